import { countOf } from '@floorplan/core/model/count-of';
import type { Project } from '@floorplan/core/model/project';
import Archive from 'lucide-react-native/icons/archive';
import { useState } from 'react';
import { damagedFloorsOf } from '../../db/damaged-floors';
import { loadWholeProject } from '../../db/whole-project';
import { loadLater } from '../../later/load';
import { shareFile } from '../../platform/share-file';
import { ListRow } from '../../ui/list-row';
import { showError } from '../../ui/toast';

/** A backup is free, so it does not go out by way of the exports. */
async function backUp(project: Project): Promise<void> {
  const { writeBackup } = await loadLater();
  const written = writeBackup(await loadWholeProject(project));
  if (!written.ok) throw new Error(written.refusal.message);
  await shareFile(written.file);
  const damaged = damagedFloorsOf(project.id).length;
  const leftOut = [
    damaged > 0 && countOf(damaged, 'damaged floor'),
    written.lost > 0 && countOf(written.lost, 'missing picture'),
  ].filter(Boolean);
  if (leftOut.length > 0) showError(`The backup was made without ${leftOut.join(' and ')}.`);
}

export function BackupRow({ project }: { readonly project: Project }) {
  const [isBusy, setIsBusy] = useState(false);
  function start(): void {
    if (isBusy) return;
    setIsBusy(true);
    backUp(project)
      .catch((error: unknown) => showError(`No backup was made. ${(error as Error).message}`))
      .finally(() => setIsBusy(false));
  }
  return (
    <ListRow
      icon={Archive}
      title="Back up"
      detail={isBusy ? 'Making the file…' : 'One free file, with photos and branding'}
      onPress={start}
    />
  );
}
