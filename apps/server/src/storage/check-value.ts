import { en } from 'zod/locales';
import * as z from 'zod/mini';
import { toDotPath } from 'zod/v4/core';
import { Refusal } from '../refusal';
import type { Subject } from './read-json';

type Part = readonly [key: string | number, schema: z.core.$ZodType, value: unknown];

function partsOf(schema: z.core.$ZodType, value: unknown): Part[] {
  if (schema instanceof z.ZodMiniOptional || schema instanceof z.ZodMiniNullable) {
    return partsOf(schema.def.innerType, value);
  }
  if (schema instanceof z.ZodMiniArray && Array.isArray(value)) {
    return value.map((item, index) => [index, schema.def.element, item]);
  }
  if (schema instanceof z.ZodMiniObject && z.util.isObject(value)) {
    const fields = Object.entries<z.core.$ZodType>(schema.shape);
    return fields.map(([key, field]) => [key, field, value[key]]);
  }
  return [];
}

interface Fault {
  readonly path: PropertyKey[];
  readonly message: string;
}

/** A failed parse would list every fault, and a long list of bad items has millions. */
export function firstFault(
  schema: z.core.$ZodType,
  value: unknown,
  path: PropertyKey[] = [],
): Fault {
  for (const [key, inner, part] of partsOf(schema, value)) {
    if (!z.validate(inner, part)) return firstFault(inner, part, [...path, key]);
  }
  const issue = z.safeParse(schema, value, { error: en().localeError }).error?.issues[0];
  return { path: [...path, ...(issue?.path ?? [])], message: issue?.message ?? '' };
}

export function describeFault({ path, message }: Fault, { name }: Subject): string {
  const where = path.length > 0 ? ` at ${toDotPath(path)}` : '';
  return `${name} is not valid${where}. ${message.replace(/\.?$/, '.')}`;
}

/** Gives the parsed value, or refuses with the first field that is wrong. */
export function checked<Schema extends z.core.$ZodType>(
  schema: Schema,
  value: unknown,
  subject: Subject,
): z.output<Schema> {
  if (z.validate(schema, value)) return z.parse(schema, value);
  throw new Refusal(422, subject.code, describeFault(firstFault(schema, value), subject));
}
