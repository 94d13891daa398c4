import type { Polygon } from '../geometry/polygon';
import type { Segment } from '../geometry/segment';
import type { Floor } from '../model/floor';
import type { Id } from '../model/ids';
import type { Target } from '../model/target';
import type { Units } from '../model/units';

export type FindingCode =
  | 'unclosed'
  | 'guessed-edge'
  | 'readings-disagree'
  | 'rooms-overlap'
  | 'gap'
  | 'no-way-in'
  | 'stairs-misaligned'
  | 'floors-disagree'
  | 'unnamed'
  | 'stale-override'
  | 'north-not-set';

/** Something in a survey that looks wrong. */
export interface Finding {
  /** It stays the same for as long as the fault lasts. */
  readonly id: string;
  readonly code: FindingCode;
  readonly title: string;
  /** What to measure, or do, about it. */
  readonly advice: string;
  /** Absent when it is about the whole project. */
  readonly floorId?: Id;
  /** What to select in order to mend it. */
  readonly target?: Target;
  /** Places to outline on the plan, and lengths to take. */
  readonly marks: readonly ({ readonly outline: Polygon } | Segment)[];
}

export type FloorCheck = (floor: Floor, units: Units) => Finding[];

/** `subject` tells it from the floor's other findings of its kind. */
export const findingOn = (
  floor: Floor,
  code: FindingCode,
  subject: Id,
  details: Omit<Finding, 'id' | 'code' | 'floorId'>,
): Finding => ({ id: `${code}.${subject}`, code, floorId: floor.id, ...details });
