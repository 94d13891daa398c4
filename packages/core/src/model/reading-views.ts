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
import { viewOfFreeWall, wallsOfRoom, type RoomWallView, type WallView } from './wall-views';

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
const LEAST_OPPOSED = 0.9;

/** Undefined when the site's faces are not among `walls`, or no longer look at each other. */
export function viewOfSite(site: Site, walls: readonly WallView[]): SiteView | undefined {
  const from = walls.find(({ id }) => id === site.fromId);
  const to = walls.find(({ id }) => id === site.toId);
  if (!from || !to || from.room !== to.room) return undefined;
  if (site.along === undefined) {
    const { start, direction } = from;
    const onPlan = alongWall(from, to.end);
    return { site, from, to, onPlan, start, end: advance(start, direction, onPlan) };
  }
  const opposed = -dot(from.inward, to.inward);
  if (opposed < LEAST_OPPOSED) return undefined;
  const start = lerp(from.start, from.end, site.along);
  const onPlan = outFromWall(to, start) / opposed;
  return { site, from, to, onPlan, start, end: advance(start, from.inward, onPlan) };
}

export const siteOfWall = ({ id }: { readonly id: Id }): Site => ({ fromId: id, toId: id });

export const isSpan = ({ site }: SiteView): boolean => site.along !== undefined;

/** The two faces of a room that a site holds apart. For a wall they are those at its ends. */
export function facesHeldBy(view: SiteView): readonly RoomWallView[] {
  const { from, to } = view;
  if (!from.room || !to.room) return [];
  const ring = wallsOfRoom(from.room);
  return isSpan(view) ? [from, to] : [around(ring, from.index - 1), around(ring, to.index + 1)];
}

/** Whether two sites are one length of a room, so that neither can change without the other. */
export function areOneLength(a: SiteView, b: SiteView): boolean {
  if (Math.abs(a.onPlan - b.onPlan) > HAIR) return false;
  const held = facesHeldBy(a);
  return a.from.room
    ? a.from.room === b.from.room && facesHeldBy(b).every((face) => held.includes(face))
    : a.from === b.from;
}

const byFirstWall = cachedByIdentity((readings: readonly Reading[]) => {
  const groups = new Map<Id, Reading[]>();
  for (const reading of readings) {
    groups.set(reading.fromId, [...(groups.get(reading.fromId) ?? []), reading]);
  }
  return groups;
});

function readingsOn({ readings }: Floor, walls: readonly WallView[]): ReadingView[] {
  if (!readings) return [];
  const groups = byFirstWall(readings);
  return walls
    .flatMap(({ id }) => groups.get(id) ?? [])
    .flatMap((reading) => {
      const view = viewOfSite(reading, walls);
      return view ? { ...view, reading } : [];
    });
}

export const readingsIn = (floor: Floor, room: Room): ReadingView[] =>
  readingsOn(floor, wallsOfRoom(room));

/** The readings of a wall's room, or of the wall itself when it has no room. */
export const readingsBeside = (floor: Floor, view: WallView): ReadingView[] =>
  view.room ? readingsIn(floor, view.room) : readingsOn(floor, [view]);

export const readingsOf = cachedByIdentity((floor: Floor): readonly ReadingView[] => [
  ...floor.rooms.flatMap((room) => readingsIn(floor, room)),
  ...floor.freeWalls.flatMap((wall) => readingsBeside(floor, viewOfFreeWall(wall))),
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

/** The reading that sets a wall's length: its own, or another of the same length of its room. */
export function lockOf(floor: Floor, view: WallView): ReadingView | undefined {
  const wall = wallAsSite(view);
  const locks = readingsBeside(floor, view).filter(
    (each) => isMet(each) && areOneLength(each, wall),
  );
  return locks.find(({ from }) => from === view) ?? locks[0];
}
