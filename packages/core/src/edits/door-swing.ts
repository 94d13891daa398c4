import { boundsMeet, boundsOf } from '../geometry/bounds';
import { differenceOf, intersectionOf, regionArea } from '../geometry/clipping';
import { advance, radians, scale } from '../geometry/point';
import { clockwise, type Polygon } from '../geometry/polygon';
import { leastBy, sumOf } from '../geometry/scalar';
import { faceBehind } from '../model/facing-walls';
import type { Floor } from '../model/floor';
import { footprintOf } from '../model/parts';
import { outlineOf, roomArea, roomBounds, standingOf, type Room } from '../model/room';
import { ROOM_KINDS, type RoomFamily } from '../model/room-types';
import type { Opening } from '../model/wall';
import { alongWall } from '../model/wall-stretches';
import { findOpening, spanOf, wallsOf, wallsOfRoom, type WallView } from '../model/wall-views';
import { replaceById, withWall } from './replace';

/** A door opens into whichever of its two rooms ranks higher. */
const PRIVACY: Readonly<Record<RoomFamily, number>> = {
  outdoor: 0,
  circulation: 1,
  living: 2,
  other: 2,
  kitchen: 3,
  service: 3,
  sleeping: 4,
  wet: 5,
};

/** Smaller than this, in m², a room has no space for a door to open into. */
const CUPBOARD_AREA = 1.3;

/** Costs, in metres of distance from the hinge to its corner. */
const WRONG_ROOM = 6;
const CLASH_PER_SQUARE_METRE = 60;
const FURTHEST_CORNER = 2;

const ARC = [0, 22.5, 45, 67.5, 90].map(radians);

export const isIndoors = (room: Room | null | undefined): room is Room =>
  !!room && standingOf(room) !== 'outdoor';

function privacyOf(room: Room): number {
  if (room.type === 'cupboard' || roomArea(room) < CUPBOARD_AREA) return -1;
  return room.type === 'garage' ? 0 : PRIVACY[ROOM_KINDS[room.type].family];
}

function usuallyOpensOut(door: Opening, here: Room | null, beyond: Room | undefined): boolean {
  if (!isIndoors(here) || !isIndoors(beyond)) {
    const inside = [here, beyond].find(isIndoors);
    if (!inside) return false;
    const opensToOutside = door.style === 'double' || privacyOf(inside) < 0;
    return opensToOutside === (inside === here);
  }
  const difference = privacyOf(beyond) - privacyOf(here);
  return difference === 0 ? opensAwayFrom(here, beyond) : difference > 0;
}

/** Of two rooms of a kind, a long thin one is the passage. Otherwise the smaller is the inner. */
function opensAwayFrom(here: Room, beyond: Room): boolean {
  if (isPassage(here) !== isPassage(beyond)) return isPassage(here);
  return roomArea(beyond) < roomArea(here);
}

function isPassage(room: Room): boolean {
  const perimeter = sumOf(wallsOfRoom(room), ({ length }) => length);
  return perimeter ** 2 / roomArea(room) > 24 && (2 * roomArea(room)) / perimeter < 1.5;
}

/** The floor that a door's leaves pass over. `gap` is the thickness of its wall. */
function sweepOf(view: WallView, door: Opening, gap: number): Polygon[] {
  const style = door.style ?? 'single';
  if (door.type !== 'door' || (style !== 'single' && style !== 'double')) return [];
  const { start, end } = spanOf(view, door);
  const towards = scale(view.inward, door.opensOut ? -1 : 1);
  const radius = style === 'double' ? door.width / 2 : door.width;
  const hinges = style === 'double' ? ['left', 'right'] : [door.swing];
  return hinges.map((side) => {
    const hinge = advance(side === 'right' ? end : start, towards, door.opensOut ? gap : 0);
    const shut = scale(view.direction, side === 'right' ? -1 : 1);
    const tips = ARC.map((angle) =>
      advance(advance(hinge, shut, radius * Math.cos(angle)), towards, radius * Math.sin(angle)),
    );
    return clockwise([hinge, ...tips]);
  });
}

