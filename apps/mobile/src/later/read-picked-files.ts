import {
  importFiles,
  readScanFiles,
  refuseIfTooLarge,
  type InputFile,
} from '@floorplan/core/formats/import-files';
import type { NewId } from '@floorplan/core/model/ids';
import { newId } from '../platform/new-id';
import type { PickedFile } from '../platform/pick-files';

const readingWith =
  <Result>(reader: (files: InputFile[], newId: NewId) => Result) =>
  async (picked: readonly PickedFile[]) => {
    const tooLarge = picked.map(({ name, size }) => refuseIfTooLarge(name, size)).find(Boolean);
    if (tooLarge) return tooLarge;
    const files = picked.map(async ({ name, read }) => ({ name, bytes: await read() }));
    return reader(await Promise.all(files), newId);
  };

export const readPickedPlan = readingWith(importFiles);
export const readPickedScans = readingWith(readScanFiles);
