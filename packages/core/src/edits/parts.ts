import { fromBoxFrame, type Box } from '../geometry/box';
import { boundsOf, widthOf } from '../geometry/bounds';
import { add, directionOf, dot, point, turnRight, type Point } from '../geometry/point';
import { dimensionLine } from '../model/anchors';
import type { Floor } from '../model/floor';
import { findById, type Id, type NewId } from '../model/ids';
import type { Target } from '../model/target';
import { solidStretches } from '../model/wall-stretches';
import { findOpening } from '../model/wall-views';
import { checkEdit, checkPlace } from './check-edit';
import { changeDimension } from './dimensions';
import { changeFeature, featureOnWall, removeFeature } from './features';
import { setFixtureBox } from './fixtures';
import { changeMarkedArea } from './marked-areas';
import { addOpening, deleteOpening, placeOpening } from './openings';
import { withoutId } from './replace';
import { MISSING, refuse, type EditResult } from './result';
import { deleteStairs, setStairsBox } from './stairs';

// What can be done to any part, whatever its kind. Rooms, walls and corners are not parts.

const LISTS = {
  fixture: 'fixtures',
  dimension: 'dimensions',
  'marked-area': 'markedAreas',
} as const;

export function deletePart(floor: Floor, { kind, id }: Target): EditResult {
  if (kind === 'opening') return deleteOpening(floor, id);
  if (kind === 'feature') return removeFeature(floor, id);
  if (kind === 'stairs') return deleteStairs(floor, id);
  if (kind === 'room' || kind === 'wall' || kind === 'corner') return MISSING;
  const items: readonly { readonly id: Id }[] = floor[LISTS[kind]];
  if (!findById(items, id)) return MISSING;
  return checkEdit(floor, { ...floor, [LISTS[kind]]: withoutId(items, id) });
}

/** The box of stairs or a fixture. */
export function boxOfPart(floor: Floor, { kind, id }: Target): Box | undefined {
  if (kind === 'stairs') return findById(floor.stairs, id)?.rect;
  return kind === 'fixture' ? findById(floor.fixtures, id)?.rect : undefined;
}

export const setPartBox = (floor: Floor, { kind, id }: Target, box: Box): EditResult =>
  kind === 'stairs' ? setStairsBox(floor, id, box) : setFixtureBox(floor, id, box);

/** Moves a part by a small step. One that is bound to a wall takes the step's share along it. */
export function nudgePart(floor: Floor, target: Target, by: Point, newId: NewId): EditResult {
  const { kind, id } = target;
  if (kind === 'opening') {
    const found = findOpening(floor, id);
    if (!found) return MISSING;
    const { offset, width } = found.opening;
    return placeOpening(floor, id, {
      gap: Math.max(0, offset + dot(by, found.view.direction)),
      width,
    });
  }
  if (kind === 'feature') {
    const found = featureOnWall(floor, id);
    if (!found) return MISSING;
    const offset = found.spec.offset + dot(by, found.host.direction);
    return changeFeature(floor, id, { ...found.spec, offset }, newId);
  }
  if (kind === 'dimension') {
    const dimension = findById(floor.dimensions, id);
    const line = dimension && dimensionLine(floor, dimension);
    if (!line) return MISSING;
    const aside = dot(by, turnRight(directionOf(line.a, line.b)));
    return changeDimension(floor, id, { offset: dimension.offset + aside });
  }
  if (kind === 'marked-area') {
    const polygon = findById(floor.markedAreas, id)?.polygon.map((corner) => add(corner, by));
    return polygon ? changeMarkedArea(floor, id, { polygon }) : MISSING;
  }
  const box = boxOfPart(floor, target);
  return box ? setPartBox(floor, target, { ...box, ...add(box, by) }) : MISSING;
}

/** The gap between a copy and its original, where they do not butt together. */
const COPY_GAP = 0.2;

/** Puts a copy of a part beside it. */
export function duplicatePart(floor: Floor, { kind, id }: Target, newId: NewId): EditResult {
  if (kind === 'opening') return duplicateOpening(floor, id, newId);
  const made = { kind, id: newId() };
  const beside = (rect: Box): Box => ({ ...rect, ...fromBoxFrame(rect, point(rect.w, 0)) });
  if (kind === 'fixture' || kind === 'stairs') {
    const list = kind === 'fixture' ? 'fixtures' : 'stairs';
    const part = findById<Floor[typeof list][number]>(floor[list], id);
    if (!part) return MISSING;
    const copy = {
      ...part,
      id: made.id,
      rect: beside(part.rect),
      ...('carried' in part && { carried: false }),
    };
    return (
      checkPlace([copy.rect]) ??
      checkEdit(floor, { ...floor, [list]: [...floor[list], copy] }, made)
    );
  }
  if (kind !== 'marked-area') return refuse('cannot-duplicate', 'That cannot be duplicated.');
  const area = findById(floor.markedAreas, id);
  if (!area) return MISSING;
  const step = point(widthOf(boundsOf(area.polygon)) + COPY_GAP, 0);
  const copy = { ...area, id: made.id, polygon: area.polygon.map((corner) => add(corner, step)) };
  const markedAreas = [...floor.markedAreas, copy];
  return checkPlace(copy.polygon) ?? checkEdit(floor, { ...floor, markedAreas }, made);
}

function duplicateOpening(floor: Floor, id: Id, newId: NewId): EditResult {
  const found = findOpening(floor, id);
  if (!found) return MISSING;
  const { type, style, width } = found.opening;
  const space = solidStretches(floor, found.view).find(
    ({ from, to }) => to - from >= width + COPY_GAP,
  );
  if (!space) return refuse('wall-is-full', `There is no room on that wall for another ${type}.`);
  const offset = (space.from + space.to - width) / 2;
  return addOpening(floor, found.view.id, { type, ...(style && { style }), width, offset }, newId);
}
