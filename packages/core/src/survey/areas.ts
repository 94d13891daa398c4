import { differenceOf, regionArea } from '../geometry/clipping';
import { sumOf } from '../geometry/scalar';
import { cachedByIdentity } from '../identity-cache';
import { overlapOf } from '../model/faults';
import type { Floor } from '../model/floor';
import { outlineOf, roomArea } from '../model/room';
import { addedBays, insideOf, isOfHouse, marked, ownRooms, within } from './area-regions';

/** The total floor area, and what it is made of. */
export interface FloorAreas {
  readonly rooms: number;
  readonly claimedTwice: number;
  readonly bays: number;
  readonly excluded: number;
  /** Rooms and bays, less excluded areas, with each piece of floor counted once. */
  readonly total: number;
  /** The part of the total that has low headroom. */
  readonly lowHeadroom: number;
  /** The floor holds only outbuildings. Its total is theirs, and stays out of the project's. */
  readonly isApart: boolean;
}

export const floorAreas = cachedByIdentity((floor: Floor): FloorAreas => {
  const own = ownRooms(floor);
  let claimedTwice = 0;
  for (const [index, room] of own.entries()) {
    claimedTwice += sumOf(own.slice(0, index), (other) => overlapOf(room, other));
  }
  const added = addedBays(floor);
  const counted = [...own.map(outlineOf), ...added];
  const [voids, low] = [marked(floor, 'excluded'), marked(floor, 'low-headroom')];
  const [rooms, bays] = [sumOf(own, roomArea), regionArea(added)];
  const excluded = regionArea(within(voids, counted));
  return {
    rooms,
    claimedTwice,
    bays,
    excluded,
    total: Math.max(0, rooms - claimedTwice + bays - excluded),
    lowHeadroom: low.length > 0 ? regionArea(within(differenceOf(low, voids), counted)) : 0,
    isApart: own.length > 0 && !own.some(isOfHouse),
  };
});

/** To the inner faces of the outside walls, so with partitions and chimney breasts. */
export const grossInternalArea = cachedByIdentity((floor: Floor): number => {
  const inside = insideOf(floor);
  return Math.max(0, regionArea(inside) - regionArea(within(marked(floor, 'excluded'), inside)));
});
