import { bandBeside } from '../geometry/band';
import {
  closingOf,
  differenceOf,
  intersectionOf,
  offsetOf,
  unionOf,
  type Region,
} from '../geometry/clipping';
import { areaOf, type Polygon } from '../geometry/polygon';
import { tidyRing } from '../geometry/tidy-ring';
import { facingWalls, sharedPart, type FacingWall } from '../model/facing-walls';
import type { Floor } from '../model/floor';
import type { NewId } from '../model/ids';
import { outlineOf, roomArea, type Room } from '../model/room';
import { wallsOfRoom, type RoomWallView } from '../model/wall-views';
import { checkEdit } from './check-edit';
import { withOpenSides } from './open-sides';
import { jointsOf, recut, withCornersAt } from './recut';
import { refuse, type EditResult } from './result';
import { LEAST_ROOM_AREA } from './spaces';

const RING = refuse(
  'room-round-room',
  'The joined room would run all the way round another space.',
);

/** The floor of two rooms and of the wall between them, corners included, within `limit` if given. */
function joinedRings(floor: Floor, a: Room, b: Room, reach: number, limit?: Region): Polygon[] {
  const both = unionOf([outlineOf(a), outlineOf(b)]);
  const near = (room: Room) => offsetOf([outlineOf(room)], reach);
  const bridged = closingOf(both, 2 * reach);
  const wall = intersectionOf(
    intersectionOf(bridged, limit ?? bridged),
    intersectionOf(near(a), near(b)),
  );
  const others = floor.rooms.filter((room) => room !== a && room !== b).map(outlineOf);
  return unionOf([...both, ...differenceOf(wall, others)])
    .filter((ring) => areaOf(ring) > LEAST_ROOM_AREA / 4)
    .map((ring) => tidyRing(ring, [...outlineOf(a), ...outlineOf(b)]));
}

/** Takes away the walls between two rooms, and the doors in them. The larger room carries on. */
export function mergeRooms(
  floor: Floor,
  face: RoomWallView,
  facing: FacingWall,
  newId: NewId,
): EditResult {
  const [a, b] = [face.room, facing.view.room];
  const [keeper, other] = roomArea(b) > roomArea(a) ? [b, a] : [a, b];
  const shared = wallsOfRoom(keeper)
    .flatMap((view) => facingWalls(floor, view))
    .filter(({ view }) => view.room === other);
  const reach = Math.max(facing.gap, ...shared.map(({ gap }) => gap)) + 0.03;
  // Rooms that meet on both sides of a flue or a cupboard are joined at the chosen wall alone.
  const ring = [undefined, [bandBeside(sharedPart(face, facing), reach, -reach)]]
    .map((limit) => joinedRings(floor, keeper, other, reach, limit))
    .find((rings) => rings.length === 1)?.[0];
  if (!ring) return RING;

  // The joints at the ends of an open side between the two mean nothing once it has gone.
  const between = shared.flatMap(({ view }) => [
    view,
    ...facingWalls(floor, view).map((f) => f.view),
  ]);
  const closed = withOpenSides(
    floor,
    between.map(({ id }) => id),
    false,
  );
  const joints = closed.rooms
    .filter(({ id }) => id === keeper.id || id === other.id)
    .flatMap(jointsOf);
  const shapes = [{ outline: withCornersAt(ring, joints), room: keeper }];
  const merged = recut(floor, { rooms: [keeper, other], shapes }, newId);
  return checkEdit(floor, merged.floor, { kind: 'room', id: keeper.id });
}
