import { overrideTotal } from '../edits/override-total';
import type { EditResult } from '../edits/result';
import { boundsOf, centreOf, type Bounds } from '../geometry/bounds';
import { distance } from '../geometry/point';
import type { Floor } from '../model/floor';
import { MAX_PARTS } from '../model/limits';
import { shapeOfTarget } from '../model/target-shape';
import { basisOfOverride, floorFigure } from '../survey/area-bases';
import type { Finding, FindingCode } from './finding';

/** Empty when the finding is about the whole floor. */
export const placeOf = (floor: Floor, { marks, target }: Finding): Bounds =>
  boundsOf([
    ...marks.flatMap((mark) => ('outline' in mark ? mark.outline : [mark.start, mark.end])),
    ...((target && shapeOfTarget(floor, target)?.points) ?? []),
  ]);

/** A real house can have any of these. The rest are faults in any house. */
const MAY_BE_RIGHT: readonly FindingCode[] = [
  'unclosed',
  'gap',
  'no-way-in',
  'stairs-misaligned',
  'floors-disagree',
  'stale-override',
];

export const mayBeRight = ({ code }: Finding): boolean => MAY_BE_RIGHT.includes(code);

/** Takes the user's word that the house really is like that, until the place changes. */
export function acceptFinding(floor: Floor, finding: Finding): EditResult {
  if (finding.code === 'stale-override') {
    const basis = basisOfOverride(floor);
    const { calculated } = floorFigure(floor, basis);
    return overrideTotal(floor, floor.totalAreaOverride, { basis, calculated });
  }
  const added = { code: finding.code, at: centreOf(placeOf(floor, finding)) };
  return {
    ok: true,
    floor: { ...floor, accepted: [...(floor.accepted ?? []), added].slice(-MAX_PARTS) },
  };
}

/** Readings shift a place by less than this. */
const SAME_PLACE = 0.15;

export const isAccepted = (floor: Floor, finding: Finding): boolean =>
  floor.accepted?.some(
    ({ code, at }) =>
      code === finding.code && distance(at, centreOf(placeOf(floor, finding))) < SAME_PLACE,
  ) ?? false;
