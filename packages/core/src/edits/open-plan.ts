import { bandBeside } from '../geometry/band';
import { differenceOf, unionOf, type Region } from '../geometry/clipping';
import { advance, directionOf, midpoint, type Point } from '../geometry/point';
import { areaOf, clockwise } from '../geometry/polygon';
import { distanceToSegment, meetOfLines, type Segment } from '../geometry/segment';
import { CLIPPING_NOISE, coincide, tidyRing } from '../geometry/tidy-ring';
import { facingWalls, sharedPart, type FacingWall } from '../model/facing-walls';
import type { Floor } from '../model/floor';
import type { Id, NewId } from '../model/ids';
import { outlineOf, roomAt, type Room } from '../model/room';
import { findWall, wallsOfRoom, type RoomWallView } from '../model/wall-views';
import { checkEdit } from './check-edit';
import { mainFacing } from './delete-wall';
import { withOpenSides } from './open-sides';
import { jointsOf, ON_THE_LINE, OPENING_IN_THE_WAY, recut, withCornersAt } from './recut';
import { andThen, MISSING, refuse, type EditResult } from './result';
import { clearParts, LEAST_ROOM_AREA } from './spaces';
import { NO_SPACE_FOR_WALL, splitRoom } from './split-room';

const NOT_ACROSS = refuse('not-across', 'Draw the divide from one wall of a room to another.');

/** The faces of the given rooms that lie along `line`, between its ends. */
function facesAlong(floor: Floor, roomIds: readonly Id[], line: Segment): Id[] {
  const isOn = (p: Point) => distanceToSegment(line, p) < ON_THE_LINE;
  return floor.rooms
    .filter(({ id }) => roomIds.includes(id))
    .flatMap(wallsOfRoom)
    .filter(({ start, end, length }) => length > 2 * ON_THE_LINE && isOn(start) && isOn(end))
    .map(({ id }) => id);
}

/** The one outline of a region that should be a room. */
function soleOutline(region: Region, exact: readonly Point[], joints: readonly Point[]) {
  const [ring, ...more] = region.filter((each) => areaOf(each) > LEAST_ROOM_AREA);
  return ring && more.length === 0 ? withCornersAt(tidyRing(ring, exact), joints) : undefined;
}

/** Of two faces, the one that is wholly shared can move without leaving a step in its room. */
function moverFirst(
  floor: Floor,
  view: RoomWallView,
  facing: FacingWall,
): [RoomWallView, FacingWall] {
  const back = facingWalls(floor, facing.view).find((each) => each.view === view);
  return back && facing.view.length < view.length - ON_THE_LINE
    ? [facing.view, back]
    : [view, facing];
}

/** The floor where the wall stood goes to one room, which then touches the other. */
function openUp(floor: Floor, view: RoomWallView, facing: FacingWall, newId: NewId): EditResult {
  const [room, other] = [view.room, facing.view];
  const near = sharedPart(view, facing);
  const across = (p: Point) => meetOfLines(p, view.inward, other.start, other.direction) ?? p;
  const far = { start: across(near.start), end: across(near.end) };
  const inside = (p: Point) => advance(p, view.inward, CLIPPING_NOISE / 2);
  const strip = clockwise([inside(near.start), inside(near.end), far.end, far.start]);
  const ends = [far.start, far.end];
  const grown = unionOf([outlineOf(room), strip]);
  const outline = soleOutline(grown, [...outlineOf(room), ...ends], [...jointsOf(room), ...ends]);
  if (!outline) return NO_SPACE_FOR_WALL;

  const shapes = [
    { outline, room },
    { outline: withCornersAt(outlineOf(other.room), ends), room: other.room },
  ];
  const opened = recut(floor, { rooms: [room, other.room], shapes }, newId);
  const faces = facesAlong(opened.floor, opened.roomIds, far);
  const made = faces[0] === undefined ? undefined : ({ kind: 'wall', id: faces[0] } as const);
  return checkEdit(floor, withOpenSides(opened.floor, faces, true), made);
}

function wallUp(floor: Floor, view: RoomWallView, facing: FacingWall, newId: NewId): EditResult {
  const closed = withOpenSides(floor, [view.id, facing.view.id], false);
  const [room, other] = [view, facing.view].map(({ id }) => findWall(closed, id)?.room);
  if (!room || !other) return MISSING;
  const line = sharedPart(view, facing);
  const isEnd = (p: Point) => distanceToSegment(line, p) < ON_THE_LINE;
  const joints = (each: Room) => jointsOf(each).filter((p) => !isEnd(p) || isOpenCorner(each, p));
  const band = bandBeside(line, -ON_THE_LINE, Math.max(0, floor.partitionThickness - facing.gap));
  const outline = soleOutline(
    differenceOf([outlineOf(room)], [band]),
    outlineOf(room),
    joints(room),
  );
  if (!outline) return NO_SPACE_FOR_WALL;

  const shapes = [
    { outline, room },
    { outline: withCornersAt(tidyRing(outlineOf(other), []), joints(other)), room: other },
  ];
  const walled = recut(closed, { rooms: [room, other], shapes }, newId);
  if (walled.stranded.length > 0) return OPENING_IN_THE_WAY;
  return checkEdit(floor, walled.floor, { kind: 'wall', id: view.id });
}

const isOpenCorner = (room: Room, p: Point): boolean =>
  wallsOfRoom(room).some(
    ({ wall, start, end }) => wall.open && (coincide(start, p) || coincide(end, p)),
  );

/** How well a face could step back: it should end at corners, not part of the way along a side. */
function straightEnds({ room, index, direction }: RoomWallView): number {
  const walls = wallsOfRoom(room);
  return [walls.at(index - 1), walls[(index + 1) % walls.length]].filter(
    (next) => next && coincide(next.direction, direction),
  ).length;
}

/** Makes a side open-plan, so that the rooms on each side touch, or parts them by a wall again. */
export function setOpenPlan(floor: Floor, wallId: Id, open: boolean, newId: NewId): EditResult {
  const view = findWall(floor, wallId);
  if (!view) return MISSING;
  if (!view.room) return refuse('free-wall', 'Only the side of a room can be open-plan.');
  const facing = mainFacing(floor, view);
  if (!facing || open === Boolean(view.wall.open)) {
    return checkEdit(floor, withOpenSides(floor, [wallId], open));
  }
  if (open) return openUp(floor, ...moverFirst(floor, view, facing), newId);
  const back = mainFacing(floor, facing.view);
  return back?.view === view && straightEnds(facing.view) < straightEnds(view)
    ? wallUp(floor, facing.view, back, newId)
    : wallUp(floor, view, facing, newId);
}

/** Makes two rooms of one along a line, with no wall between them. */
export function divideRoom(floor: Floor, line: Segment, newId: NewId): EditResult {
  const along = directionOf(line.start, line.end);
  const longer = { start: advance(line.start, along, -0.1), end: advance(line.end, along, 0.1) };
  const room = roomAt(floor.rooms, midpoint(line.start, line.end));
  const lines = clearParts(floor, longer).filter(
    ({ start, end }) => roomAt(floor.rooms, midpoint(start, end)) === room,
  );
  const split = room && splitRoom(floor, room, { lines, thickness: 0 }, newId);
  return andThen(split ?? NOT_ACROSS, ({ floor: after, made }) => {
    const parts = after.rooms.filter((each) => !floor.rooms.includes(each)).map(({ id }) => id);
    const faces = lines.flatMap((each) => facesAlong(after, parts, each));
    return checkEdit(floor, withOpenSides(after, faces, true), made);
  });
}
