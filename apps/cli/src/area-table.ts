import { AREA_BASES, BASIS_NAMES } from '@floorplan/core/model/area-basis';
import type { Floor } from '@floorplan/core/model/floor';
import { basisOf } from '@floorplan/core/model/presentation';
import type { Project } from '@floorplan/core/model/project';
import { roomArea, roomName } from '@floorplan/core/model/room';
import { formatArea } from '@floorplan/core/model/units';
import { floorFigure, propertyFigure } from '@floorplan/core/survey/area-bases';
import { statedApart } from '@floorplan/core/survey/stated-apart';
import { oneLine } from './print';

const row = (name: string, area: number, note = ''): string =>
  oneLine(name).padEnd(36) +
  formatArea(area, 'metric').padStart(12) +
  formatArea(area, 'imperial').padStart(12) +
  (note && `  ${note}`);

const floorRows = (floor: Floor): string[] => [
  oneLine(floor.name),
  ...floor.rooms.map((room) => row(`  ${roomName(room)}`, roomArea(room))),
  ...AREA_BASES.flatMap((basis) => {
    const { calculated, area, isEdited, apart } = floorFigure(floor, basis);
    return [
      row(`  ${BASIS_NAMES[basis]}`, calculated, apart && 'stated apart'),
      ...(isEdited ? [row('    typed in its place', area)] : []),
    ];
  }),
  '',
];

/** Each room, each floor on every basis, and the property on its own basis. */
export function areaTable({ floors, presentation }: Project): string {
  const basis = basisOf(presentation);
  return [
    ...floors.flatMap(floorRows),
    ...statedApart(floors, basis).map(({ name, area }) => row(name, area, 'stated apart')),
    row(`${BASIS_NAMES[basis]} of the property`, propertyFigure(floors, basis).area),
  ].join('\n');
}

/** What the sheet's header says, unrounded. */
export function propertyAreas({ floors, presentation }: Project) {
  const basis = basisOf(presentation);
  const { area, lowHeadroom } = propertyFigure(floors, basis);
  return { basis, area, lowHeadroom, apart: statedApart(floors, basis) };
}
