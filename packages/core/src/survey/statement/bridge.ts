import { regionArea, type Region } from '../../geometry/clipping';
import { sumOf } from '../../geometry/scalar';
import { BASIS_NAMES, type AreaBasis } from '../../model/area-basis';
import type { Floor } from '../../model/floor';
import { basisOf, type Presentation } from '../../model/presentation';
import { areaToOuterFaces, floorFigure } from '../area-bases';
import { fabricRegions, livingRegions, salesRegions } from '../area-regions';
import { lowHeadroomLimit } from '../area-sentences';
import { floorAreas } from '../areas';
import type { Entry } from './ledger';
import { SHADE_NAMES, type Shade } from './shading';

/**
 * The lines that lead from the sum of some floors' rooms to their area on each basis. The floors
 * are all of the house, or all outbuildings. Each line and each total is measured on its own.
 */
export function bridgeOf(floors: readonly Floor[], presentation: Presentation): Entry[] {
  const change = (label: string, areaOn: (floor: Floor) => number, shade?: Shade): Entry => ({
    kind: 'change',
    label,
    shade,
    area: sumOf(floors, areaOn),
  });
  const plus = (shade: Shade, on: (floor: Floor) => Region) =>
    change(SHADE_NAMES[shade], (floor) => regionArea(on(floor)), shade);
  const minus = (label: string, on: (floor: Floor) => Region, shade?: Shade) =>
    change(label, (floor) => -regionArea(on(floor)), shade);
  const headroom = (basis: AreaBasis, on: (floor: Floor) => Region) =>
    minus(`Headroom under ${lowHeadroomLimit(presentation.units, basis)}`, on, 'low-headroom');

  const total = (basis: AreaBasis): Entry => {
    const counted = floors
      .map((floor) => floorFigure(floor, basis))
      .filter(({ apart }) => !apart || apart === 'outbuildings');
    const isApart = counted.some(({ apart }) => apart);
    const isAsPlanned = counted.length > 0 && !counted.some(({ isEdited }) => isEdited);
    return {
      kind: 'total',
      label: BASIS_NAMES[basis],
      note: isApart ? 'Stated apart' : undefined,
      area: sumOf(counted, ({ calculated }) => calculated),
      isPublished: basis === basisOf(presentation) && isAsPlanned,
    };
  };
  const annexes = minus(SHADE_NAMES.annexes, (floor) => salesRegions(floor).annexes, 'annexes');

  return [
    change('Bays marked outside the rooms', (floor) => floorAreas(floor).bays, 'rooms'),
    change('Floor that two rooms both claim', (floor) => -floorAreas(floor).claimedTwice),
    change(SHADE_NAMES.excluded, (floor) => -floorAreas(floor).excluded, 'excluded'),
    total('total'),
    plus('stair-wells', (floor) => fabricRegions(floor).stairWells),
    plus('partitions', (floor) => fabricRegions(floor).partitions),
    plus('chimney-breasts', (floor) => fabricRegions(floor).chimneyBreasts),
    total('gia'),
    annexes,
    minus('Its partitions and piers', (floor) => salesRegions(floor).annexeWalls),
    headroom('sales', (floor) => salesRegions(floor).low),
    total('sales'),

    { ...total('gia'), kind: 'start', label: 'Gross internal area, as above', isPublished: false },
    plus('outside-walls', (floor) => fabricRegions(floor).outsideWalls),
    plus('cupboards', (floor) => fabricRegions(floor).cupboards),
    { kind: 'total', label: 'To the outer faces', area: sumOf(floors, areaToOuterFaces) },
    annexes,
    minus(SHADE_NAMES['low-ceilings'], (floor) => livingRegions(floor).lowCeilings, 'low-ceilings'),
    minus('Walls of the rooms left out', (floor) => livingRegions(floor).theirWalls),
    headroom('living', (floor) => livingRegions(floor).low),
    change('Below ground', (floor) => {
      const { apart, calculated } = floorFigure(floor, 'living');
      return apart === 'below-ground' ? -calculated : 0;
    }),
    total('living'),
  ];
}
