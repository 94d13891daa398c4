import { distance, dot } from '../../geometry/point';
import { leastBy } from '../../geometry/scalar';
import { HAIR } from '../../model/faults';
import type { Floor } from '../../model/floor';
import type { Reading } from '../../model/reading';
import { landsOnFace, siteAlong, spanNear } from '../../model/reading-sites';
import { facesHeldBy, isMet, isSpan, missOf, readingsOf } from '../../model/reading-views';
import type { ReadingView, SiteView } from '../../model/reading-views';
import { outFromWall, stretchFacing } from '../../model/wall-stretches';
import { wallsOf, type WallView } from '../../model/wall-views';
import { readingsAgainst } from '../contradictions';

/** A reading is kept while the plan is this near to it. */
const KEPT = 0.001;

export interface Settled {
  readonly floor: Floor;
  /** Readings whose length the edit changes, as they lie after it. They are not on `floor`. */
  readonly changed: readonly ReadingView[];
  /** Readings that have lost a face, as they lay before. They are not on `floor` either. */
  readonly gone: readonly ReadingView[];
}

/** The faces that now stand where some or all of an old one did. */
const heirsOf = (floor: Floor, old: WallView): WallView[] =>
  wallsOf(floor).filter((view) => {
    if (dot(view.inward, old.inward) < 0.999) return false;
    const { from, to } = stretchFacing(old, view);
    return to - from > HAIR && Math.abs(outFromWall(old, view.start)) < KEPT;
  });

/** Where a reading can be said to have been taken, once its walls have been cut up or joined. */
function heirOf(floor: Floor, was: ReadingView, now?: ReadingView): SiteView | undefined {
  const length = Math.abs(missOf(was)) < KEPT ? was.reading.length : was.onPlan;
  const fits = (view?: SiteView) => view !== undefined && Math.abs(view.onPlan - length) < KEPT;
  if (now && fits(now) && landsOnFace(now)) return now;
  const along = isSpan(was) ? undefined : siteAlong(floor, was);
  if (fits(along)) return along;
  const faces = isSpan(was) ? [was.from, was.to] : facesHeldBy(was);
  const [near = [], far = []] = faces.map((face) => heirsOf(floor, face));
  const spans = near
    .flatMap((from) => far.flatMap((to) => spanNear(from, to, was.start) ?? []))
    .filter(fits);
  const nearest = (views: SiteView[]) => leastBy(views, ({ start }) => distance(start, was.start));
  return nearest(spans.filter(landsOnFace)) ?? (fits(now) ? now : nearest(spans));
}

/**
 * The gate between an edit and the stored floor. Each reading stays between the faces that it was
 * taken on, whichever walls those have become. One that cannot is taken off and reported, unless a
 * new reading has overruled it: that is a contradiction, and stays until the user settles it.
 */
export function settleReadings(before: Floor, after: Floor): Settled {
  const isUndisturbed = before.rooms === after.rooms && before.freeWalls === after.freeWalls;
  if (!after.readings || isUndisturbed) return { floor: after, changed: [], gone: [] };
  const byId = (floor: Floor) => new Map(readingsOf(floor).map((view) => [view.reading.id, view]));
  const [olds, news] = [byId(before), byId(after)];
  const takesReading = [...news.keys()].some((id) => !olds.has(id));
  const [changed, gone]: [ReadingView[], ReadingView[]] = [[], []];

  const readings = after.readings.flatMap((reading): Reading | [] => {
    const [was, now] = [olds.get(reading.id), news.get(reading.id)];
    if (!was) return now ? reading : [];
    if (was.from === now?.from && was.to === now.to) return reading;
    const heir = heirOf(after, was, now);
    const { id, length, source } = reading;
    if (heir) return heir === now ? reading : { id, length, source, ...heir.site };
    const isOverruled = (view: ReadingView) =>
      !isMet(was) || (takesReading && readingsAgainst(after, view).length > 0);
    if (now && isOverruled(now)) return reading;
    if (now) changed.push(now);
    else gone.push(was);
    return [];
  });
  const isSame = after.readings.every((reading, index) => reading === readings[index]);
  return { floor: isSame ? after : { ...after, readings }, changed, gone };
}

/** For a step within an edit: moves the readings that it can, and leaves the rest for the gate. */
export function withReadingsHandedOn(before: Floor, after: Floor): Floor {
  const kept = new Map(
    settleReadings(before, after).floor.readings?.map((each) => [each.id, each]),
  );
  return { ...after, readings: after.readings?.map((each) => kept.get(each.id) ?? each) };
}
