import { boundsMeet, boundsOf } from '../geometry/bounds';
import { distance, midpoint, type Point } from '../geometry/point';
import { leastBy, sumOf } from '../geometry/scalar';
import { distanceBetweenSegments, distanceToSegment } from '../geometry/segment';
import type { Floor } from '../model/floor';
import { formatMiss } from '../model/reading-words';
import { roomAt } from '../model/room';
import { viewOfFreeWall, type FreeWallView } from '../model/wall-views';
import { findingOn, type FloorCheck } from './finding';
import { groupsOf } from './groups';

/** Walls nearer than this were meant to meet. */
const NEAR_MISS = 0.3;
const TOUCHING = 0.01;
/** Beside rooms, a shorter run is a pier, or a scanner's glimpse through a doorway. */
const SHORTEST_RUN = 2;

const wereOneRoom = ({ wall: a }: FreeWallView, { wall: b }: FreeWallView): boolean =>
  a.formerRoom !== undefined && a.formerRoom.id === b.formerRoom?.id;

function runsOf({ freeWalls, rooms }: Floor): FreeWallView[][] {
  const outside = freeWalls
    .filter(({ start, end }) => !roomAt(rooms, midpoint(start, end)))
    .map((wall) => ({ ...viewOfFreeWall(wall), bounds: boundsOf([wall.start, wall.end]) }));
  return groupsOf(outside, (wall) =>
    outside.filter(
      (other) =>
        wereOneRoom(wall, other) ||
        (boundsMeet(wall.bounds, other.bounds, NEAR_MISS) &&
          distanceBetweenSegments(wall, other) < NEAR_MISS),
    ),
  );
}

const looseEndsOf = (run: readonly FreeWallView[]): Point[] =>
  run.flatMap((wall) =>
    [wall.start, wall.end].filter((end) =>
      run.every((other) => other === wall || distanceToSegment(other, end) > TOUCHING),
    ),
  );

/** A stub inside a room is sound, and so is one garden wall. */
export const unclosedRooms: FloorCheck = (floor, units) =>
  runsOf(floor).flatMap((run, index) => {
    const former = run.find(({ wall }) => wall.formerRoom)?.wall.formerRoom;
    const isRoomLike = run.length > 1 && sumOf(run, ({ length }) => length) >= SHORTEST_RUN;
    const [first] = run;
    if (!first || !(former ?? (isRoomLike || (floor.rooms.length === 0 && index === 0)))) return [];
    const [start, ...others] = looseEndsOf(run);
    const end = start && leastBy(others, (other) => distance(start, other));
    const gap = end ? `The ends are ${formatMiss(distance(start, end), units)} apart. ` : '';
    return findingOn(floor, 'unclosed', first.id, {
      title: `${former?.label || 'A room'} is not closed`,
      advice: `${gap}Measure the missing wall and draw it. Until then the room has no area.`,
      marks: [
        ...run.map((wall) => ({ outline: [wall.start, wall.end] })),
        ...(end ? [{ start, end }] : []),
      ],
    });
  });
