import { dot, midpoint, subtract, type Point } from '../geometry/point';
import { areaOf, distanceToOutline, polygonContains } from '../geometry/polygon';
import { lengthOfLines, type Segment } from '../geometry/segment';
import type { Capture } from './capture';
import { guessFromFloor, guessFromLooseEnds } from './guess-edges';
import { cornersOfFace, wallGraphOf, WELD, type Edge, type WallGraph } from './wall-graph';

export interface ScannedSide extends Segment {
  readonly guessed?: boolean;
  readonly isCurved?: boolean;
  readonly isOriented?: boolean;
  /** One line stands for a whole partition, with another room on its far side. */
  readonly isCentreLine?: boolean;
}

/** The sides of a space, clockwise on the page. */
export type Enclosure = readonly ScannedSide[];

export interface Enclosures {
  readonly rooms: readonly Enclosure[];
  /** The walls that are no side of any room. */
  readonly stubs: readonly Segment[];
}

type Face = readonly Edge<ScannedSide>[];

/** Smaller or thinner than this, a space is a duct or the inside of a wall. */
const LEAST_AREA = 0.3;
const LEAST_WIDTH = 0.22;

const faceArea = (face: Face) => areaOf(cornersOfFace(face));

function isRoomSized(face: Face): boolean {
  const area = faceArea(face);
  return area >= LEAST_AREA && (2 * area) / lengthOfLines(face) >= LEAST_WIDTH;
}

function isWithin(face: Face, p: Point): boolean {
  const outline = cornersOfFace(face);
  return polygonContains(outline, p) && distanceToOutline(outline, p) > WELD;
}

/** A room has no holes, so a loop of walls that stands free inside one stays as walls. */
const outermost = (faces: readonly Face[]): Face[] =>
  faces.filter(
    (face) =>
      !faces.some((other) => other !== face && face.some((edge) => isWithin(other, edge.start))),
  );

const wasSeenFromInside = ({ start, end, line }: Edge<ScannedSide>): boolean =>
  !line.guessed &&
  (!line.isOriented || dot(subtract(end, start), subtract(line.end, line.start)) > 0);

/** A floor of four corners may be only a box round the whole scan, so a part of it needs proof. */
function wasScanned(face: Face, { floorOutlines, labels }: Capture, isAlone: boolean): boolean {
  if (face.every(({ line }) => line.guessed)) return false;
  return (
    isAlone ||
    floorOutlines.every((outline) => outline.length > 4) ||
    labels.some(({ at }) => isWithin(face, at)) ||
    lengthOfLines(face.filter(wasSeenFromInside)) > 0.5 * lengthOfLines(face)
  );
}

const isMostlyWalled = (face: Face): boolean => {
  const seen = face.filter(({ line }) => !line.guessed);
  return seen.length >= 3 && lengthOfLines(seen) > 0.55 * lengthOfLines(face);
};

const isClosed = (face: Face) => face.every(({ line }) => !line.guessed);

function withGuesses(capture: Capture, closed: readonly Face[], guesses: readonly Segment[]) {
  const needed = guesses
    .filter(({ start, end }) => !closed.some((face) => isWithin(face, midpoint(start, end))))
    .map((guess): ScannedSide => ({ ...guess, guessed: true }));
  return needed.length > 0 ? wallGraphOf<ScannedSide>([...capture.walls, ...needed]) : undefined;
}

function enclosuresFrom(graph: WallGraph<ScannedSide>, rooms: readonly Face[]): Enclosures {
  const taken = rooms.flat();
  const stubs: Segment[] = [];
  for (const edge of [...graph.loose, ...graph.faces.flat()]) {
    const isSame = ({ start, end }: Segment) =>
      (start === edge.start && end === edge.end) || (start === edge.end && end === edge.start);
    if (!edge.line.guessed && !taken.some(isSame) && !stubs.some(isSame)) stubs.push(edge);
  }
  return {
    rooms: rooms.map((face) => face.map(({ start, end, line }) => ({ ...line, start, end }))),
    stubs,
  };
}

/**
 * The rooms that a capture's walls enclose, and those that a guessed edge or two would close.
 * Undefined when the walls are too tangled to be a building.
 */
export function enclosuresOf(capture: Capture): Enclosures | undefined {
  const walled = wallGraphOf<ScannedSide>(capture.walls);
  if (!walled) return undefined;
  const closed = outermost(walled.faces.filter(isRoomSized));
  const attempt = (guesses: readonly Segment[], accepts: (face: Face, all: Face[]) => boolean) => {
    const graph = withGuesses(capture, closed, guesses);
    const faces = graph?.faces.filter(isRoomSized) ?? [];
    const rooms = outermost(faces.filter((face) => isClosed(face) || accepts(face, faces)));
    return graph && !rooms.every(isClosed) ? enclosuresFrom(graph, rooms) : undefined;
  };
  const byFloor = attempt(guessFromFloor(capture.floorOutlines, capture.walls), (face, all) =>
    wasScanned(
      face,
      capture,
      closed.length === 0 && all.every((f) => faceArea(f) <= faceArea(face)),
    ),
  );
  if (byFloor) return byFloor;
  const isExplained = closed.length > 0 && capture.floorOutlines.length > 0;
  const outside = walled.loose.filter(
    ({ start, end }) => !closed.some((face) => isWithin(face, midpoint(start, end))),
  );
  return (
    attempt(isExplained ? [] : guessFromLooseEnds(outside, capture.walls), isMostlyWalled) ??
    enclosuresFrom(walled, closed)
  );
}
