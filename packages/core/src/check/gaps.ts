import { bandBeside } from '../geometry/band';
import { boundsMeet, boundsOf } from '../geometry/bounds';
import {
  differenceOf,
  intersectionOf,
  offsetOf,
  partsWiderThan,
  regionArea,
  type Region,
} from '../geometry/clipping';
import { advance, midpoint } from '../geometry/point';
import { areaOf, clockwise, polygonContains, signedArea, type Polygon } from '../geometry/polygon';
import { smallestBox } from '../geometry/smallest-box';
import { cachedByIdentity } from '../identity-cache';
import type { Floor } from '../model/floor';
import type { Id } from '../model/ids';
import { DEEPEST_CUPBOARD, MAX_PARTITION } from '../model/limits';
import { inAList } from '../model/phrases';
import { outlineOf, roomBounds, roomName, type Room } from '../model/room';
import { ROOM_KINDS } from '../model/room-types';
import { formatSize, type Units } from '../model/units';
import { spanOf, wallsOfRoom } from '../model/wall-views';
import { chimneyBreastsOf } from '../walls/envelope';
import { findingOn, type Finding } from './finding';
import { bulkOf, interiorOf } from './storeys';

/** From one room's face to the next, so with the cupboard's own partitions. */
const SHALLOWEST_CUPBOARD = 0.59;
/** In m², measured in the same way. With no door into it, a small void is a duct. */
const SMALLEST_CUPBOARD = 0.4;
const LARGEST_DUCT = 0.7;
const NARROWEST_FRONT_DOOR = 0.8;
/** How near to a void a room's face is when it backs on to it. */
const BESIDE = 0.15;

/** Everything that the plan accounts for, but for stairs. */
const accountedFor = ({ rooms, markedAreas }: Floor): Region => [
  ...rooms.flatMap((room) => [outlineOf(room), ...chimneyBreastsOf(room)]),
  ...rooms.flatMap(wallsOfRoom).flatMap((view) => {
    const { thickness = 0 } = view.wall;
    return thickness > MAX_PARTITION ? [bandBeside(view, 0, -thickness)] : [];
  }),
  ...markedAreas
    .filter(({ kind }) => kind !== 'low-headroom' && kind !== 'roof-light')
    .map(({ polygon }) => clockwise(polygon)),
];

/** The parts of a region that a cupboard would fit in. */
const roomyParts = (region: Region): Polygon[] =>
  partsWiderThan(region, SHALLOWEST_CUPBOARD).filter(
    (ring) => signedArea(ring) >= SMALLEST_CUPBOARD,
  );

const voidsOf = cachedByIdentity((floor: Floor): Polygon[] =>
  roomyParts(differenceOf(bulkOf(floor), accountedFor(floor))),
);

const shareWithin = (ring: Polygon, region: Region): number =>
  regionArea(intersectionOf([ring], region)) / areaOf(ring);

function openingsInto(ring: Polygon, rooms: readonly Room[]) {
  return rooms.flatMap(wallsOfRoom).flatMap((view) =>
    view.wall.openings.flatMap((opening) => {
      const { start, end } = spanOf(view, opening);
      const beyond = advance(midpoint(start, end), view.inward, -SHALLOWEST_CUPBOARD / 2);
      return polygonContains(ring, beyond) ? { ...opening, room: view.room } : [];
    }),
  );
}

/** The rooms round a void, with the one that has most wall on it first. */
function roomsRound(ring: Polygon, { rooms }: Floor): Room[] {
  const grown = offsetOf([ring], BESIDE);
  return rooms
    .filter((room) => boundsMeet(roomBounds(room), boundsOf(grown.flat())))
    .map((room) => ({ room, shared: regionArea(intersectionOf(grown, [outlineOf(room)])) }))
    .filter(({ shared }) => shared > 0)
    .sort((a, b) => b.shared - a.shared)
    .map(({ room }) => room);
}

/** Two gaps can lie between the same rooms, so a gap is known by the walls that back on to it. */
const wallsRound = (ring: Polygon, rooms: readonly Room[]): Id[] =>
  rooms
    .flatMap(wallsOfRoom)
    .filter((view) => shareWithin(ring, [bandBeside(view, 0, -BESIDE)]) > 0)
    .map(({ id }) => id)
    .sort();

export interface Surroundings {
  /** Where stairs go up from this floor, and where they go down. */
  readonly wells: Readonly<Record<'up' | 'down', Region>>;
  /** The floors above and below, as they lie over this one. */
  readonly otherFloors: Region;
}

/** The floor is often cut away round stairs that come up through it. */
const isStairWell = (ring: Polygon, { wells }: Surroundings): boolean =>
  shareWithin(ring, wells.up) > 0.2 ||
  (shareWithin(ring, offsetOf(wells.down, 0.2)) > 0 && areaOf(ring) < 4 * regionArea(wells.down));

/** Whether it is a duct, a light well, a porch or the shape of the building. */
function isExplained(ring: Polygon, floor: Floor, { otherFloors }: Surroundings): boolean {
  const openings = openingsInto(ring, roomsRound(ring, floor));
  if (openings.some(({ type, entrance }) => type === 'window' || entrance)) return true;
  if (openings.length === 0 && areaOf(ring) < LARGEST_DUCT) return true;
  if (shareWithin(ring, interiorOf(floor)) > 0.5) return false;
  const { w, h } = smallestBox(ring);
  if (Math.min(w, h) <= DEEPEST_CUPBOARD) return false;
  const mayBePorch = openings.some(
    ({ room, width }) =>
      ROOM_KINDS[room.type].family === 'circulation' && width >= NARROWEST_FRONT_DOOR,
  );
  return mayBePorch || shareWithin(ring, otherFloors) < 0.8;
}

export function gaps(floor: Floor, surroundings: Surroundings, units: Units): Finding[] {
  return voidsOf(floor)
    .filter((ring) => !isStairWell(ring, surroundings) && !isExplained(ring, floor, surroundings))
    .map((ring) => {
      const round = roomsRound(ring, floor);
      const { w, h } = smallestBox(ring);
      const missed = Math.min(w, h) > DEEPEST_CUPBOARD ? 'room' : 'cupboard';
      return findingOn(floor, 'gap', wallsRound(ring, round).join('.'), {
        title: `A gap of ${formatSize(Math.max(w, h), Math.min(w, h), units)} beside ${inAList(round.slice(0, 2).map(roomName))}`,
        advice: `Look for a missed ${missed}, and measure inside it. If there is none, measure the rooms beside it.`,
        marks: [{ outline: ring }],
      });
    });
}
