import type { SyncProgress } from '@floorplan/core/sync/device';
import { Progress } from '../../ui/progress';

const TASKS: Record<SyncProgress['task'], string> = {
  'send-projects': 'Uploading project',
  'fetch-projects': 'Downloading project',
  'send-pictures': 'Uploading photo',
  'fetch-pictures': 'Downloading photo',
};

export function TransferProgress({ task, done, total }: SyncProgress) {
  return <Progress label={`${TASKS[task]} ${done + 1} of ${total}`} share={done / total} />;
}
