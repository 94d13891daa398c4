import { boundsMeet, boundsOf, growBounds } from '../../geometry/bounds';
import { nearbyAmong } from '../../geometry/nearby';
import { add, fromAngle, magnitude, ORIGIN, scale, type Point } from '../../geometry/point';
import { around } from '../../geometry/polygon';
import type { DisplayItem, DisplayList, TextItem } from '../display-list';
import { textCorners } from '../text-block';
import { IDENTITY, walk, type Leaf } from '../walk';
import { inkOf, isClear, solidObstacle, type Obstacle } from './obstacle';

/** Millimetres, nearest first. */
const REACHES = [0.6, 1.2, 2, 3, 4.5, 6, 8, 11, 15, 20];
const SHIFTS = [ORIGIN].concat(
  REACHES.flatMap((reach) =>
    [6, 2, 0, 4, 7, 5, 1, 3].map((eighth) => scale(fromAngle((eighth * Math.PI) / 4), reach)),
  ),
);
const SLIGHT_SHIFTS = SHIFTS.filter((shift) => magnitude(shift) < 3.1);

/**
 * A floor's drawing as one flat list, with its own words (figures, notes, Up and Dn) moved to the
 * nearest place where they touch no line. Its groups must not move or scale what is in them.
 */
export function withClearWords(drawing: DisplayList, millimetre: number): DisplayItem[] {
  const leaves: Leaf[] = [];
  walk(drawing, IDENTITY, (leaf) => leaves.push(leaf));
  const words = leaves.filter((leaf) => leaf.kind === 'text');
  const marks = leaves.filter((leaf) => leaf.kind !== 'text');
  if (words.length === 0) return marks;
  // These words may stand on stairs or a worktop, between the lines.
  const ink = inkOf(
    marks.map((mark) =>
      mark.kind === 'path' && mark.stroke && mark.layer !== 'walls'
        ? { ...mark, fill: undefined }
        : mark,
    ),
  );
  const inkNear = nearbyAmong(ink, ({ bounds }) => bounds);
  const placed: Obstacle[] = [];

  const moved = words.flatMap((word): TextItem[] => {
    const boxOf = (item: TextItem) => growBounds(boundsOf(textCorners(item)), 0.1 * millimetre);
    const shifted = (shift: Point) => ({
      ...word,
      at: add(word.at, scale(shift, millimetre)),
    });
    // Far from its stairs, Up or Dn would mislead: the arrow is left to speak for itself.
    const shifts = word.layer === 'stairs' ? SLIGHT_SHIFTS : SHIFTS;
    const reach = growBounds(boxOf(word), (magnitude(around(shifts, -1)) + 1) * millimetre);
    const nearby = [...inkNear(reach), ...placed.filter(({ bounds }) => boundsMeet(bounds, reach))];
    const shift = shifts.find((each) => isClear(boxOf(shifted(each)), nearby));
    if (!shift && word.layer === 'stairs') return [];
    const clear = shifted(shift ?? ORIGIN);
    placed.push(solidObstacle(textCorners(clear), true));
    return [clear];
  });
  return [...marks, ...moved];
}
