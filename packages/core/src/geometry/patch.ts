import { cachedByIdentity } from '../identity-cache';
import {
  boundsEnclose,
  boundsMeet,
  boundsOf,
  growBounds,
  isEmptyBounds,
  joinBounds,
  type Bounds,
} from './bounds';
import { regionArea, type Region } from './clipping';
import { edgeMeets } from './edge-meets';
import { edgesOf, type Polygon } from './polygon';
import type { Segment } from './segment';

/** In metres: well over the rounding of a clipped corner. */
const MARGIN = 0.005;
/** In m². */
const SAME_AREA = 1e-6;

export const ringBounds = cachedByIdentity((ring: Polygon): Bounds => boundsOf(ring));

export const ringsMeeting = (region: Region, bounds: Bounds): Region =>
  region.filter((ring) => boundsMeet(ringBounds(ring), bounds));

/** Encloses every place where two regions differ, by the edges that only one of them has. */
export function changedBounds(before: Region, after: Region): Bounds {
  const tally = new Map<string, { edge: Segment; count: number }>();
  const add = (region: Region, shared: ReadonlySet<Polygon>, count: number) => {
    for (const edge of region.filter((ring) => !shared.has(ring)).flatMap(edgesOf)) {
      const key = `${edge.start.x} ${edge.start.y} ${edge.end.x} ${edge.end.y}`;
      tally.set(key, { edge, count: count + (tally.get(key)?.count ?? 0) });
    }
  };
  add(before, new Set(after), -1);
  add(after, new Set(before), 1);
  const changed = [...tally.values()].filter(({ count }) => count !== 0);
  return boundsOf(changed.flatMap(({ edge }) => [edge.start, edge.end]));
}

/**
 * Brings a clipped region up to date, where what it was clipped from has changed only inside
 * `changed`. `clipWithin` need be right only inside the bounds that it is given. Undefined where
 * rings that touch at a corner come out joined differently, and so cannot be swapped one for one.
 */
export function patched(
  region: Region,
  changed: Bounds,
  clipWithin: (bounds: Bounds) => Region,
): Region | undefined {
  if (isEmptyBounds(changed)) return region;
  const sore = growBounds(changed, MARGIN);
  const isTouched = (ring: Polygon) =>
    boundsMeet(ringBounds(ring), sore) && edgesOf(ring).some((edge) => edgeMeets(edge, sore));
  const stale = new Set(region.filter(isTouched));
  const kept = region.filter((ring) => !stale.has(ring));

  // Beyond the change, a new ring can only follow the stale ones.
  const reach = growBounds([...stale].map(ringBounds).reduce(joinBounds, sore), MARGIN);
  const isInReach = (ring: Polygon) => boundsEnclose(reach, ringBounds(ring));
  const clipped = clipWithin(reach);
  const fresh = clipped.filter(isTouched);
  const bystanders = clipped.filter((ring) => isInReach(ring) && !fresh.includes(ring));
  const drift = regionArea(bystanders) - regionArea(kept.filter(isInReach));
  return fresh.every(isInReach) && Math.abs(drift) < SAME_AREA ? [...kept, ...fresh] : undefined;
}
