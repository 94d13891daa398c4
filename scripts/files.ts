import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';

export const APP = 'apps/mobile';

export const read = (path: string): string => readFileSync(path, 'utf8');

/** At any depth. */
export const filesIn = (folder: string, ending: string): string[] =>
  readdirSync(folder, { recursive: true, encoding: 'utf8' })
    .filter((name) => name.endsWith(ending))
    .map((name) => join(folder, name));
