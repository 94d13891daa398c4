import { sumOf } from '../../geometry/scalar';
import { BASIS_NAMES, type AreaBasis } from '../../model/area-basis';
import type { Floor } from '../../model/floor';
import { plainText } from '../../model/plain-text';
import { basisOf, type Presentation } from '../../model/presentation';
import type { Project } from '../../model/project';
import { roomArea, roomName, type Room } from '../../model/room';
import { mainUnits } from '../../model/units';
import type { LengthSource } from '../../model/wall';
import { floorFigure, propertyFigure, type FloorFigure } from '../area-bases';
import { ownRooms } from '../area-regions';
import { floorAreas } from '../areas';
import { provenanceOf } from '../provenance';
import { publishedFloors } from '../published-floors';
import { areaText, sizeText, unitsShown, type ShownUnits } from '../room-figures';
import { roomSize } from '../room-size';
import { statedApart, type ApartReason } from '../stated-apart';
import { bridgeOf } from './bridge';
import { printed, type Entry, type Row } from './ledger';

/** The screen and the PDF both set these. */
export interface Table {
  readonly title: string;
  readonly columns: readonly string[];
  readonly rows: readonly Row[];
}

const SOURCES: readonly (readonly [source: LengthSource, label: string, word: string])[] = [
  ['laser', 'Lasered', 'lasered'],
  ['typed', 'Typed or imported', 'typed'],
  ['scanned', 'Scanned', 'scanned'],
  ['drawn', 'Drawn by hand', 'drawn'],
];

const WHY_APART: Readonly<Record<ApartReason, string>> = {
  'below-ground': 'Below ground',
  'low-ceiling': 'Mostly under 7 ft high',
  annexe: 'Attached, but not living space',
  detached: 'Detached',
  outdoor: 'Outdoors',
};

const OUTBUILDINGS_MEASURED: Readonly<Record<AreaBasis, string>> = {
  total: '',
  gia: ', inside its walls',
  sales: ', inside its walls',
  living: ', to its outer faces',
};

const tablesOf = (units: ShownUnits, ...titled: [title: string, entries: Entry[]][]): Table[] =>
  titled
    .filter(([, entries]) => entries.length > 0)
    .map(([title, entries]) => ({
      title,
      columns: unitsShown(units).map((each) => (each === 'metric' ? 'm²' : 'ft²')),
      rows: printed(entries, unitsShown(units)),
    }));

/** A typed figure is never hidden in a total: it has a line that says how far it is from the plan. */
const typedOver = (label: string, figure: FloorFigure, units: ShownUnits): Entry => ({
  kind: 'change',
  label,
  note: `${areaText(figure.area, units)} typed in place of the plan’s figure`,
  area: figure.area - figure.calculated,
});

const asPublished = (basis: AreaBasis, area: number): Entry => ({
  kind: 'total',
  label: `${BASIS_NAMES[basis]}, as published`,
  area,
  isPublished: true,
});

function byFloor({ floors, presentation }: Project): Entry[] {
  const basis = basisOf(presentation);
  const counted = [...floors]
    .sort((a, b) => a.level - b.level)
    .map((floor) => ({ label: plainText(floor.name), ...floorFigure(floor, basis) }))
    .filter(({ apart, calculated, isEdited }) => !apart && (calculated > 0 || isEdited));
  const { area, calculated, isEdited } = propertyFigure(floors, basis);
  const items = counted.map((each): Entry => ({
    kind: 'item',
    label: each.label,
    area: each.calculated,
  }));
  if (!isEdited) {
    return [...items, { kind: 'total', label: BASIS_NAMES[basis], area, isPublished: true }];
  }
  return [
    ...items,
    { kind: 'total', label: 'From the plan', area: calculated },
    ...counted
      .filter((each) => each.isEdited)
      .map((each) => typedOver(each.label, each, presentation.units)),
    asPublished(basis, area),
  ];
}

function bySource(floors: readonly Floor[], rooms: number): Entry[] {
  if (rooms === 0) return [];
  const provenances = floors.map((floor) => provenanceOf(floor, ownRooms(floor)));
  // Rounding the running share keeps the percentages adding up to 100.
  const percentOf = (area: number) => Math.round((100 * area) / rooms);
  let running = 0;
  const items = SOURCES.map(([source, label]): Entry => {
    const area = sumOf(provenances, (provenance) => provenance[source]);
    const percent = percentOf(running + area) - percentOf(running);
    running += area;
    return { kind: 'item', label, note: `${percent}%`, area };
  });
  return [...items, { kind: 'total', label: 'Rooms', area: rooms }];
}

/** The working for the property as a whole. */
export function propertyTables(project: Project): Table[] {
  const { floors, presentation } = project;
  const basis = basisOf(presentation);
  const house = floors.filter((floor) => !floorAreas(floor).isApart);
  const rooms = sumOf(house, (floor) => floorAreas(floor).rooms);
  const start: Entry = { kind: 'start', label: 'Rooms', shade: 'rooms', area: rooms };
  const apart = statedApart(floors, basis).map(({ name, reason, area }): Entry => ({
    kind: 'item',
    label: name,
    note: WHY_APART[reason] + (reason === 'detached' ? OUTBUILDINGS_MEASURED[basis] : ''),
    area,
  }));
  return tablesOf(
    presentation.units,
    ['Floor by floor', byFloor(project)],
    ['Stated apart', apart],
    ['Between the bases', [start, ...bridgeOf(house, presentation)]],
    ['How it was measured', bySource(house, rooms)],
  );
}

/** The floors that have working of their own, in the sheet's order. */
export const statementFloors = (project: Pick<Project, 'floors'>): Floor[] =>
  publishedFloors(project).filter(({ rooms }) => rooms.length > 0);

/** A floor's rooms in the order of their numbers: those that its figures are of, then the rest. */
export function numberedRooms(floor: Floor): Room[] {
  const own = ownRooms(floor);
  return [...own, ...floor.rooms.filter((room) => !own.includes(room))];
}

function roomNote(floor: Floor, room: Room, units: ShownUnits): string {
  const provenance = provenanceOf(floor, [room]);
  const sources = SOURCES.flatMap(([source, , word]) => (provenance[source] > 0 ? word : []));
  if (room.walls.some(({ guessed }) => guessed)) sources.push('a side guessed');
  const size = [sizeText(room, mainUnits(units)), roomSize(room).qualifier].filter(Boolean);
  return `${size.join(' ')} · ${sources.join(', ')}`;
}

/** The working for one floor, from each of its rooms. */
export function floorTables(floor: Floor, presentation: Presentation): Table[] {
  const { units } = presentation;
  const basis = basisOf(presentation);
  const figure = floorFigure(floor, basis);
  const own = ownRooms(floor).length;
  const rooms = numberedRooms(floor).map((room, index): Entry => ({
    kind: 'item',
    number: index + 1,
    label: plainText(roomName(room)),
    note: roomNote(floor, room, units),
    area: roomArea(room),
  }));
  const typed: Entry[] = [
    { kind: 'start', label: 'From the plan', area: figure.calculated },
    typedOver('Difference', figure, units),
    asPublished(basis, figure.area),
  ];
  const hasWorking = own > 0 || figure.calculated > 0;
  return tablesOf(
    units,
    [
      'Room by room',
      hasWorking ? [...rooms.slice(0, own), ...bridgeOf([floor], presentation)] : [],
    ],
    ['Typed figure', figure.isEdited ? typed : []],
    ['Detached and outdoors', rooms.slice(own)],
  );
}
