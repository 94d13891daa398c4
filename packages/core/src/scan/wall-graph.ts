import { boundsMeet, boundsOf } from '../geometry/bounds';
import { distance, type Point } from '../geometry/point';
import { around, signedArea } from '../geometry/polygon';
import {
  bearingOf,
  crossingOf,
  distanceToSegment,
  fractionAlong,
  type Segment,
} from '../geometry/segment';

/** Ends this close are one corner. Real walls are as short as 12 cm. */
export const WELD = 0.02;
/** Real walls hardly ever cross, so more crossings than this are noise and not a building. */
const MAX_CROSSINGS = 200;

/** The part of a line between two junctions. Edges that meet share the very same point. */
export interface Edge<Line> extends Segment {
  readonly line: Line;
}

export interface WallGraph<Line> {
  /** The spaces that the lines enclose, each clockwise on the page. */
  readonly faces: readonly (readonly Edge<Line>[])[];
  /** The edges that enclose nothing. */
  readonly loose: readonly Edge<Line>[];
}

/** Gives one shared point for all those that lie within the weld of it. */
function welder(): { weld: (p: Point) => Point; junctions: Point[] } {
  const junctions: Point[] = [];
  const weld = (p: Point) => {
    const known = junctions.find((q) => Math.abs(q.x - p.x) < WELD && distance(p, q) < WELD);
    if (!known) junctions.push(p);
    return known ?? p;
  };
  return { weld, junctions };
}

/** Cuts lines wherever they meet. Of lines that lie on one another, the first is kept. */
function edgesBetweenJunctions<Line extends Segment>(lines: readonly Line[]) {
  const { weld, junctions } = welder();
  const runs = lines.map((line) => ({
    line,
    start: weld(line.start),
    end: weld(line.end),
    bounds: boundsOf([line.start, line.end]),
  }));
  let crossings = 0;
  for (const [index, a] of runs.entries()) {
    for (const b of runs.slice(0, index)) {
      const crossing = boundsMeet(a.bounds, b.bounds) && crossingOf(a, b);
      if (crossing && weld(crossing) === crossing && ++crossings > MAX_CROSSINGS) return undefined;
    }
  }
  const leaving = new Map<Point, Edge<Line>[]>(junctions.map((junction) => [junction, []]));
  for (const run of runs) {
    const { left, right } = run.bounds;
    const stops = junctions
      .filter((p) => p.x > left - 2 * WELD && p.x < right + 2 * WELD)
      .filter((p) => distanceToSegment(run, p) < WELD)
      .sort((a, b) => fractionAlong(run, a) - fractionAlong(run, b));
    stops.slice(1).forEach((end, index) => {
      const start = around(stops, index);
      if (leaving.get(start)?.some((edge) => edge.end === end)) return;
      leaving.get(start)?.push({ start, end, line: run.line });
      leaving.get(end)?.push({ start: end, end: start, line: run.line });
    });
  }
  for (const edges of leaving.values()) edges.sort((a, b) => bearingOf(a) - bearingOf(b));
  return leaving;
}

/** Walks every edge once each way, always taking the sharpest turn to the right. */
function circuitsOf<Line>(leaving: ReadonlyMap<Point, readonly Edge<Line>[]>): Edge<Line>[][] {
  const walked = new Set<Edge<Line>>();
  const circuits: Edge<Line>[][] = [];
  for (let edge of [...leaving.values()].flat()) {
    const circuit: Edge<Line>[] = [];
    while (!walked.has(edge)) {
      walked.add(edge);
      circuit.push(edge);
      const { start, end } = edge;
      const onward = leaving.get(end) ?? [];
      edge = around(onward, onward.findIndex((next) => next.end === start) - 1);
    }
    if (circuit.length > 0) circuits.push(circuit);
  }
  return circuits;
}

/** Parts a circuit wherever it comes back to a junction. A dead end is a loop of two edges. */
function loopsOf<Line>(circuit: readonly Edge<Line>[]): Edge<Line>[][] {
  const loops: Edge<Line>[][] = [];
  const path: Edge<Line>[] = [];
  for (const edge of circuit) {
    path.push(edge);
    const from = path.findIndex(({ start }) => start === edge.end);
    if (from >= 0) loops.push(path.splice(from));
  }
  return loops;
}

export const cornersOfFace = (face: readonly Segment[]): Point[] => face.map(({ start }) => start);

/** What a heap of lines encloses. Undefined when they are too tangled to be walls. */
export function wallGraphOf<Line extends Segment>(
  lines: readonly Line[],
): WallGraph<Line> | undefined {
  const leaving = edgesBetweenJunctions(lines);
  if (!leaving) return undefined;
  const loops = circuitsOf(leaving).flatMap(loopsOf);
  return {
    faces: loops.filter((loop) => loop.length > 2 && signedArea(cornersOfFace(loop)) > 0),
    loose: loops.flatMap((loop) => (loop.length === 2 ? loop.slice(0, 1) : [])),
  };
}
