import { formatMiss } from './reading-words';
import { METRES_PER_INCH, type Units } from './units';

/** Feet and inches are rounded into the range, so that the figure quoted can be typed. */
const limitIn = (metres: number, units: Units, round: (inches: number) => number): string =>
  units === 'metric'
    ? `${metres} m`
    : formatMiss(round(metres / METRES_PER_INCH) * METRES_PER_INCH, units);

export const leastInWords = (metres: number, units: Units): string =>
  limitIn(metres, units, (inches) => Math.ceil(inches * 8) / 8);

export const mostInWords = (metres: number, units: Units): string =>
  limitIn(metres, units, Math.floor);

export const rangeInWords = (least: number, most: number, units: Units): string =>
  `between ${leastInWords(least, units)} and ${mostInWords(most, units)}`;
