import { tooLongInWords } from '../model/fields';
import type { Floor } from '../model/floor';
import type { Id } from '../model/ids';
import { MAX_NAME_LENGTH } from '../model/limits';
import type { Room } from '../model/room';
import { roomTypeOf } from '../model/room-type-words';
import { ROOM_KINDS, type RoomType } from '../model/room-types';
import { findRoom } from '../model/wall-views';
import { checkEdit } from './check-edit';
import { withoutId, withRoom } from './replace';
import { MISSING, refuse, type EditResult } from './result';

function changeRoom(floor: Floor, roomId: Id, change: (room: Room) => Room): EditResult {
  const room = findRoom(floor, roomId);
  return room ? checkEdit(floor, withRoom(floor, change(room))) : MISSING;
}

/** The number in a name that was given by type: 1 for "Bedroom", 2 for "Bedroom 2". */
function numberIn(label: string, type: RoomType): number | undefined {
  const [, name, number] = /^(.*?)(?: (\d+))?$/.exec(label) ?? [];
  return name === ROOM_KINDS[type].name ? Number(number ?? 1) : undefined;
}

/** The type's name, with the lowest number that no room has where it needs one. */
export function nextName(type: RoomType, others: readonly Room[]): string {
  const { name, nameOnly } = ROOM_KINDS[type];
  const taken = others.map(({ label }) => numberIn(label, type));
  // A "Master Bedroom" is the first bedroom, though it has no number.
  const named = others.filter((room, index) => room.type === type && !taken[index] && room.label);
  let number = named.length + 1;
  while (taken.includes(number)) number++;
  const isAlone = number === 1 && taken.every((each) => each === undefined);
  return nameOnly || isAlone ? name : `${name} ${number}`;
}

export const hasTypeName = (room: Room): boolean => numberIn(room.label, room.type) !== undefined;

/** A name of the user's own stays, unless it says that the room is something else. */
function keepsLabel(room: Room, type: RoomType): boolean {
  if (!room.label) return false;
  if (hasTypeName(room)) return numberIn(room.label, type) !== undefined;
  return [type, 'other'].includes(roomTypeOf(room.label));
}

/** When a second bedroom is named, the first becomes "Bedroom 1". */
export function numberFirstOfType(floor: Floor, type: RoomType): Floor {
  const { name } = ROOM_KINDS[type];
  const hasLabel = (label: string) => floor.rooms.find((room) => room.label === label);
  const first = hasLabel(`${name} 2`) && !hasLabel(`${name} 1`) && hasLabel(name);
  return first ? withRoom(floor, { ...first, label: `${name} 1` }) : floor;
}

/** The rooms of a project, with `floor` in place of the version of it that `floors` holds. */
export const everyRoom = (floor: Floor, floors: readonly Floor[]): Room[] =>
  [floor, ...withoutId(floors, floor.id)].flatMap(({ rooms }) => rooms);

/** Sets a room's type, and with it the name, numbered across all the project's `floors`. */
export function setRoomType(
  floor: Floor,
  roomId: Id,
  type: RoomType,
  floors: readonly Floor[] = [],
): EditResult {
  const room = findRoom(floor, roomId);
  if (!room) return MISSING;
  const others = everyRoom(floor, floors).filter((other) => other !== room);
  const label = keepsLabel(room, type) ? room.label : nextName(type, others);
  return checkEdit(floor, numberFirstOfType(withRoom(floor, { ...room, type, label }), type));
}

/** Names a room. One that has no type yet takes the type that the name suggests. */
export function setRoomLabel(floor: Floor, roomId: Id, typed: string): EditResult {
  const label = typed.replace(/\s+/g, ' ').trim();
  if (label.length > MAX_NAME_LENGTH) {
    return refuse('name-too-long', tooLongInWords(MAX_NAME_LENGTH));
  }
  return changeRoom(floor, roomId, (room) => ({
    ...room,
    label,
    type: room.type === 'other' ? roomTypeOf(label) : room.type,
  }));
}

/** With no colour, the room goes back to the colour of its type. */
export const setRoomColour = (floor: Floor, roomId: Id, chosen?: string): EditResult =>
  changeRoom(floor, roomId, ({ colour, ...room }) => (chosen ? { ...room, colour: chosen } : room));

export const setShowArea = (floor: Floor, roomId: Id, showArea: boolean): EditResult =>
  changeRoom(floor, roomId, (room) => ({ ...room, showArea }));

export const setLowCeiling = (floor: Floor, roomId: Id, lowCeiling: boolean): EditResult =>
  changeRoom(floor, roomId, (room) => ({ ...room, lowCeiling }));
