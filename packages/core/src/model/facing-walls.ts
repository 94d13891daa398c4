import { boundsMeet, boundsOf } from '../geometry/bounds';
import { advance, dot, lerp, radians, subtract } from '../geometry/point';
import { clamp } from '../geometry/scalar';
import type { Segment } from '../geometry/segment';
import { cachedByIdentity } from '../identity-cache';
import type { Floor } from './floor';
import { MAX_PARTITION, MAX_WALL_THICKNESS } from './limits';
import { roomBounds, type Room } from './room';
import type { Opening } from './wall';
import { wallsOfRoom, type RoomWallView, type WallView } from './wall-views';

/** The other face of a wall that two rooms share. */
export interface FacingWall {
  readonly view: RoomWallView;
  /** The thickness of the wall between the faces, at the middle of the shared stretch. */
  readonly gap: number;
  /** The shared stretch, in metres from the start of the wall that was asked about. */
  readonly from: number;
  readonly to: number;
}

const OPPOSED = -Math.cos(radians(5));
/** Surveyed faces that should touch can cross by a little. */
const SLACK = 0.02;

/** A drag asks the same of the floor that it started from at every step. */
const knownAmong = cachedByIdentity((rooms: readonly Room[]) =>
  cachedByIdentity((face: RoomWallView) => facingAmong(rooms, face)),
);

/** The faces of other rooms that stand back to back with this one. */
export const facingWalls = (floor: Floor, face: RoomWallView): readonly FacingWall[] =>
  knownAmong(floor.rooms)(face);

function facingAmong(rooms: readonly Room[], face: RoomWallView): FacingWall[] {
  const reach = boundsOf([face.start, face.end]);
  const found: FacingWall[] = [];
  for (const room of rooms) {
    if (room.id === face.room.id) continue;
    if (!boundsMeet(reach, roomBounds(room), MAX_WALL_THICKNESS + SLACK)) continue;
    for (const other of wallsOfRoom(room)) {
      const shared = sharedStretch(face, other);
      if (shared) found.push(shared);
    }
  }
  return found;
}

/** The part of `face` that has the other room behind it. */
export const sharedPart = (face: RoomWallView, { from, to }: FacingWall): Segment => ({
  start: advance(face.start, face.direction, from),
  end: advance(face.start, face.direction, to),
});

function sharedStretch(face: RoomWallView, other: RoomWallView): FacingWall | null {
  if (dot(face.direction, other.direction) > OPPOSED) return null;
  const near = dot(subtract(other.end, face.start), face.direction);
  const far = dot(subtract(other.start, face.start), face.direction);
  const from = clamp(near, 0, face.length);
  const to = clamp(far, 0, face.length);
  if (to - from < SLACK) return null;

  const middle = lerp(other.end, other.start, ((from + to) / 2 - near) / (far - near));
  const gap = dot(subtract(face.start, middle), face.inward);
  const widest = Math.max(MAX_PARTITION, face.wall.thickness ?? 0, other.wall.thickness ?? 0);
  return gap > -SLACK && gap < widest + SLACK ? { view: other, gap, from, to } : null;
}

/** The face on the far side of the middle of a door or window. */
export function faceBehind(floor: Floor, view: WallView, opening: Opening): FacingWall | undefined {
  const middle = opening.offset + opening.width / 2;
  return view.room
    ? facingWalls(floor, view).find(({ from, to }) => from <= middle && middle <= to)
    : undefined;
}
