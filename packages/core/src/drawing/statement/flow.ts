import type { Bounds } from '../../geometry/bounds';
import { point } from '../../geometry/point';
import { sumOf } from '../../geometry/scalar';
import type { DisplayItem, DisplayList } from '../display-list';

/** A strip of a page, in millimetres down from its own top. */
export interface Strip {
  readonly items: DisplayList;
  readonly height: number;
  /** Dropped at the top of a page. */
  readonly spaceAbove?: number;
  readonly keepsWithNext?: boolean;
  /** Set again above this strip when it is the first on a page. */
  readonly heading?: Strip;
}

export const depthOf = (strips: readonly Strip[]): number =>
  sumOf(strips, ({ height, spaceAbove = 0 }) => height + spaceAbove);

function unbrokenRuns(strips: readonly Strip[]): Strip[][] {
  const runs: Strip[][] = [];
  for (const strip of strips) {
    const run = runs.at(-1);
    if (run?.at(-1)?.keepsWithNext) run.push(strip);
    else runs.push([strip]);
  }
  return runs;
}

/** Sets chapters down as many pages as they need. One that would be split starts a new page. */
export function flow(
  chapters: readonly (readonly Strip[])[],
  body: Pick<Bounds, 'top' | 'bottom'>,
): DisplayList[] {
  let page: DisplayItem[] = [];
  const pages = [page];
  let y = body.top;
  const set = ({ items, height, spaceAbove = 0 }: Strip) => {
    if (page.length > 0) y += spaceAbove;
    page.push({ kind: 'group', items, scale: 1, offset: point(0, y) });
    y += height;
  };
  const makeRoomFor = (strips: readonly Strip[]) => {
    if (page.length === 0 || y + depthOf(strips) <= body.bottom) return;
    y = body.top;
    pages.push((page = []));
    if (strips[0]?.heading) set(strips[0].heading);
  };
  for (const chapter of chapters) {
    makeRoomFor(chapter);
    for (const run of unbrokenRuns(chapter)) {
      makeRoomFor(run);
      run.forEach(set);
    }
  }
  return pages;
}
