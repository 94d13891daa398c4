import { boundsContain, boundsOf, cornersOf, growBounds } from '../geometry/bounds';
import { differenceOf } from '../geometry/clipping';
import { distance, midpoint, type Point } from '../geometry/point';
import {
  areaOf,
  around,
  distanceToOutline,
  polygonContains,
  type Polygon,
} from '../geometry/polygon';
import { leastBy } from '../geometry/scalar';
import { distanceToSegment, endsOf, type Segment } from '../geometry/segment';
import { coincide, SLIGHT_STEP, tidyRing } from '../geometry/tidy-ring';
import { cachedByIdentity } from '../identity-cache';
import type { Floor } from '../model/floor';
import type { Id, NewId } from '../model/ids';
import { createRoom, type Room } from '../model/room';
import type { Feature, FreeWall } from '../model/wall';
import { findRoom, viewOfFreeWall, wallsOfRoom } from '../model/wall-views';
import { absorbFreeWalls } from './absorb-free-walls';
import { checkEdit } from './check-edit';
import { OPENING_IN_THE_WAY, recut } from './recut';
import { refuse, type Edited, type EditResult } from './result';
import { builtRegion, piecesOf } from './spaces';

const FEWEST_FACETS = 3;

/** The spaces that rooms and free walls shut in, but that are not rooms yet. */
export const enclosedSpaces = cachedByIdentity((floor: Floor): readonly Polygon[] => {
  const built = builtRegion(floor);
  const ends = endsOf(floor.freeWalls);
  if (built.length + ends.length === 0) return [];
  const extent = boundsOf([...built.flat(), ...ends]);
  const open = differenceOf([cornersOf(growBounds(extent, 2))], built);
  // Where two cuts meet askew, the point of the corner between them drifts by a few millimetres.
  const asDrawn = (corner: Point) =>
    leastBy(ends, (end) =>
      distance(end, corner) < SLIGHT_STEP ? distance(end, corner) : Infinity,
    ) ?? corner;
  return piecesOf(open, floor.freeWalls)
    .filter((piece) => piece.length === 1)
    .flat()
    .filter((ring) => ring.every((corner) => boundsContain(extent, corner, 1)))
    .map((ring) => tidyRing(ring.map(asDrawn), ends));
});

export const enclosedSpaceAt = (floor: Floor, at: Point): Polygon | undefined =>
  enclosedSpaces(floor).find((space) => polygonContains(space, at));

export const borders = (space: Polygon, wall: Segment): boolean =>
  distanceToOutline(space, midpoint(wall.start, wall.end)) < SLIGHT_STEP ||
  space.filter((corner) => distanceToSegment(wall, corner) < SLIGHT_STEP).length > 1;

/** The room that stood on an outline before it was opened up, so that its name and photos return. */
function formerRoomOn(floor: Floor, outline: Polygon, newId: NewId): Room | undefined {
  const former = floor.freeWalls.find(
    (wall) => wall.formerRoom && !findRoom(floor, wall.formerRoom.id) && borders(outline, wall),
  )?.formerRoom;
  if (!former) return undefined;
  return { ...createRoom(outline, 'drawn', newId), ...former, showArea: former.showArea ?? true };
}

/** Gives a room that has closed again its thick walls, and those of its features that are whole. */
function withFormerWalls(room: Room, freeWalls: readonly FreeWall[]): Room {
  const freed = freeWalls.filter(({ formerRoom }) => formerRoom?.id === room.id);
  if (freed.length === 0) return room;
  const views = wallsOfRoom(room);
  const formers = views.map(({ start, end }) => ({
    ...freed.find((wall) => coincide(wall.start, start) && coincide(wall.end, end))?.formerWall,
  }));
  const isWhole = ({ id }: Feature) => {
    const isFacet = (index: number) => around(formers, index).feature?.id === id;
    const facets = views.filter(({ index }) => isFacet(index));
    const firsts = facets.filter(({ index }) => !isFacet(index - 1));
    return facets.length >= FEWEST_FACETS && firsts.length === 1;
  };
  const walls = room.walls.map((wall, index) => {
    const { thickness, feature } = around(formers, index);
    return {
      ...wall,
      ...(thickness && { thickness }),
      ...(feature && isWhole(feature) && { feature }),
    };
  });
  return { ...room, walls };
}

/** Puts a room on each outline. The result is not checked. */
export function withRoomsOn(floor: Floor, outlines: readonly Polygon[], newId: NewId): Edited {
  const shapes = [...outlines]
    .sort((a, b) => areaOf(b) - areaOf(a))
    .map((outline, index) => ({
      outline,
      room: index ? undefined : formerRoomOn(floor, outline, newId),
    }));
  const along = floor.freeWalls.map(viewOfFreeWall);
  const { floor: after, roomIds } = recut(floor, { rooms: [], shapes, along }, newId);
  const [id] = roomIds;
  const rooms = after.rooms.map((room) =>
    room.id === id ? withFormerWalls(room, floor.freeWalls) : room,
  );
  return {
    ok: true,
    floor: { ...after, rooms },
    made: id === undefined ? undefined : { kind: 'room', id },
  };
}

/** The last step of an edit that makes rooms: they take over the free walls that they cover. */
export function settleRooms(
  before: Floor,
  { floor, made }: Edited,
  newId: NewId,
  justDrawn?: readonly Id[],
): EditResult {
  const after = absorbFreeWalls(before, floor, newId, justDrawn);
  return after ? checkEdit(before, after, made) : OPENING_IN_THE_WAY;
}

/** Makes a room of a space that is already shut in, such as the hall left between rooms. */
export function fillSpace(floor: Floor, space: Polygon | undefined, newId: NewId): EditResult {
  if (!space) return refuse('not-enclosed', 'That space is not closed in by walls.');
  return settleRooms(floor, withRoomsOn(floor, [space], newId), newId);
}
