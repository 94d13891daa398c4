import { boxCorners, fromBoxFrame, type Box } from '../geometry/box';
import { point } from '../geometry/point';
import { areaOf, clockwise, selfCrossingOf, type Polygon } from '../geometry/polygon';
import { leastBy } from '../geometry/scalar';
import { quarterTurnsOf, smallestBox } from '../geometry/smallest-box';
import type { Floor } from '../model/floor';
import type { Id, NewId } from '../model/ids';
import { MAX_NAME_LENGTH, MAX_WALLS_PER_ROOM } from '../model/limits';
import type { MarkedArea, MarkedAreaKind } from '../model/parts';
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
