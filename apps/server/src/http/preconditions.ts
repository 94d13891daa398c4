import { HEADERS } from '@floorplan/core/sync/protocol';
import * as z from 'zod/mini';
import { Refusal } from '../refusal';
import type { WriteTerms } from '../storage/write-projects';

export const preconditionHeaders = z.object({
  'if-match': z.optional(z.string()),
  'if-none-match': z.optional(z.string()),
});

export const writeHeaders = z.extend(preconditionHeaders, {
  [HEADERS.writeId]: z.optional(z.string().check(z.minLength(1), z.maxLength(200))),
});

export const entityTag = (tag: string) => `"${tag}"`;

/** A write must say which revision it replaces, so that none can overwrite unseen work. */
export function termsOf(headers: z.output<typeof writeHeaders>): WriteTerms {
  const { 'if-match': match, 'if-none-match': noneMatch, [HEADERS.writeId]: writeId } = headers;
  // A proxy that compresses an answer marks its tag as weak.
  if (match && match !== '*') return { base: match.replace(/^(?:W\/)?"(.*)"$/, '$1'), writeId };
  if (noneMatch === '*') return { base: null, writeId };
  const message =
    'Send If-Match with the tag that this replaces, or If-None-Match: * if it is new.';
  throw new Refusal(428, 'precondition-needed', message);
}
