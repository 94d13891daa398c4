import { distance, dot, lerp, radians, subtract, type Point } from '../geometry/point';
import { edgesOf, type Polygon } from '../geometry/polygon';
import { clamp, leastBy } from '../geometry/scalar';
import {
  crossingOf,
  distanceToSegment,
  endsOf,
  fractionAlong,
  meetOfLines,
  wayOf,
} from '../geometry/segment';
import { nearestOnSegment, type Segment } from '../geometry/segment';
import { WELD } from './wall-graph';

/** A floor's outline strays this far from the walls that it follows. */
const STRAY = 0.2;
const ALONGSIDE = Math.cos(radians(20));

/** The parts of an edge that no wall runs along. */
function unwalledParts(edge: Segment, walls: readonly Segment[]): Segment[] {
  const at = (fraction: number) => lerp(edge.start, edge.end, fraction);
  const way = wayOf(edge);
  const walled = walls
    .filter((wall) => Math.abs(dot(wayOf(wall), way)) > ALONGSIDE)
    .flatMap((wall) => {
      const ends = [wall.start, wall.end].map((p) => clamp(fractionAlong(edge, p), 0, 1));
      const [from, to] = [Math.min(...ends), Math.max(...ends)];
      return to > from && distanceToSegment(wall, at((from + to) / 2)) < STRAY ? { from, to } : [];
    })
    .sort((a, b) => a.from - b.from);
  const parts: Segment[] = [];
  let reached = 0;
  for (const { from, to } of [...walled, { from: 1, to: 1 }]) {
    if (from > reached) parts.push({ start: at(reached), end: at(from) });
    reached = Math.max(reached, to);
  }
  return parts.filter(({ start, end }) => distance(start, end) > WELD);
}

/** The edges of the floor where no wall was seen, with their ends brought onto the walls. */
export function guessFromFloor(outlines: readonly Polygon[], walls: readonly Segment[]): Segment[] {
  const parts = outlines.flatMap(edgesOf).flatMap((edge) => unwalledParts(edge, walls));
  const [wallEnds, partEnds] = [endsOf(walls), endsOf(parts)];
  const attach = (p: Point) => {
    // Where two guesses meet, the corner has no need of a wall.
    const isCorner = partEnds.filter((q) => distance(p, q) < WELD).length > 1;
    const reach = isCorner ? STRAY / 2 : STRAY * 1.5;
    const nearest = (places: readonly Point[]) =>
      leastBy(places, (q) => (distance(p, q) < reach ? distance(p, q) : Infinity));
    return nearest(wallEnds) ?? nearest(walls.map((wall) => nearestOnSegment(wall, p))) ?? p;
  };
  return parts.map(({ start, end }) => ({ start: attach(start), end: attach(end) }));
}

/** Two walls that point at one corner are taken on to it. Others are joined directly. */
function bridge(a: Segment, b: Segment): Segment[] {
  const corner =
    Math.abs(dot(wayOf(a), wayOf(b))) < 0.2 && meetOfLines(a.end, wayOf(a), b.end, wayOf(b));
  const isAhead = (run: Segment, p: Point) => dot(subtract(p, run.end), wayOf(run)) > -WELD;
  return corner && isAhead(a, corner) && isAhead(b, corner)
    ? [
        { start: a.end, end: corner },
        { start: corner, end: b.end },
      ]
    : [{ start: a.end, end: b.end }];
}

/** With more loose ends than this, which joins which is anybody's guess. */
const MOST_LOOSE_ENDS = 40;

/** With no floor to go by, joins up the loose ends of walls, the nearest first. */
export function guessFromLooseEnds(
  loose: readonly Segment[],
  walls: readonly Segment[],
): Segment[] {
  const touching = (p: Point) => walls.filter((wall) => distanceToSegment(wall, p) < WELD).length;
  const tips = loose
    .flatMap(({ start, end }) => [
      { start, end },
      { start: end, end: start },
    ])
    .filter(({ end }) => touching(end) === 1);
  if (tips.length > MOST_LOOSE_ENDS) return [];
  const pairs = tips
    .flatMap((a, index) => tips.slice(0, index).map((b) => [a, b] as const))
    .filter(([a, b]) => a.start !== b.end)
    .sort(([a, b], [c, d]) => distance(a.end, b.end) - distance(c.end, d.end));
  const guesses: Segment[] = [];
  const unjoined = new Set(tips);
  const isClear = (line: Segment) => ![...walls, ...guesses].some((wall) => crossingOf(wall, line));
  for (const [a, b] of pairs) {
    const lines = unjoined.has(a) && unjoined.has(b) ? bridge(a, b) : undefined;
    if (!lines?.every(isClear)) continue;
    guesses.push(...lines);
    unjoined.delete(a);
    unjoined.delete(b);
  }
  return guesses;
}
