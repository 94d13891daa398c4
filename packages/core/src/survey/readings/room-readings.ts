import { checkEdit } from '../../edits/check-edit';
import {
  axesOf,
  mainWalls,
  resizeRoom,
  roomExtent,
  type RoomExtent,
} from '../../edits/resize-room';
import { andThen, MISSING, remarking, type EditResult } from '../../edits/result';
import { addSizedRoom, type RoomSite } from '../../edits/sized-room';
import { isWallLength, WALL_OUT_OF_RANGE } from '../../edits/wall-limits';
import { dot } from '../../geometry/point';
import { leastBy } from '../../geometry/scalar';
import { HAIR } from '../../model/faults';
import type { Floor } from '../../model/floor';
import type { Id, NewId } from '../../model/ids';
import { AGREEMENT, type Measured } from '../../model/reading';
import { siteAlong, spanAcross } from '../../model/reading-sites';
import { lockOf, wallAsSite, type SiteView } from '../../model/reading-views';
import type { Room } from '../../model/room';
import { stretchFacing } from '../../model/wall-stretches';
import { findRoom, wallsOfRoom } from '../../model/wall-views';
import { withReading } from './lock';
import { lockAfterSlide } from './take-reading';

export type Size = keyof RoomExtent;
const SIZES = ['width', 'length'] as const;

/** Where a span crosses a room when nothing says otherwise: off the middle, clear of the name. */
export const USUAL_SHARE = 0.25;

/** The span that is a room's overall width or length. A room that ends in a point has none. */
export function siteOfSize(room: Room, size: Size): SiteView | undefined {
  const [axis, extent] = [axesOf(room)[size], roomExtent(room)[size]];
  const facing = (way: number) => mainWalls(room).filter((w) => dot(w.inward, axis) * way > 0.99);
  const spans = facing(1)
    .flatMap((from) => facing(-1).map((to) => ({ from, to })))
    // Between faces that are a little out of parallel, the room is widest at one end.
    .flatMap(({ from, to }) => [USUAL_SHARE, 0, 1].flatMap((at) => spanAcross(from, to, at) ?? []))
    .filter(({ onPlan }) => Math.abs(onPlan - extent) < AGREEMENT);
  return leastBy(spans, ({ from, to }) => {
    const stretch = stretchFacing(from, to);
    return stretch.from - stretch.to;
  });
}

function measureSize(floor: Floor, roomId: Id, size: Size, measured: Measured, newId: NewId) {
  const room = findRoom(floor, roomId);
  if (!room) return MISSING;
  if (!isWallLength(measured.length)) return WALL_OUT_OF_RANGE;
  const slide = resizeRoom(floor, roomId, { [size]: measured.length });
  const span = siteOfSize(room, size);
  if (!span) return slide;
  const view = lockOf(floor, span) ?? span;
  return lockAfterSlide(floor, view, measured, { slide, pinnedId: span.from.id }, newId);
}

/** Sets a room's overall width or length and locks it. Its left and top sides stay. */
export function measureRoom(
  floor: Floor,
  roomId: Id,
  sizes: Partial<Record<Size, Measured>>,
  newId: NewId,
): EditResult {
  return SIZES.reduce<EditResult>(
    (result, size) => {
      const measured = sizes[size];
      if (!measured) return result;
      return andThen(result, (done) =>
        remarking(measureSize(done.floor, roomId, size, measured, newId), done.remark),
      );
    },
    { ok: true, floor },
  );
}

/** The wall of an extension that has one of its sizes. */
function newWallOfSize(before: Floor, room: Room, size: Size, length: number) {
  const axis = axesOf(room)[size];
  const wall = wallsOfRoom(room).find(
    (view) =>
      Math.abs(Math.abs(dot(view.direction, axis)) * view.length - length) < HAIR &&
      !siteAlong(before, view),
  );
  return wall && wallAsSite(wall);
}

/** Adds a room, or extends one, by two readings. */
export function addMeasuredRoom(
  floor: Floor,
  site: RoomSite,
  sizes: Record<Size, Measured>,
  newId: NewId,
): EditResult {
  const lengths = { width: sizes.width.length, length: sizes.length.length };
  return andThen(addSizedRoom(floor, site, lengths, newId), (added) => {
    const room = added.made && findRoom(added.floor, added.made.id);
    if (!room) return added;
    const locked = SIZES.reduce((done, size) => {
      const view =
        site.kind === 'wall' && site.joins
          ? newWallOfSize(floor, room, size, lengths[size])
          : siteOfSize(room, size);
      const isAsTyped = view && Math.abs(view.onPlan - lengths[size]) < HAIR;
      return isAsTyped ? withReading(done, view.site, sizes[size], newId) : done;
    }, added.floor);
    return checkEdit(added.floor, locked, added.made);
  });
}
