import { cross } from '../geometry/point';
import { around } from '../geometry/polygon';
import { sumOf } from '../geometry/scalar';
import type { RoomWallView } from './wall-views';

const DEEPEST_REVEAL = 0.45;
const NARROWEST_ALCOVE = 0.35;

/** How far a wall is set back in a doorway, window reveal or slot, which no agent measures into. */
export function revealDepth(view: RoomWallView, walls: readonly RoomWallView[]): number {
  if (view.wall.feature) return 0;
  const sides = [around(walls, view.index - 1), around(walls, view.index + 1)] as const;
  const isRecess =
    cross(sides[0].direction, view.direction) > 0.9 &&
    cross(view.direction, sides[1].direction) > 0.9;
  if (!isRecess || walls.length <= 4) return 0;
  const depth = Math.min(sides[0].length, sides[1].length);
  if (view.length < NARROWEST_ALCOVE) return depth;
  const isFilled = sumOf(view.wall.openings, (opening) => opening.width) > view.length - 0.25;
  const isDoorway = view.length < 1.05 && Math.max(sides[0].length, sides[1].length) < 0.3;
  return depth <= DEEPEST_REVEAL && (isFilled || isDoorway) ? depth : 0;
}
