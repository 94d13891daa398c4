import type { Floor } from './floor';
import type { Id } from './ids';

/** Everything drawn on `addition`, laid on `floor`. The result is not checked. */
export const withAddition = (floor: Floor, addition: Floor): Floor => ({
  ...floor,
  rooms: [...floor.rooms, ...addition.rooms],
  freeWalls: [...floor.freeWalls, ...addition.freeWalls],
  stairs: [...floor.stairs, ...addition.stairs],
  fixtures: [...floor.fixtures, ...addition.fixtures],
  dimensions: [...floor.dimensions, ...addition.dimensions],
  markedAreas: [...floor.markedAreas, ...addition.markedAreas],
  ...(addition.readings && { readings: [...(floor.readings ?? []), ...addition.readings] }),
});

function notIn<Item extends { readonly id: Id }>(all: readonly Item[], old: readonly Item[]) {
  const known = new Set(old.map(({ id }) => id));
  return all.filter(({ id }) => !known.has(id));
}

/** What is drawn on `whole` that is not on `floor`. */
export const additionTo = (floor: Floor, whole: Floor): Floor => ({
  ...whole,
  rooms: notIn(whole.rooms, floor.rooms),
  freeWalls: notIn(whole.freeWalls, floor.freeWalls),
  stairs: notIn(whole.stairs, floor.stairs),
  fixtures: notIn(whole.fixtures, floor.fixtures),
  dimensions: notIn(whole.dimensions, floor.dimensions),
  markedAreas: notIn(whole.markedAreas, floor.markedAreas),
  ...(whole.readings && { readings: notIn(whole.readings, floor.readings ?? []) }),
});
