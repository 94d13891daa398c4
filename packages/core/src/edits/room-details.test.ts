import { describe, expect, it } from 'vitest';
import { applied, floorOf, newId, rectangle, refusalCode } from '../../testing/plans';
import type { Floor } from '../model/floor';
import type { RoomType } from '../model/room-types';
import { duplicateRoom } from './duplicate-room';
import { setRoomLabel, setRoomType } from './room-details';

const floorWith = (...labels: string[]) =>
  floorOf(labels.map((label, at) => ({ ...rectangle(`r${at}`, at * 3.1, 0, 3, 3), label })));
const labels = ({ rooms }: Floor) => rooms.map(({ label }) => label);
const typeAll = (floor: Floor, type: RoomType, floors: Floor[] = []) =>
  floor.rooms.reduce((now, { id }) => applied(setRoomType(now, id, type, floors)), floor);

describe('a room type', () => {
  it('names one bedroom plainly, and numbers several', () => {
    expect(labels(typeAll(floorWith(''), 'bedroom'))).toEqual(['Bedroom']);
    const three = typeAll(floorWith('', '', ''), 'bedroom');
    expect(labels(three)).toEqual(['Bedroom 1', 'Bedroom 2', 'Bedroom 3']);
    expect(labels(typeAll(three, 'bedroom'))).toEqual(labels(three));
  });

  it('numbers across floors, but never a landing', () => {
    const first = typeAll(floorWith('Master Bedroom', ''), 'bedroom');
    expect(labels(first)).toEqual(['Master Bedroom', 'Bedroom 2']);
    expect(labels(typeAll(floorWith(''), 'bedroom', [first]))).toEqual(['Bedroom 3']);
    expect(labels(typeAll(floorWith('', ''), 'landing'))).toEqual(['Landing', 'Landing']);
  });

  it("keeps the user's own name unless it contradicts the type", () => {
    expect(labels(typeAll(floorWith('Gym', 'Lounge'), 'kitchen'))[0]).toBe('Gym');
    expect(labels(typeAll(floorWith('Lounge'), 'kitchen'))).toEqual(['Kitchen']);
  });
});

it('takes the type from a typed name, and refuses one that is too long', () => {
  const [room] = applied(setRoomLabel(floorWith(''), 'r0', '  Rear   Balcony ')).rooms;
  expect(room).toMatchObject({ label: 'Rear Balcony', type: 'balcony' });
  expect(refusalCode(setRoomLabel(floorWith(''), 'r0', 'x'.repeat(61)))).toBe('name-too-long');
});

it('duplicates a room on its first free side, under the next number', () => {
  const floor = applied(duplicateRoom(typeAll(floorWith('', ''), 'bedroom'), 'r0', newId));
  expect(floor.rooms[2]).toMatchObject({ label: 'Bedroom 3' });
  expect(floor.rooms[2]!.walls[0]!.start).toEqual({ x: 0, y: 3.1 });
});

it('skips no number for a duplicate when the floors given include its own', () => {
  const floor = typeAll(floorWith('Master Bedroom', 'Guest Room', ''), 'bedroom');
  const after = applied(duplicateRoom(floor, 'r2', newId, [floor]));
  expect(labels(after).slice(2)).toEqual(['Bedroom 3', 'Bedroom 4']);
});
