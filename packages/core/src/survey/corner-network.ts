import { dot, lerp, point, subtract, turnRight, type Point } from '../geometry/point';
import { around, type Polygon } from '../geometry/polygon';
import type { Equation, Term } from './elimination';
import { adjust, type Observation } from './least-squares';

// Once its direction is settled, all that can be said of a wall is linear in the moves of its two
// corners. So squaring, fitting rooms together and honouring readings are one kind of sum.

export interface Corner {
  readonly at: Point;
  /** Its move is unknowns `2 * index` and `2 * index + 1`. */
  readonly index: number;
}

export interface Side {
  readonly from: Corner;
  readonly to: Corner;
}

/** The sides of each outline, with corners numbered through all of them. */
export function sidesOfOutlines(outlines: readonly Polygon[]): Side[][] {
  let count = 0;
  return outlines.map((outline) => {
    const corners = outline.map((at) => ({ at, index: count++ }));
    return corners.map((from, index) => ({ from, to: around(corners, index + 1) }));
  });
}

function termsOf({ index }: Corner, { x, y }: Point, sign: number): Term[] {
  const terms: Term[] = [];
  if (x !== 0) terms.push([2 * index, sign * x]);
  if (y !== 0) terms.push([2 * index + 1, sign * y]);
  return terms;
}

/** Measured along the unit vector `way`, it is `length` from one corner to the other. */
export const span = ({ from, to }: Side, way: Point, length: number): Equation => ({
  terms: [...termsOf(to, way, 1), ...termsOf(from, way, -1)],
  value: length - dot(subtract(to.at, from.at), way),
});

/** As `span`, but from a fraction of the way along a side. */
export function spanFromSide(
  side: Side,
  fraction: number,
  to: Corner,
  way: Point,
  length: number,
): Equation {
  return {
    terms: [
      ...termsOf(to, way, 1),
      ...termsOf(side.from, way, fraction - 1),
      ...termsOf(side.to, way, -fraction),
    ],
    value: length - dot(subtract(to.at, lerp(side.from.at, side.to.at, fraction)), way),
  };
}

export const runsAlong = (side: Side, direction: Point): Equation =>
  span(side, turnRight(direction), 0);

/** The corner moves `by` metres along the unit vector `way`. */
export const moves = (corner: Corner, way: Point, by: number): Equation => ({
  terms: termsOf(corner, way, 1),
  value: by,
});

export const stays = (corner: Corner): Equation[] => [
  moves(corner, point(1, 0), 0),
  moves(corner, point(0, 1), 0),
];

/** The outlines that meet the conditions and stay closest to the observations. */
export function adjustOutlines<Condition extends Equation>(
  rings: readonly (readonly Side[])[],
  conditions: readonly Condition[],
  observations: readonly Observation[],
  leastLeverage?: number,
) {
  const count = 2 * rings.flat().length;
  const { values, unmet } = adjust(count, conditions, observations, leastLeverage);
  const moved = ({ at, index }: Corner) =>
    point(at.x + (values[2 * index] ?? 0), at.y + (values[2 * index + 1] ?? 0));
  return { outlines: rings.map((ring) => ring.map(({ from }) => moved(from))), unmet };
}
