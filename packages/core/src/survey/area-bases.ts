import { regionArea, type Region } from '../geometry/clipping';
import { sumOf } from '../geometry/scalar';
import type { AreaBasis } from '../model/area-basis';
import type { Floor } from '../model/floor';
import { roomArea, type Room } from '../model/room';
import {
  grossRegions,
  hasLowCeiling,
  isAnnexe,
  livingRegions,
  ownRooms,
  salesRegions,
  shellOf,
} from './area-regions';
import { floorAreas, grossInternalArea } from './areas';

/** Smaller than this, in m², an area would print as nothing. */
export const WORTH_STATING = 0.05;

interface Measure {
  readonly area: number;
  /** Part of the total floor area and the gross internal area, and left out of the other two. */
  readonly lowHeadroom: number;
}

const measured = ({ counted, low }: Record<'counted' | 'low', Region>): Measure => ({
  area: regionArea(counted),
  lowHeadroom: regionArea(low),
});

const MEASURES: Readonly<Record<AreaBasis, (floor: Floor) => Measure>> = {
  total: (floor) => ({ area: floorAreas(floor).total, lowHeadroom: floorAreas(floor).lowHeadroom }),
  gia: (floor) => ({ ...measured(grossRegions(floor)), area: grossInternalArea(floor) }),
  sales: (floor) => measured(salesRegions(floor)),
  living: (floor) => measured(livingRegions(floor)),
};

/** Before the living area's deductions. */
export const areaToOuterFaces = (floor: Floor): number =>
  grossInternalArea(floor) + regionArea(shellOf(floor));

/** Why a room of the house does not count on a basis, if it does not. */
export function whyLeftOut(room: Room, basis: AreaBasis): 'annexe' | 'low-ceiling' | undefined {
  if (isAnnexe(room) && (basis === 'sales' || basis === 'living')) return 'annexe';
  return hasLowCeiling(room) && basis === 'living' ? 'low-ceiling' : undefined;
}

export interface FloorFigure extends Measure {
  /** What the plan gives. `area` is the same, unless a figure was typed over it. */
  readonly calculated: number;
  readonly isEdited: boolean;
  /** Set when the floor's figure is its own, and stays out of the property's. */
  readonly apart?: 'outbuildings' | 'every-room' | 'below-ground';
}

function fromPlan(floor: Floor, basis: AreaBasis): Measure & Pick<FloorFigure, 'apart'> {
  const rooms = ownRooms(floor);
  if (rooms.length > 0 && rooms.every((room) => whyLeftOut(room, basis))) {
    return { area: sumOf(rooms, roomArea), lowHeadroom: 0, apart: 'every-room' };
  }
  const measure = MEASURES[basis](floor);
  if (floorAreas(floor).isApart) return { ...measure, apart: 'outbuildings' };
  return basis === 'living' && floor.level < 0 ? { ...measure, apart: 'below-ground' } : measure;
}

export const basisOfOverride = (floor: Floor): AreaBasis => floor.overrideBasis ?? 'total';

/** A typed figure stands only on the basis that it was typed on. */
export const overrideOn = (floor: Floor, basis: AreaBasis): number | null =>
  basisOfOverride(floor) === basis ? floor.totalAreaOverride : null;

/** A floor's area, as every screen and export gives it. */
export function floorFigure(floor: Floor, basis: AreaBasis): FloorFigure {
  const planned = fromPlan(floor, basis);
  const typed = overrideOn(floor, basis);
  const calculated = planned.area;
  return { ...planned, calculated, area: typed ?? calculated, isEdited: typed !== null };
}

/** Whether the plan's own figure has changed since the override in force was typed over it. */
export const isOverrideStale = (floor: Floor, basis: AreaBasis): boolean =>
  overrideOn(floor, basis) !== null &&
  floor.totalWhenOverridden !== undefined &&
  Math.abs(floorFigure(floor, basis).calculated - floor.totalWhenOverridden) >= WORTH_STATING;

/** The floors that count on a basis, added up. */
export function propertyFigure(floors: readonly Floor[], basis: AreaBasis): FloorFigure {
  const counted = floors.map((floor) => floorFigure(floor, basis)).filter(({ apart }) => !apart);
  return {
    area: sumOf(counted, ({ area }) => area),
    calculated: sumOf(counted, ({ calculated }) => calculated),
    lowHeadroom: sumOf(counted, ({ lowHeadroom }) => lowHeadroom),
    isEdited: counted.some(({ isEdited }) => isEdited),
  };
}
