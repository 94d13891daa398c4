import { cachedByIdentity } from '../identity-cache';
import type { AreaBasis } from '../model/area-basis';
import type { Floor } from '../model/floor';
import { plainText } from '../model/plain-text';
import { roomArea, roomName, standingOf, type Room } from '../model/room';
import { floorFigure, whyLeftOut } from './area-bases';
import { isDetached } from './area-regions';

export const APART_REASONS = [
  'below-ground',
  'low-ceiling',
  'annexe',
  'detached',
  'outdoor',
] as const;
export type ApartReason = (typeof APART_REASONS)[number];

/** Something that is named beside the property's area, and is no part of it. */
export interface Apart {
  readonly reason: ApartReason;
  readonly name: string;
  readonly area: number;
}

const nameOf = (room: Room): string => plainText(roomName(room));

/** Marked bays go with the house. */
const outbuildingsOn = cachedByIdentity((floor: Floor): Floor => ({
  ...floor,
  rooms: floor.rooms.filter(isDetached),
  markedAreas: floor.markedAreas.filter(({ kind }) => kind !== 'bay'),
  totalAreaOverride: null,
}));

/** Outbuildings can share walls, so on a basis that counts walls they are measured together. */
function outbuildingsApart(floor: Floor, basis: AreaBasis): Apart[] {
  const rooms = floor.rooms.filter(isDetached);
  if (basis === 'total' || rooms.length === 0) {
    return rooms.map((room) => ({ reason: 'detached', name: nameOf(room), area: roomArea(room) }));
  }
  const own = floorFigure(floor, basis);
  const { area } = own.apart === 'outbuildings' ? own : floorFigure(outbuildingsOn(floor), basis);
  const names = new Set(rooms.map(nameOf));
  const isFew = rooms.length <= 2 && names.size === rooms.length;
  return [{ reason: 'detached', name: isFew ? [...names].join(' and ') : 'Outbuildings', area }];
}

function apartOn(floor: Floor, basis: AreaBasis): Apart[] {
  const { apart, area } = floorFigure(floor, basis);
  return [
    ...(apart === 'below-ground' && area > 0
      ? [{ reason: apart, name: plainText(floor.name), area }]
      : []),
    ...floor.rooms.flatMap((room): Apart[] => {
      const reason = standingOf(room) === 'outdoor' ? 'outdoor' : whyLeftOut(room, basis);
      return reason ? [{ reason, name: nameOf(room), area: roomArea(room) }] : [];
    }),
    ...outbuildingsApart(floor, basis),
  ];
}

/** All that a basis leaves out of the property's area, from the house outwards. */
export const statedApart = (floors: readonly Floor[], basis: AreaBasis): Apart[] =>
  floors
    .flatMap((floor) => apartOn(floor, basis))
    .sort((a, b) => APART_REASONS.indexOf(a.reason) - APART_REASONS.indexOf(b.reason));
