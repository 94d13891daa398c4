import { offSquare } from '../geometry/main-axis';
import { angleOf, fromAngle, point, type Point } from '../geometry/point';

export const QUARTER_TURN = Math.PI / 2;

/** A unit vector with no rounding dust, so that square walls stay exactly square. */
export function bearing(angle: number): Point {
  const { x, y } = fromAngle(angle);
  const clean = (part: number) => (Math.abs(part) < 1e-12 ? 0 : part);
  return point(clean(x), clean(y));
}

/** How far a wall is turned from square to the page: less than an eighth of a turn either way. */
export const skewOf = (direction: Point): number => offSquare(angleOf(direction));
