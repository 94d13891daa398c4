import { inAList, midSentence } from './phrases';
import type { Measured } from './reading';
import { crossesRooms, isSpan, type SiteView } from './reading-views';
import { roomName } from './room';
import { lengthAsTyped } from './typed-length';
import { formatLength, type Units } from './units';
import { wallName } from './wall-name';

/** To the millimetre or the eighth of an inch, as it was read. */
export const formatReading = (metres: number, units: Units): string =>
  lengthAsTyped(metres, units) + (units === 'metric' ? ' m' : '');

/** A difference between two lengths, without its sign. */
export function formatMiss(miss: number, units: Units): string {
  const size = Math.abs(miss);
  if (units === 'imperial') return lengthAsTyped(size, units).replace(/^0'(0(?!"))?/, '');
  return size < 0.9995 ? `${Math.round(size * 1000)} mm` : formatLength(size, units);
}

/** "Top wall", or for a span "Width" across the page and "Length" down it. */
export function siteName(view: SiteView): string {
  if (view.to.room && crossesRooms(view)) return `Through to ${roomName(view.to.room)}`;
  if (!isSpan(view)) return wallName(view.from);
  const { x, y } = view.from.inward;
  return Math.abs(x) >= Math.abs(y) ? 'Width' : 'Length';
}

const MOST_NAMED = 4;

/** "Kitchen width 4.00 m and top wall 4.06 m". A room is named once for a run of its readings. */
export function readingsInWords(
  views: readonly (SiteView & { readonly reading: Measured })[],
  units: Units,
): string {
  const named = views.slice(0, MOST_NAMED).map((view, index) => {
    const { room } = view.from;
    const isNewRoom = room && room.id !== views[index - 1]?.from.room?.id;
    const words = `${midSentence(siteName(view))} ${formatReading(view.reading.length, units)}`;
    return isNewRoom ? `${roomName(room)} ${words}` : words;
  });
  const more = views.length - named.length;
  return inAList(more > 0 ? [...named, `${more} more`] : named);
}
