import { intersectionOf } from '../geometry/clipping';
import { advance, midpoint } from '../geometry/point';
import { areaOf, distanceToOutline, type Polygon } from '../geometry/polygon';
import { leastBy } from '../geometry/scalar';
import type { Floor } from '../model/floor';
import type { Id, NewId } from '../model/ids';
import { rangeInWords } from '../model/limit-words';
import { MAX_WALL_LENGTH } from '../model/limits';
import type { MarkedArea } from '../model/parts';
import { outlineOf } from '../model/room';
import { outFromWall } from '../model/wall-stretches';
import { findWall, wallsOfRoom, type RoomWallView } from '../model/wall-views';
import { addMarkedArea, changeMarkedArea } from './marked-areas';
import { MISSING, refuse, type EditResult, type Refused } from './result';

const LEAST_DEPTH = 0.05;

/** The floor of a room that is within `depth` of a wall's line, and joined to that wall. */
function stripAlong(view: RoomWallView, depth: number): Polygon {
  const from = advance(view.start, view.direction, -MAX_WALL_LENGTH);
  const to = advance(view.end, view.direction, MAX_WALL_LENGTH);
  const band = [from, to, advance(to, view.inward, depth), advance(from, view.inward, depth)];
  const middle = midpoint(view.start, view.end);
  const pieces = intersectionOf([band], [outlineOf(view.room)]);
  return leastBy(pieces, (piece) => distanceToOutline(piece, middle)) ?? [];
}

const checkDepth = (depth: number): Refused | undefined =>
  depth >= LEAST_DEPTH && depth <= MAX_WALL_LENGTH
    ? undefined
    : refuse(
        'depth-out-of-range',
        (units) => `The depth must be ${rangeInWords(LEAST_DEPTH, MAX_WALL_LENGTH, units)}.`,
      );

/** Marks the floor under a sloping ceiling, out to `depth` from a wall. */
export function addLowHeadroom(floor: Floor, wallId: Id, depth: number, newId: NewId): EditResult {
  const view = findWall(floor, wallId);
  if (!view) return MISSING;
  if (!view.room) return refuse('no-room', 'Low headroom is measured from the wall of a room.');
  const marked = floor.markedAreas.find((area) => eavesOf(floor, area)?.view.id === wallId);
  if (marked) return setHeadroomDepth(floor, marked.id, depth);
  return checkDepth(depth) ?? addMarkedArea(floor, 'low-headroom', stripAlong(view, depth), newId);
}

/** The wall that a low-headroom zone runs along, and how far out from it the zone reaches. */
export function eavesOf(
  floor: Floor,
  { kind, polygon }: MarkedArea,
): { view: RoomWallView; depth: number } | undefined {
  if (kind !== 'low-headroom') return undefined;
  const strips = floor.rooms
    .flatMap(wallsOfRoom)
    .filter((view) => distanceToOutline(polygon, midpoint(view.start, view.end)) < 0.002)
    .map((view) => ({ view, depth: Math.max(...polygon.map((p) => outFromWall(view, p))) }))
    .filter(
      ({ view, depth }) =>
        depth >= LEAST_DEPTH - 0.002 && isSameArea(stripAlong(view, depth), polygon),
    );
  return leastBy(strips, ({ depth }) => depth);
}

const isSameArea = (a: Polygon, b: Polygon): boolean => Math.abs(areaOf(a) - areaOf(b)) < 0.01;

export function setHeadroomDepth(floor: Floor, id: Id, depth: number): EditResult {
  const area = floor.markedAreas.find((other) => other.id === id);
  const eaves = area && eavesOf(floor, area);
  if (!eaves) return MISSING;
  return (
    checkDepth(depth) ?? changeMarkedArea(floor, id, { polygon: stripAlong(eaves.view, depth) })
  );
}
