import type { Point } from '../../geometry/point';
import { leastBy } from '../../geometry/scalar';
import type { Floor } from '../../model/floor';
import type { Id } from '../../model/ids';
import { midSentence } from '../../model/phrases';
import { AGREEMENT, type Measured, type Site } from '../../model/reading';
import { crossesRooms, isMet, isSpan, readingsIn, viewOfSite } from '../../model/reading-views';
import type { SiteView } from '../../model/reading-views';
import { formatMiss, formatReading, readingsInWords, siteName } from '../../model/reading-words';
import { standingOf, type Room } from '../../model/room';
import type { Units } from '../../model/units';
import { wallName } from '../../model/wall-name';
import { bestReading, countOfLengths, placedWell } from './best-reading';
import { isBelievable } from './take-reading';

/** How far a walk round the floor with a laser has got. The rest is read from the floor itself. */
export interface Round {
  /** The room that the user is standing in. It is finished before any other is begun. */
  readonly roomId?: Id;
  /** How many readings that room is to have, when the user has asked for more than the usual. */
  readonly quota?: number;
  /** Where in that room the user would like the next span to pass. */
  readonly near?: Point;
  readonly skipped: readonly Site[];
  readonly skippedRooms: readonly Id[];
}

/** The reading to take next. */
export interface Prompt {
  readonly room: Room;
  readonly view: SiteView;
  /** Its place among the readings of its room, from 1. */
  readonly number: number;
  readonly quota: number;
  /** The other rooms that still want readings. */
  readonly roomsLeft: number;
}

export const READINGS_A_ROOM = 2;
/** A reading that settles less of the area than this, in m², is not worth the walk. */
const LEAST_GAIN = 0.01;

export const startRound = (roomId?: Id): Round => ({ roomId, skipped: [], skippedRooms: [] });

export const takenIn = (floor: Floor, room: Room): SiteView[] =>
  readingsIn(floor, room).filter((view) => isMet(view) && !crossesRooms(view));

export function promptOf(floor: Floor, round: Round): Prompt | undefined {
  const skipped = round.skipped.flatMap((site) => viewOfSite(floor, site) ?? []);
  const wanting = floor.rooms.flatMap((room) => {
    const isHere = room.id === round.roomId;
    if (round.skippedRooms.includes(room.id)) return [];
    if (!isHere && standingOf(room) === 'outdoor') return [];
    const taken = takenIn(floor, room);
    const quota = (isHere ? round.quota : undefined) ?? READINGS_A_ROOM;
    const number = countOfLengths(room, taken) + 1;
    if (number > quota) return [];
    const best = bestReading(room, [...taken, ...skipped.filter(({ from }) => from.room === room)]);
    return best && best.gain > LEAST_GAIN ? { ...best, room, number, quota } : [];
  });
  const next =
    wanting.find(({ room }) => room.id === round.roomId) ?? leastBy(wanting, ({ gain }) => -gain);
  if (!next) return undefined;
  const { room, number, quota } = next;
  const view = placedWell(floor, next.view, room.id === round.roomId ? round.near : undefined);
  return { room, view, number, quota, roomsLeft: wanting.length - 1 };
}

/** Where to stand, in words that go with the dot and the arrow on the plan. */
export function directionsFor(view: SiteView): string {
  const [from, to] = [midSentence(wallName(view.from)), midSentence(wallName(view.to))];
  return isSpan(view)
    ? `Stand at the dot on the ${from}, and aim at the ${to}.`
    : `Stand at the dot in the corner, and aim along the ${from}.`;
}

const longerBy = (miss: number, units: Units): string =>
  `${formatMiss(miss, units)} ${miss > 0 ? 'longer' : 'shorter'}`;

/** "Locked Hall width 4.03 m: 30 mm longer." */
export function receiptFor(view: SiteView, measured: Measured, units: Units): string {
  const miss = measured.length - view.onPlan;
  const named = readingsInWords([{ ...view, reading: measured }], units);
  return `Locked ${named}${Math.abs(miss) > AGREEMENT ? `: ${longerBy(miss, units)}` : ''}.`;
}

/** Why a reading should be taken again before it is trusted. Undefined when it is near the plan. */
export function doubtAbout(view: SiteView, length: number, units: Units): string | undefined {
  if (isBelievable(view, length)) return undefined;
  const miss = length - view.onPlan;
  const differs = `${formatReading(length, units)} is ${longerBy(miss, units)} than the plan.`;
  const other = view.from.room && bestReading(view.from.room, [view])?.view;
  if (other && isBelievable(other, length)) {
    return `${differs} Was it the ${midSentence(siteName(other))} that you measured?`;
  }
  return `${differs} ${miss > 0 ? 'Did it go through a door or a window?' : 'Was furniture in the way?'}`;
}
