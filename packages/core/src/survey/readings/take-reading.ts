import { checkEdit } from '../../edits/check-edit';
import { fixCorner, wallsAtCorner } from '../../edits/move-corner';
import { pushFaces } from '../../edits/push-faces';
import { resizeWall, usualFixedEnd } from '../../edits/resize-wall';
import { andThen, firstAllowed, MISSING, remarking, type EditResult } from '../../edits/result';
import { slidingRun } from '../../edits/sliding-run';
import { isWallLength, WALL_OUT_OF_RANGE } from '../../edits/wall-limits';
import { advance, directionOf, scale } from '../../geometry/point';
import { around } from '../../geometry/polygon';
import type { Floor } from '../../model/floor';
import type { Id, NewId } from '../../model/ids';
import type { Measured, Site } from '../../model/reading';
import { siteAlong } from '../../model/reading-sites';
import {
  facesHeldBy,
  readingsOf,
  siteOfWall,
  viewOfSite,
  wallAsSite,
} from '../../model/reading-views';
import type { SiteView } from '../../model/reading-views';
import type { WallEnd } from '../../model/wall';
import { findWall, type WallView } from '../../model/wall-views';
import { CANNOT_FIT, lockReading, replacing, withoutReadings, withReading } from './lock';

/** A change up to this size corrects the survey. A larger one makes a different room. */
const CORRECTION = 0.15;

const isCorrection = ({ onPlan }: SiteView, { length }: Measured): boolean =>
  Math.abs(length - onPlan) <= CORRECTION;

const readingsOfWall = (floor: Floor, wall: WallView) =>
  readingsOf(floor).filter(({ from, to }) => from === wall && to === wall);

/**
 * Locks a length that a slide has tried to make. After a correction the solver puts back the wall
 * thicknesses that the slide upset, and does the whole job if the slide was refused.
 */
export function lockAfterSlide(
  floor: Floor,
  view: SiteView,
  measured: Measured,
  { slide, pinnedId }: { slide: EditResult; pinnedId?: Id },
  newId: NewId,
): EditResult {
  const resizing = { pinnedId, keepsSizes: true };
  const after = (like?: Floor) => () =>
    andThen(slide, ({ floor: slid }) =>
      lockReading(floor, view, measured, newId, { ...resizing, slid, like }),
    );
  const unaided = () => lockReading(floor, view, measured, newId, resizing);
  const ways = isCorrection(view, measured) ? [after(floor), unaided, after()] : [after()];
  return firstAllowed(ways, (way) => way());
}

/** Sets a wall's length and locks it. */
export function measureWall(
  floor: Floor,
  wallId: Id,
  { fixedEnd, ...measured }: Measured & { readonly fixedEnd: WallEnd },
  newId: NewId,
): EditResult {
  const wall = findWall(floor, wallId);
  if (!wall) return MISSING;
  if (!isWallLength(measured.length)) return WALL_OUT_OF_RANGE;
  const slide = resizeWall(floor, wallId, { ...measured, fixedEnd }, newId);
  if (wall.room) {
    const pinnedId = around(wall.room.walls, wall.index + (fixedEnd === 'end' ? 1 : 0)).id;
    return lockAfterSlide(floor, wallAsSite(wall), measured, { slide, pinnedId }, newId);
  }
  // A free wall may close a room as it grows, and be one of that room's walls afterwards.
  const start = wall[fixedEnd];
  const end = advance(start, wall.direction, measured.length * (fixedEnd === 'start' ? 1 : -1));
  const olds = readingsOfWall(floor, wall);
  const locked = andThen(slide, (edited) => {
    const rest = withoutReadings(edited.floor, olds);
    const site = siteAlong(rest, { start, end })?.site;
    return checkEdit(rest, site ? withReading(rest, site, measured, newId) : rest, edited.made);
  });
  return remarking(locked, replacing(olds, measured));
}

function pushFarFace(floor: Floor, view: SiteView, length: number): EditResult {
  const [near, far] = facesHeldBy(view);
  if (!near || !far) return CANNOT_FIT;
  const by = scale(directionOf(view.start, view.end), length - view.onPlan);
  return pushFaces(
    floor,
    slidingRun(far).filter((face) => face !== near),
    by,
  );
}

/** Locks a reading at any site. Neither end is held, so the floor moves as little as it can. */
export function takeReading(
  floor: Floor,
  site: Site,
  measured: Measured,
  newId: NewId,
): EditResult {
  const view = viewOfSite(floor, site);
  if (!view) return MISSING;
  if (!isWallLength(measured.length)) return WALL_OUT_OF_RANGE;
  const { from, to } = view;
  if (!from.room && from === to) {
    return measureWall(floor, from.id, { ...measured, fixedEnd: usualFixedEnd(from) }, newId);
  }
  const adjusted = () => lockReading(floor, view, measured, newId);
  const pushed = () =>
    andThen(pushFarFace(floor, view, measured.length), ({ floor: slid }) =>
      lockReading(floor, view, measured, newId, { slid }),
    );
  const ways = isBelievable(view, measured.length) ? [adjusted, pushed] : [pushed, adjusted];
  return firstAllowed(ways, (way) => way());
}

/** Whether a reading is as near to the plan as a scan, or a sketch by finger, is to the truth. */
export function isBelievable({ from, onPlan }: SiteView, length: number): boolean {
  const isScanned = from.room?.source === 'scan';
  const slack = isScanned ? CORRECTION + onPlan / 100 : Math.max(2 * CORRECTION, onPlan / 10);
  return Math.abs(length - onPlan) <= slack;
}

/** Puts a corner where its two walls have their lengths, and locks those that were measured. */
export function measureCorner(
  floor: Floor,
  cornerId: Id,
  measured: readonly [before?: Measured, after?: Measured],
  newId: NewId,
): EditResult {
  const corner = findWall(floor, cornerId);
  if (!corner?.room) return MISSING;
  const walls = wallsAtCorner(corner);
  const [before = walls[0], after = walls[1]] = measured;
  return walls.reduce(
    (result, wall, index) => {
      const taken = measured[index];
      if (!taken) return result;
      const olds = readingsOfWall(floor, wall);
      const locked = andThen(result, (edited) => {
        const rest = withoutReadings(edited.floor, olds);
        const stored = checkEdit(rest, withReading(rest, siteOfWall(wall), taken, newId));
        return remarking(stored, edited.remark);
      });
      return remarking(locked, replacing(olds, taken));
    },
    fixCorner(floor, cornerId, before.length, after.length),
  );
}
