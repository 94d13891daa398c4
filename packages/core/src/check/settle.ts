import { checkEdit } from '../edits/check-edit';
import { overrideTotal } from '../edits/override-total';
import { MISSING, type EditResult } from '../edits/result';
import { boundsOf, centreOf, type Bounds } from '../geometry/bounds';
import { differenceOf, offsetOf, partsWiderThan } from '../geometry/clipping';
import { distance } from '../geometry/point';
import { signedArea } from '../geometry/polygon';
import { leastBy } from '../geometry/scalar';
import { smallestBox } from '../geometry/smallest-box';
import { tidyRing } from '../geometry/tidy-ring';
import type { Floor } from '../model/floor';
import type { NewId } from '../model/ids';
import { MAX_PARTS } from '../model/limits';
import { createRoom, outlineOf, roomArea } from '../model/room';
import { ROOM_KINDS } from '../model/room-types';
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

/** In m². */
const LARGEST_CUPBOARD = 3;
/** A longer run that is shallower than this is a row of wardrobes. */
const NARROWEST_PASSAGE = 0.8;
/** Anything narrower is left to the walls. */
const SLIVER = 0.2;

/** Makes a room of a gap, with a partition between it and each of its neighbours. */
export function fillGap(floor: Floor, { marks }: Finding, newId: NewId): EditResult {
  const gap = marks.flatMap((mark) => ('outline' in mark ? [mark.outline] : []));
  const clear = differenceOf(gap, offsetOf(floor.rooms.map(outlineOf), floor.partitionThickness));
  const outline = leastBy(partsWiderThan(clear, SLIVER), (ring) => -signedArea(ring));
  if (!outline) return MISSING;
  const bare = createRoom(tidyRing(outline, []), 'drawn', newId);
  const cupboard = { ...bare, type: 'cupboard', label: ROOM_KINDS.cupboard.name } as const;
  const { w, h } = smallestBox(outline);
  const isCupboard = roomArea(bare) < LARGEST_CUPBOARD || Math.min(w, h) < NARROWEST_PASSAGE;
  const room = isCupboard ? cupboard : bare;
  return checkEdit(
    floor,
    { ...floor, rooms: [...floor.rooms, room] },
    { kind: 'room', id: room.id },
  );
}
