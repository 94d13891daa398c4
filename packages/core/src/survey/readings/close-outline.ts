import { checkEdit } from '../../edits/check-edit';
import { runBackFrom } from '../../edits/close-run';
import { drawWall } from '../../edits/draw-wall';
import { withFreeEndsMoved } from '../../edits/free-ends';
import { withWall } from '../../edits/replace';
import { andThen, remarking, type EditResult } from '../../edits/result';
import { directionOf, distance, type Point } from '../../geometry/point';
import { around, edgesOf } from '../../geometry/polygon';
import type { Segment } from '../../geometry/segment';
import { coincide } from '../../geometry/tidy-ring';
import { HAIR } from '../../model/faults';
import type { Floor } from '../../model/floor';
import type { NewId } from '../../model/ids';
import { inAList } from '../../model/phrases';
import type { Measured, ReadingSource } from '../../model/reading';
import { siteAlong } from '../../model/reading-sites';
import { isSpan, lockOf } from '../../model/reading-views';
import { formatMiss, formatReading } from '../../model/reading-words';
import { outlineOf } from '../../model/room';
import type { Units } from '../../model/units';
import { findRoom } from '../../model/wall-views';
import { adjustOutlines, runsAlong, sidesOfOutlines, span, stays } from '../corner-network';
import { withoutReadings, withReading } from './lock';
import { withReadingsHandedOn } from './settle-readings';

/** An outline that ends further than this from its start has a wall missing, or a wrong one. */
const MOST_MISCLOSURE = 0.1 - HAIR;
/** A wall that was drawn by finger gives way before any that was measured. */
const ERRORS = { measured: 0.002, drawn: 1 };

function locked(result: EditResult, line: Segment, measured: Measured, newId: NewId): EditResult {
  return andThen(result, (edited) => {
    const { floor, made } = edited;
    const view = siteAlong(floor, line);
    if (!view || Math.abs(view.onPlan - measured.length) > HAIR) return edited;
    return checkEdit(floor, withReading(floor, view.site, measured, newId), made);
  });
}

function misclosureInWords(miss: number, eased: readonly number[], units: Units): string {
  const missed = `The outline missed closing by ${formatMiss(miss, units)}`;
  const lengths = inAList(eased.map((length) => formatReading(length, units)));
  if (eased.length === 0) return `${missed}. It closed with every measured length kept.`;
  return eased.length === 1
    ? `${missed}. The wall of ${lengths} took that up, and is not locked.`
    : `${missed}. The walls of ${lengths} shared that, and are not locked.`;
}

/** A wall that shared a miss has lost its lock, but its length still comes of measuring. */
function markedAsTyped(floor: Floor, line: Segment): Floor {
  const view = siteAlong(floor, line);
  return view && !isSpan(view) ? withWall(floor, view.from, { source: 'typed' }) : floor;
}

/** Closes the run that `line` all but finishes. No wall turns, and their lengths share the miss. */
function closeOutline(
  floor: Floor,
  corners: readonly Point[],
  line: Segment,
  measured: Measured,
  newId: NewId,
): EditResult {
  const rings = sidesOfOutlines([corners]);
  const walls = rings.flat().map((side, index) => {
    const isLast = index === corners.length - 1;
    const { start, end } = isLast ? line : { start: side.from.at, end: side.to.at };
    const site = siteAlong(floor, { start, end });
    const lock = site && lockOf(floor, site);
    const [way, length] = [directionOf(start, end), distance(start, end)];
    return { side, way, length, lock, isMeasured: isLast || lock !== undefined };
  });
  const { outlines } = adjustOutlines(
    rings,
    [...stays(around(walls, 0).side.from), ...walls.map(({ side, way }) => runsAlong(side, way))],
    walls.map(({ side, way, length, isMeasured }) => ({
      ...span(side, way, length),
      error: ERRORS[isMeasured ? 'measured' : 'drawn'] * Math.sqrt(length),
    })),
  );
  const edges = edgesOf(around(outlines, 0));
  const eased = walls.filter(({ length, isMeasured }, index) => {
    const { start, end } = around(edges, index);
    return isMeasured && Math.abs(distance(start, end) - length) > HAIR;
  });
  const moved = withFreeEndsMoved(
    withoutReadings(
      floor,
      eased.flatMap(({ lock }) => lock ?? []),
    ),
    corners,
    (end) =>
      around(
        edges,
        corners.findIndex((corner) => coincide(corner, end)),
      ).start,
  );
  const last = around(edges, -1);
  const closed = andThen(checkEdit(floor, moved), ({ floor: open }) =>
    // The walls that kept their lengths have moved, so their readings are handed on from here.
    andThen(drawWall(open, last, 'drawn', newId), (edited) => ({
      ...edited,
      floor: eased
        .map((wall) => around(edges, walls.indexOf(wall)))
        .reduce(markedAsTyped, withReadingsHandedOn(open, edited.floor)),
    })),
  );
  const miss = distance(line.end, around(corners, 0));
  const lengths = eased.map(({ length }) => length);
  return remarking(locked(closed, last, measured, newId), (units) =>
    misclosureInWords(miss, lengths, units),
  );
}

/** Draws a wall of a measured length and locks it. A room that it nearly closes is closed. */
export function drawMeasuredWall(
  floor: Floor,
  line: Segment,
  source: ReadingSource,
  newId: NewId,
): EditResult {
  const measured = { length: distance(line.start, line.end), source };
  const corners = runBackFrom(floor, line.start).reverse();
  const miss = distance(line.end, around(corners, 0));
  if (corners.length >= 3 && miss > HAIR && miss < MOST_MISCLOSURE) {
    const closed = closeOutline(floor, corners, line, measured, newId);
    if (closed.ok && closed.made) return closed;
  }
  return andThen(locked(drawWall(floor, line, source, newId), line, measured, newId), (edited) => {
    // A run that ends on a room's wall is closed by its last wall alone.
    const room = edited.made && findRoom(edited.floor, edited.made.id);
    const short = Math.min(...(room ? outlineOf(room) : []).map((p) => distance(p, line.end)));
    if (short < 2 * HAIR || short > MOST_MISCLOSURE) return edited;
    return remarking(edited, (units) => misclosureInWords(short, [measured.length], units));
  });
}
