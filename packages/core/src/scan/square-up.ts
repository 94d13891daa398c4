import { boundsMeet, boundsOf } from '../geometry/bounds';
import { offSquare } from '../geometry/main-axis';
import { cross, directionOf, distance, dot, fromAngle, radians } from '../geometry/point';
import { subtract, turnRight, type Point } from '../geometry/point';
import { around, selfCrossingOf } from '../geometry/polygon';
import { bearingOf, distanceBetweenSegments, type Segment } from '../geometry/segment';
import { adjustOutlines, moves, runsAlong, sidesOfOutlines } from '../survey/corner-network';
import type { Enclosure, ScannedSide } from './enclosures';

/** A corner further than this from square was built that way. */
export const NEARLY_SQUARE = radians(5);
/** Squaring swings the end of a wall no further than this, however long the wall. */
const WIDEST_SWING = 0.25;
/** A side this short is a slip between two walls, and has no direction worth keeping. */
const SLIP = 0.06;
const NEIGHBOURING = 0.35;

const lengthOf = ({ start, end }: Segment) => distance(start, end);

function isNearlySquareTo(line: Segment, axis: number): boolean {
  const askew = Math.abs(offSquare(bearingOf(line) - axis));
  return askew < NEARLY_SQUARE && (askew * lengthOf(line)) / 2 < WIDEST_SWING;
}

/** Rounded, so that a wall that is square to the page is exactly so. */
function squaredTo(line: Segment, axis: number): Point {
  const { x, y } = fromAngle(bearingOf(line) - offSquare(bearingOf(line) - axis));
  return axis === 0 ? { x: Math.round(x), y: Math.round(y) } : { x, y };
}

/**
 * The direction that each line should have. Lines nearly square to the page become so. Of the
 * rest, the longest keeps its angle and squares up those that it touches, and so on outwards.
 */
export function squaredDirections(lines: readonly Segment[]): Map<Segment, Point> {
  const directions = new Map<Segment, Point>();
  for (const line of lines) if (isNearlySquareTo(line, 0)) directions.set(line, squaredTo(line, 0));
  const angled = lines
    .filter((line) => !directions.has(line))
    .sort((a, b) => lengthOf(b) - lengthOf(a))
    .map((line) => ({ line, bounds: boundsOf([line.start, line.end]) }));
  for (const leader of angled) {
    if (directions.has(leader.line)) continue;
    const axis = bearingOf(leader.line);
    directions.set(leader.line, fromAngle(axis));
    const family = [leader];
    for (const member of family) {
      for (const other of angled) {
        const joins =
          boundsMeet(member.bounds, other.bounds, NEIGHBOURING) &&
          !directions.has(other.line) &&
          isNearlySquareTo(other.line, axis) &&
          distanceBetweenSegments(member.line, other.line) < NEIGHBOURING;
        if (!joins) continue;
        directions.set(other.line, squaredTo(other.line, axis));
        family.push(other);
      }
    }
  }
  return directions;
}

const joinedUp = (sides: Enclosure): Enclosure =>
  sides.map((side, index) => ({ ...side, end: around(sides, index + 1).start }));

export function withoutSlips(room: Enclosure): Enclosure {
  const isSpike = (side: Segment, last: Segment) =>
    dot(directionOf(last.start, last.end), directionOf(side.start, side.end)) < -0.995;
  const sides = room.filter(
    (side, index) => lengthOf(side) >= SLIP && !isSpike(side, around(room, index - 1)),
  );
  const tidied = sides.length >= 3 && sides.length < room.length && joinedUp(sides);
  return tidied && !selfCrossingOf(tidied.map(({ start }) => start)) ? tidied : room;
}

/** The scanner starts a new wall wherever a partition meets one. A room sees a single face. */
function withRunsJoined(room: Enclosure): Enclosure {
  const carriesOn = (side: ScannedSide, last: ScannedSide) =>
    side.guessed === last.guessed &&
    dot(subtract(last.end, last.start), subtract(side.end, side.start)) > 0 &&
    Math.abs(cross(directionOf(last.start, last.end), directionOf(side.start, side.end))) < 1e-6;
  const sides = room.filter((side, index) => !carriesOn(side, around(room, index - 1)));
  return sides.length >= 3 ? joinedUp(sides) : room;
}

/**
 * Turns each side to its direction about its middle, which keeps the room's area, and steps back
 * from the centre line of a partition to its face. Unchanged when the room would not survive it.
 */
export function squaredRoom(
  room: Enclosure,
  directions: ReadonlyMap<Segment, Point>,
  partition: number,
): Enclosure {
  const rings = sidesOfOutlines([room.map(({ start }) => start)]);
  const sides = rings.flat().map((side, index) => {
    const scanned = around(room, index);
    const way = directions.get(scanned) ?? directionOf(scanned.start, scanned.end);
    return { ...side, scanned, way };
  });
  const observations = sides.flatMap(({ from, to, scanned, way }) => {
    const inset = scanned.isCentreLine ? partition / 2 : 0;
    const error = (scanned.guessed ? 2 : 1) / Math.sqrt(lengthOf(scanned));
    return [from, to].flatMap((corner) => [
      { ...moves(corner, turnRight(way), inset), error },
      { ...moves(corner, way, 0), error: 8 },
    ]);
  });
  const conditions = sides.map((side) => runsAlong(side, side.way));
  const outline = adjustOutlines(rings, conditions, observations).outlines.flat();
  const squared = joinedUp(room.map((side, index) => ({ ...side, start: around(outline, index) })));
  const survives = squared.every(
    ({ start, end }, index) => dot(subtract(end, start), around(sides, index).way) > 0.005,
  );
  return withRunsJoined(survives && !selfCrossingOf(outline) ? squared : room);
}
