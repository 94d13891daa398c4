import type { Point } from '../geometry/point';
import { crossesItself, faultOfWall, HAIR, overlapOf, type WallFault } from '../model/faults';
import type { Floor } from '../model/floor';
import { mostInWords } from '../model/limit-words';
import {
  MAX_COORDINATE,
  MAX_PARTS,
  MAX_ROOMS,
  MAX_WALL_LENGTH,
  MAX_WALLS_PER_ROOM,
  TOLERATED_OVERLAP,
} from '../model/limits';
import { roomName, type Room } from '../model/room';
import type { Target } from '../model/target';
import { clashingOpenings } from '../model/wall-stretches';
import {
  findOpening,
  findRoom,
  findWall,
  viewOfFreeWall,
  wallsOfRoom,
  type WallView,
} from '../model/wall-views';
import { refuse, type EditResult, type Reason, type Refused } from './result';
import { settleDimensions } from './settle-dimensions';

const WALL_MESSAGES: Record<WallFault, Reason> = {
  'wall-too-long': (units) =>
    `That would make a wall longer than ${mostInWords(MAX_WALL_LENGTH, units)}.`,
  'wall-vanishes': 'That would leave a wall with no length.',
  'opening-overruns': 'A door, window or opening would run past the end of its wall.',
  'openings-overlap': 'That would overlap another door, window or opening.',
};

/**
 * The gate at the end of every edit. Real plans are untidy, so it refuses only a fault that the
 * edit itself brought in, and it looks only at what changed.
 */
export function checkEdit(
  before: Floor,
  after: Floor,
  made?: Target,
  overlapGrowth = 1,
): EditResult {
  const refused =
    checkCounts(after) ?? checkRooms(before, after, overlapGrowth) ?? checkFreeWalls(before, after);
  return refused ?? { ok: true, floor: settleDimensions(before, after), made };
}

function checkCounts(floor: Floor): Refused | undefined {
  if (floor.rooms.length > MAX_ROOMS) {
    return refuse('too-many-rooms', `A floor holds at most ${MAX_ROOMS} rooms.`);
  }
  if (floor.rooms.some((room) => room.walls.length > MAX_WALLS_PER_ROOM)) {
    return refuse('too-many-walls', `A room has at most ${MAX_WALLS_PER_ROOM} walls.`);
  }
  const { freeWalls, stairs, fixtures, dimensions, markedAreas, readings = [] } = floor;
  const lists = [freeWalls, stairs, fixtures, dimensions, markedAreas, readings];
  if (lists.some((list) => list.length > MAX_PARTS)) {
    return refuse('too-many-parts', `A floor holds at most ${MAX_PARTS} of those.`);
  }
  return undefined;
}

function checkRooms(before: Floor, after: Floor, overlapGrowth: number): Refused | undefined {
  const unchanged = new Set(before.rooms);
  for (const room of after.rooms) {
    if (unchanged.has(room)) continue;
    const was = findRoom(before, room.id);
    if (room.walls.length < 3 || (crossesItself(room) && !(was && crossesItself(was)))) {
      return refuse('room-crosses-itself', `The walls of ${nameOf(room)} would cross each other.`);
    }
    const refused =
      checkWalls(before, wallsOfRoom(room)) ??
      checkOverlaps(before, after, room, overlapGrowth) ??
      checkOtherFaces(before, after, room);
    if (refused) return refused;
  }
  return undefined;
}

function checkFreeWalls(before: Floor, after: Floor): Refused | undefined {
  return after.freeWalls === before.freeWalls
    ? undefined
    : checkWalls(before, after.freeWalls.map(viewOfFreeWall));
}

function checkWalls(before: Floor, walls: readonly WallView[]): Refused | undefined {
  for (const view of walls) {
    const tooFar = checkPlace([view.start, view.end]);
    if (tooFar) return tooFar;
    const fault = faultOfWall(view);
    if (!fault) continue;
    const was = findWall(before, view.id);
    if (!was || faultOfWall(was) !== fault) return refuse(fault, WALL_MESSAGES[fault]);
  }
  return undefined;
}

function checkOverlaps(
  before: Floor,
  after: Floor,
  room: Room,
  growth: number,
): Refused | undefined {
  for (const other of after.rooms) {
    const overlap = other === room ? 0 : overlapOf(room, other);
    if (overlap <= TOLERATED_OVERLAP) continue;
    const [roomWas, otherWas] = [findRoom(before, room.id), findRoom(before, other.id)];
    if (roomWas && otherWas && overlap <= growth * overlapOf(roomWas, otherWas) + HAIR) continue;
    return refuse('rooms-overlap', `That would overlap ${nameOf(other, 'another room')}.`);
  }
  return undefined;
}

/** Openings in the two faces of one wall must not overlap either. */
function checkOtherFaces(before: Floor, after: Floor, room: Room): Refused | undefined {
  const isNew = wallsOfRoom(room).some((view) =>
    clashingOpenings(after, view).some(({ id }) => {
      const was = findOpening(before, id);
      return !was || !clashingOpenings(before, was.view).includes(was.opening);
    }),
  );
  return isNew ? refuse('openings-overlap', WALL_MESSAGES['openings-overlap']) : undefined;
}

const nameOf = (room: Room, unnamed = 'the room'): string =>
  room.label || room.type !== 'other' ? `“${roomName(room)}”` : unnamed;

export function checkPlace(points: readonly Point[]): Refused | undefined {
  return points.every(({ x, y }) => Math.abs(x) <= MAX_COORDINATE && Math.abs(y) <= MAX_COORDINATE)
    ? undefined
    : refuse('too-far', 'That is too far from the rest of the plan.');
}
