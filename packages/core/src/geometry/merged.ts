import { plainUnionOf, type Region } from './clipping';
import type { Polygon } from './polygon';

/** A union, with what it was made of. */
export interface Merged {
  readonly parts: Region;
  readonly whole: Region;
}

const isSameRing = (a: Polygon, b: Polygon = []): boolean =>
  a === b || (a.length === b.length && a.every(({ x, y }, at) => x === b[at]?.x && y === b[at].y));

export const isSameRegion = (a: Region, b: Region): boolean =>
  a.length === b.length && a.every((ring, index) => isSameRing(ring, b[index]));

/** Clips only if the parts are not those of the `last` union. */
export const merged = (parts: Region, last?: Merged): Merged =>
  last && isSameRegion(parts, last.parts) ? last : { parts, whole: plainUnionOf(parts) };
