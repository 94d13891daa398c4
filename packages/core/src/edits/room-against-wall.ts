import { unionOf } from '../geometry/clipping';
import { advance, type Point } from '../geometry/point';
import { clockwise, type Polygon } from '../geometry/polygon';
import { leastBy } from '../geometry/scalar';
import { CLIPPING_NOISE, tidyRing } from '../geometry/tidy-ring';
import { HAIR } from '../model/faults';
import type { Floor } from '../model/floor';
import type { Id, NewId } from '../model/ids';
import { MAX_PARTITION, MIN_WALL_LENGTH } from '../model/limits';
import { outlineOf } from '../model/room';
import { alongWall, type Stretch } from '../model/wall-stretches';
import { findWall, type RoomWallView, type WallView } from '../model/wall-views';
import { addRoom } from './add-room';
import { settleRooms } from './enclose';
import { jointsOf, withCornersAt } from './recut';
import { withWall } from './replace';
import { reshapeRoom } from './reshape-room';
import { andThen, firstAllowed, MISSING, refuse, type EditResult } from './result';
import { openParts } from './spaces';
import { isThickness, THICKNESS_OUT_OF_RANGE } from './wall-limits';

/** Across the page, then down it. */
export interface RectangleSize {
  readonly width: number;
  readonly length: number;
}

export type Alignment = 'start' | 'middle' | 'end';

export interface WallSite {
  readonly kind: 'wall';
  readonly wallId: Id;
  /** Where the wall was chosen, in metres from its start. */
  readonly along: number;
  /** The width of the door there, which the new room has to cover. */
  readonly doorWidth?: number;
  /** Which end of the wall's free stretch the room lines up with. Worked out when absent. */
  readonly alignment?: Alignment;
  /** The wall between the rooms, when it is not the floor's usual partition. */
  readonly thickness?: number;
  /** The new floor becomes part of the wall's own room, as for the leg of an L. */
  readonly joins?: boolean;
}

export const NO_FREE_SIDE = refuse('no-free-side', 'That wall has rooms on both sides already.');

export const runsAcross = ({ direction }: WallView): boolean =>
  Math.abs(direction.x) >= Math.abs(direction.y);

/** The stretch of a wall nearest `along` that has nothing behind it, less any partitions. */
export function freeStretch(floor: Floor, view: RoomWallView, along: number): Stretch | undefined {
  const depth = Math.max(floor.partitionThickness, view.wall.thickness ?? 0) + 4 * CLIPPING_NOISE;
  const behind = (p: Point) => advance(p, view.inward, -depth);
  const line = { start: behind(view.start), end: behind(view.end) };
  const stretches = openParts(floor, line)
    .map(({ start, end }) => ({ from: alongWall(view, start), to: alongWall(view, end) }))
    .filter(({ from, to }) => to - from > MIN_WALL_LENGTH);
  return leastBy(stretches, ({ from, to }) => Math.max(from - along, along - to, 0));
}

function offsetFor(alignment: Alignment, site: WallSite, free: Stretch, span: number): number {
  if (alignment === 'start') return free.from;
  if (alignment === 'end') return free.to - span;
  return (site.doorWidth ? site.along : (free.from + free.to) / 2) - span / 2;
}

/** The end nearer to where the wall was chosen, then the other. */
function likelyAlignments({ along }: WallSite, { from, to }: Stretch): Alignment[] {
  return along - from <= to - along ? ['start', 'end', 'middle'] : ['end', 'start', 'middle'];
}

/** The choices of alignment on a wall, named and ordered as they look on the page. */
export function alignmentsOf(view: WallView): { alignment: Alignment; label: string }[] {
  const [first, last] = runsAcross(view) ? ['Left', 'Right'] : ['Top', 'Bottom'];
  const isForwards = (runsAcross(view) ? view.direction.x : view.direction.y) > 0;
  return [
    { alignment: isForwards ? 'start' : 'end', label: first },
    { alignment: 'middle', label: 'Centre' },
    { alignment: isForwards ? 'end' : 'start', label: last },
  ];
}

function extendRoom(floor: Floor, view: RoomWallView, leg: Polygon, newId: NewId): EditResult {
  const { room } = view;
  // The leg laps a little into the room, so that rounding cannot leave a crack between them.
  const lapped = leg.map((p, index) => (index < 2 ? advance(p, view.inward, HAIR / 2) : p));
  const [ring, ...more] = unionOf([outlineOf(room), clockwise(lapped)]);
  if (!ring || more.length > 0) return refuse('room-crosses-itself', 'That would cross the room.');
  const outline = withCornersAt(tidyRing(ring, [...outlineOf(room), ...leg]), jointsOf(room));
  return andThen(reshapeRoom(floor, room.id, outline, newId), (grown) =>
    settleRooms(floor, { ...grown, made: { kind: 'room', id: room.id } }, newId),
  );
}

/** A room of an exact size on the far side of a wall. */
export function addRoomAgainst(
  floor: Floor,
  site: WallSite,
  { width, length }: RectangleSize,
  newId: NewId,
): EditResult {
  const view = findWall(floor, site.wallId);
  if (!view?.room) return MISSING;
  if (site.thickness !== undefined && !isThickness(site.thickness)) return THICKNESS_OUT_OF_RANGE;
  const free = freeStretch(floor, view, site.along);
  if (!free) return NO_FREE_SIDE;
  const [span, depth] = runsAcross(view) ? [width, length] : [length, width];
  const usual = view.wall.thickness ?? floor.partitionThickness;
  const gap = site.joins ? 0 : (site.thickness ?? usual);
  const at = (along: number, out: number) =>
    advance(advance(view.start, view.direction, along), view.inward, -out);

  const coversDoor = (offset: number) =>
    Math.abs(offset + span / 2 - site.along) <= (span - (site.doorWidth ?? -Infinity)) / 2 + HAIR;
  const offsets = (site.alignment ? [site.alignment] : likelyAlignments(site, free)).map((each) =>
    offsetFor(each, site, free, span),
  );
  const covering = offsets.filter(coversDoor);
  return firstAllowed(covering.length > 0 ? covering : offsets.slice(-1), (from) => {
    const to = from + span;
    const outline = [at(from, gap), at(to, gap), at(to, gap + depth), at(from, gap + depth)];
    if (site.joins) return extendRoom(floor, view, outline, newId);
    // Faces further apart than a partition share a wall only when they are marked so.
    const isMarked = gap > MAX_PARTITION || view.wall.thickness !== undefined;
    return addRoom(
      isMarked ? withWall(floor, view, { thickness: gap }) : floor,
      outline,
      'typed',
      newId,
    );
  });
}
