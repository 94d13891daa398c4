import { advance, directionOf, distance, turnRight, type Point } from '../geometry/point';
import { around } from '../geometry/polygon';
import type { Segment } from '../geometry/segment';
import { cachedByIdentity } from '../identity-cache';
import type { Floor } from './floor';
import type { Id } from './ids';
import type { Room } from './room';
import type { FreeWall, Opening, RoomWall } from './wall';

interface WallLine extends Segment {
  readonly id: Id;
  readonly length: number;
  readonly direction: Point;
  /** The unit normal on the wall's right, which is where its room is. */
  readonly inward: Point;
}

export interface RoomWallView extends WallLine {
  readonly room: Room;
  readonly index: number;
  readonly wall: RoomWall;
}

export interface FreeWallView extends WallLine {
  readonly room: null;
  readonly wall: FreeWall;
}

/** A stored wall with its ends and its room worked out. */
export type WallView = RoomWallView | FreeWallView;

function lineOf(id: Id, start: Point, end: Point): WallLine {
  const direction = directionOf(start, end);
  return { id, start, end, length: distance(start, end), direction, inward: turnRight(direction) };
}

export const wallsOfRoom = cachedByIdentity((room: Room): readonly RoomWallView[] =>
  room.walls.map((wall, index) => {
    // Spreading the line would take several times as long as working it out.
    const { id, start, end, length, direction, inward } = lineOf(
      wall.id,
      wall.start,
      around(room.walls, index + 1).start,
    );
    return { id, start, end, length, direction, inward, room, index, wall };
  }),
);

export const viewOfFreeWall = cachedByIdentity((wall: FreeWall): FreeWallView => ({
  ...lineOf(wall.id, wall.start, wall.end),
  room: null,
  wall,
}));

export const wallsOf = cachedByIdentity((floor: Floor): readonly WallView[] => [
  ...floor.rooms.flatMap(wallsOfRoom),
  ...floor.freeWalls.map(viewOfFreeWall),
]);

export const findWall = (floor: Floor, id: Id): WallView | undefined =>
  wallsOf(floor).find((view) => view.id === id);

export const findRoom = (floor: Floor, id: Id): Room | undefined =>
  floor.rooms.find((room) => room.id === id);

export function findOpening(
  floor: Floor,
  id: Id,
): { view: WallView; opening: Opening } | undefined {
  for (const view of wallsOf(floor)) {
    const opening = view.wall.openings.find((candidate) => candidate.id === id);
    if (opening) return { view, opening };
  }
  return undefined;
}

/** The stretch of its wall's line that an opening takes up. */
export const spanOf = (view: WallView, opening: Opening): Segment => ({
  start: advance(view.start, view.direction, opening.offset),
  end: advance(view.start, view.direction, opening.offset + opening.width),
});
