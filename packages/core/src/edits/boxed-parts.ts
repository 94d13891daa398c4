import type { Box } from '../geometry/box';
import { point } from '../geometry/point';
import { HAIR } from '../model/faults';
import { rangeInWords } from '../model/limit-words';
import { MAX_WALL_LENGTH, MIN_WALL_LENGTH } from '../model/limits';
import type { Fixture, Stairs } from '../model/parts';
import { checkPlace } from './check-edit';
import { refuse, type Refused } from './result';

// What stairs and fixtures have in common: each fills a box.

/** A side that was already tiny, as in an imported plan, does not stop the part being moved. */
export function checkBox(box: Box, was?: Box): Refused | undefined {
  const isSound = (side: 'w' | 'h') =>
    box[side] === was?.[side] ||
    (box[side] >= MIN_WALL_LENGTH - HAIR && box[side] <= MAX_WALL_LENGTH);
  return isSound('w') && isSound('h')
    ? checkPlace([box])
    : refuse(
        'size-out-of-range',
        (units) => `Each side must be ${rangeInWords(MIN_WALL_LENGTH, MAX_WALL_LENGTH, units)}.`,
      );
}

/** A part in a new box. An imported footprint is stretched to match. */
export function inBox<Part extends Stairs | Fixture>(part: Part, rect: Box): Part {
  const [across, along] = [rect.w / part.rect.w, rect.h / part.rect.h];
  const footprint = part.footprint?.map(({ x, y }) => point(x * across, y * along));
  return { ...part, rect, ...(footprint && { footprint }) };
}
