import fc from 'fast-check';
import { MISSING, type EditResult } from '../src/edits/result';
import { roomExtent } from '../src/edits/resize-room';
import { advance, rotate } from '../src/geometry/point';
import { around } from '../src/geometry/polygon';
import type { Floor } from '../src/model/floor';
import type { Id } from '../src/model/ids';
import type { Measured } from '../src/model/reading';
import { landsOnFace, spanAcross } from '../src/model/reading-sites';
import { readingsOf } from '../src/model/reading-views';
import { wallsOf, type WallView } from '../src/model/wall-views';
import { contradictionsOf } from '../src/survey/contradictions';
import { drawMeasuredWall } from '../src/survey/readings/close-outline';
import { unlockReadings } from '../src/survey/readings/lock';
import { reviewEdit } from '../src/survey/readings/review-edit';
import { addMeasuredRoom, measureRoom } from '../src/survey/readings/room-readings';
import { measureCorner, measureWall, takeReading } from '../src/survey/readings/take-reading';
import { allowOutOfSquare, dropReading } from '../src/survey/readings/ways-out';
import { usualFixedEnd } from '../src/edits/resize-wall';
import { metres, onOneOf, type PartEdit } from './part-edits';
import { newId } from './plans';

export const typed = (length: number): Measured => ({ length, source: 'typed' });
export const laser = (length: number): Measured => ({ length, source: 'laser' });

/** What the editor would store and say. Throws when the edit was refused. */
export function committed(before: Floor, result: EditResult) {
  if (!result.ok) throw new Error(`Refused: ${result.refusal.message}`);
  return reviewEdit(before, result, 'metric');
}

/** Gives walls their lengths in turn, as their panels do. The words are those for the last. */
export const withWallsMeasured = (start: Floor, lengths: Record<Id, Measured>) =>
  Object.entries(lengths).reduce(
    ({ floor }, [id, measured]) => {
      const fixedEnd = usualFixedEnd(wallsOf(floor).find((view) => view.id === id)!);
      return committed(floor, measureWall(floor, id, { ...measured, fixedEnd }, newId));
    },
    committed(start, { ok: true, floor: start }),
  );

const spansFrom = (floor: Floor, from: WallView) =>
  wallsOf(floor)
    .flatMap((to) => (from.room && to.room && spanAcross(from, to, 0.5)) || [])
    .filter((span) => span.onPlan > 0.2 && landsOnFace(span));

const error = fc.oneof({ weight: 3, arbitrary: metres(-0.1, 0.1) }, metres(-1.5, 1.5));
const size = metres(0.8, 5).map(typed);

/** Any edit that takes a reading, lets one go, or settles a contradiction. */
export const readingEdit: fc.Arbitrary<PartEdit> = fc.oneof(
  onOneOf('measure wall', wallsOf, fc.tuple(error, fc.boolean()), (floor, view, [by, atStart]) =>
    measureWall(
      floor,
      view.id,
      { ...laser(view.length + by), fixedEnd: atStart ? 'start' : 'end' },
      newId,
    ),
  ),
  onOneOf('measure span', wallsOf, fc.tuple(fc.nat(9), error), (floor, view, [pick, by]) => {
    const spans = spansFrom(floor, view);
    if (spans.length === 0) return MISSING;
    const { site, onPlan } = around(spans, pick);
    return takeReading(floor, site, laser(onPlan + by), newId);
  }),
  onOneOf(
    'measure room',
    ({ rooms }) => rooms,
    fc.tuple(error, error),
    (floor, room, [wider, longer]) => {
      const { width, length } = roomExtent(room);
      return measureRoom(
        floor,
        room.id,
        { width: typed(width + wider), length: laser(length + longer) },
        newId,
      );
    },
  ),
  onOneOf('measure corner', wallsOf, error, (floor, view, by) =>
    measureCorner(floor, view.id, [undefined, typed(view.length + by)], newId),
  ),
  onOneOf(
    'add measured room',
    wallsOf,
    fc.tuple(size, size, fc.boolean()),
    (floor, view, [width, length, joins]) =>
      addMeasuredRoom(
        floor,
        { kind: 'wall', wallId: view.id, along: 0, joins },
        { width, length },
        newId,
      ),
  ),
  onOneOf(
    'draw measured wall',
    wallsOf,
    fc.tuple(size, fc.integer({ min: -1, max: 1 })),
    (floor, { end, direction }, [{ length }, turns]) =>
      drawMeasuredWall(
        floor,
        { start: end, end: advance(end, rotate(direction, (turns * Math.PI) / 2), length) },
        'typed',
        newId,
      ),
  ),
  onOneOf('unlock', readingsOf, fc.constant(null), (floor, view) => unlockReadings(floor, [view])),
  onOneOf('drop reading', contradictionsOf, fc.nat(5), (floor, found, pick) =>
    dropReading(floor, found, around([found.overruled, ...found.against], pick), newId),
  ),
  onOneOf('allow out of square', contradictionsOf, fc.constant(null), allowOutOfSquare),
);
