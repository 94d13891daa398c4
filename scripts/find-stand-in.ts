import { STAND_IN_SIGNATURE } from '@floorplan/core/access/stand-in-store';
import { filesIn, read } from './files';

/** Names may be minified, so it looks for words that the stand-in store cannot work without. */
export function bundlesWithStandIn(folder: string): string[] {
  const bundles = filesIn(folder, '.js');
  if (bundles.length === 0) throw new Error(`There is no bundle to check in ${folder}.`);
  return bundles.filter((path) => read(path).includes(STAND_IN_SIGNATURE));
}
