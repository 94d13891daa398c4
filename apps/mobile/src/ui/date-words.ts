import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';

const CLOCK = { hour: 'numeric', minute: '2-digit' } as const;
const DAY = { day: 'numeric', month: 'short', year: 'numeric' } as const;

const TIME = new Intl.DateTimeFormat(undefined, CLOCK);
const DATE = new Intl.DateTimeFormat(undefined, DAY);
const DATE_AND_TIME = new Intl.DateTimeFormat(undefined, { ...DAY, ...CLOCK });

export const dateOf = (time: number): string => DATE.format(time);

export const dateAndTimeOf = (time: number): string => DATE_AND_TIME.format(time);

export function whenItWas(time: number): string {
  const daysAgo = differenceInCalendarDays(Date.now(), time);
  if (daysAgo === 0) return TIME.format(time);
  return daysAgo === 1 ? 'yesterday' : dateOf(time);
}
