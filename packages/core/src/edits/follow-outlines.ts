import { boxCorners, toBoxFrame } from '../geometry/box';
import { boundsContain, boundsOf, heightOf, widthOf } from '../geometry/bounds';
import { add, advance, distance, dot, midpoint, point, subtract } from '../geometry/point';
import type { Point } from '../geometry/point';
import { around, distanceToOutline, type Polygon } from '../geometry/polygon';
import { leastBy, sumOf } from '../geometry/scalar';
import { distanceToSegment } from '../geometry/segment';
import { coincide } from '../geometry/tidy-ring';
import { HAIR } from '../model/faults';
import type { Floor } from '../model/floor';
import { MIN_WALL_LENGTH } from '../model/limits';
import { movedPart, shiftBy } from '../model/motion';
import { isWorktop, type Fixture, type Stairs } from '../model/parts';
import { outlineOf, roomAt, roomBounds, type Room } from '../model/room';
import type { Opening } from '../model/wall';
import { wallsOfRoom, type RoomWallView } from '../model/wall-views';
import { inBox } from './boxed-parts';
import { checkEdit } from './check-edit';
import { AGAINST } from './follow-faces';
import { runFrom, withFreeEndsMoved } from './free-ends';
import { roomOfMark } from './move-rooms';
import { replaceEach } from './replace';
import { firstAllowed, type EditResult } from './result';
import { settleOpenings } from './settle-openings';
import { withLabelInside } from './slid-rooms';

/** Rooms as they were, each with what it has become. */
type Reshaped = ReadonlyMap<Room, Room>;

/** Openings keep their widths while they fit, and the solid wall between them takes up a change. */
function openingsAtLength({ wall, length }: RoomWallView, newLength: number): readonly Opening[] {
  const { openings } = wall;
  if (openings.length === 0 || Math.abs(newLength - length) < HAIR / 100) return openings;
  const widthOfAll = (some: readonly Opening[]) => sumOf(some, ({ width }) => width);
  const cut = widthOfAll(openings);
  const narrowing = Math.min(1, newLength / cut);
  const stretch = Math.max(0, newLength - cut) / Math.max(HAIR, length - cut);
  return openings.map((opening) => {
    const cutBefore = widthOfAll(openings.filter(({ offset }) => offset < opening.offset));
    const offset = cutBefore * narrowing + Math.max(0, opening.offset - cutBefore) * stretch;
    return { ...opening, offset, width: opening.width * narrowing };
  });
}

/** The room on a new outline of as many corners. */
export function onOutline(room: Room, outline: Polygon): Room {
  const walls = wallsOfRoom(room).map((view) => {
    const { wall, index } = view;
    const start = around(outline, index);
    const length = distance(start, around(outline, index + 1));
    const isAsMeasured = wall.source === 'scanned' || Math.abs(length - view.length) < HAIR;
    const source = isAsMeasured ? wall.source : 'drawn';
    return { ...wall, start, source, openings: openingsAtLength(view, length) };
  });
  return withLabelInside({ ...room, walls });
}

/** How far each face has moved into its room. */
const movesOf = (was: Room, now: Room) =>
  wallsOfRoom(was).map((face) => ({
    face,
    by: dot(subtract(around(now.walls, face.index).start, face.start), face.inward),
  }));

/** The shift that best keeps a shape's distance from each face, and above all from the nearest. */
function shiftOf(was: Room, now: Room, shape: Polygon): Point {
  let [xx, xy, yy, x, y] = [0, 0, 0, 0, 0];
  for (const { face, by } of movesOf(was, now)) {
    const away = Math.min(...shape.map((corner) => distanceToSegment(face, corner)));
    const weight = 1 / (away + 0.01) ** 2;
    const { x: across, y: down } = face.inward;
    xx += weight * across * across;
    xy += weight * across * down;
    yy += weight * down * down;
    x += weight * across * by;
    y += weight * down * by;
  }
  const determinant = xx * yy - xy * xy;
  return point((x * yy - y * xy) / determinant, (y * xx - x * xy) / determinant);
}

/** Where each corner of a shape goes, when those that stand against a face must stay against it. */
function stretchedWith(was: Room, now: Room, shape: Polygon): (corner: Point) => Point {
  const [shift, moves] = [shiftOf(was, now, shape), movesOf(was, now)];
  return (corner) =>
    moves
      .filter(({ face }) => distanceToSegment(face, corner) <= AGAINST)
      .reduce(
        (at, { face, by }) => advance(at, face.inward, by - dot(subtract(at, corner), face.inward)),
        add(corner, shift),
      );
}

