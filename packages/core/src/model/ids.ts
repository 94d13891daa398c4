import * as z from 'zod/mini';

export type Id = string;

/** Core has no randomness of its own: whoever calls an edit supplies the ids. */
export type NewId = () => Id;

export const idSchema = z.string().check(z.regex(/^[\w-]{1,64}$/));

/** Ids that are the same on every run, for work whose result is not stored. */
export function countingIds(prefix = 'id'): NewId {
  let count = 0;
  return () => `${prefix}-${++count}`;
}

export const findById = <Item extends { readonly id: Id }>(items: readonly Item[], id: Id) =>
  items.find((item) => item.id === id);
