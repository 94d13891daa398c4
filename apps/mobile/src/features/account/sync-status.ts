import type { SyncProgress } from '@floorplan/core/sync/device';
import type { SyncStatus } from '@floorplan/core/sync/engine';
import { atom } from 'jotai';

/** Null while sync is off. */
export const syncStatusAtom = atom<SyncStatus | null>(null);

const TASKS: Record<SyncProgress['task'], string> = {
  'send-projects': 'Uploading project',
  'fetch-projects': 'Downloading project',
  'send-pictures': 'Uploading photo',
  'fetch-pictures': 'Downloading photo',
};

export const progressWords = ({ task, done, total }: SyncProgress): string =>
  `${TASKS[task]} ${done + 1} of ${total}`;
