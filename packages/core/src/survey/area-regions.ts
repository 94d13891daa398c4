import { boundsOf, centreOf } from '../geometry/bounds';
import { differenceOf, intersectionOf, unionOf, type Region } from '../geometry/clipping';
import { clockwise, distanceToOutline } from '../geometry/polygon';
import { leastBy } from '../geometry/scalar';
import { cachedByIdentity } from '../identity-cache';
import type { Floor } from '../model/floor';
import type { MarkedAreaKind } from '../model/parts';
import { outlineOf, standingOf, type Room } from '../model/room';
import { cupboardBehind } from '../walls/cupboards';
import { chimneyBreastsOf, envelopeOf } from '../walls/envelope';
import { isRoofed } from '../walls/room-fabric';
import { derivedWalls } from '../walls/solid';
import { stairWellsOf } from '../walls/stair-wells';

// The ground behind every figure. The statement measures and shades these same regions, so its
// plan and its sums cannot disagree.

const less = (region: Region, cut: Region): Region =>
  region.length > 0 && cut.length > 0 ? differenceOf(region, cut) : region;

export const within = (region: Region, limit: Region): Region =>
  region.length > 0 && limit.length > 0 ? intersectionOf(region, limit) : [];

export const marked = (floor: Floor, kind: MarkedAreaKind): Region =>
  floor.markedAreas.filter((mark) => mark.kind === kind).map(({ polygon }) => clockwise(polygon));

export const isAnnexe = (room: Room): boolean => standingOf(room) === 'annexe';
export const isDetached = (room: Room): boolean => standingOf(room) === 'detached';
export const isOfHouse = (room: Room): boolean => standingOf(room) === 'indoor' || isAnnexe(room);
export const hasLowCeiling = (room: Room): boolean =>
  standingOf(room) === 'indoor' && room.lowCeiling === true;

/** The rooms that a floor's own figures are of: the house's, or failing those its outbuildings. */
export const ownRooms = ({ rooms }: Floor): Room[] =>
  rooms.filter(rooms.some(isOfHouse) ? isOfHouse : isDetached);

/** The part of some marked bays that no room holds already. */
export const addedBays = (floor: Floor, bays = marked(floor, 'bay')): Region =>
  bays.length > 0 ? differenceOf(bays, floor.rooms.map(outlineOf)) : [];

/** Some rooms, with the marked bays that are nearer to them than to any other. */
function withTheirBays(floor: Floor, rooms: readonly Room[]): Region {
  if (rooms.length === 0) return [];
  const own = ownRooms(floor);
  const bays = marked(floor, 'bay').filter((bay) => {
    const middle = centreOf(boundsOf(bay));
    const nearest = leastBy(own, (room) => distanceToOutline(outlineOf(room), middle));
    return nearest && rooms.includes(nearest);
  });
  return [...rooms.map(outlineOf), ...addedBays(floor, bays)];
}

/** The floor as it would be if these were its only roofed rooms. */
function withOnly(floor: Floor, roofed: readonly Room[]): Floor {
  const rooms = floor.rooms.filter((room) => !isRoofed(room) || roofed.includes(room));
  return rooms.length === floor.rooms.length ? floor : { ...floor, rooms };
}

const ownBuilding = cachedByIdentity((floor: Floor) => withOnly(floor, ownRooms(floor)));

/** All that lies inside the outside walls, excluded areas too. */
export const insideOf = cachedByIdentity((floor: Floor): Region =>
  unionOf([...envelopeOf(floor, ownRooms(floor)), ...addedBays(floor)]),
);

export const grossRegions = cachedByIdentity((floor: Floor) => {
  const counted = less(insideOf(floor), marked(floor, 'excluded'));
  return { counted, low: within(marked(floor, 'low-headroom'), counted) };
});

export const salesRegions = cachedByIdentity((floor: Floor) => {
  const gross = grossRegions(floor);
  const annexes = within(withTheirBays(floor, floor.rooms.filter(isAnnexe)), gross.counted);
  const rest = less(gross.counted, annexes);
  const rooms = ownRooms(floor).filter((room) => !isAnnexe(room));
  const annexeWalls =
    annexes.length > 0
      ? less(rest, [...envelopeOf(floor, rooms), ...withTheirBays(floor, rooms)])
      : [];
  const kept = less(rest, annexeWalls);
  return { annexes, annexeWalls, low: within(gross.low, kept), counted: less(kept, gross.low) };
});

/** From the inner faces of the outside walls to their outer faces. */
export const shellOf = cachedByIdentity((floor: Floor): Region =>
  less(derivedWalls(ownBuilding(floor)).footprint, insideOf(floor)),
);

/** The walls that are there only for rooms that are left out. One that parts them from the rest stays. */
function wallsLeftOut(floor: Floor, leftOut: readonly Room[]): Region {
  if (leftOut.length === 0) return [];
  const kept = ownRooms(floor).filter((room) => !leftOut.includes(room));
  const inner = within(envelopeOf(floor, leftOut), grossRegions(floor).counted);
  return [
    ...less(inner, withTheirBays(floor, ownRooms(floor))),
    ...less(shellOf(floor), derivedWalls(withOnly(floor, kept)).footprint),
  ];
}

export const livingRegions = cachedByIdentity((floor: Floor) => {
  const gross = grossRegions(floor);
  const { annexes } = salesRegions(floor);
  const lowRooms = floor.rooms.filter(hasLowCeiling);
  const lowCeilings = less(within(withTheirBays(floor, lowRooms), gross.counted), annexes);
  const theirWalls = wallsLeftOut(floor, [...floor.rooms.filter(isAnnexe), ...lowRooms]);
  const kept = less(
    [...gross.counted, ...shellOf(floor)],
    [...annexes, ...lowCeilings, ...theirWalls],
  );
  return { lowCeilings, theirWalls, low: within(gross.low, kept), counted: less(kept, gross.low) };
});

/** A floor out to its outer faces, in parts that do not overlap. */
export const fabricRegions = cachedByIdentity((floor: Floor) => {
  const rooms = ownRooms(floor);
  const { counted } = grossRegions(floor);
  const underfoot = [...rooms.map(outlineOf), ...addedBays(floor)];
  const masonry = less(counted, underfoot);
  const breasts = rooms.flatMap(chimneyBreastsOf);
  const building = ownBuilding(floor);
  const inNoRoom = [
    stairWellsOf(building, rooms),
    ...derivedWalls(building).passages.flatMap((door) => cupboardBehind(building, rooms, door)),
  ].flatMap(({ clear }) => clear);
  return {
    rooms: within(underfoot, counted),
    partitions: less(masonry, breasts),
    chimneyBreasts: within(breasts, masonry),
    inNoRoom: within(inNoRoom, shellOf(floor)),
    outsideWalls: less(shellOf(floor), inNoRoom),
  };
});
