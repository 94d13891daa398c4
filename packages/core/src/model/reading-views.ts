import { advance, dot, lerp } from '../geometry/point';
import { around } from '../geometry/polygon';
import { EPSILON } from '../geometry/scalar';
import type { Segment } from '../geometry/segment';
import { cachedByIdentity } from '../identity-cache';
import { HAIR } from './faults';
import type { Floor } from './floor';
import type { Id } from './ids';
import { AGREEMENT, type Reading, type Site } from './reading';
import type { Room } from './room';
import { alongWall, outFromWall } from './wall-stretches';
import { findWall, viewOfFreeWall, wallsOfRoom } from './wall-views';
import type { RoomWallView, WallView } from './wall-views';

/** A site as it now lies on the plan. */
export interface SiteView extends Segment {
  readonly site: Site;
  readonly from: WallView;
  readonly to: WallView;
  /** Its length on the plan, which a contradicted reading does not match. */
  readonly onPlan: number;
}

export interface ReadingView extends SiteView {
  readonly reading: Reading;
}

/** A span has to meet its far face at least this squarely. */
const LEAST_SQUARE = 0.9;

function viewBetween(site: Site, from?: WallView, to?: WallView): SiteView | undefined {
  if (!from || !to) return undefined;
  if (site.along === undefined) {
    const { start, direction } = from;
    const onPlan = alongWall(from, to.end);
    return { site, from, to, onPlan, start, end: advance(start, direction, onPlan) };
  }
  const opposed = -dot(from.inward, to.inward);
  if (Math.abs(opposed) < LEAST_SQUARE) return undefined;
  const start = lerp(from.start, from.end, site.along);
  const onPlan = outFromWall(to, start) / opposed;
  return { site, from, to, onPlan, start, end: advance(start, from.inward, onPlan) };
}

/** Undefined when one of the site's faces has gone, or has turned away from the other. */
export const viewOfSite = (floor: Floor, site: Site): SiteView | undefined =>
  viewBetween(site, findWall(floor, site.fromId), findWall(floor, site.toId));

/** The span that sets off from a fraction of the way `along` one face. */
export const spanFrom = (from: WallView, along: number, to: WallView): SiteView | undefined =>
  viewBetween({ fromId: from.id, toId: to.id, along }, from, to);

export const siteOfWall = ({ id }: { readonly id: Id }): Site => ({ fromId: id, toId: id });

export const isSpan = ({ site }: SiteView): boolean => site.along !== undefined;

/** The two faces that a site holds apart. For a wall they are those at its ends. */
export function facesHeldBy(view: SiteView): readonly RoomWallView[] {
  const { from, to } = view;
  if (!from.room || !to.room) return [];
  if (isSpan(view)) return [from, to];
  return [
    around(wallsOfRoom(from.room), from.index - 1),
    around(wallsOfRoom(to.room), to.index + 1),
  ];
}

/** Whether two faces of a room are in line, as on the two sides of a chimney breast. */
export const isOneWall = (a: RoomWallView, b: RoomWallView): boolean =>
  a.room === b.room &&
  dot(a.inward, b.inward) > 0 &&
  [b.start, b.end].every((end) => Math.abs(outFromWall(a, end)) < HAIR);

/** Whether two sites are one length of the plan, so that neither can change without the other. */
export function areOneLength(a: SiteView, b: SiteView): boolean {
  if (Math.abs(a.onPlan - b.onPlan) > AGREEMENT) return false;
  const held = facesHeldBy(a);
  if (held.length === 0) return a.from === b.from && a.to === b.to;
  return held.every((face) => facesHeldBy(b).some((other) => isOneWall(face, other)));
}

const byFirstWall = cachedByIdentity((readings: readonly Reading[]) => {
  const groups = new Map<Id, Reading[]>();
  for (const reading of readings) {
    groups.set(reading.fromId, [...(groups.get(reading.fromId) ?? []), reading]);
  }
  return groups;
});

function readingsOn(floor: Floor, walls: readonly WallView[]): ReadingView[] {
  if (!floor.readings) return [];
  const groups = byFirstWall(floor.readings);
  return walls.flatMap((from) =>
    (groups.get(from.id) ?? []).flatMap((reading) => {
      const to = walls.find(({ id }) => id === reading.toId) ?? findWall(floor, reading.toId);
      const view = viewBetween(reading, from, to);
      return view ? { ...view, reading } : [];
    }),
  );
}

const knownRooms = cachedByIdentity(
  (_: readonly Reading[]) => new WeakMap<Room, readonly ReadingView[]>(),
);

/** The readings that set off from a room. Some may end in another. */
export function readingsIn(floor: Floor, room: Room): readonly ReadingView[] {
  if (!floor.readings) return [];
  const known = knownRooms(floor.readings);
  const views = known.get(room) ?? readingsOn(floor, wallsOfRoom(room));
  // One that ends in another room can change while this room does not.
  if (!known.has(room) && !leadsOutOf(floor.readings, room)) known.set(room, views);
  return views;
}

const leadsOutOf = (readings: readonly Reading[], { walls }: Room): boolean =>
  walls
    .flatMap(({ id }) => byFirstWall(readings).get(id) ?? [])
    .some(({ toId }) => !walls.some(({ id }) => id === toId));

export const crossesRooms = ({ from, to }: SiteView): boolean => from.room !== to.room;

export const readingsOf = cachedByIdentity((floor: Floor): readonly ReadingView[] => [
  ...floor.rooms.flatMap((room) => readingsIn(floor, room)),
  ...floor.freeWalls.flatMap((wall) => readingsOn(floor, [viewOfFreeWall(wall)])),
]);

/** How much longer the reading is than the plan. */
export const missOf = ({ reading, onPlan }: ReadingView): number => reading.length - onPlan;

export const isMet = (view: ReadingView): boolean => Math.abs(missOf(view)) < AGREEMENT + EPSILON;

export const wallAsSite = (view: WallView): SiteView => ({
  site: siteOfWall(view),
  from: view,
  to: view,
  start: view.start,
  end: view.end,
  onPlan: view.length,
});

/** The reading that sets a length: one that was taken there, or another of the same length. */
export function lockOf(floor: Floor, view: SiteView): ReadingView | undefined {
  const { from } = view;
  const locks = readingsOn(floor, from.room ? wallsOfRoom(from.room) : [from]).filter(
    (each) => isMet(each) && areOneLength(each, view),
  );
  return locks.find((each) => each.from === from) ?? locks[0];
}
