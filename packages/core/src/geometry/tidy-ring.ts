import { distance, type Point } from './point';
import { around, edgesOf, type Polygon } from './polygon';
import { leastBy } from './scalar';
import { distanceToSegment } from './segment';

/** Clipping and offsetting move a point by less than this. */
export const CLIPPING_NOISE = 0.0008;

/** A step this small comes of two faces that were meant to be in line, and is not worth a wall. */
export const SLIGHT_STEP = 0.01;

export const coincide = (a: Point, b: Point): boolean => distance(a, b) < CLIPPING_NOISE;

/** Whether the outline runs straight on through a corner, or turns right back on itself. */
export function isIdleCorner(ring: Polygon, index: number, within = CLIPPING_NOISE): boolean {
  const [a, b, c] = [around(ring, index - 1), around(ring, index), around(ring, index + 1)];
  const isBetween = (start: Point, p: Point, end: Point) =>
    distanceToSegment({ start, end }, p) < within;
  return isBetween(a, b, c) || isBetween(b, a, c) || isBetween(a, c, b);
}

/**
 * A clipped ring with only its true corners. Those that clipping rounded go back to the `exact`
 * points that they came from, so that a typed length is still exact afterwards.
 */
export function tidyRing(
  ring: Polygon,
  exact: readonly Point[],
  slightStep = SLIGHT_STEP,
): Polygon {
  const corners = ring.map(
    (corner) =>
      leastBy(exact, (p) => (coincide(p, corner) ? distance(p, corner) : Infinity)) ?? corner,
  );
  const steps = edgesOf(corners).filter(({ start, end }) => distance(start, end) < slightStep);
  const slight = new Set(
    steps.flatMap(({ start, end }) => (coincide(start, end) ? [] : [start, end])),
  );
  const isIdle = (index: number) =>
    isIdleCorner(corners, index, slight.has(around(corners, index)) ? slightStep : CLIPPING_NOISE);
  for (let index = 0; corners.length >= 3 && index < corners.length; index++) {
    if (!isIdle(index)) continue;
    corners.splice(index, 1);
    // Only its neighbours can have become idle, and the last corner has the first for one.
    index = index === corners.length ? -1 : Math.max(index - 2, -1);
  }
  return corners.length >= 3 ? corners : [];
}
