import { mainAxisOf } from '../geometry/main-axis';
import { dot, fromAngle, scale, turnRight, type Point } from '../geometry/point';
import { around } from '../geometry/polygon';
import { leastBy } from '../geometry/scalar';
import { HAIR } from '../model/faults';
import type { Floor } from '../model/floor';
import type { Id } from '../model/ids';
import { revealDepth } from '../model/reveals';
import type { Room } from '../model/room';
import { findRoom, wallsOfRoom, type RoomWallView } from '../model/wall-views';
import { pushFaces } from './push-faces';
import { withRoom } from './replace';
import { andThen, MISSING, refuse, type EditResult } from './result';
import { slidingRun } from './sliding-run';
import { isWallLength, WALL_OUT_OF_RANGE } from './wall-limits';

/** Along the room's own axes: width is the one nearer to across the page. */
export type RoomExtent = Readonly<Record<'width' | 'length', number>>;

export function axesOf(room: Room): Record<keyof RoomExtent, Point> {
  const width = fromAngle(mainAxisOf(wallsOfRoom(room)));
  return { width, length: turnRight(width) };
}

const isInReveal = (view: RoomWallView): boolean => revealDepth(view, wallsOfRoom(view.room)) > 0;

/** Bays, alcoves and reveals are left out, as they are when a room is measured wall to wall. */
export function mainWalls(room: Room): readonly RoomWallView[] {
  const plain = wallsOfRoom(room).filter((view) => !view.wall.feature && !isInReveal(view));
  return plain.length > 0 ? plain : wallsOfRoom(room);
}

function extentAlong(room: Room, axis: Point): number {
  const placeOf = (corner: Point, neighbour: number) =>
    isInReveal(around(wallsOfRoom(room), neighbour)) ? [] : [dot(corner, axis)];
  const places = mainWalls(room).flatMap(({ start, end, index }) => [
    ...placeOf(start, index - 1),
    ...placeOf(end, index + 1),
  ]);
  return Math.max(...places) - Math.min(...places);
}

export function roomExtent(room: Room): RoomExtent {
  const { width, length } = axesOf(room);
  return { width: extentAlong(room, width), length: extentAlong(room, length) };
}

const NO_SIDE = refuse(
  'no-side',
  'This room has no one side to move. Set a wall’s length instead.',
);

/** The far side's faces: all that reach to the end of the room, such as both arms of a U. */
function farSide(room: Room, axis: Point): RoomWallView[] {
  const reachOf = ({ start, end }: RoomWallView) => Math.max(dot(start, axis), dot(end, axis));
  const facing = mainWalls(room).filter(({ inward }) => dot(inward, axis) < -0.3);
  const furthest = leastBy(facing, (face) => -reachOf(face));
  const faces = facing.filter((face) => furthest && reachOf(furthest) - reachOf(face) < 0.03);
  return [...new Set(faces.flatMap((face) => slidingRun(face)))];
}

function stretch(floor: Floor, roomId: Id, axis: Point, size: number, tries = 6): EditResult {
  const room = findRoom(floor, roomId);
  if (!room) return MISSING;
  const growth = size - extentAlong(room, axis);
  if (Math.abs(growth) < HAIR / 100) return { ok: true, floor };
  const faces = farSide(room, axis);
  if (faces.length === 0 || tries === 0) return NO_SIDE;
  // Where the sides are not square to the one that slides, a corner over- or undershoots a little.
  return andThen(pushFaces(floor, faces, scale(axis, growth)), (edited) =>
    stretch(edited.floor, roomId, axis, size, tries - 1),
  );
}

/** Walls that run the whole of a typed size now have a typed length. */
function withTypedWalls(floor: Floor, roomId: Id, axis: Point, size: number): EditResult {
  const room = findRoom(floor, roomId);
  if (!room) return MISSING;
  const walls = wallsOfRoom(room).map(({ wall, length, direction }) =>
    Math.abs(Math.abs(dot(direction, axis)) * length - size) < HAIR
      ? { ...wall, source: 'typed' as const }
      : wall,
  );
  return { ok: true, floor: withRoom(floor, { ...room, walls }) };
}

/** Sets a room's overall width or length. Its left and top sides stay. */
export function resizeRoom(floor: Floor, roomId: Id, sizes: Partial<RoomExtent>): EditResult {
  const room = findRoom(floor, roomId);
  if (!room) return MISSING;
  const axes = axesOf(room);
  let result: EditResult = { ok: true, floor };
  for (const key of ['width', 'length'] as const) {
    const size = sizes[key];
    if (size === undefined) continue;
    if (!isWallLength(size)) return WALL_OUT_OF_RANGE;
    result = andThen(result, (edited) => stretch(edited.floor, roomId, axes[key], size));
    result = andThen(result, (edited) => withTypedWalls(edited.floor, roomId, axes[key], size));
  }
  return result;
}
