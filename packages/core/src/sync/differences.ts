// How the two versions in a conflict differ, in words. They share no ids, so parts are told by content.
import { withFreshIds } from '../edits/fresh-ids';
import { countOf } from '../model/count-of';
import type { Floor } from '../model/floor';
import type { Project, ProjectDetails } from '../model/project';
import { roomArea, roomName, type Room } from '../model/room';
import { formatArea, mainUnits, type Units } from '../model/units';

type Pair<Value> = readonly [Value, Value];

export interface Difference {
  readonly subject: string;
  readonly values: Pair<string>;
}

const DETAILS: Record<keyof ProjectDetails, string> = {
  title: 'Title',
  address: 'Address',
  reference: 'Reference',
  clientName: 'Client name',
  clientPhone: 'Client phone',
  clientEmail: 'Client e-mail',
  notes: 'Notes',
};

const FLOOR_PARTS = {
  freeWalls: 'loose walls',
  stairs: 'stairs',
  fixtures: 'fixtures',
  dimensions: 'dimension lines',
  markedAreas: 'marked areas',
} as const;

const NONE = '–';
const UNLIKE = ['One way', 'Another'] as const;

const both = <From, To>([a, b]: Pair<From>, convert: (value: From) => To): Pair<To> => [
  convert(a),
  convert(b),
];

const contentOf = (value: object) => JSON.stringify(withFreshIds(value, () => ''));

const differ = ([a, b]: Pair<object>) => contentOf(a) !== contentOf(b);

/** What each list has that the other has not. */
function unshared<Item extends object>([a, b]: Pair<readonly Item[]>): Pair<Item[]> {
  const [inA, inB] = both([a, b], (items) => new Set(items.map(contentOf)));
  return [
    a.filter((item) => !inB.has(contentOf(item))),
    b.filter((item) => !inA.has(contentOf(item))),
  ];
}

function counted(subject: string, lists: Pair<readonly object[]>): Difference[] {
  const own = unshared(lists);
  if (own.every(({ length }) => length === 0)) return [];
  const words = (side: 0 | 1) =>
    `${lists[side].length}${own[side].length > 0 ? ` (${own[side].length} only here)` : ''}`;
  return [{ subject, values: [words(0), words(1)] }];
}

function roomWords(room: Room, units: Units): string {
  const openings = room.walls.flatMap((wall) => wall.openings).length;
  const words = `${roomName(room)}, ${formatArea(roomArea(room), units)}`;
  return openings > 0 ? `${words}, ${countOf(openings, 'opening')}` : words;
}

function floorDifferences(floors: Pair<Floor>, units: Units): Difference[] {
  const { name } = floors[0];
  const names = both(floors, (floor) => floor.name);
  const rooms = both(unshared(both(floors, (floor) => floor.rooms)), (own) =>
    own.map((room) => roomWords(room, units)).join('\n'),
  );
  const found = [
    ...(names[0] === names[1] ? [] : [{ subject: 'Floor name', values: names }]),
    ...(rooms.some(Boolean)
      ? [{ subject: `${name}: rooms`, values: both(rooms, (it) => it || NONE) }]
      : []),
    ...(Object.keys(FLOOR_PARTS) as (keyof typeof FLOOR_PARTS)[]).flatMap((part) =>
      counted(
        `${name}: ${FLOOR_PARTS[part]}`,
        both(floors, (floor) => floor[part]),
      ),
    ),
  ];
  if (found.length > 0 || !differ(floors)) return found;
  return [{ subject: `${name}: settings or readings`, values: UNLIKE }];
}

/** Floors are paired by name, or failing that by level. */
function floorsCompared([ours, theirs]: Pair<readonly Floor[]>, units: Units): Difference[] {
  const unpaired = new Set(theirs);
  const alone = ({ name, rooms }: Floor) => `${name}, ${countOf(rooms.length, 'room')}`;
  const isRenamed = (floor: Floor) => !ours.some(({ name }) => name === floor.name);
  const found = ours.flatMap((floor): Difference[] => {
    const other =
      [...unpaired].find(({ name }) => name === floor.name) ??
      [...unpaired].find((it) => it.level === floor.level && isRenamed(it));
    if (!other) return [{ subject: 'Floor', values: [alone(floor), NONE] }];
    unpaired.delete(other);
    return floorDifferences([floor, other], units);
  });
  return [
    ...found,
    ...[...unpaired].map((floor): Difference => ({
      subject: 'Floor',
      values: [NONE, alone(floor)],
    })),
  ];
}

export function differencesBetween(...projects: Pair<Project>): Difference[] {
  const details = (Object.keys(DETAILS) as (keyof ProjectDetails)[])
    .filter((field) => projects[0][field] !== projects[1][field])
    .map((field) => ({
      subject: DETAILS[field],
      values: both(projects, (it) => it[field] || NONE),
    }));
  const sheet: Difference = { subject: 'Presentation', values: UNLIKE };
  return [
    ...details,
    ...floorsCompared(
      both(projects, ({ floors }) => floors),
      mainUnits(projects[0].presentation.units),
    ),
    ...counted(
      'Photos',
      both(projects, ({ photos }) => photos),
    ),
    ...(differ(both(projects, ({ presentation }) => presentation)) ? [sheet] : []),
  ];
}
