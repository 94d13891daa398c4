import type { Bounds } from './bounds';
import type { Segment } from './segment';

/** The stretch of x that an edge covers between two heights, or null when it is not there. */
export function shadowOf({ start, end }: Segment, top: number, bottom: number) {
  if ((start.y < top && end.y < top) || (start.y > bottom && end.y > bottom)) return null;
  const slope = (end.x - start.x) / (end.y - start.y);
  const a =
    start.y < top
      ? start.x + (top - start.y) * slope
      : start.y > bottom
        ? start.x + (bottom - start.y) * slope
        : start.x;
  const b =
    end.y < top
      ? end.x + (top - end.y) * slope
      : end.y > bottom
        ? end.x + (bottom - end.y) * slope
        : end.x;
  return a < b ? { left: a, right: b } : { left: b, right: a };
}

export function edgeMeets(edge: Segment, box: Bounds): boolean {
  const { start, end } = edge;
  if ((start.x < box.left && end.x < box.left) || (start.x > box.right && end.x > box.right))
    return false;
  const shadow = shadowOf(edge, box.top, box.bottom);
  return shadow !== null && shadow.left <= box.right && shadow.right >= box.left;
}
