import { boundsContain } from '../geometry/bounds';
import { advance, distance, dot, midpoint, type Point } from '../geometry/point';
import { leastBy } from '../geometry/scalar';
import { distanceToSegment, meetOfLines, wayOf, type Segment } from '../geometry/segment';
import type { Floor } from '../model/floor';
import type { NewId } from '../model/ids';
import { MIN_WALL_LENGTH } from '../model/limits';
import { roomBounds } from '../model/room';
import type { FreeWall } from '../model/wall';
import { wallsOfRoom } from '../model/wall-views';
import { squaredDirections } from './square-up';

/** Squaring and fitting part a stub from the wall that it met by no more than this. */
const PARTED = 0.17;

/** Takes an end on, or back, to the nearest wall across its path. */
function rejoined(end: Point, way: Point, walls: readonly Segment[]): Point {
  const meetings = walls
    .filter(
      (wall) => distanceToSegment(wall, end) < PARTED && Math.abs(dot(wayOf(wall), way)) < 0.9,
    )
    .flatMap((wall) => meetOfLines(end, way, wall.start, wayOf(wall)) ?? []);
  return leastBy(meetings, (p) => distance(p, end)) ?? end;
}

export const rejoinedStub = <Stub extends Segment>(stub: Stub, walls: readonly Segment[]): Stub => {
  const [start, end] = [
    rejoined(stub.start, wayOf(stub), walls),
    rejoined(stub.end, wayOf(stub), walls),
  ];
  return distance(start, end) < MIN_WALL_LENGTH / 2 ? stub : { ...stub, start, end };
};

/** Keeps the walls that close no room as free walls, squared and touching what they touched. */
export function withStubs(floor: Floor, stubs: readonly Segment[], newId: NewId): Floor {
  const squared = [...squaredDirections(stubs)].map(([{ start, end }, way]) => {
    const [middle, half] = [midpoint(start, end), distance(start, end) / 2];
    return { start: advance(middle, way, -half), end: advance(middle, way, half) };
  });
  const freeWalls: FreeWall[] = [];
  for (const stub of squared) {
    const way = wayOf(stub);
    const faces = floor.rooms
      .filter((room) =>
        [stub.start, stub.end].some((p) => boundsContain(roomBounds(room), p, PARTED)),
      )
      .flatMap(wallsOfRoom);
    // A capture also sees a little of the next room, whose own capture has that wall already.
    const isKnown = [...faces, ...freeWalls].some(
      (wall) =>
        distanceToSegment(wall, stub.start) < PARTED &&
        distanceToSegment(wall, stub.end) < PARTED &&
        Math.abs(dot(wayOf(wall), way)) > 0.95,
    );
    if (isKnown) continue;
    const { start, end } = rejoinedStub(stub, [...faces, ...squared]);
    if (distance(start, end) < MIN_WALL_LENGTH / 2) continue;
    const thickness = floor.partitionThickness;
    freeWalls.push({ id: newId(), start, end, thickness, source: 'scanned', openings: [] });
  }
  return { ...floor, freeWalls };
}