/** The fixtures, stairs and other doors' sweeps that a door could reach. */
function obstaclesNear(floor: Floor, view: WallView, door: Opening): Polygon[] {
  const { start, end } = spanOf(view, door);
  const doorway = boundsOf([start, end]);
  const sweeps = wallsOf(floor).flatMap((other) =>
    other.wall.openings.length > 0 && boundsMeet(doorway, boundsOf([other.start, other.end]), 3)
      ? other.wall.openings
          .filter(({ id, swing }) => id !== door.id && swing !== 'none')
          .flatMap((opening) => sweepOf(other, opening, floor.partitionThickness))
      : [],
  );
  return [...floor.fixtures, ...floor.stairs]
    .map((part) => clockwise(footprintOf(part)))
    .concat(sweeps)
    .filter((shape) => boundsMeet(doorway, boundsOf(shape), door.width + 0.5));
}

/** A door into a cupboard that is not on the plan must not swing on into the room beyond it. */
function inOtherRooms({ rooms }: Floor, view: WallView, sweep: readonly Polygon[]): number {
  const reach = boundsOf(sweep.flat());
  const near = rooms.filter(
    (room) =>
      view.room && room !== view.room && isIndoors(room) && boundsMeet(reach, roomBounds(room)),
  );
  return near.length > 0 ? regionArea(intersectionOf(sweep, near.map(outlineOf))) : 0;
}

/** How far the hinge is from the corner behind the open leaf, on the face that it opens from. */
function hingeToCorner(view: WallView, door: Opening, face: WallView): number {
  const corners = [alongWall(view, face.start), alongWall(view, face.end)];
  const gap =
    door.swing === 'left'
      ? door.offset - Math.min(...corners)
      : Math.max(...corners) - door.offset - door.width;
  return gap <= FURTHEST_CORNER ? gap : FURTHEST_CORNER + gap / 100;
}

/**
 * A door as a joiner would hang it: from a hall into a room and out of a cupboard, front doors in
 * and French doors out, hinged at the nearer corner, and clear of whatever stands near.
 */
export function hangDoor(floor: Floor, view: WallView, door: Opening): Opening {
  if (door.type !== 'door') return door;
  const behind = faceBehind(floor, view, door);
  const usual = usuallyOpensOut(door, view.room, behind?.view.room);
  const obstacles = obstaclesNear(floor, view, door);
  const hangings = [usual, !usual].flatMap((opensOut) =>
    (['left', 'right'] as const).map((swing): Opening => ({ ...door, swing, opensOut })),
  );
  const best = leastBy(hangings, (hung) => {
    const face = hung.opensOut ? behind?.view : view;
    const sweep = sweepOf(view, hung, behind?.gap ?? floor.outsideThickness);
    const onObstacles = obstacles.length > 0 ? regionArea(intersectionOf(sweep, obstacles)) : 0;
    const inWalls = face?.room
      ? regionArea(differenceOf(sweep, [outlineOf(face.room)]))
      : inOtherRooms(floor, view, sweep);
    return (
      (hung.opensOut === usual ? 0 : WRONG_ROOM) +
      (onObstacles + inWalls) * CLASH_PER_SQUARE_METRE +
      hingeToCorner(view, hung, face ?? view)
    );
  });
  return best ?? door;
}

/** Hangs every door of a floor that came with no swings, as from a file or a scan. */
export function hangDoors(floor: Floor): Floor {
  const doors = wallsOf(floor).flatMap(({ wall }) => wall.openings.filter(isDoor));
  const rehang =
    (hang: typeof hangDoor) =>
    (before: Floor, { id }: Opening) => {
      const found = findOpening(before, id);
      if (!found) return before;
      const { view, opening } = found;
      const openings = replaceById(view.wall.openings, hang(before, view, opening));
      return withWall(before, view, { openings });
    };
  // Taken off their hinges first, so that no door makes way for a swing that nobody chose.
  const unhung = doors.reduce(
    rehang((_floor, _view, door) => ({ ...door, swing: 'none' })),
    floor,
  );
  return doors.reduce(rehang(hangDoor), unhung);
}

const isDoor = ({ type }: Opening): boolean => type === 'door';
