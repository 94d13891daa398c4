import { boundsOf, isEmptyBounds } from '../geometry/bounds';
import { mainAxisOf } from '../geometry/main-axis';
import { add, point, rotate } from '../geometry/point';
import { sumOf } from '../geometry/scalar';
import { endsOf } from '../geometry/segment';
import { overlapOf } from '../model/faults';
import { SCAN_CLEARANCE } from '../model/limits';
import { movedRoom, type Motion } from '../model/motion';
import { outlineOf, roomArea, type Room } from '../model/room';
import { wallsOfRoom } from '../model/wall-views';
import type { Warning } from '../model/warning';
import { movedContents, type Piece } from './pieces';

/** Two rooms that share this much of the floor that either covers are one room. */
const SAME_ROOM = 0.75;
/** A capture that lies this much on top of others was made in another frame of reference. */
const ON_TOP = 0.5;

function isSameRoom(a: Room, b: Room): boolean {
  const shared = overlapOf(a, b);
  return shared > SAME_ROOM * (roomArea(a) + roomArea(b) - shared);
}

const pointsOf = ({ rooms, stubs }: Piece<Room>) => [...rooms.flatMap(outlineOf), ...endsOf(stubs)];

function setAside(piece: Piece<Room>, placed: readonly Piece<Room>[]): Piece<Room> {
  const turn = -mainAxisOf(piece.rooms.flatMap(wallsOfRoom));
  const own = boundsOf(pointsOf(piece).map((p) => rotate(p, turn)));
  const taken = boundsOf(placed.flatMap(pointsOf));
  if (isEmptyBounds(taken)) return piece;
  const shift = point(taken.right + SCAN_CLEARANCE - own.left, taken.top - own.top);
  const motion: Motion = { turn, to: (p) => add(rotate(p, turn), shift) };
  return { ...movedContents(piece, motion), rooms: piece.rooms.map((r) => movedRoom(r, motion)) };
}

/** Leaves out rooms that were scanned twice, and moves aside captures that cannot be in place. */
export function gatherPieces(pieces: readonly Piece<Room>[]) {
  const placed: Piece<Room>[] = [];
  const strays: Piece<Room>[] = [];
  const warnings: Warning[] = [];
  for (const piece of pieces) {
    const known = placed.flatMap(({ rooms }) => rooms);
    const rooms = piece.rooms.filter((room) => !known.some((other) => isSameRoom(room, other)));
    if (rooms.length < piece.rooms.length) {
      const message = `${piece.name}: A room was scanned twice. Only one scan of it is used.`;
      warnings.push({ code: 'scanned-twice', message });
      if (rooms.length === 0) continue;
    }
    const covered = sumOf(rooms, (room) => sumOf(known, (other) => overlapOf(room, other)));
    const isNested = (room: Room) =>
      known.some(
        (other) => overlapOf(room, other) > 0.95 * Math.min(roomArea(room), roomArea(other)),
      );
    const isStray = covered > ON_TOP * sumOf(rooms, roomArea) || rooms.some(isNested);
    (isStray ? strays : placed).push({ ...piece, rooms });
  }
  for (const stray of strays) {
    placed.push(setAside(stray, placed));
    const message = `${stray.name}: This scan lies on top of another, so it was put to one side. Move it into place.`;
    warnings.push({ code: 'set-aside', message });
  }
  return { pieces: placed, warnings };
}
