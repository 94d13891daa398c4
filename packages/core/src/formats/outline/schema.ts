import * as z from 'zod/mini';
import { toDotPath } from 'zod/v4/core';
import { MAX_FLOORS, MAX_PARTS, MAX_ROOMS, MAX_WALLS_PER_ROOM } from '../../model/limits';
import { BadFile } from '../bad-file';

/** The count is checked before the items, so that an absurd list is refused at once. */
const listOf = <Item extends z.ZodMiniType>(item: Item, most: number, things: string) =>
  z.pipe(
    z
      .array(z.unknown(), `must be a list of ${things}`)
      .check(z.maxLength(most, `has more than the limit of ${most} ${things}`)),
    z.array(item as z.ZodMiniType<z.output<Item>>),
  );

const optionalList = <Item extends z.ZodMiniType>(item: Item, most: number, things: string) =>
  z.pipe(
    z.nullish(listOf(item, most, things)),
    z.transform((items) => items ?? []),
  );

/** Programs that go by way of a spreadsheet put their numbers in quotes. */
const unquoted = (value: unknown) =>
  typeof value === 'string' && /^\s*-?\d+(\.\d+)?\s*$/.test(value) ? Number(value) : value;

const coordinate = z.pipe(z.transform(unquoted), z.number('must be a number of metres'));

const corner = z.pipe(
  z.tuple([coordinate, coordinate], z.unknown(), 'must be a point such as [4, 3]'),
  z.transform(([x, y]) => ({ x, y })),
);

/** One more than a room's walls, for a ring that repeats its first corner. */
const MAX_CORNERS = MAX_WALLS_PER_ROOM + 1;
const ring = listOf(corner, MAX_CORNERS, 'corners');
const optionalRing = optionalList(corner, MAX_CORNERS, 'corners');

const words = z.pipe(
  z.nullish(z.union([z.string(), z.number()], 'must be text')),
  z.transform((text) => String(text ?? '').trim()),
);

const record = <Shape extends z.core.$ZodLooseShape>(shape: Shape) =>
  z.object(shape, 'must be an object');

const floor = record({
  name: words,
  rooms: optionalList(
    record({ label: words, outline: ring, holes: optionalList(ring, 100, 'holes') }),
    MAX_ROOMS,
    'rooms',
  ),
  openings: optionalList(
    record({ type: words, a: z.nullish(corner), b: z.nullish(corner) }),
    MAX_PARTS,
    'openings',
  ),
  stairs: optionalList(record({ outline: optionalRing }), MAX_PARTS, 'stairs'),
  fixtures: optionalList(record({ category: words, outline: optionalRing }), MAX_PARTS, 'fixtures'),
});

const outlineFile = record({ floors: listOf(floor, MAX_FLOORS, 'floors') });

export type OutlineFloor = z.output<typeof floor>;

export function parseOutlineFile(json: unknown): OutlineFloor[] {
  const parsed = outlineFile.safeParse(json);
  if (parsed.success) return parsed.data.floors;
  const [issue] = parsed.error.issues;
  if (!issue?.path.length || (issue.path.length === 1 && issue.code === 'invalid_type')) {
    throw new BadFile('not-a-plan', 'This is not a plan: it has no list of floors or walls.');
  }
  throw new BadFile('invalid-outline', `${toDotPath(issue.path)} ${issue.message}.`);
}
