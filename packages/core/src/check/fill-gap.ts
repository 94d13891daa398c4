import { checkEdit } from '../edits/check-edit';
import { MISSING, type EditResult } from '../edits/result';
import { differenceOf, offsetOf, partsWiderThan } from '../geometry/clipping';
import { signedArea } from '../geometry/polygon';
import { leastBy } from '../geometry/scalar';
import { smallestBox } from '../geometry/smallest-box';
import { tidyRing } from '../geometry/tidy-ring';
import type { Floor } from '../model/floor';
import type { NewId } from '../model/ids';
import { createRoom, outlineOf, roomArea } from '../model/room';
import { ROOM_KINDS } from '../model/room-types';
import type { Finding } from './finding';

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
