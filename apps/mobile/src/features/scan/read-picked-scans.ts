import { readScanFiles, refuseIfTooLarge } from '@floorplan/core/formats/import-files';
import { newId } from '../../platform/new-id';
import type { PickedFile } from '../../platform/pick-files';

export async function readPickedScans(picked: readonly PickedFile[]) {
  const tooLarge = picked.map(({ name, size }) => refuseIfTooLarge(name, size)).find(Boolean);
  if (tooLarge) return tooLarge;
  const files = picked.map(async ({ name, read }) => ({ name, bytes: await read() }));
  return readScanFiles(await Promise.all(files), newId);
}
