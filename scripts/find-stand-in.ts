import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { STAND_IN_SIGNATURE } from '@floorplan/core/access/stand-in-store';

/** Names may be minified, so it looks for words that the stand-in store cannot work without. */
export function bundlesWithStandIn(folder: string): string[] {
  const bundles = readdirSync(folder).filter((name) => name.endsWith('.js'));
  if (bundles.length === 0) throw new Error(`There is no bundle to check in ${folder}.`);
  return bundles
    .map((name) => join(folder, name))
    .filter((path) => readFileSync(path, 'utf8').includes(STAND_IN_SIGNATURE));
}
