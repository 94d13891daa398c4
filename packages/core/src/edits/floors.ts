import * as z from 'zod/mini';
import { tooLongInWords } from '../model/fields';
import { createFloor, floorSchema, type Floor } from '../model/floor';
import type { Id, NewId } from '../model/ids';
import { HIGHEST_LEVEL, LOWEST_LEVEL, MAX_FLOORS, MAX_NAME_LENGTH } from '../model/limits';
import type { Presentation } from '../model/presentation';
import { titleEndingIn } from './copy-project';
import { idRenewer, withFreshIds } from './fresh-ids';
import { MISSING, refuse, type Refused } from './result';

/** What a user types for a floor, so the messages are for users. */
export const floorTitleSchema = z.object({
  name: z
    .string()
    .check(
      z.trim(),
      z.minLength(1, 'Give the floor a name.'),
      z.maxLength(MAX_NAME_LENGTH, tooLongInWords(MAX_NAME_LENGTH)),
    ),
  level: floorSchema.shape.level,
});

export type FloorTitle = Pick<Floor, 'name' | 'level'>;

export interface FloorAdded {
  readonly ok: true;
  readonly floors: readonly Floor[];
  readonly floor: Floor;
}

export const TOO_MANY_FLOORS = refuse(
  'too-many-floors',
  `A project holds at most ${MAX_FLOORS} floors.`,
);

const STOREYS = 'Ground First Second Third Fourth Fifth Sixth Seventh Eighth Ninth Tenth'.split(
  ' ',
);

/** The usual British name of a level. */
export function nameOfLevel(level: number): string {
  if (level < 0) return level === -1 ? 'Basement' : `Basement ${-level}`;
  const storey = STOREYS[level];
  return storey ? `${storey} Floor` : `Floor ${level}`;
}

/** The floors that a user is likely to add next, likeliest first. */
export function suggestedFloors(floors: readonly Floor[]): [FloorTitle, ...FloorTitle[]] {
  const levels = floors.map((floor) => floor.level);
  const storey = (level: number) => ({ name: nameOfLevel(level), level });
  const above = Math.min(HIGHEST_LEVEL, Math.max(-1, ...levels) + 1);
  const others = [
    ...(levels.length === 0 ? [storey(1)] : []),
    ...(above > 0 && !levels.includes(0) ? [storey(0)] : []),
    storey(Math.max(LOWEST_LEVEL, Math.min(0, ...levels) - 1)),
    { name: 'Loft', level: Math.max(1, above) },
    { name: 'Garage', level: 0 },
    { name: 'Outbuilding', level: 0 },
  ];
  return [storey(above), ...others.filter(({ name }) => !floors.some((f) => f.name === name))];
}

/** A floor below all the others goes first; any other goes last. */
function withFloor(floors: readonly Floor[], floor: Floor): FloorAdded | Refused {
  if (floors.length >= MAX_FLOORS) return TOO_MANY_FLOORS;
  const isLowest = floors.every((other) => other.level > floor.level);
  return { ok: true, floor, floors: isLowest ? [floor, ...floors] : [...floors, floor] };
}

/** A new floor is built like the last one, so wall thicknesses are set once for a property. */
export function addFloor(floors: readonly Floor[], { name, level }: FloorTitle, newId: NewId) {
  const floor = createFloor(newId(), name, level);
  const { partitionThickness, outsideThickness } = floors.at(-1) ?? floor;
  return withFloor(floors, { ...floor, partitionThickness, outsideThickness });
}

/** The copy has a calculated total, since a figure typed for one floor says nothing of another. */
export function copyFloor(
  floors: readonly Floor[],
  floorId: Id,
  newId: NewId,
  title?: FloorTitle,
): FloorAdded | Refused {
  const original = floors.find((floor) => floor.id === floorId);
  if (!original) return MISSING;
  const stairs = original.stairs.filter(({ carried }) => !carried);
  // Nobody has measured the next storey, so the statement must not call it lasered.
  const readings = title ? [] : original.readings;
  return withFloor(floors, {
    ...withFreshIds({ ...original, stairs, readings }, idRenewer(newId)),
    name: title?.name ?? titleEndingIn(' (copy)', original.name, MAX_NAME_LENGTH),
    level: title?.level ?? original.level,
    totalAreaOverride: null,
  });
}

/** Moves a floor one place earlier or later in the list. Its level does not change. */
export function moveFloor(floors: readonly Floor[], floorId: Id, by: -1 | 1): readonly Floor[] {
  const from = floors.findIndex((floor) => floor.id === floorId);
  const [moved, passed] = [floors[from], floors[from + by]];
  if (!moved || !passed) return floors;
  return floors.map((floor) => (floor === moved ? passed : floor === passed ? moved : floor));
}

/** Takes deleted floors off the sheet. With none left on it, the sheet arranges itself again. */
export function withoutLostFloors(
  presentation: Presentation,
  floors: readonly Floor[],
): Presentation {
  const kept = presentation.placements?.filter(({ floorId }) =>
    floors.some(({ id }) => id === floorId),
  );
  if (kept?.length === presentation.placements?.length) return presentation;
  return { ...presentation, placements: kept?.length ? kept : null };
}
