import { cachedByIdentity } from '../identity-cache';
import { boundsMeet, boundsOf, growBounds, type Bounds } from './bounds';
import { toSteps, type Region } from './clipping';
import { edgeMeets } from './edge-meets';
import { edgesOf, type Polygon } from './polygon';
import type { Segment } from './segment';

/** In metres: well over the rounding of a clipped corner. */
const MARGIN = 0.005;

export const ringBounds = cachedByIdentity((ring: Polygon): Bounds => boundsOf(ring));
const ringEdges = cachedByIdentity(edgesOf);

const passesThrough = (ring: Polygon, bounds: Bounds): boolean =>
  boundsMeet(ringBounds(ring), bounds) && ringEdges(ring).some((edge) => edgeMeets(edge, bounds));

/** The edges that only one of two regions has. Between them they enclose every difference. */
export function changedEdges(before: Region, after: Region): Segment[] {
  const tally = new Map<string, { edge: Segment; count: number }>();
  const add = (region: Region, shared: ReadonlySet<Polygon>, count: number) => {
    for (const edge of region.filter((ring) => !shared.has(ring)).flatMap(edgesOf)) {
      const { start, end } = edge;
      const key = `${toSteps(start.x)} ${toSteps(start.y)} ${toSteps(end.x)} ${toSteps(end.y)}`;
      tally.set(key, { edge, count: count + (tally.get(key)?.count ?? 0) });
    }
  };
  add(before, new Set(after), -1);
  add(after, new Set(before), 1);
  return [...tally.values()].filter(({ count }) => count !== 0).map(({ edge }) => edge);
}

/**
 * Brings a clipped region up to date, given the `changes` to what it was clipped from. `clip` may
 * leave out any ring that is not needed. Undefined where rings that touch at a corner come out
 * joined differently, and so cannot be swapped one for one.
 */
export function patched(
  region: Region,
  changes: readonly Segment[],
  clip: (isNeeded: (ring: Polygon) => boolean) => Region,
): Region | undefined {
  if (changes.length === 0) return region;
  const changed = growBounds(boundsOf(changes.flatMap(({ start, end }) => [start, end])), MARGIN);
  const stale = region.filter((ring) => passesThrough(ring, changed));
  // Beyond the change, a fresh ring can only run where a stale one did.
  const fresh = clip((ring) => {
    const reach = growBounds(ringBounds(ring), MARGIN);
    return boundsMeet(reach, changed) || stale.some((piece) => passesThrough(piece, reach));
  }).filter((ring) => passesThrough(ring, changed));
  const fits = changedEdges(stale, fresh).every((edge) => edgeMeets(edge, changed));
  return fits ? [...region.filter((ring) => !stale.includes(ring)), ...fresh] : undefined;
}
