import { readFile, stat } from 'node:fs/promises';
import {
  importFiles,
  refuseIfTooLarge,
  type Imported,
  type InputFile,
} from '@floorplan/core/formats/import-files';
import type { AreaBasis } from '@floorplan/core/model/area-basis';
import { countingIds } from '@floorplan/core/model/ids';
import { attempt, Failure } from './failure';

async function readInput(name: string): Promise<InputFile> {
  const tooLarge = refuseIfTooLarge(name, (await attempt(name, () => stat(name))).size);
  if (tooLarge) throw new Failure(tooLarge.refusal.message);
  return { name, bytes: await attempt(name, () => readFile(name)) };
}

/** `areaBasis` replaces the project's own. */
export async function readPlan(paths: readonly string[], areaBasis?: AreaBasis): Promise<Imported> {
  const files: InputFile[] = [];
  for (const path of paths) files.push(await readInput(path));
  const imported = importFiles(files, countingIds());
  if (!imported.ok) throw new Failure(imported.refusal.message);
  if (!areaBasis) return imported;
  const presentation = { ...imported.project.presentation, areaBasis };
  return { ...imported, project: { ...imported.project, presentation } };
}
