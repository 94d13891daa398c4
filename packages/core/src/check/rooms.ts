import { intersectionOf } from '../geometry/clipping';
import { areaOf } from '../geometry/polygon';
import { leastBy } from '../geometry/scalar';
import { smallestBox } from '../geometry/smallest-box';
import { overlapOf } from '../model/faults';
import { TOLERATED_OVERLAP } from '../model/limits';
import { formatMiss } from '../model/reading-words';
import { outlineOf, roomArea, roomName, type Room } from '../model/room';
import { formatArea, formatLength } from '../model/units';
import { guessesToConfirm } from '../scan/scan-warnings';
import { hasTypeName } from '../edits/room-details';
import { findingOn, type FloorCheck } from './finding';

/** A scan calls a room "Room" when it cannot tell what it is. Anyone else chose that name. */
const isUnnamed = (room: Room): boolean =>
  room.type === 'other' && (!room.label.trim() || (room.source === 'scan' && hasTypeName(room)));

export const unnamedRooms: FloorCheck = (floor, units) =>
  floor.rooms.filter(isUnnamed).map((room) =>
    findingOn(floor, 'unnamed', room.id, {
      title: `A room of ${formatArea(roomArea(room), units)} has no name`,
      advice: 'See what it is used for, and choose its type or type a name.',
      target: { kind: 'room', id: room.id },
      marks: [],
    }),
  );

export const guessedEdges: FloorCheck = (floor, units) =>
  guessesToConfirm(floor).map(({ id, room, length }) =>
    findingOn(floor, 'guessed-edge', id, {
      title: `One side of ${roomName(room)} is a guess`,
      advice: `The scan did not see this ${formatLength(length, units)} side. Measure across the room to it, and say whether it is a wall or open.`,
      target: { kind: 'wall', id },
      marks: [],
    }),
  );

/** One for each room that overlaps an earlier one, so that a heap of rooms is not a flood. */
export const overlaps: FloorCheck = (floor, units) =>
  floor.rooms.flatMap((room, index) => {
    const earlier = floor.rooms.slice(0, index);
    const other = earlier.find((each) => overlapOf(room, each) > TOLERATED_OVERLAP);
    const shared = other ? intersectionOf([outlineOf(room)], [outlineOf(other)]) : [];
    const largest = leastBy(shared, (ring) => -areaOf(ring));
    if (!other || !largest) return [];
    const { w, h } = smallestBox(largest);
    return findingOn(floor, 'rooms-overlap', room.id, {
      title: `${roomName(other)} and ${roomName(room)} overlap by ${formatMiss(Math.min(w, h), units)}`,
      advice: 'Measure each room up to the wall between them, then resize or move the wrong one.',
      target: { kind: 'room', id: room.id },
      marks: shared.map((outline) => ({ outline })),
    });
  });
