import { magnitude, type Point } from '../geometry/point';
import { around } from '../geometry/polygon';
import { EPSILON } from '../geometry/scalar';
import type { Floor } from '../model/floor';
import type { Id } from '../model/ids';
import { leastInWords } from '../model/limit-words';
import { MIN_WALL_LENGTH } from '../model/limits';
import { shiftBy } from '../model/motion';
import type { RoomWallView } from '../model/wall-views';
import { checkEdit } from './check-edit';
import { followFaces } from './follow-faces';
import { withRoomsMoved } from './move-rooms';
import { andThen, refuse, type EditResult } from './result';
import { settleOpenings, type Settling } from './settle-openings';
import { isReversed, passedWall, slidRooms } from './slid-rooms';

export interface Slide extends Settling {
  /** Each moves parallel to itself, so that no angle changes. */
  readonly faces: readonly RoomWallView[];
  readonly by: Point;
  /** Rooms that move whole. */
  readonly carried?: ReadonlySet<Id>;
}

/** Two changes to one floor, made from the same start so that nothing is moved twice. */
function combined(start: Floor, first: Floor, second: Floor): Floor {
  const either = <Item>(was: readonly Item[], a: readonly Item[], b: readonly Item[]) =>
    b === was ? a : a.map((item, index) => (item === was[index] ? around(b, index) : item));
  return {
    ...first,
    freeWalls: either(start.freeWalls, first.freeWalls, second.freeWalls),
    stairs: either(start.stairs, first.stairs, second.stairs),
    fixtures: either(start.fixtures, first.fixtures, second.fixtures),
    markedAreas: either(start.markedAreas, first.markedAreas, second.markedAreas),
  };
}

/** Slides faces, with their openings and whatever stands against them. */
export function slideFaces(floor: Floor, slide: Slide): EditResult {
  const { faces, by, carried = new Set() } = slide;
  if (magnitude(by) < EPSILON) return { ok: true, floor };
  const slid = slidRooms(faces, by);
  const passed = passedWall(slid);
  if (passed) {
    return isReversed(passed.was, passed.now)
      ? refuse('room-crosses-itself', 'That would make the room’s outline cross itself.')
      : refuse(
          'wall-too-short',
          (units) => `That would leave a wall under ${leastInWords(MIN_WALL_LENGTH, units)} long.`,
        );
  }
  const moved = combined(
    floor,
    withRoomsMoved(floor, carried, shiftBy(by)),
    followFaces(floor, faces, by),
  );
  const after = { ...moved, rooms: moved.rooms.map((room) => slid.get(room) ?? room) };
  return andThen(settleOpenings(floor, after, slide), (settled) => checkEdit(floor, settled.floor));
}
