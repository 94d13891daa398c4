import type { ReadingSource } from '@floorplan/core/model/reading';
import { lengthAsTyped, readLength, type Reading } from '@floorplan/core/model/typed-length';
import type { Units } from '@floorplan/core/model/units';

/** What has been put in a length field. */
export interface Entry {
  readonly text: string;
  /** A laser's reading in metres, which the text shows rounded. Any key drops it. */
  readonly measured?: number;
}

export const NO_ENTRY: Entry = { text: '' };

export const sourceOf = (entry?: Entry): ReadingSource =>
  entry?.measured === undefined ? 'typed' : 'laser';

/** Undefined while the field is empty. */
export function readEntry({ text, measured }: Entry, units: Units): Reading | undefined {
  if (measured !== undefined) return { ok: true, value: measured };
  return text === '' ? undefined : readLength(text, units);
}

/** A laser's reading replaces what is in the field, unless that is a sum waiting for its last term. */
export function measuredEntry({ text }: Entry, metres: number, units: Units): Entry {
  const sum = `${text}${metres}m`;
  const total = /[-+−]\s*$/.test(text) ? readLength(sum, units) : undefined;
  if (total?.ok === false) return { text: sum };
  const measured = total?.value ?? metres;
  return { text: lengthAsTyped(measured, units), measured };
}
