import { angleOf, scale } from '../geometry/point';
import { around } from '../geometry/polygon';
import type { WallView } from './wall-views';

const SIDES = [
  'Right',
  'Bottom right',
  'Bottom',
  'Bottom left',
  'Left',
  'Top left',
  'Top',
  'Top right',
];

/** A wall by the side of its room that it is on, as the page lies. */
export function wallName({ room, inward }: WallView): string {
  if (!room) return 'Free wall';
  return `${around(SIDES, Math.round(angleOf(scale(inward, -1)) / (Math.PI / 4)))} wall`;
}
