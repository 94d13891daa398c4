import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';

const CLOCK = { hour: 'numeric', minute: '2-digit' } as const;
const DAY = { day: 'numeric', month: 'short', year: 'numeric' } as const;

/** The first format to be made loads the locale's tables, which the launch need not wait for. */
function formatter(options: Intl.DateTimeFormatOptions): (time: number) => string {
  let format: Intl.DateTimeFormat | undefined;
  return (time) => (format ??= new Intl.DateTimeFormat(undefined, options)).format(time);
}

const timeOf = formatter(CLOCK);
export const dateOf = formatter(DAY);
export const dateAndTimeOf = formatter({ ...DAY, ...CLOCK });

export function whenItWas(time: number): string {
  const daysAgo = differenceInCalendarDays(Date.now(), time);
  if (daysAgo === 0) return timeOf(time);
  return daysAgo === 1 ? 'yesterday' : dateOf(time);
}