/** A worktop grows and shrinks with the walls at its ends. Anything else only shrinks. */
function followPart<Part extends Stairs | Fixture>(was: Room, now: Room, part: Part): Part {
  const { rect } = part;
  const corners = boxCorners(rect);
  const stretched = corners.map(stretchedWith(was, now, corners));
  const box = boundsOf(stretched.map((corner) => toBoxFrame(rect, corner)));
  const [most, least] = [isWorktop(part) ? Infinity : 0, MIN_WALL_LENGTH];
  const [w, h] = [Math.min(widthOf(box), rect.w + most), Math.min(heightOf(box), rect.h + most)];
  const keepsSize = Math.abs(w - rect.w) + Math.abs(h - rect.h) < HAIR || Math.min(w, h) < least;
  return keepsSize
    ? movedPart(part, shiftBy(shiftOf(was, now, corners)))
    : inBox(part, { ...rect, ...midpoint(around(stretched, 0), around(stretched, 2)), w, h });
}

/** Each run of free walls goes with the room that it stands in or hangs from. */
function withRunsFollowing(floor: Floor, reshaped: Reshaped): Floor {
  const reach = AGAINST + floor.partitionThickness;
  const distanceFrom = (room: Room, end: Point) => {
    if (!boundsContain(roomBounds(room), end, reach)) return Infinity;
    const away = roomAt([room], end) ? 0 : distanceToOutline(outlineOf(room), end);
    return away <= reach ? away : Infinity;
  };
  const moved = new Map<Point, Point>();
  const waiting = new Set(floor.freeWalls);
  for (const wall of waiting) {
    const run = [wall.start, wall.end].flatMap((end) => runFrom(floor, wall, end));
    const walls = [...waiting].filter(({ start }) => run.some((end) => coincide(end, start)));
    for (const each of walls) waiting.delete(each);
    const was = leastBy(floor.rooms, (room) => Math.min(...run.map((p) => distanceFrom(room, p))));
    const now = was && reshaped.get(was);
    if (!now) continue;
    const follow = stretchedWith(was, now, run);
    for (const { start, end } of walls) moved.set(start, follow(start)).set(end, follow(end));
  }
  return withFreeEndsMoved(floor, [...moved.keys()], (end) => moved.get(end) ?? end);
}

function withPartsFollowing(floor: Floor, reshaped: Reshaped): Floor {
  const follow = <Part extends Stairs | Fixture>(part: Part): Part => {
    const was = roomAt(floor.rooms, part.rect);
    const now = was && reshaped.get(was);
    return now ? followPart(was, now, part) : part;
  };
  return {
    ...withRunsFollowing(floor, reshaped),
    stairs: replaceEach(floor.stairs, follow),
    fixtures: replaceEach(floor.fixtures, follow),
    markedAreas: replaceEach(floor.markedAreas, (mark) => {
      const was = roomOfMark(floor, mark);
      const now = was && reshaped.get(was);
      const { polygon } = mark;
      return now ? { ...mark, polygon: polygon.map(stretchedWith(was, now, polygon)) } : mark;
    }),
  };
}

/** A step goes when readings bring the faces on its two sides into line. */
function withoutClosedSteps(room: Room): Room {
  const walls = wallsOfRoom(room).flatMap(({ wall, length }) => (length < HAIR ? [] : wall));
  return walls.length < room.walls.length ? { ...room, walls } : room;
}

/** Two rooms that overlap along a wall overlap by more once that wall is longer. */
const OVERLAP_GROWTH = 2;

/** Puts each room on an outline near its own. Its openings and all that stands in it follow. */
export function followOutlines(floor: Floor, outlines: readonly Polygon[]): EditResult {
  const reshaped = new Map<Room, Room>();
  for (const [index, room] of floor.rooms.entries()) {
    const outline = around(outlines, index);
    const hasMoved = outlineOf(room).some((p, at) => distance(p, around(outline, at)) > HAIR / 100);
    if (hasMoved) reshaped.set(room, onOutline(room, outline));
  }
  const rooms = floor.rooms.map((room) => reshaped.get(room) ?? room);
  const moved = { ...withPartsFollowing(floor, reshaped), rooms };
  // A measured length is worth more than a doorway that a partition has come to clip.
  const pinned = [...reshaped.keys()].flatMap(wallsOfRoom);
  const settled = settleOpenings(floor, moved, { openingsYield: true, pinned });
  return firstAllowed(settled.ok ? [settled.floor, moved] : [moved], (after) => {
    const tidy = { ...after, rooms: replaceEach(after.rooms, withoutClosedSteps) };
    return checkEdit(floor, tidy, undefined, OVERLAP_GROWTH);
  });
}
