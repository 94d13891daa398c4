import {
  boundsOf,
  growBounds,
  heightOf,
  joinBounds,
  widthOf,
  type Bounds,
} from '../../geometry/bounds';
import { add, scale as scaled, type Point } from '../../geometry/point';
import { leastBy } from '../../geometry/scalar';
import type { Presentation } from '../../model/presentation';
import { roomBounds } from '../../model/room';
import { labelBlock } from '../labels/wording';
import { arrange, bestRows, shiftsIntoFrame, type Piece } from './arrange';
import { drawPlan, labelsOutside, letteringAt, type DrawnPlan } from './drawn-plan';
import type { Page } from './pages';
import type { SheetFloor } from './sheet-floors';

export interface PlacedPlan {
  readonly plan: DrawnPlan;
  /** Where the plan's origin lands on the page. */
  readonly offset: Point;
  readonly captionTop: number;
}

export interface Layout {
  readonly page: Page;
  readonly plans: readonly PlacedPlan[];
}

/** Millimetres to the metre. Below the first, doors blur; past the second, growing helps no label. */
const SCALE = { least: 4.5, ample: 20 };
const MOST_ROUNDS = 6;
/** A tall page is read at a larger size on a screen, so a page that must grow favours height. */
const TALL_PAGE_BONUS = 1.2;
const NO_OVERHANG: Bounds = { left: 0, top: 0, right: 0, bottom: 0 };

function piecesOf(floors: readonly SheetFloor[]) {
  const shifts = shiftsIntoFrame(floors);
  return floors.map((floor, index) => {
    const { x, y } = shifts[index] ?? { x: 0, y: 0 };
    const { left, top, right, bottom } = floor.building;
    const building = { left: left + x, top: top + y, right: right + x, bottom: bottom + y };
    return { floor, shift: { x, y }, building, overhang: NO_OVERHANG, caption: floor.caption };
  });
}

function overhangOf({ building }: SheetFloor, extent: Bounds, scale: number): Bounds {
  return {
    left: (building.left - extent.left) * scale,
    top: (building.top - extent.top) * scale,
    right: (extent.right - building.right) * scale,
    bottom: (extent.bottom - building.bottom) * scale,
  };
}

/**
 * Labels outside the walls take space, which lowers the scale, which can push out more labels. The
 * scale only falls, so a page is given up at the first scale that `isTooSmall`.
 */
function settle(
  floors: readonly SheetFloor[],
  body: Bounds,
  presentation: Presentation,
  isTooSmall: (scale: number) => boolean,
) {
  const bare = piecesOf(floors);
  // Allowing for doors that swing outside the walls saves most sheets a second round.
  const { scale: greatest } = bestRows(bare, body);
  const withDoors = bare.map((piece) => {
    const extent = joinBounds(piece.floor.building, boundsOf(piece.floor.swings.flat()));
    return { ...piece, overhang: overhangOf(piece.floor, growBounds(extent, 0.02), greatest) };
  });
  let { scale } = bestRows(withDoors, body);
  for (let round = 1; ; round++) {
    if (isTooSmall(scale)) return undefined;
    const pieces = bare.map((piece) => {
      const plan = drawPlan(piece.floor, scale, presentation);
      return { ...piece, plan, overhang: overhangOf(piece.floor, plan.extent, scale) };
    });
    const rows = bestRows(pieces satisfies Piece[], body);
    const fits = rows.scale >= scale;
    if (fits || round === MOST_ROUNDS) {
      const plans = arrange(pieces, rows.perRow, scale, body).map(
        ({ piece, origin, captionTop }): PlacedPlan => ({
          plan: piece.plan,
          offset: add(origin, scaled(piece.shift, scale)),
          captionTop,
        }),
      );
      return { plans, fits: fits && plans.every(({ plan }) => plan.stranded === 0) };
    }
    scale = rows.scale * (1 - 0.01 * round * round);
  }
}

/** A few labels outside the walls are usual. Someone who chose the paper gets it with many more. */
function isTooMany(outside: number, rooms: number, { pageSize }: Presentation): boolean {
  if (pageSize !== 'auto') return outside > Math.min(Math.max(6, rooms * 0.7), 16);
  return outside > Math.min(Math.max(3, rooms * 0.4), 8);
}

/** Whether rooms are smaller than their labels, which is known without drawing anything. */
function isHopeless(floors: readonly SheetFloor[], scale: number, presentation: Presentation) {
  const lettering = letteringAt(scale, presentation);
  const isCrowded = ({ rooms }: SheetFloor) => {
    const tooSmall = rooms.filter(({ room, wording }) => {
      const { width, height } = labelBlock(wording, lettering, 0, 0);
      const sides = [widthOf(roomBounds(room)), heightOf(roomBounds(room))];
      return wording.name && (Math.max(...sides) < width || Math.min(...sides) < height);
    });
    return isTooMany(tooSmall.length, rooms.length, presentation);
  };
  return scale < SCALE.least || (scale < SCALE.ample && floors.some(isCrowded));
}

const crowdsLabels = (floors: readonly SheetFloor[], scale: number, presentation: Presentation) =>
  scale < SCALE.ample &&
  floors.some((floor) =>
    isTooMany(labelsOutside(floor, scale, presentation), floor.rooms.length, presentation),
  );

/** The floors at one scale, as large as they go on the smallest of `sizes` that their labels fit. */
export function layOutAutomatically(
  floors: readonly SheetFloor[],
  sizes: readonly (readonly Page[])[],
  bodyOf: (page: Page) => Bounds,
  presentation: Presentation,
): Layout {
  const bare = piecesOf(floors);
  for (const [index, pages] of sizes.entries()) {
    const isLast = index === sizes.length - 1;
    const options = pages.map((page) => ({ page, scale: bestRows(bare, bodyOf(page)).scale }));
    const best = leastBy(
      options,
      ({ page, scale }) => -scale * (index > 0 && page.height > page.width ? TALL_PAGE_BONUS : 1),
    );
    if (!best || (!isLast && isHopeless(floors, best.scale, presentation))) continue;
    const isTooSmall = (scale: number) => !isLast && crowdsLabels(floors, scale, presentation);
    const settled = settle(floors, bodyOf(best.page), presentation, isTooSmall);
    if (settled && (isLast || settled.fits)) return { page: best.page, plans: settled.plans };
  }
  throw new RangeError('A sheet needs at least one page size.');
}
