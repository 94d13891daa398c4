import type { Box } from '../geometry/box';
import { cross, distance, dot, midpoint, type Point } from '../geometry/point';
import { clamp, leastBy, roundTo } from '../geometry/scalar';
import { distanceToSegment } from '../geometry/segment';
import { HAIR } from '../model/faults';
import type { Floor } from '../model/floor';
import { MIN_WALL_LENGTH } from '../model/limits';
import { alongWall, outFromWall } from '../model/wall-stretches';
import { FINGER_STEP } from './along-wall';
import { boxAgainst, facesNear, type Face } from './seat-box';
import { fittedGap } from './seat-fixture';

/**
 * Units `depth` deep along a wall from one point to another. When the second point is by the
 * next wall, the run turns the corner, as two boxes. Empty when the drag is not along a wall.
 */
export function runAlongWalls(
  floor: Floor,
  from: Point,
  to: Point,
  depth: number,
  reach: number,
): Box[] {
  const range = depth + Math.min(reach, 0.3);
  const isBy = (face: Face, p: Point) =>
    distanceToSegment(face, p) <= range && outFromWall(face, p) > -Math.min(reach, 0.3);
  const byFrom = facesNear(floor, from, range).filter((face) => isBy(face, from));
  const byTo = facesNear(floor, to, range).filter((face) => isBy(face, to));
  const placeOn = (face: Face, p: Point) => {
    const along = clamp(roundTo(alongWall(face, p), FINGER_STEP), 0, face.length);
    return [0, face.length].find((end) => Math.abs(end - along) <= fittedGap(reach)) ?? along;
  };
  const piece = (face: Face, a: number, b: number): Box[] =>
    Math.abs(b - a) < MIN_WALL_LENGTH
      ? []
      : [boxAgainst(face, Math.min(a, b), { w: Math.abs(b - a), h: depth })];

  const straight = leastBy(
    byFrom.filter((face) => isBy(face, to) && outFromWall(face, to) <= depth + HAIR),
    (face) =>
      Math.abs(outFromWall(face, midpoint(from, to)) - depth / 2) -
      Math.abs(alongWall(face, to) - alongWall(face, from)),
  );
  if (straight) return piece(straight, placeOn(straight, from), placeOn(straight, to));

  // A long drag can be read either way round a room, so it takes the walls nearest to its ends.
  const corners = byFrom
    .flatMap((first) => byTo.map((second) => ({ first, second })))
    .filter(({ first, second }) => isInsideCorner(first, second) || isInsideCorner(second, first));
  const turned = leastBy(
    corners,
    ({ first, second }) => distanceToSegment(first, from) + distanceToSegment(second, to),
  );
  if (turned) {
    const { first, second } = turned;
    const [start, end] = [placeOn(first, from), placeOn(second, to)];
    const corner = second.length - depth;
    return isInsideCorner(first, second)
      ? [...piece(first, start, first.length), ...piece(second, depth, Math.max(depth, end))]
      : [...piece(first, 0, start), ...piece(second, Math.min(corner, end), corner)];
  }
  // The finger has strayed from the wall that it set out along.
  const begun = leastBy(byFrom, (face) => -Math.abs(alongWall(face, to) - alongWall(face, from)));
  return begun ? piece(begun, placeOn(begun, from), placeOn(begun, to)) : [];
}

const isInsideCorner = (a: Face, b: Face): boolean =>
  distance(a.end, b.start) < HAIR &&
  cross(a.direction, b.direction) > 0 &&
  Math.abs(dot(a.direction, b.direction)) < 0.1;
