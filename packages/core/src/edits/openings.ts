import type { Floor } from '../model/floor';
import { HAIR } from '../model/faults';
import type { Id, NewId } from '../model/ids';
import { rangeInWords } from '../model/limit-words';
import { MAX_WALL_LENGTH, MIN_WALL_LENGTH } from '../model/limits';
import type { DoorStyle, Opening, OpeningType, WallEnd } from '../model/wall';
import { solidStretches } from '../model/wall-stretches';
import { findOpening, findWall, type WallView } from '../model/wall-views';
import { checkEdit } from './check-edit';
import { hangDoor } from './door-swing';
import { isFrontDoor } from './front-door';
import { replaceById, withoutId, withWall } from './replace';
import { MISSING, refuse, type EditResult, type Refused } from './result';

/** What to cut in a wall, before it has a place. */
export interface OpeningSpec {
  readonly type: OpeningType;
  readonly style?: DoorStyle;
  readonly width: number;
}

const DOOR_WIDTHS: Readonly<Record<DoorStyle, number>> = {
  single: 0.76,
  double: 1.4,
  sliding: 1.8,
  pocket: 0.76,
  'bi-fold': 2.4,
  garage: 2.2,
};

export const standardOpening = (type: OpeningType, style: DoorStyle = 'single'): OpeningSpec =>
  type === 'door'
    ? { type, style, width: DOOR_WIDTHS[style] }
    : { type, width: type === 'window' ? 1.2 : 0.9 };

/** Cuts an opening `offset` from its wall's start. A door is hung the way that suits its rooms. */
export function addOpening(
  floor: Floor,
  wallId: Id,
  spec: OpeningSpec & { readonly offset: number },
  newId: NewId,
): EditResult {
  const view = findWall(floor, wallId);
  if (!view) return MISSING;
  const cut: Opening = { ...spec, id: newId(), swing: 'none' };
  const refused = checkFit(floor, view, cut);
  if (refused) return refused;
  const opening = hangDoor(floor, view, isFrontDoor(floor, view, cut) ? asEntrance(cut) : cut);
  const openings = [...view.wall.openings, opening];
  return checkEdit(floor, withWall(floor, view, { openings }), { kind: 'opening', id: cut.id });
}

const asEntrance = (door: Opening): Opening => ({ ...door, entrance: true });

function checkFit(floor: Floor, view: WallView, opening: Opening): Refused | undefined {
  const { id, type, offset, width } = opening;
  if (!(width >= MIN_WALL_LENGTH - HAIR && width <= MAX_WALL_LENGTH)) {
    return refuse(
      'opening-width-out-of-range',
      (units) => `The width must be ${rangeInWords(MIN_WALL_LENGTH, MAX_WALL_LENGTH, units)}.`,
    );
  }
  if (view.room && view.wall.open) {
    return refuse('side-is-open', `That side is open, so there is no wall to hold the ${type}.`);
  }
  if (!(offset >= 0 && offset + width <= view.length + HAIR)) {
    return refuse('opening-overruns', `The ${type} would run past the end of its wall.`);
  }
  const fits = solidStretches(floor, view, id).some(
    ({ from, to }) => offset >= from - HAIR && offset + width <= to + HAIR,
  );
  return fits
    ? undefined
    : refuse('openings-overlap', `The ${type} would overlap another door, window or opening.`);
}

function editOpening(
  floor: Floor,
  id: Id,
  change: (opening: Opening, view: WallView) => Opening,
): EditResult {
  const found = findOpening(floor, id);
  if (!found) return MISSING;
  const { view, opening: was } = found;
  const opening = change(was, view);
  const isInPlace = opening.offset === was.offset && opening.width === was.width;
  const openings = replaceById(view.wall.openings, opening);
  return (
    (isInPlace ? undefined : checkFit(floor, view, opening)) ??
    checkEdit(floor, withWall(floor, view, { openings }))
  );
}

/** The wall left between an opening and one end of its wall. */
export const gapTo = (end: WallEnd, view: WallView, { offset, width }: Opening): number =>
  end === 'start' ? offset : Math.max(0, view.length - offset - width);

/** The offset of something `width` wide that stands `gap` from one end of a wall. */
export function offsetFrom(end: WallEnd, wallLength: number, gap: number, width: number): number {
  if (end === 'start') return gap;
  const offset = wallLength - gap - width;
  return Math.abs(offset) < HAIR ? 0 : offset;
}

/** Gives an opening its width and its distance from one end of its wall. */
export const placeOpening = (
  floor: Floor,
  id: Id,
  { gap, width }: { readonly gap: number; readonly width: number },
  from: WallEnd = 'start',
): EditResult =>
  editOpening(floor, id, (opening, view) => ({
    ...opening,
    width,
    offset: offsetFrom(from, view.length, gap, width),
  }));

export const flipHinge = (floor: Floor, id: Id): EditResult =>
  editOpening(floor, id, (door) =>
    door.type === 'door' ? { ...door, swing: door.swing === 'right' ? 'left' : 'right' } : door,
  );

export const flipSide = (floor: Floor, id: Id): EditResult =>
  editOpening(floor, id, (door) =>
    door.type === 'door' ? { ...door, opensOut: !door.opensOut } : door,
  );

export const setEntrance = (floor: Floor, id: Id, entrance: boolean): EditResult =>
  editOpening(floor, id, (opening) => ({ ...opening, entrance }));

/** Turns an opening into another kind in the same hole. A door that stays a door keeps its swing. */
export const setOpeningKind = (
  floor: Floor,
  id: Id,
  type: OpeningType,
  style: DoorStyle = 'single',
): EditResult =>
  editOpening(floor, id, (was, view) => {
    if (type === 'door' && was.type === 'door') return { ...was, style };
    const hole: Opening = { id, type, offset: was.offset, width: was.width, swing: 'none' };
    return type === 'door' ? hangDoor(floor, view, { ...hole, style }) : hole;
  });

/** Takes an opening out of its wall and puts it in another. */
export function moveOpeningTo(floor: Floor, id: Id, wallId: Id, offset: number): EditResult {
  const found = findOpening(floor, id);
  if (!found) return MISSING;
  if (found.view.id === wallId) return editOpening(floor, id, (was) => ({ ...was, offset }));
  const lifted = withoutOpening(floor, found.view, id);
  const view = findWall(lifted, wallId);
  if (!view) return MISSING;
  const moved = { ...found.opening, offset };
  const openings = [...view.wall.openings, hangDoor(lifted, view, moved)];
  return checkFit(lifted, view, moved) ?? checkEdit(floor, withWall(lifted, view, { openings }));
}

export function deleteOpening(floor: Floor, id: Id): EditResult {
  const found = findOpening(floor, id);
  return found ? checkEdit(floor, withoutOpening(floor, found.view, id)) : MISSING;
}

const withoutOpening = (floor: Floor, view: WallView, id: Id): Floor =>
  withWall(floor, view, { openings: withoutId(view.wall.openings, id) });
