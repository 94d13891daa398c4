import {
  advance,
  angleOf,
  cross,
  directionOf,
  distance,
  dot,
  lerp,
  subtract,
  type Point,
} from './point';
import { clamp, EPSILON, sumOf } from './scalar';

export interface Segment {
  readonly start: Point;
  readonly end: Point;
}

/** Where `p` projects on the segment's line: 0 at its start and 1 at its end. */
export function fractionAlong({ start, end }: Segment, p: Point): number {
  const run = subtract(end, start);
  const squared = dot(run, run);
  return squared === 0 ? 0 : dot(subtract(p, start), run) / squared;
}

export const nearestOnSegment = (segment: Segment, p: Point): Point =>
  lerp(segment.start, segment.end, clamp(fractionAlong(segment, p), 0, 1));

export const distanceToSegment = (segment: Segment, p: Point): number =>
  distance(p, nearestOnSegment(segment, p));

/** Where two lines meet, each given by a point and a unit direction. Null when parallel. */
export function meetOfLines(a: Point, aAlong: Point, b: Point, bAlong: Point): Point | null {
  const sine = cross(aAlong, bAlong);
  if (Math.abs(sine) < EPSILON) return null;
  return advance(a, aAlong, cross(subtract(b, a), bAlong) / sine);
}

/** Where two segments pass through each other. Touching at an end is not crossing. */
export function crossingOf(a: Segment, b: Segment): Point | null {
  const runA = subtract(a.end, a.start);
  const runB = subtract(b.end, b.start);
  const area = cross(runA, runB);
  if (Math.abs(area) < EPSILON * EPSILON) return null;
  const between = subtract(b.start, a.start);
  const alongA = cross(between, runB) / area;
  const alongB = cross(between, runA) / area;
  const isInside = (fraction: number) => fraction > EPSILON && fraction < 1 - EPSILON;
  return isInside(alongA) && isInside(alongB) ? lerp(a.start, a.end, alongA) : null;
}

export function distanceBetweenSegments(a: Segment, b: Segment): number {
  if (crossingOf(a, b)) return 0;
  return Math.min(
    distanceToSegment(a, b.start),
    distanceToSegment(a, b.end),
    distanceToSegment(b, a.start),
    distanceToSegment(b, a.end),
  );
}

export const endsOf = (lines: readonly Segment[]): Point[] =>
  lines.flatMap(({ start, end }) => [start, end]);

export const lengthOfLines = (lines: readonly Segment[]): number =>
  sumOf(lines, ({ start, end }) => distance(start, end));

export const wayOf = ({ start, end }: Segment) => directionOf(start, end);

export const bearingOf = ({ start, end }: Segment) => angleOf(subtract(end, start));
