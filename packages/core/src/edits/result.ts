import type { Floor } from '../model/floor';
import type { Target } from '../model/target';
import type { Units } from '../model/units';

export interface Refusal {
  /** For programs and tests, such as `room-crosses-itself`. */
  readonly code: string;
  /** One sentence for the user that says why. */
  readonly message: string;
  /** The same in feet and inches, where it quotes a size. */
  readonly imperial?: string;
}

export interface Refused {
  readonly ok: false;
  readonly refusal: Refusal;
}

export interface Edited {
  readonly ok: true;
  readonly floor: Floor;
  /** What the edit made, for the editor to select. */
  readonly made?: Target;
  /** What the user should be told of it, such as that it takes the place of a reading. */
  readonly remark?: (units: Units) => string;
}

/** An edit is a value. A preview is an edit that was not committed. */
export type EditResult = Edited | Refused;

export type Reason = string | ((units: Units) => string);

export const refuse = (code: string, reason: Reason): Refused => ({
  ok: false,
  refusal:
    typeof reason === 'string'
      ? { code, message: reason }
      : { code, message: reason('metric'), imperial: reason('imperial') },
});

export const refusalInWords = ({ message, imperial = message }: Refusal, units: Units): string =>
  units === 'metric' ? message : imperial;

/** For an edit whose subject has gone, as after an undo. */
export const MISSING = refuse('missing', 'That part of the plan is not there any more.');

/** Runs a second edit on the outcome of the first, as one undo step. */
export const andThen = (first: EditResult, next: (edited: Edited) => EditResult): EditResult =>
  first.ok ? next(first) : first;

/** Adds to what an edit has to say. */
export const remarking = (result: EditResult, more: Edited['remark']): EditResult =>
  result.ok && more
    ? { ...result, remark: (units) => `${result.remark?.(units) ?? ''} ${more(units)}`.trim() }
    : result;

/** The first of several ways to make an edit that is not refused, or why the first one was. */
export function firstAllowed<Way>(
  ways: readonly Way[],
  attempt: (way: Way) => EditResult,
): EditResult {
  let refused: Refused | undefined;
  for (const way of ways) {
    const result = attempt(way);
    if (result.ok) return result;
    refused ??= result;
  }
  return refused ?? MISSING;
}

/** Puts the name of the file at fault before a refusal. */
export const blaming = (name: string, { refusal }: Refused): Refused =>
  refuse(refusal.code, `${name}: ${refusal.message}`);
