import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';

export const countOf = (count: number, noun: string): string =>
  `${count} ${noun}${count === 1 ? '' : 's'}`;

export const onOneLine = (address: string): string => address.replace(/,?\s*\n\s*/g, ', ');

const TIME = new Intl.DateTimeFormat(undefined, { hour: 'numeric', minute: '2-digit' });
const DATE = new Intl.DateTimeFormat(undefined, {
  day: 'numeric',
  month: 'short',
  year: 'numeric',
});

export const dateOf = (time: number): string => DATE.format(time);

export function whenItWas(time: number): string {
  const daysAgo = differenceInCalendarDays(Date.now(), time);
  if (daysAgo === 0) return TIME.format(time);
  return daysAgo === 1 ? 'yesterday' : dateOf(time);
}
