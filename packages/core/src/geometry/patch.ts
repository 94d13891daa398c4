import { cachedByIdentity } from '../identity-cache';
import { boundsMeet, boundsOf, growBounds, type Bounds } from './bounds';
import { toSteps, type Region } from './clipping';
import { edgeMeets } from './edge-meets';
import { around, edgesOf, type Polygon } from './polygon';
import type { Segment } from './segment';

/** In metres: well over the rounding of a clipped corner. */
const MARGIN = 0.005;

export const ringBounds = cachedByIdentity((ring: Polygon): Bounds => boundsOf(ring));
const ringEdges = cachedByIdentity(edgesOf);

const passesThrough = (ring: Polygon, bounds: Bounds): boolean =>
  boundsMeet(ringBounds(ring), bounds) && ringEdges(ring).some((edge) => edgeMeets(edge, bounds));

/** Where one edge of a ring ends and the next starts. */
interface Corner {
  readonly arriving: Segment;
  readonly leaving: Segment;
}

/** A slanting edge is known by its whole run, since rounding tilts it a little when it is cut. */
function headingOf({ start, end }: Segment): string {
  const x = toSteps(end.x) - toSteps(start.x);
  const y = toSteps(end.y) - toSteps(start.y);
  return x === 0 || y === 0 ? `${Math.sign(x)} ${Math.sign(y)}` : `${x} ${y}`;
}

const cornersByKey = (ring: Polygon) =>
  ringEdges(ring).map((leaving, index, edges) => {
    const arriving = around(edges, index - 1);
    const { x, y } = leaving.start;
    const key = `${toSteps(x)} ${toSteps(y)} ${headingOf(arriving)} ${headingOf(leaving)}`;
    return { key, arriving, leaving };
  });

/** The corners that only one of two regions has. Between them they enclose every difference. */
export function changedCorners(before: Region, after: Region): Corner[] {
  const only = (region: Region, others: ReadonlySet<Polygon>) =>
    region.filter((ring) => !others.has(ring)).flatMap(cornersByKey);
  const [gone, come] = [only(before, new Set(after)), only(after, new Set(before))];
  const tally = new Map<string, number>();
  for (const { key } of gone) tally.set(key, (tally.get(key) ?? 0) - 1);
  for (const { key } of come) tally.set(key, (tally.get(key) ?? 0) + 1);
  return [...gone, ...come].filter(({ key }) => tally.get(key) !== 0);
}

/**
 * Brings a clipped region up to date, given the `changes` to what it was clipped from. `clip` may
 * leave out any ring that is not needed. Undefined where rings that touch at a corner come out
 * joined differently, and so cannot be swapped one for one.
 */
export function patched(
  region: Region,
  changes: readonly Corner[],
  clip: (isNeeded: (ring: Polygon) => boolean) => Region,
): Region | undefined {
  if (changes.length === 0) return region;
  const changed = growBounds(boundsOf(changes.map(({ leaving }) => leaving.start)), MARGIN);
  const stale = region.filter((ring) => passesThrough(ring, changed));
  // Beyond the change, a fresh ring can only run where a stale one did.
  const fresh = clip((ring) => {
    const reach = growBounds(ringBounds(ring), MARGIN);
    return boundsMeet(reach, changed) || stale.some((piece) => passesThrough(piece, reach));
  }).filter((ring) => passesThrough(ring, changed));
  const fits = changedCorners(stale, fresh).every(
    ({ arriving, leaving }) => edgeMeets(arriving, changed) || edgeMeets(leaving, changed),
  );
  return fits ? [...region.filter((ring) => !stale.includes(ring)), ...fresh] : undefined;
}
