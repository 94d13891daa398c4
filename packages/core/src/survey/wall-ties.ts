import { boundsMeet } from '../geometry/bounds';
import { dot, midpoint, radians } from '../geometry/point';
import { sumOf } from '../geometry/scalar';
import { nearestOnSegment } from '../geometry/segment';
import { cachedByIdentity } from '../identity-cache';
import type { Id } from '../model/ids';
import { DEEPEST_CROSSING, MAX_PARTITION } from '../model/limits';
import { roomBounds, type Room } from '../model/room';
import { outFromWall, stretchFacing } from '../model/wall-stretches';
import { wallsOfRoom, type RoomWallView } from '../model/wall-views';

/** Two faces of different rooms that belong a set distance apart. */
export interface Tie {
  readonly face: RoomWallView;
  readonly other: RoomWallView;
  /** How far behind `face` the other one is now. */
  readonly behind: number;
  /** The length over which they stand opposite, or less than nothing when they are apart. */
  readonly shared: number;
}

const PARALLEL = Math.cos(radians(3));
/** Outside walls that are out of line by less than this are one wall. */
const OUT_OF_LINE = 0.2;
/** The wall runs on past a cupboard that nobody scanned. */
const WIDEST_BREAK = 1.5;

function tieOf(face: RoomWallView, other: RoomWallView): Tie {
  const { from, to } = stretchFacing(face, other);
  const behind = -outFromWall(face, nearestOnSegment(other, midpoint(face.start, face.end)));
  return { face, other, behind, shared: to - from };
}

const isBackToBack = ({ behind, shared }: Tie) =>
  behind > -DEEPEST_CROSSING && behind < MAX_PARTITION && shared > Math.max(0.02, -behind);

/** The faces that stand back to back, tightest first, and the outside faces nearly in line. */
export function tiesBetween(rooms: readonly Room[], loose: ReadonlySet<Id>) {
  const backToBack: Tie[] = [];
  const inLine: Tie[] = [];
  for (const [index, room] of rooms.entries()) {
    for (const neighbour of rooms.slice(0, index)) {
      if (!boundsMeet(roomBounds(room), roomBounds(neighbour), WIDEST_BREAK)) continue;
      for (const face of wallsOfRoom(room)) {
        for (const other of wallsOfRoom(neighbour)) {
          const agreement = dot(face.direction, other.direction);
          if (Math.abs(agreement) < PARALLEL) continue;
          if (Math.abs(outFromWall(face, other.start)) > 2 * MAX_PARTITION) continue;
          const tie = tieOf(face, other);
          if (agreement < 0 && isBackToBack(tie)) backToBack.push(tie);
          const isNear = Math.abs(tie.behind) < OUT_OF_LINE && tie.shared > -WIDEST_BREAK;
          if (agreement > 0 && isNear) inLine.push(tie);
        }
      }
    }
  }
  const backed = new Map<RoomWallView, Tie[]>();
  for (const tie of backToBack) {
    for (const view of [tie.face, tie.other]) backed.set(view, [...(backed.get(view) ?? []), tie]);
  }
  const isOutside = (view: RoomWallView) =>
    view.length - sumOf(backed.get(view) ?? [], ({ shared }) => shared) >
    Math.min(1, view.length / 2);
  const canMove = ({ face, other }: Tie) => loose.has(face.room.id) || loose.has(other.room.id);
  return {
    backToBack: backToBack.filter(canMove).sort((a, b) => a.behind - b.behind),
    inLine: inLine
      .filter((tie) => canMove(tie) && isOutside(tie.face) && isOutside(tie.other))
      .sort((a, b) => Math.abs(a.behind) - Math.abs(b.behind)),
  };
}

export const tiesOf = cachedByIdentity((rooms: readonly Room[]) =>
  tiesBetween(rooms, new Set(rooms.map(({ id }) => id))),
);

/** How far behind the face the other one starts. */
export const gapOf = ({ face, other }: Pick<Tie, 'face' | 'other'>): number =>
  -outFromWall(face, other.start);
