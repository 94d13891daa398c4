import { boundsAbout, boundsMeet, boundsOf, cornersOf, type Bounds } from '../../geometry/bounds';
import {
  advance,
  angleOf,
  directionOf,
  distance,
  midpoint,
  ORIGIN,
  point,
  rotate,
  turnRight,
} from '../../geometry/point';
import type { Segment } from '../../geometry/segment';
import { formatLength } from '../../model/units';
import type { DisplayItem, DisplayList } from '../display-list';
import { blockOf, setBlock } from '../text-block';
import { transformBounds } from '../walk';
import { filled, pinnedAt, type Pen } from './pen';

/** In points. */
const TAG_HEIGHT = 20;
const STAND_OFF = 16;
const MOST_STAND_OFF = 44;

export interface Tagged extends Segment {
  /** The thickness of wall on the segment's left, which the tag keeps clear of. */
  readonly behind?: number;
}

/** The way that words run along a segment: rightwards, or else up the page. */
export function readableAngleOf({ start, end }: Segment): number {
  const along = directionOf(start, end);
  const readsForwards = Math.abs(along.x) > 1e-3 ? along.x > 0 : along.y < 0;
  return angleOf(readsForwards ? along : directionOf(end, start));
}

/**
 * A segment's length, written along its left, which is outside a wall's room. A `live` tag is
 * the one being worked on. Others are left out when they are longer than their segment.
 */
export function drawLengthTag(
  { start, end, behind = 0 }: Tagged,
  pen: Pen,
  live: boolean,
): DisplayList {
  const { inks, zoom } = pen;
  const length = distance(start, end);
  const text = formatLength(length, pen.units);
  const colour = live ? inks.paper : inks.accent;
  const block = blockOf([{ text, size: live ? 13 : 12, weight: 'bold', colour }]);
  if (!live && block.width > length * zoom) return [];
  const along = directionOf(start, end);
  const angle = readableAngleOf({ start, end });
  const box = cornersOf(boundsAbout(ORIGIN, block.width + 10, TAG_HEIGHT));
  const standOff = Math.min(STAND_OFF + behind * zoom, MOST_STAND_OFF);
  const turned = box.map((corner) => rotate(corner, angle));
  const tag = pinnedAt(advance(midpoint(start, end), turnRight(along), -standOff / zoom), pen, [
    filled([turned], live ? inks.accent : inks.paper),
    ...setBlock(block, rotate(point(0, -block.height / 2), angle), 'centre', 'editor', angle),
  ]);
  return [{ ...tag, bounds: boundsOf(turned) }];
}

/** Where tags would cover each other, keeps the one that is drawn last. Only tags have bounds. */
export function withoutClashingTags(marks: DisplayList): DisplayList {
  const kept: Bounds[] = [];
  const isClear = (mark: DisplayItem) => {
    if (mark.kind !== 'group' || !mark.bounds) return true;
    const place = transformBounds(mark, mark.bounds);
    return !kept.some((other) => boundsMeet(other, place)) && kept.push(place) > 0;
  };
  return [...marks].reverse().filter(isClear).reverse();
}
