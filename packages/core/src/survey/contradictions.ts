import { cachedByIdentity } from '../identity-cache';
import type { Floor } from '../model/floor';
import { isMet, isSpan, missOf, readingsOf } from '../model/reading-views';
import type { ReadingView } from '../model/reading-views';
import { formatMiss, readingsInWords } from '../model/reading-words';
import type { Room } from '../model/room';
import type { Target } from '../model/target';
import type { Units } from '../model/units';
import { conflictsAmong } from './least-squares';
import { LEAST_READING_LEVERAGE, networkOf } from './room-network';
import { gapOf, tiesOf } from './wall-ties';

export interface Contradiction {
  /** The reading that the plan does not meet. Its `start` and `end` say where it was taken. */
  readonly overruled: ReadingView;
  /** The readings that the plan meets instead. */
  readonly against: readonly ReadingView[];
  /** How much longer the overruled reading is than the plan, in metres. */
  readonly miss: number;
  /** What to select. Its inspector offers the ways to settle the matter. */
  readonly target: Target;
}

function againstAmong(floor: Floor, rooms: readonly Room[], overruled: ReadingView): ReadingView[] {
  const isAmong = ({ from, to }: ReadingView) =>
    [from, to].every(({ room }) => room && rooms.includes(room));
  if (!isAmong(overruled)) return [];
  const { faces, keepsDirection, measures, standApart } = networkOf(rooms);
  const met = readingsOf(floor).filter(
    (view) => view !== overruled && isMet(view) && isAmong(view),
  );
  const conditions = [...met, overruled].map((view) => ({
    ...measures(view, view.reading.length),
    view,
  }));
  const given = [
    ...faces.map(keepsDirection),
    ...tiesOf(rooms).backToBack.map((tie) => standApart(tie.face, tie.other, gapOf(tie))),
  ];
  const conflicts = conflictsAmong(given, conditions, LEAST_READING_LEVERAGE);
  const own = conflicts.find(({ condition }) => condition.view === overruled);
  return own?.against.map(({ view }) => view) ?? [];
}

/** The readings that rule one out: in its own room or, failing that, through the walls around it. */
export function readingsAgainst(floor: Floor, overruled: ReadingView): ReadingView[] {
  const { room } = overruled.from;
  const inRoom = room ? againstAmong(floor, [room], overruled) : [];
  return inRoom.length > 0 ? inRoom : againstAmong(floor, floor.rooms, overruled);
}

/** One for each reading that the plan does not meet. */
export const contradictionsOf = cachedByIdentity((floor: Floor): readonly Contradiction[] =>
  readingsOf(floor)
    .filter((view) => !isMet(view))
    .map((overruled) => {
      const { room, id } = overruled.from;
      return {
        overruled,
        against: readingsAgainst(floor, overruled),
        miss: missOf(overruled),
        target: room && isSpan(overruled) ? { kind: 'room', id: room.id } : { kind: 'wall', id },
      };
    }),
);

/** "Readings disagree by 60 mm" */
export const headlineOf = ({ against, miss }: Contradiction, units: Units): string =>
  `${against.length > 0 ? 'Readings disagree' : 'The plan misses a reading'} by ${formatMiss(miss, units)}`;

/** "Readings disagree by 60 mm: Kitchen top wall 4.06 m and bottom wall 4.00 m." */
export const contradictionInWords = (found: Contradiction, units: Units): string =>
  `${headlineOf(found, units)}: ${readingsInWords([found.overruled, ...found.against], units)}.`;
