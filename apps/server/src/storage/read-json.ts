import { isUtf8 } from 'node:buffer';
import { Refusal } from '../refusal';

const MAX_NESTING = 32;
/** Twice what a real document of the largest size has. Each costs far more memory than text. */
const MAX_OBJECTS_AND_LISTS = 600_000;

const QUOTE = 0x22;
const BACKSLASH = 0x5c;
/** Setting this bit turns a square bracket into its curly one. */
const CURLY = 0x20;
const OPENING = 0x7b;
const CLOSING = 0x7d;

/** Looks at the brackets alone, so that nothing is built of a text that will be refused. */
function faultInShape(bytes: Uint8Array): string | undefined {
  let [depth, count] = [0, 0];
  for (let at = 0; at < bytes.length; at++) {
    const byte = bytes[at] ?? 0;
    if (byte === QUOTE) {
      for (at++; at < bytes.length && bytes[at] !== QUOTE; at++) if (bytes[at] === BACKSLASH) at++;
    } else if ((byte | CURLY) === CLOSING) {
      depth--;
    } else if ((byte | CURLY) === OPENING) {
      if (++depth > MAX_NESTING) return `is nested more than ${MAX_NESTING} levels deep`;
      if (++count > MAX_OBJECTS_AND_LISTS) return 'has too many parts';
    }
  }
  return undefined;
}

/** What is being read: its name in a sentence, and the code of its refusals. */
export interface Subject {
  readonly name: string;
  readonly code: string;
}

export const REQUEST: Subject = { name: 'The request', code: 'invalid-request' };

export function readJson(bytes: Uint8Array, { name, code }: Subject): unknown {
  const fault = isUtf8(bytes) ? faultInShape(bytes) : 'is not UTF-8 text';
  if (fault) throw new Refusal(400, code, `${name} ${fault}.`);
  try {
    return JSON.parse(new TextDecoder().decode(bytes));
  } catch {
    throw new Refusal(400, code, `${name} is not valid JSON.`);
  }
}
