import type { SyncStatus } from '@floorplan/core/sync/engine';
import { atom } from 'jotai';

/** Null while sync is off. */
export const syncStatusAtom = atom<SyncStatus | null>(null);
