import { boundsOf } from '../geometry/bounds';
import { boxCorners, toBoxFrame } from '../geometry/box';
import { add, distance, subtract, type Point } from '../geometry/point';
import { clockwise, type Polygon } from '../geometry/polygon';
import type { Floor } from '../model/floor';
import { footprintOf, type Stairs } from '../model/parts';

export const flightsOf = ({ stairs }: Floor, direction: Stairs['direction']): Stairs[] =>
  stairs.filter((each) => each.direction === direction);

export const wellOf = (stairs: Stairs): Polygon => clockwise(footprintOf(stairs));

export const wellsOf = (floor: Floor, direction: Stairs['direction']): Polygon[] =>
  flightsOf(floor, direction).map(wellOf);

/** Each floor shows only the steps that can be seen from it, so the two ends seldom match. */
const LEAST_SHARED = 0.6;

export function linesUp({ rect }: Stairs, down: Stairs, shift: Point): boolean {
  const reach = (rect.w + rect.h + down.rect.w + down.rect.h) / 2;
  if (distance(add(rect, shift), down.rect) > reach) return false;
  const { left, right, top, bottom } = boundsOf(
    boxCorners(down.rect).map((corner) => toBoxFrame(rect, subtract(corner, shift))),
  );
  const isShared = (from: number, to: number, size: number) =>
    Math.min(to, size / 2) - Math.max(from, -size / 2) >= LEAST_SHARED * Math.min(size, to - from);
  return isShared(left, right, rect.w) && isShared(top, bottom, rect.h);
}
