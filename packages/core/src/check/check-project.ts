import { scale } from '../geometry/point';
import type { Floor } from '../model/floor';
import { basisOf, type Presentation } from '../model/presentation';
import type { Project } from '../model/project';
import { mainUnits } from '../model/units';
import type { Warning } from '../model/warning';
import { publishedFloors } from '../survey/published-floors';
import { contradictoryReadings, staleOverride } from './figures';
import type { Finding } from './finding';
import { wellsOf } from './flights';
import { gaps, type Surroundings } from './gaps';
import { guessedEdges, overlaps, unnamedRooms } from './rooms';
import { isAccepted } from './settle';
import { misalignedStairs } from './stairs';
import { interiorOf, shifted, stacksOf, type Stack } from './storeys';
import { unclosedRooms } from './unclosed';
import { roomsWithNoWayIn } from './ways-in';
import { disagreeingWidths } from './widths';

/** Files often show stairs on only one of their two floors, so the next floors' count too. */
function surroundingsOf(floor: Floor, below?: Stack, above?: Stack): Surroundings {
  const fromBelow = (partOf: typeof interiorOf) =>
    below ? shifted(partOf(below.lower), below.shift) : [];
  const fromAbove = (partOf: typeof interiorOf) =>
    above ? shifted(partOf(above.upper), scale(above.shift, -1)) : [];
  return {
    wells: {
      up: [...wellsOf(floor, 'up'), ...fromAbove((upper) => wellsOf(upper, 'down'))],
      down: [...wellsOf(floor, 'down'), ...fromBelow((lower) => wellsOf(lower, 'up'))],
    },
    otherFloors: [...fromBelow(interiorOf), ...fromAbove(interiorOf)],
  };
}

interface Setting {
  readonly presentation: Presentation;
  readonly below?: Stack;
  readonly above?: Stack;
}

/** What changes the area comes first, since mending it often mends what follows. */
function checkFloor(floor: Floor, { presentation, below, above }: Setting): Finding[] {
  const units = mainUnits(presentation.units);
  const surroundings = surroundingsOf(floor, below, above);
  return [
    ...[unclosedRooms, guessedEdges, contradictoryReadings, overlaps].flatMap((check) =>
      check(floor, units),
    ),
    ...gaps(floor, surroundings, units),
    ...(below ? [...disagreeingWidths(below, units), ...misalignedStairs(below, units)] : []),
    ...roomsWithNoWayIn(floor, Object.values(surroundings.wells).flat()),
    ...unnamedRooms(floor, units),
    ...staleOverride(floor, basisOf(presentation), units),
  ].filter((finding) => !isAccepted(floor, finding));
}

const known = new WeakMap<Floor, Setting & { findings: Finding[] }>();

/** After an edit, only that floor and the two next to it are checked again. */
function findingsOn(floor: Floor, setting: Setting): Finding[] {
  const last = known.get(floor);
  const keys = ['presentation', 'below', 'above'] as const;
  if (last && keys.every((key) => last[key] === setting[key])) return last.findings;
  const findings = checkFloor(floor, setting);
  known.set(floor, { ...setting, findings });
  return findings;
}

const NORTH_NOT_SET: Finding = {
  id: 'north-not-set',
  code: 'north-not-set',
  title: 'North is not set',
  advice: 'Take a bearing while you are here, and the sheet will have a north point.',
  marks: [],
};

/** The check in steps of one floor's work, so that a screen can breathe between them. */
export function* checkInSteps(project: Project): Generator<readonly Finding[]> {
  const [floors, { presentation }] = [publishedFloors(project), project];
  for (const floor of floors) {
    interiorOf(floor);
    yield [];
  }
  const stacks = stacksOf(floors);
  for (const floor of floors) {
    const below = stacks.find(({ upper }) => upper === floor);
    const above = stacks.find(({ lower }) => lower === floor);
    yield findingsOn(floor, { presentation, below, above });
  }
  if (floors.length > 0 && presentation.north === null) yield [NORTH_NOT_SET];
}

/** Everything that should be looked at again on site, floor by floor from the lowest. */
export const checkProject = (project: Project): Finding[] => [...checkInSteps(project)].flat();

export function asWarning({ code, title, advice, floorId }: Finding, project: Project): Warning {
  const floor = project.floors.find(({ id }) => id === floorId);
  return { code, message: `${floor ? `${floor.name}: ` : ''}${title}. ${advice}` };
}
