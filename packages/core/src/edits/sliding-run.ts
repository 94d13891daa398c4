import { cross, dot, radians } from '../geometry/point';
import { around } from '../geometry/polygon';
import { sumOf } from '../geometry/scalar';
import { outFromWall } from '../model/wall-stretches';
import { wallsOfRoom, type RoomWallView } from '../model/wall-views';

/** A wall shorter than this is a step or a reveal, and keeps its length when others slide. */
const STEP = 0.3;
/** Faces this close to one line are one wall to whoever measured them. */
const IN_LINE = 0.03;
/** A notch deeper than this is part of the room's shape, and not of the wall that it is in. */
const DEEPEST_NOTCH = 1.5;
const SLIGHT_BEND = Math.cos(radians(15));

export function isFixedInSize(wall: RoomWallView, resized?: RoomWallView): boolean {
  const { feature, openings } = wall.wall;
  if (feature) return feature.id !== resized?.wall.feature?.id;
  if (resized && resized.length < STEP) return false;
  const isReveal = openings.length > 0 && wall.length - sumOf(openings, (o) => o.width) < 0.05;
  return wall.length < STEP || isReveal;
}

const isInLine = (face: RoomWallView, other: RoomWallView): boolean =>
  dot(face.direction, other.direction) > 0.999 &&
  Math.min(Math.abs(outFromWall(face, other.start)), Math.abs(outFromWall(face, other.end))) <
    IN_LINE;

/** How many of the walls that follow `face`, in order, must slide with it. */
function countFollowers(face: RoomWallView, walls: RoomWallView[], resized?: RoomWallView): number {
  // A face that slides along its own line moves only the corner that it shares.
  const slidesAlong = resized && Math.abs(cross(face.direction, resized.direction)) < 0.05;
  if (slidesAlong && !isFixedInSize(face, resized)) return 0;
  let count = 0;
  for (const [index, wall] of walls.entries()) {
    const previous = walls[index - 1] ?? face;
    const depth = Math.max(...[wall.start, wall.end].map((p) => Math.abs(outFromWall(face, p))));
    // A corridor is no deeper than a notch, but its far side is never part of this one.
    const isFarSide = wall.length >= STEP && dot(face.direction, wall.direction) < -SLIGHT_BEND;
    if ((depth > DEEPEST_NOTCH || isFarSide) && !wall.wall.feature) break;
    const joinsOn =
      index === count &&
      (isFixedInSize(wall, resized) ||
        dot(previous.direction, wall.direction) > SLIGHT_BEND ||
        (isFixedInSize(previous, resized) && dot(face.direction, wall.direction) > SLIGHT_BEND));
    if (joinsOn || isInLine(face, wall)) count = index + 1;
  }
  return count;
}

/**
 * The walls of a room that slide as one with `face`: those in line with it, and the steps, chimney
 * breasts and bays among them. A wall being `resized` stays, as does the wall at its fixed end.
 */
export function slidingRun(face: RoomWallView, resized?: RoomWallView): RoomWallView[] {
  const ring = wallsOfRoom(face.room);
  const onwards = (step: number, most: number) =>
    Array.from({ length: Math.max(0, most) }, (_, at) =>
      around(ring, face.index + step * (at + 1)),
    );
  const followers = (step: number, most: number) => {
    const walls = onwards(step, most);
    return walls.slice(0, countFollowers(face, walls, resized));
  };
  if (resized) {
    const step = around(ring, resized.index + 1) === face ? 1 : -1;
    return [face, ...followers(step, ring.length - 3)];
  }
  // A face of a bay or a chimney breast is dragged by itself, which changes the feature's size.
  if (face.wall.feature) return [face];
  const after = followers(1, ring.length - 3);
  return [face, ...after, ...followers(-1, ring.length - 3 - after.length)];
}
