import { cornersOf } from '../../geometry/bounds';
import { point, type Point } from '../../geometry/point';
import type { Shade } from '../../survey/statement/shading';
import type { Colour, PathItem } from '../display-list';
import { INK, PAPER } from '../sheet/inks';

/** Floors are pale and masonry is strong, in steps that survive a black-and-white copy. */
export const SHADE_COLOURS: Readonly<Record<Shade, Colour>> = {
  rooms: '#fcf4df',
  'stair-wells': '#c4e6e6',
  partitions: '#6aa5dc',
  'chimney-breasts': '#d01827',
  'outside-walls': '#2b2d33',
  cupboards: '#cfd1d6',
  annexes: '#ddd0ee',
  'low-ceilings': '#f8d5da',
  'low-headroom': '#f6c777',
  excluded: PAPER,
  apart: '#dcecd4',
};

/** Millimetres. */
export const SWATCH = 3.2;

/** A sample of a shade, with the hatch or the cross that the plan draws over it. */
export function drawSwatch(shade: Shade, { x: left, y: top }: Point): PathItem[] {
  const [right, bottom] = [left + SWATCH, top + SWATCH];
  const box = { left, top, right, bottom };
  const stroke = { colour: INK, width: 0.1 };
  const rising = [point(left, bottom), point(right, top)];
  const lines = {
    'low-headroom': [rising],
    excluded: [rising, [point(left, top), point(right, bottom)]],
  };
  const path = { kind: 'path', layer: 'sheet', stroke } as const;
  return [
    { ...path, contours: [cornersOf(box)], closed: true, fill: SHADE_COLOURS[shade] },
    ...(shade === 'low-headroom' || shade === 'excluded'
      ? [{ ...path, contours: lines[shade], closed: false }]
      : []),
  ];
}
