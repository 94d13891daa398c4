import Papa from 'papaparse';
import { BASIS_NAMES } from '../model/area-basis';
import type { Floor } from '../model/floor';
import { plainText } from '../model/plain-text';
import { basisOf } from '../model/presentation';
import type { Project } from '../model/project';
import { roomArea, roomName, type Room } from '../model/room';
import { ROOM_KINDS } from '../model/room-types';
import { formatArea, formatLength, type Units } from '../model/units';
import { floorFigure, propertyFigure, whyLeftOut } from '../survey/area-bases';
import { isOfHouse } from '../survey/area-regions';
import { publishedFloors } from '../survey/published-floors';
import { roomSize } from '../survey/room-size';

const HEADINGS = [
  'Floor',
  'Room',
  'Type',
  'Length (m)',
  'Width (m)',
  'Area (m²)',
  'Length (ft in)',
  'Width (ft in)',
  'Area (ft²)',
  'Measured',
  'Basis',
  'Counted',
  'Whole floor (m²)',
  'Whole floor (ft²)',
  'Property (m²)',
  'Property (ft²)',
];
/** Without it, Excel reads the file in the computer's old code page. */
const BYTE_ORDER_MARK = '\ufeff';

/** A figure rounded as the sheet prints it, but bare, so that a spreadsheet can add it up. */
const bare = (printed: string): string => printed.replace(/,| .*/g, '');

const inBothUnits = (area: number): string[] =>
  [formatArea(area, 'metric'), formatArea(area, 'imperial')].map(bare);

function rowOf(floor: Floor, room: Room): string[] {
  const { longer, shorter, qualifier } = roomSize(room);
  const figures = (units: Units) =>
    [
      formatLength(longer.length, units),
      formatLength(shorter.length, units),
      formatArea(roomArea(room), units),
    ].map(bare);
  return [
    plainText(floor.name),
    plainText(roomName(room)),
    ROOM_KINDS[room.type].name,
    ...figures('metric'),
    ...figures('imperial'),
    qualifier ?? '',
  ];
}

/**
 * One row of CSV for each room. Totals are columns, so that the rows can be sorted and summed. A
 * name that a spreadsheet would run as a formula is made text.
 */
export function roomSchedule(project: Project): string {
  const basis = basisOf(project.presentation);
  const property = propertyFigure(project.floors, basis);
  const rows = publishedFloors(project).flatMap((floor) => {
    const { area, apart } = floorFigure(floor, basis);
    return floor.rooms.map((room) => [
      ...rowOf(floor, room),
      BASIS_NAMES[basis],
      isOfHouse(room) && !apart && !whyLeftOut(room, basis) ? 'Yes' : 'Stated apart',
      ...[area, property.area].flatMap(inBothUnits),
    ]);
  });
  // Every field is quoted, since some spreadsheets split unquoted ones at semicolons.
  return (
    BYTE_ORDER_MARK + Papa.unparse([HEADINGS, ...rows], { escapeFormulae: true, quotes: true })
  );
}
