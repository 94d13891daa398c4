import { withWall } from '../../edits/replace';
import { andThen, refuse, remarking, type Edited, type EditResult } from '../../edits/result';
import { distanceToSegment } from '../../geometry/segment';
import { HAIR } from '../../model/faults';
import type { Floor } from '../../model/floor';
import type { Id, NewId } from '../../model/ids';
import type { Measured, Reading, Site } from '../../model/reading';
import {
  areOneLength,
  isMet,
  isSpan,
  lockOf,
  readingsOf,
  viewOfSite,
  wallAsSite,
  type ReadingView,
  type SiteView,
} from '../../model/reading-views';
import { readingsInWords } from '../../model/reading-words';
import { findWall, wallsOfRoom } from '../../model/wall-views';
import { isBetweenRooms } from '../room-network';
import { adjustFloor, type Demands } from './adjust-floor';

/** A span that is taken within this distance of another is that span, taken again. */
const SAME_PLACE = 0.3;

export const CANNOT_FIT = refuse(
  'reading-does-not-fit',
  'The walls around it leave no space for that length.',
);

/** Stores a length that the plan already has. The result is not checked. */
export function withReading(floor: Floor, site: Site, measured: Measured, newId: NewId): Floor {
  const { fromId, toId, along } = site;
  const { length, source } = measured;
  const place = along === undefined ? { fromId, toId } : { fromId, toId, along };
  const reading: Reading = { id: newId(), length, source, ...place };
  const wall = fromId === toId ? findWall(floor, fromId) : undefined;
  const marked = wall && wall.wall.source !== source ? withWall(floor, wall, { source }) : floor;
  return { ...marked, readings: [...(floor.readings ?? []), reading] };
}

export function withoutReadings(floor: Floor, views: readonly ReadingView[]): Floor {
  if (views.length === 0) return floor;
  const ids = new Set(views.map(({ reading }) => reading.id));
  return { ...floor, readings: floor.readings?.filter(({ id }) => !ids.has(id)) };
}

/**
 * A reading takes the place of one at the same site. A room's typed size and the length of its wall
 * are two ways to say one thing, so they replace each other too. Any other pair has to agree.
 */
function takesPlaceOf(view: SiteView, old: ReadingView): boolean {
  if (isSpan(view) !== isSpan(old))
    return old.reading.source === 'typed' && areOneLength(view, old);
  const isSamePair = [view.from, view.to].every((face) => face === old.from || face === old.to);
  if (!isSpan(view)) return view.from === old.from && view.to === old.to;
  return isSamePair && distanceToSegment(old, view.start) < SAME_PLACE;
}

export interface Locking extends Omit<Demands, 'readings'> {
  /** The floor with a first try at the length already made, when there has been one. */
  readonly slid?: Floor;
}

/** Adjusts a floor to those of its readings that are named, the newest first. */
export function adjustTo(floor: Floor, ids: ReadonlySet<Id>, demands: Locking = {}): EditResult {
  const ages = new Map(floor.readings?.map((reading, index) => [reading, index]));
  const readings = readingsOf(floor)
    .filter((view) => ids.has(view.reading.id) && isBetweenRooms(view))
    .sort((a, b) => (ages.get(b.reading) ?? 0) - (ages.get(a.reading) ?? 0));
  return adjustFloor(floor, { ...demands, readings });
}

export const idsOfMet = (floor: Floor): Id[] =>
  readingsOf(floor)
    .filter(isMet)
    .map(({ reading }) => reading.id);

/** Adds a reading, and adjusts the floor around it and all that it met before. */
export function lockReading(
  floor: Floor,
  view: SiteView,
  measured: Measured,
  newId: NewId,
  locking: Locking = {},
): EditResult {
  const id = newId();
  const replaced = readingsOf(floor).filter((old) => takesPlaceOf(view, old));
  const added = withReading(
    withoutReadings(locking.slid ?? floor, replaced),
    view.site,
    measured,
    () => id,
  );
  const adjusted = andThen(
    adjustTo(added, new Set([id, ...idsOfMet(floor)]), locking),
    (edited) => {
      const now = viewOfSite(edited.floor, view.site);
      if (!now || Math.abs(now.onPlan - measured.length) > HAIR) return CANNOT_FIT;
      if (now.from !== now.to || now.from.wall.source === measured.source) return edited;
      return { ...edited, floor: withWall(edited.floor, now.from, { source: measured.source }) };
    },
  );
  return remarking(adjusted, replacing(replaced, measured));
}

/** What to say of the readings that a new one replaces. Nothing, when it bears them out. */
export function replacing(olds: readonly ReadingView[], { length }: Measured): Edited['remark'] {
  const differing = olds.filter(({ reading }) => Math.abs(reading.length - length) > HAIR);
  if (differing.length === 0) return undefined;
  return (units) => `Replaces ${readingsInWords(differing, units)}.`;
}

/** Lets readings go. The plan stays as it is, and the next reading or drag may change it. */
export function unlockReadings(floor: Floor, views: readonly ReadingView[]): EditResult {
  const unlocked = withoutReadings(floor, views);
  const freed = views.flatMap((view) =>
    (view.from.room ? wallsOfRoom(view.from.room) : [view.from])
      .filter(({ wall }) => wall.source === 'typed' || wall.source === 'laser')
      .map(wallAsSite)
      .filter((wall) => areOneLength(wall, view) && !lockOf(unlocked, wall)),
  );
  const after = freed.reduce((done, { from }) => {
    const wall = findWall(done, from.id);
    return wall ? withWall(done, wall, { source: 'drawn' }) : done;
  }, unlocked);
  return {
    ok: true,
    floor: after,
    remark: (units) => `Unlocked ${readingsInWords(views, units)}.`,
  };
}

/** Lets go every reading that holds one length, such as those of two opposite walls. */
export const unlockLength = (floor: Floor, view: SiteView): EditResult =>
  unlockReadings(
    floor,
    readingsOf(floor).filter((each) => areOneLength(each, view)),
  );
