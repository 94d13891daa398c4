import { boxCorners, fromBoxFrame, type Box } from '../geometry/box';
import { intersectionOf } from '../geometry/clipping';
import { advance, midpoint, point } from '../geometry/point';
import {
  areaOf,
  clockwise,
  distanceToOutline,
  selfCrossingOf,
  type Polygon,
} from '../geometry/polygon';
import { leastBy } from '../geometry/scalar';
import { quarterTurnsOf, smallestBox } from '../geometry/smallest-box';
import type { Floor } from '../model/floor';
import type { Id, NewId } from '../model/ids';
import { rangeInWords } from '../model/limit-words';
import { MAX_NAME_LENGTH, MAX_WALL_LENGTH, MAX_WALLS_PER_ROOM } from '../model/limits';
import type { MarkedArea, MarkedAreaKind } from '../model/parts';
import { outlineOf } from '../model/room';
import { outFromWall } from '../model/wall-stretches';
import { findWall, wallsOfRoom, type RoomWallView } from '../model/wall-views';
import { checkBox } from './boxed-parts';
import { checkEdit, checkPlace } from './check-edit';
import { replaceById } from './replace';
import { MISSING, refuse, type EditResult, type Refused } from './result';

export const MARKED_AREA_NAMES: Readonly<Record<MarkedAreaKind, string>> = {
  excluded: 'Excluded',
  bay: 'Bay area',
  note: 'Note',
  'low-headroom': 'Low headroom',
  'roof-light': 'Roof light',
};

const LEAST_AREA = 0.005;
const LEAST_DEPTH = 0.05;

function checkOutline(polygon: Polygon): Refused | undefined {
  if (polygon.length > MAX_WALLS_PER_ROOM) {
    return refuse('too-many-corners', `An area has at most ${MAX_WALLS_PER_ROOM} corners.`);
  }
  if (selfCrossingOf(polygon)) {
    return refuse('area-crosses-itself', 'The edges of the area would cross each other.');
  }
  return areaOf(polygon) >= LEAST_AREA
    ? checkPlace(polygon)
    : refuse('area-too-small', 'That encloses no floor. Mark at least three corners, well apart.');
}

export function addMarkedArea(
  floor: Floor,
  kind: MarkedAreaKind,
  outline: Polygon,
  newId: NewId,
): EditResult {
  const area = { id: newId(), kind, polygon: clockwise(outline) };
  const marked = { ...floor, markedAreas: [...floor.markedAreas, area] };
  return checkOutline(outline) ?? checkEdit(floor, marked, { kind: 'marked-area', id: area.id });
}

export function changeMarkedArea(
  floor: Floor,
  id: Id,
  changes: Partial<Omit<MarkedArea, 'id'>>,
): EditResult {
  const was = floor.markedAreas.find((area) => area.id === id);
  if (!was) return MISSING;
  const { polygon, label = '' } = changes;
  if (label.length > MAX_NAME_LENGTH) {
    return refuse('label-too-long', `Keep the label to ${MAX_NAME_LENGTH} characters.`);
  }
  const area = { ...was, ...changes, ...(polygon && { polygon: clockwise(polygon) }) };
  return (
    (polygon && checkOutline(polygon)) ??
    checkEdit(floor, { ...floor, markedAreas: replaceById(floor.markedAreas, area) })
  );
}

/** The box that an outline fills, with its width nearest to across the page, if it is a rectangle. */
export function rectangleOf(polygon: Polygon): Box | undefined {
  const box = polygon.length === 4 ? smallestBox(polygon) : undefined;
  if (!box || areaOf(polygon) < box.w * box.h * 0.999) return undefined;
  return leastBy(quarterTurnsOf(box), ({ rotation }) => -Math.cos(rotation));
}

/** Gives a rectangular area a typed size. Its top left corner stays. */
export function resizeMarkedArea(floor: Floor, id: Id, { w, h }: Pick<Box, 'w' | 'h'>): EditResult {
  const box = rectangleOf(floor.markedAreas.find((area) => area.id === id)?.polygon ?? []);
  if (!box) return MISSING;
  const resized = { ...box, ...fromBoxFrame(box, point((w - box.w) / 2, (h - box.h) / 2)), w, h };
  return checkBox(resized, box) ?? changeMarkedArea(floor, id, { polygon: boxCorners(resized) });
}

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
