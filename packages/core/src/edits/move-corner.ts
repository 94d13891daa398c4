import { add, advance, cross, directionOf, distance, magnitude } from '../geometry/point';
import { subtract, turnRight, type Point } from '../geometry/point';
import { around } from '../geometry/polygon';
import { EPSILON } from '../geometry/scalar';
import { HAIR } from '../model/faults';
import type { Floor } from '../model/floor';
import type { Id, NewId } from '../model/ids';
import { MIN_WALL_LENGTH } from '../model/limits';
import type { LengthSource } from '../model/wall';
import { findWall, viewOfFreeWall, wallsOfRoom } from '../model/wall-views';
import type { RoomWallView, WallView } from '../model/wall-views';
import { checkEdit } from './check-edit';
import { closeMovedWalls } from './draw-wall';
import { withFreeEndsMoved } from './free-ends';
import { replaceById, withRoom } from './replace';
import { andThen, MISSING, refuse, type EditResult } from './result';
import { openingsInPlace, withLabelInside } from './slid-rooms';
import { WALL_OUT_OF_RANGE } from './wall-limits';

/** A wall that was imported shorter than the least length may stay so, but not shrink. */
const isTooShort = (was: WallView, length: number): boolean =>
  length < Math.min(MIN_WALL_LENGTH, was.length) - HAIR;

function moveRoomCorner(
  floor: Floor,
  view: RoomWallView,
  to: Point,
  source: LengthSource = 'drawn',
): EditResult {
  const ring = wallsOfRoom(view.room);
  const meeting = wallsAtCorner(view);
  const lengthOf = (wall: WallView) => distance(wall === view ? wall.end : wall.start, to);
  if (meeting.some((wall) => isTooShort(wall, lengthOf(wall)))) return WALL_OUT_OF_RANGE;
  const outlined = {
    ...view.room,
    walls: replaceById(view.room.walls, { ...view.wall, start: to }),
  };
  const walls = wallsOfRoom(outlined).map((now) => {
    const was = around(ring, now.index);
    if (!meeting.includes(was)) return was.wall;
    return { ...now.wall, source, openings: openingsInPlace(was, now) };
  });
  return checkEdit(floor, withRoom(floor, withLabelInside({ ...outlined, walls })));
}

/** Moves the ends of the free walls at some points. Joining them to others can close a room. */
export function moveFreeEnds(
  floor: Floor,
  ends: readonly Point[],
  by: Point,
  newId: NewId,
): EditResult {
  if (magnitude(by) < EPSILON) return { ok: true, floor };
  const moved = withFreeEndsMoved(floor, ends, (end) => add(end, by));
  const isCutShort = moved.freeWalls.some((wall, index) =>
    isTooShort(viewOfFreeWall(around(floor.freeWalls, index)), distance(wall.start, wall.end)),
  );
  if (isCutShort) return WALL_OUT_OF_RANGE;
  return andThen(checkEdit(floor, moved), (edited) => closeMovedWalls(floor, edited.floor, newId));
}

/** The two walls that meet at a room's corner. */
export const wallsAtCorner = (view: RoomWallView): [RoomWallView, RoomWallView] => [
  around(wallsOfRoom(view.room), view.index - 1),
  view,
];

/** Puts a room's corner where its two walls have the given lengths. Their far ends stay. */
export function fixCorner(floor: Floor, cornerId: Id, before: number, after: number): EditResult {
  const view = findWall(floor, cornerId);
  if (!view?.room) return MISSING;
  const [from, to] = [wallsAtCorner(view)[0].start, view.end];
  const [span, direction] = [distance(from, to), directionOf(from, to)];
  if (!(before + after >= span - HAIR && Math.abs(before - after) <= span + HAIR)) {
    return refuse('walls-do-not-meet', 'Walls of those lengths would not meet.');
  }
  const along = (before ** 2 - after ** 2 + span ** 2) / (2 * span);
  const aside = Math.sqrt(Math.max(0, before ** 2 - along ** 2));
  // The corner keeps to its side of the line between the far ends. A straight one goes outwards.
  const side = cross(direction, subtract(view.start, from)) > HAIR ? 1 : -1;
  const corner = advance(advance(from, direction, along), turnRight(direction), side * aside);
  return moveRoomCorner(floor, view, corner, 'typed');
}

/** Moves the corner at which a wall starts. */
export function moveCorner(floor: Floor, cornerId: Id, to: Point, newId: NewId): EditResult {
  const view = findWall(floor, cornerId);
  if (!view) return MISSING;
  if (!view.room) return moveFreeEnds(floor, [view.start], subtract(to, view.start), newId);
  return distance(view.start, to) < EPSILON ? { ok: true, floor } : moveRoomCorner(floor, view, to);
}
