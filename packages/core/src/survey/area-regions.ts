import { boundsOf, centreOf } from '../geometry/bounds';
import { differenceOf, intersectionOf, offsetOf, unionOf, type Region } from '../geometry/clipping';
import {
  areaOf,
  clockwise,
  distanceToOutline,
  polygonContains,
  signedArea,
} from '../geometry/polygon';
import { leastBy, sumOf } from '../geometry/scalar';
import { cachedByIdentity } from '../identity-cache';
import type { Floor } from '../model/floor';
import { MAX_PARTITION } from '../model/limits';
import { footprintOf, type MarkedAreaKind } from '../model/parts';
import { outlineOf, roomAt, standingOf, type Room } from '../model/room';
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

/** A void of more than this many times its stairs is a courtyard with steps in it. */
const ROOMIEST_WELL = 4;

/** Stairs that no room holds, between two rooms or in a void that rooms surround. */
const wellsOf = cachedByIdentity((floor: Floor): Region => {
  const stairs = floor.stairs.filter(({ rect }) => !roomAt(floor.rooms, rect));
  if (stairs.length === 0) return [];
  const rooms = ownRooms(floor);
  const voids = envelopeOf(floor, rooms).filter((ring) => {
    const held = stairs.filter(({ rect }) => polygonContains(ring, rect)).map(footprintOf);
    return signedArea(ring) < 0 && areaOf(ring) < ROOMIEST_WELL * sumOf(held, areaOf);
  });
  return unionOf([...stairWellsOf({ ...floor, stairs }, rooms).clear, ...voids.map(clockwise)]);
});

/** A well that serves only rooms that are left out goes with them. */
function wellsBeside(floor: Floor, rooms: readonly Room[]): Region {
  const outlines = rooms.map(outlineOf);
  return wellsOf(floor).filter(
    (well) => within(offsetOf([clockwise(well)], MAX_PARTITION), outlines).length > 0,
  );
}

/** All that lies inside the outside walls, excluded areas too. */
export const insideOf = cachedByIdentity((floor: Floor): Region =>
  unionOf([...envelopeOf(floor, ownRooms(floor), wellsOf(floor)), ...addedBays(floor)]),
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
      ? less(rest, [
          ...envelopeOf(floor, rooms, wellsBeside(floor, rooms)),
          ...withTheirBays(floor, rooms),
        ])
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
  const keptWells = wellsBeside(floor, kept);
  const theirs = envelopeOf(floor, leftOut, less(wellsOf(floor), keptWells));
  const inner = within(theirs, grossRegions(floor).counted);
  return [
    ...less(inner, [...withTheirBays(floor, ownRooms(floor)), ...keptWells]),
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
  const betweenRooms = less(counted, underfoot);
  const masonry = less(betweenRooms, wellsOf(floor));
  const breasts = rooms.flatMap(chimneyBreastsOf);
  const building = ownBuilding(floor);
  const cupboards = derivedWalls(building)
    .passages.flatMap((door) => cupboardBehind(building, rooms, door))
    .flatMap(({ clear }) => clear);
  return {
    rooms: within(underfoot, counted),
    stairWells: within(wellsOf(floor), betweenRooms),
    partitions: less(masonry, breasts),
    chimneyBreasts: within(breasts, masonry),
    cupboards: within(cupboards, shellOf(floor)),
    outsideWalls: less(shellOf(floor), cupboards),
  };
});
