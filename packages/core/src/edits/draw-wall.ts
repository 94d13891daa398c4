import { advance, directionOf, distance, lerp, midpoint, type Point } from '../geometry/point';
import { leastBy } from '../geometry/scalar';
import { distanceToSegment, type Segment } from '../geometry/segment';
import { CLIPPING_NOISE, SLIGHT_STEP } from '../geometry/tidy-ring';
import { HAIR } from '../model/faults';
import type { Floor } from '../model/floor';
import type { NewId } from '../model/ids';
import { MAX_WALL_THICKNESS, MIN_WALL_LENGTH } from '../model/limits';
import { roomAt, type Room } from '../model/room';
import type { FreeWall, LengthSource } from '../model/wall';
import { viewOfFreeWall } from '../model/wall-views';
import { isLooseEnd } from './absorb-free-walls';
import { checkEdit } from './check-edit';
import { borders, enclosedSpaces, settleRooms, withRoomsOn } from './enclose';
import { andThen, refuse, type EditResult } from './result';
import { clearParts, edgesOfSpaces, meetingsAlong, partsOfLine, spaceAt } from './spaces';
import { splitRoom } from './split-room';
import { isWallLength, WALL_OUT_OF_RANGE } from './wall-limits';

export const WALL_ALREADY_THERE = refuse('wall-already-there', 'There is a wall there already.');

export const looseEnds = (floor: Floor): Point[] =>
  floor.freeWalls.flatMap((wall) =>
    [wall.start, wall.end].filter((end) => isLooseEnd(floor, wall, end)),
  );

/** Where a wall that sets off from inside another comes clear of it, and its length counts from. */
export function clearStart(floor: Floor, from: Point, direction: Point): Point {
  if (spaceAt(floor, from) !== 'wall') return from;
  const step = advance(from, direction, 0.02);
  const runsAlong = edgesOfSpaces(floor).some(
    (edge) => Math.max(distanceToSegment(edge, from), distanceToSegment(edge, step)) < HAIR,
  );
  if (runsAlong) return from;
  const probe = { start: from, end: advance(from, direction, MAX_WALL_THICKNESS + 0.1) };
  return clearParts(floor, probe)[0]?.start ?? from;
}

/** Measured walls never quite meet. An end that falls just short of another wall is taken to it. */
function joinedEnd(floor: Floor, { start, end }: Segment): Point {
  const loose = leastBy(looseEnds(floor), (p) =>
    distance(p, end) < MIN_WALL_LENGTH - HAIR && distance(p, start) > HAIR
      ? distance(p, end)
      : Infinity,
  );
  if (loose) return loose;
  const space = spaceAt(floor, end);
  const isOnWall = floor.freeWalls.some((wall) => distanceToSegment(wall, end) < CLIPPING_NOISE);
  if (space === 'wall' || isOnWall) return end;

  // In the open, a room's wall is drawn thicker than the partition that it will become.
  const drawnBeyond = space === 'open' ? floor.outsideThickness - floor.partitionThickness : 0;
  const slack = Math.max(MIN_WALL_LENGTH - 2 * CLIPPING_NOISE, drawnBeyond);
  const beyond = advance(end, directionOf(start, end), slack);
  const edges = [...edgesOfSpaces(floor), ...floor.freeWalls];
  const meetings = meetingsAlong({ start: end, end: beyond }, edges);
  return meetings.length > 0 ? lerp(end, beyond, Math.min(...meetings)) : end;
}

/** The parts of a line where there is no wall yet. */
function unbuiltParts(floor: Floor, line: Segment): Segment[] {
  const isBare = (p: Point) =>
    floor.freeWalls.every((wall) => distanceToSegment(wall, p) > CLIPPING_NOISE);
  return clearParts(floor, line)
    .flatMap((part) => partsOfLine(part, floor.freeWalls, isBare))
    .filter(({ start, end }) => distance(start, end) > SLIGHT_STEP);
}

const hostOf = (floor: Floor, wall: Segment) => roomAt(floor.rooms, midpoint(wall.start, wall.end));

function splitAlongWalls(floor: Floor, room: Room, newId: NewId): EditResult | undefined {
  const lines = floor.freeWalls.filter((wall) => hostOf(floor, wall) === room).map(viewOfFreeWall);
  const division = { lines, along: lines, thickness: floor.partitionThickness };
  return splitRoom(floor, room, division, newId);
}

/** Makes rooms of whatever the `drawn` walls have closed off, in the open and inside rooms. */
function makeRooms(floor: Floor, drawn: readonly FreeWall[], newId: NewId): EditResult {
  const hosts = drawn.map((wall) => hostOf(floor, wall));
  const closed = hosts.includes(undefined)
    ? enclosedSpaces(floor).filter((space) => drawn.some((wall) => borders(space, wall)))
    : [];
  let result: EditResult = withRoomsOn(floor, closed, newId);
  for (const room of new Set(hosts)) {
    if (room) result = andThen(result, (done) => splitAlongWalls(done.floor, room, newId) ?? done);
  }
  return result;
}

/**
 * Adds a wall along a line. If that closes a space or cuts a room in two, the outcome is rooms,
 * and `made` is the new one. Otherwise it is a free wall.
 */
export function drawWall(
  floor: Floor,
  line: Segment,
  source: LengthSource,
  newId: NewId,
): EditResult {
  const length = distance(line.start, line.end);
  if (!isWallLength(length)) return WALL_OUT_OF_RANGE;
  const parts = unbuiltParts(floor, { start: line.start, end: joinedEnd(floor, line) });
  const drawn = parts.map(({ start, end }): FreeWall => ({
    id: newId(),
    start,
    end,
    source: Math.abs(distance(start, end) - length) < HAIR ? source : 'drawn',
    thickness: floor.partitionThickness,
    openings: [],
  }));
  const withWalls = (walls: FreeWall[]) => ({
    ...floor,
    freeWalls: [...floor.freeWalls, ...walls],
  });

  return andThen(makeRooms(withWalls(drawn), drawn, newId), (edited) => {
    const ids = drawn.map(({ id }) => id);
    if (edited.made) return settleRooms(floor, edited, newId, ids);
    // A scrap of wall is worth having only when it closes a room.
    const kept = drawn.filter(({ start, end }) => isWallLength(distance(start, end)));
    return kept.length > 0 ? checkEdit(floor, withWalls(kept)) : WALL_ALREADY_THERE;
  });
}

/** Makes rooms of whatever was closed off by moving free walls from where they were `before`. */
export function closeMovedWalls(before: Floor, after: Floor, newId: NewId): EditResult {
  const moved = after.freeWalls.filter((wall) => !before.freeWalls.includes(wall));
  const ids = moved.map(({ id }) => id);
  return andThen(makeRooms(after, moved, newId), (edited) =>
    edited.made ? settleRooms(before, edited, newId, ids) : { ok: true, floor: after },
  );
}
