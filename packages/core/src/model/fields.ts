import * as z from 'zod/mini';
import { MAX_COORDINATE, MAX_NAME_LENGTH, MAX_WALL_LENGTH } from './limits';

/** A stored value, with every level read-only. */
export type Stored<Schema extends z.ZodMiniType> = Immutable<z.output<Schema>>;

type Immutable<T> = T extends object ? { readonly [Key in keyof T]: Immutable<T[Key]> } : T;

export const between = (least: number, most: number) => z.number().check(z.gte(least), z.lte(most));

export const listOf = <Item extends z.ZodMiniType>(item: Item, most: number, least = 0) =>
  z.array(item).check(z.minLength(least), z.maxLength(most));

export const textUpTo = (most: number) => z.string().check(z.maxLength(most));

const coordinate = between(-MAX_COORDINATE, MAX_COORDINATE);

export const pointSchema = z.object({ x: coordinate, y: coordinate });
export const sizeSchema = z.number().check(z.positive(), z.lte(MAX_WALL_LENGTH));
export const nameSchema = textUpTo(MAX_NAME_LENGTH);
export const colourSchema = z.string().check(z.regex(/^#[0-9a-f]{6}$/i));
/** Milliseconds since 1970. */
export const timeSchema = z.int().check(z.gte(0));

export const boxSchema = z.extend(pointSchema, {
  w: sizeSchema,
  h: sizeSchema,
  rotation: z.number(),
});

export const NOT_AN_EMAIL = 'An e-mail address looks like name@example.com.';

export const tooLongInWords = (characters: number): string =>
  `Use at most ${characters} characters.`;
