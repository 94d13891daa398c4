import { boundsMeet, boundsOf } from './bounds';
import { cross, ORIGIN, subtract, type Point } from './point';
import { crossingOf, distanceToSegment, lengthOfLines, type Segment } from './segment';

/** Corners in order, the first not repeated at the end. */
export type Polygon = readonly Point[];

/** The item at `index` of a ring, wrapping round at both ends. */
export function around<T>(ring: readonly T[], index: number): T {
  const item = ring[((index % ring.length) + ring.length) % ring.length];
  if (item === undefined) throw new RangeError('A ring cannot be empty.');
  return item;
}

export const edgesOf = (polygon: Polygon): Segment[] =>
  polygon.map((start, index) => ({ start, end: around(polygon, index + 1) }));

/** The shoelace formula: positive when the corners run clockwise on the page. */
export function signedArea(polygon: Polygon): number {
  const first = polygon[0];
  if (!first) return 0;
  // Measured from the first corner, so that a plan far from the origin loses no precision.
  let last = ORIGIN;
  let twice = 0;
  for (const corner of polygon) {
    const next = subtract(corner, first);
    twice += cross(last, next);
    last = next;
  }
  return twice / 2;
}

export const areaOf = (polygon: Polygon): number => Math.abs(signedArea(polygon));

export const perimeterOf = (polygon: Polygon): number => lengthOfLines(edgesOf(polygon));

export const clockwise = (polygon: Polygon): Polygon =>
  signedArea(polygon) < 0 ? [...polygon].reverse() : polygon;

export function polygonContains(polygon: Polygon, p: Point): boolean {
  let inside = false;
  let a = polygon[polygon.length - 1];
  for (const b of polygon) {
    if (a && a.y > p.y !== b.y > p.y && p.x < a.x + ((p.y - a.y) * (b.x - a.x)) / (b.y - a.y)) {
      inside = !inside;
    }
    a = b;
  }
  return inside;
}

export const distanceToOutline = (polygon: Polygon, p: Point): number =>
  edgesOf(polygon).reduce((least, edge) => Math.min(least, distanceToSegment(edge, p)), Infinity);

/** A place where the outline passes through itself, or null when there is none. */
export function selfCrossingOf(polygon: Polygon): Point | null {
  const edges = edgesOf(polygon)
    .map((edge) => ({ edge, bounds: boundsOf([edge.start, edge.end]) }))
    .sort((a, b) => a.bounds.left - b.bounds.left);
  for (const [index, a] of edges.entries()) {
    for (let later = index + 1; later < edges.length; later++) {
      const b = around(edges, later);
      if (b.bounds.left > a.bounds.right) break;
      const crossing = boundsMeet(a.bounds, b.bounds) && crossingOf(a.edge, b.edge);
      if (crossing) return crossing;
    }
  }
  return null;
}
