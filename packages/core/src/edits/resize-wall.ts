import { scale, type Point } from '../geometry/point';
import { around } from '../geometry/polygon';
import type { Floor } from '../model/floor';
import type { Id, NewId } from '../model/ids';
import type { LengthSource, WallEnd } from '../model/wall';
import { findWall, wallsOfRoom, type RoomWallView } from '../model/wall-views';
import { runFrom } from './free-ends';
import { moveFreeEnds } from './move-corner';
import { pushFaces } from './push-faces';
import { withWall } from './replace';
import { andThen, MISSING, type EditResult } from './result';
import { slidingRun } from './sliding-run';
import { isWallLength, WALL_OUT_OF_RANGE } from './wall-limits';

export interface Resize {
  readonly length: number;
  readonly fixedEnd: WallEnd;
  readonly source?: LengthSource;
}

/** The end that stays unless the user says otherwise, so that plans grow rightwards and down. */
export const usualFixedEnd = ({ direction }: { readonly direction: Point }): WallEnd =>
  (Math.abs(direction.x) >= Math.abs(direction.y) ? direction.x : direction.y) > 0
    ? 'start'
    : 'end';

function resizeFace(floor: Floor, view: RoomWallView, by: Point, fixedEnd: WallEnd): EditResult {
  const ring = wallsOfRoom(view.room);
  const step = fixedEnd === 'start' ? 1 : -1;
  const [adjoining, fixed] = [around(ring, view.index + step), around(ring, view.index - step)];
  return pushFaces(floor, slidingRun(adjoining, view), by, [view, fixed]);
}

/**
 * Sets a wall's length exactly, by sliding the adjoining wall parallel to itself. The rest of an
 * unfinished run goes along with the end that it hangs from, and may close into a room.
 */
export function resizeWall(floor: Floor, wallId: Id, resize: Resize, newId: NewId): EditResult {
  const { length, fixedEnd, source = 'typed' } = resize;
  const view = findWall(floor, wallId);
  if (!view) return MISSING;
  if (!isWallLength(length)) return WALL_OUT_OF_RANGE;
  const by = scale(view.direction, (length - view.length) * (fixedEnd === 'start' ? 1 : -1));
  const movingEnd = fixedEnd === 'start' ? view.end : view.start;
  const resized = view.room
    ? resizeFace(floor, view, by, fixedEnd)
    : moveFreeEnds(floor, runFrom(floor, view.wall, movingEnd), by, newId);
  return andThen(resized, (edited) => {
    const now = findWall(edited.floor, wallId);
    return now ? { ...edited, floor: withWall(edited.floor, now, { source }) } : edited;
  });
}
