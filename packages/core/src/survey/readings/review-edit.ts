import type { Edited } from '../../edits/result';
import type { Floor } from '../../model/floor';
import type { ReadingSource } from '../../model/reading';
import type { ReadingView } from '../../model/reading-views';
import { formatReading, readingsInWords } from '../../model/reading-words';
import type { Target } from '../../model/target';
import type { Units } from '../../model/units';
import { contradictionInWords, contradictionsOf } from '../contradictions';
import { settleReadings } from './settle-readings';

export interface Review {
  /** What to store. */
  readonly floor: Floor;
  /** What the user has to agree to first. */
  readonly question?: string;
  /** What the user is told. */
  readonly remark?: string;
  /** When the edit sets readings against each other: where that can be settled. */
  readonly contradicts?: Target;
}

function questionOf(changed: readonly ReadingView[], units: Units): string | undefined {
  const [first, ...others] = changed;
  if (!first) return undefined;
  const named = readingsInWords(changed, units);
  return others.length > 0 || first.onPlan <= 0
    ? `This changes what was measured: ${named}.`
    : `This changes ${named}, which was measured, to ${formatReading(first.onPlan, units)}.`;
}

const MOST_TOLD = 2;

/**
 * Settles an edit's readings, and puts what it does to them into words. A change to a reading from
 * a source that is not `guarded` is only remarked on.
 */
export function reviewEdit(
  before: Floor,
  edited: Edited,
  units: Units,
  guarded: readonly ReadingSource[] = ['typed', 'laser'],
): Review {
  const { floor, changed, gone } = settleReadings(before, edited.floor);
  const known = new Set(contradictionsOf(before).map(({ overruled }) => overruled.reading.id));
  const fresh = contradictionsOf(floor).filter(({ overruled }) => !known.has(overruled.reading.id));
  const asks = changed.some(({ reading }) => guarded.includes(reading.source));
  const remark = [
    ...fresh.slice(0, MOST_TOLD).map((found) => contradictionInWords(found, units)),
    fresh.length > MOST_TOLD && `And ${fresh.length - MOST_TOLD} more.`,
    edited.remark?.(units),
    changed.length > 0 && !asks && `Unlocked and changed ${readingsInWords(changed, units)}.`,
    gone.length > 0 && `No longer on the plan: ${readingsInWords(gone, units)}.`,
  ]
    .filter(Boolean)
    .join(' ');
  return {
    floor,
    question: asks ? questionOf(changed, units) : undefined,
    remark: remark || undefined,
    contradicts: fresh[0]?.target,
  };
}
