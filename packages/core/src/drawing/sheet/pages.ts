import { heightOf, widthOf, type Bounds } from '../../geometry/bounds';
import type { Presentation } from '../../model/presentation';

/** Millimetres. */
export interface Page {
  readonly width: number;
  readonly height: number;
}

export const MARGIN = 10;

export const PAPER_SIZES = {
  auto: [210, 297],
  a4: [210, 297],
  a3: [297, 420],
  letter: [215.9, 279.4],
} as const;
const MOST_DOUBLINGS = 10;

/** Each size that the page may grow to, smallest first, in every orientation that is allowed. */
export function pageSizes({ pageSize, orientation }: Presentation, aspect?: number): Page[][] {
  let [short, long]: [number, number] = [...PAPER_SIZES[pageSize]];
  return Array.from({ length: MOST_DOUBLINGS + 1 }, () => {
    const portrait = { width: short, height: long };
    const landscape = { width: long, height: short };
    [short, long] = [long, short * 2];
    if (aspect) return [{ width: landscape.width, height: landscape.width / aspect }];
    return { auto: [landscape, portrait], portrait: [portrait], landscape: [landscape] }[
      orientation
    ];
  });
}

export const scaleToFit = (extent: Bounds, space: Page): number =>
  Math.min(space.width / widthOf(extent), space.height / heightOf(extent));
