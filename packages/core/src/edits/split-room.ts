import { differenceOf, offsetOf, regionArea, type Region } from '../geometry/clipping';
import type { Point } from '../geometry/point';
import { areaOf, signedArea, type Polygon } from '../geometry/polygon';
import { leastBy, sumOf } from '../geometry/scalar';
import { endsOf, type Segment } from '../geometry/segment';
import { tidyRing } from '../geometry/tidy-ring';
import type { Floor } from '../model/floor';
import type { NewId } from '../model/ids';
import { outlineOf, type Room } from '../model/room';
import type { WallView } from '../model/wall-views';
import { jointsOf, OPENING_IN_THE_WAY, recut, withCornersAt } from './recut';
import { refuse, type EditResult } from './result';
import { LEAST_ROOM_AREA, piecesOf } from './spaces';

const ISLAND = refuse(
  'room-inside-room',
  'A room cannot stand free inside another. Join it to one of the walls.',
);

export const NO_SPACE_FOR_WALL = refuse('no-space', 'There is no space for a wall there.');

/** The first piece keeps its drawn faces, and each later one makes way for the partitions. */
function partitioned(pieces: readonly Region[], thickness: number, exact: readonly Point[]) {
  return pieces.map((piece, index) =>
    differenceOf(piece, offsetOf(pieces.slice(0, index).flat(), thickness))
      .filter((ring) => signedArea(ring) > LEAST_ROOM_AREA)
      .map((ring) => tidyRing(ring, exact)),
  );
}

/**
 * The drawn line is the face of the smaller room, so that a cupboard is the size that was typed,
 * unless the partition would then leave a step in a wall that could have been flush.
 */
function outlinesOf(pieces: Region[], room: Room, division: Division): Polygon[] | undefined {
  const { lines, thickness, exact } = division;
  const corners = [...outlineOf(room), ...endsOf(lines)];
  const rising = [...pieces].sort((a, b) => regionArea(a) - regionArea(b));
  const outside = (piece: Region) => regionArea(differenceOf(piece, exact ? [exact] : []));
  const orders = exact
    ? [rising.sort((a, b) => outside(a) - outside(b))]
    : [rising, [...rising].reverse()];
  const options = orders.map((order) => partitioned(order, thickness, corners));
  const best = leastBy(options, (option) =>
    option.some((rings) => rings.length === 0) ? Infinity : sumOf(option.flat(), (r) => r.length),
  );
  return best?.flat().sort((a, b) => areaOf(b) - areaOf(a));
}

export interface Division {
  readonly lines: readonly Segment[];
  /** Nothing for an open-plan divide. */
  readonly thickness: number;
  /** The free walls that the lines are. */
  readonly along?: readonly WallView[];
  /** The part that must keep its size, whether or not it is the smaller. */
  readonly exact?: Polygon;
}

/**
 * Cuts a room along lines. The largest part carries on as the room, and the next is what was made.
 * Undefined when the lines leave it in one piece. The result is not checked.
 */
export function splitRoom(
  floor: Floor,
  room: Room,
  division: Division,
  newId: NewId,
): EditResult | undefined {
  const { lines, along } = division;
  const pieces = piecesOf([outlineOf(room)], lines);
  if (pieces.length < 2) return undefined;
  if (pieces.flat().some((ring) => signedArea(ring) < 0)) return ISLAND;
  const outlines = outlinesOf(pieces, room, division);
  if (!outlines) return NO_SPACE_FOR_WALL;

  const shapes = outlines.map((outline, index) => ({
    outline: withCornersAt(outline, jointsOf(room)),
    room: index === 0 ? room : undefined,
  }));
  const split = recut(floor, { rooms: [room], shapes, along }, newId);
  if (split.stranded.length > 0) return OPENING_IN_THE_WAY;
  return { ok: true, floor: split.floor, made: { kind: 'room', id: split.roomIds[1] ?? room.id } };
}
