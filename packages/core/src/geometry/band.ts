import { advance, cross, directionOf, distance, turnRight, type Point } from './point';
import { around, clockwise, signedArea, type Polygon } from './polygon';
import { meetOfLines, type Segment } from './segment';

/** The strip between two distances to the right of a line. Negative distances are to its left. */
export function bandBeside({ start, end }: Segment, near: number, far: number): Polygon {
  const right = turnRight(directionOf(start, end));
  return clockwise([
    advance(start, right, near),
    advance(end, right, near),
    advance(end, right, far),
    advance(start, right, far),
  ]);
}

/** A band on the left of a line that runs along `direction`. */
export interface Flank {
  readonly direction: Point;
  readonly width: number;
}

/** In widths of the wider band. A longer point than this is a spike, and is cut off. */
const LONGEST_MITRE = 2.2;

/** What fills the corner between two bands where a line turns right. Nothing where it turns left. */
export function mitreBetween(corner: Point, before: Flank, after: Flank): Polygon[] {
  if (cross(before.direction, after.direction) <= 0) return [];
  const from = advance(corner, turnRight(before.direction), -before.width);
  const to = advance(corner, turnRight(after.direction), -after.width);
  const tip = meetOfLines(from, before.direction, to, after.direction);
  const longest = LONGEST_MITRE * Math.max(before.width, after.width);
  if (!tip || distance(tip, corner) > longest) return [clockwise([corner, from, to])];
  const halves = [
    [corner, from, tip],
    [corner, tip, to],
  ];
  // Where one band is much the wider, the halves fold over each other.
  const isFlat = halves.every((half) => signedArea(half) > 0);
  return isFlat ? [[corner, from, tip, to]] : halves.map(clockwise);
}

/** Overlapping pieces that cover a clockwise ring of sides, and a mitred band outside each. */
export function bandedRing<Side extends Segment>(
  sides: readonly Side[],
  widthOf: (side: Side) => number,
): Polygon[] {
  const flanks = sides.map((side) => ({
    direction: directionOf(side.start, side.end),
    width: widthOf(side),
  }));
  const mitres = sides.map(({ start }, index) =>
    mitreBetween(start, around(flanks, index - 1), around(flanks, index)),
  );
  const tips = mitres.flatMap(([mitre]) => (mitre?.length === 4 ? around(mitre, 2) : []));
  if (tips.length === sides.length) return [tips];
  const bands = sides.map((side, index) => bandBeside(side, 0, -around(flanks, index).width));
  return [sides.map(({ start }) => start), ...bands, ...mitres.flat()];
}
