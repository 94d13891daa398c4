import type { Colour, DisplayItem, DisplayList, PathItem } from '../drawing/display-list';
import type { LaidOutSheet } from '../drawing/sheet/lay-out-sheet';
import { INK, PAPER } from '../drawing/sheet/inks';
import { findOnSheet, type SheetSelection } from '../drawing/sheet/rearrange';
import { drawWatermark } from '../drawing/sheet/watermark';
import { blockOf, setBlock, wrap } from '../drawing/text-block';
import {
  boundsAbout,
  centreOf,
  cornersOf,
  growBounds,
  widthOf,
  type Bounds,
} from '../geometry/bounds';
import { point, type Point } from '../geometry/point';
import { clamp } from '../geometry/scalar';
import type { Id } from '../model/ids';
import { plainText } from '../model/plain-text';
import type { Project } from '../model/project';
import { publishedFloors } from '../survey/published-floors';
import { boundsOnScreen, fitView, type Viewport } from './viewport';

/** A sheet lying on the screen to be worked on. Its own lengths are in points. */
export interface Desk {
  readonly project: Project;
  readonly sheet: LaidOutSheet;
  readonly isWatermarked?: boolean;
  readonly width: number;
  readonly height: number;
  /** What a finger moves. With nothing to move, it pans. */
  readonly drags: 'floors' | 'labels' | null;
  readonly selection: SheetSelection | null;
  readonly inks: { readonly accent: Colour; readonly rule: Colour };
}

/** A floor that is off the sheet, waiting at the foot of the desk to be dragged on. */
export interface Token {
  readonly floorId: Id;
  readonly name: string;
  readonly box: Bounds;
}

const EDGE = 14;
const TOKEN = { widest: 130, height: 44, gap: 6 };
const HANDLE = 14;
const ROUND_SELECTION = 4;

export const pageOf = ({ width, height }: LaidOutSheet): Bounds => ({
  left: 0,
  top: 0,
  right: width,
  bottom: height,
});

export function tokensOn({ project, sheet, drags, width, height }: Desk): Token[] {
  if (drags !== 'floors') return [];
  const off = publishedFloors(project).filter(
    ({ id }) => !sheet.floors.some(({ floorId }) => floorId === id),
  );
  const pitch = Math.min(TOKEN.widest, (width - EDGE) / off.length);
  return off.map(({ id, name }, index) => {
    const x = width / 2 + (index - (off.length - 1) / 2) * pitch;
    const centre = point(x, height - EDGE - TOKEN.height / 2);
    return { floorId: id, name, box: boundsAbout(centre, pitch - TOKEN.gap, TOKEN.height) };
  });
}

/** The view of the whole page. */
export function fittedView(desk: Desk): Viewport {
  const tray = tokensOn(desk).length > 0 ? TOKEN.height + EDGE : 0;
  const frame = { left: 0, top: 0, right: desk.width, bottom: desk.height - tray };
  return fitView(pageOf(desk.sheet), growBounds(frame, -EDGE));
}

/** The view, held so that the page cannot be lost. Null once it is no closer than the whole page. */
export function keptInSight(desk: Desk, { scale, offset }: Viewport): Viewport | null {
  if (scale <= fittedView(desk).scale * 1.001) return null;
  const within = (at: number, page: number, screen: number) =>
    clamp(at, screen / 2 - page * scale, screen / 2);
  const { sheet, width, height } = desk;
  return {
    scale,
    offset: point(within(offset.x, sheet.width, width), within(offset.y, sheet.height, height)),
  };
}

export const frameOf = (box: Bounds, colour: Colour, width: number, fill?: Colour): PathItem => ({
  kind: 'path',
  layer: 'editor',
  contours: [cornersOf(box)],
  closed: true,
  fill,
  stroke: { colour, width },
});

export function drawToken({ name, box }: Token, edge: Colour): DisplayList {
  const style = { size: 13, weight: 'bold', colour: INK } as const;
  const words = blockOf(wrap(plainText(name), style, widthOf(box) - 8).slice(0, 2));
  const { x, y } = centreOf(box);
  const top = point(x, y - words.height / 2);
  return [frameOf(box, edge, 1, PAPER), ...setBlock(words, top, 'centre', 'editor')];
}

/** The corner of the selected floor by which it is scaled. */
export function handleOf(desk: Desk, view: Viewport): Point | undefined {
  const { floor } = findOnSheet(desk.sheet, desk.selection);
  if (!floor || desk.drags !== 'floors') return undefined;
  const { right, bottom } = boundsOnScreen(view, floor.building);
  return point(right + ROUND_SELECTION, bottom + ROUND_SELECTION);
}

export const drawSelected = (box: Bounds, { inks }: Desk): PathItem =>
  frameOf(growBounds(box, ROUND_SELECTION), inks.accent, 1.5);

/** The page with `items` on it, in place of the sheet's own. */
export const drawPage = (desk: Desk, view: Viewport, items = desk.sheet.items): DisplayItem[] => [
  frameOf(boundsOnScreen(view, pageOf(desk.sheet)), desk.inks.rule, 1, PAPER),
  { kind: 'group', items, ...view },
  { kind: 'group', items: desk.isWatermarked ? drawWatermark(desk.sheet) : [], ...view },
];

export function drawDesk(desk: Desk, view: Viewport): DisplayList {
  const { floor, label } = findOnSheet(desk.sheet, desk.selection);
  const selected = desk.drags === 'floors' ? floor?.building : label?.box;
  const handle = handleOf(desk, view);
  const { accent } = desk.inks;
  return [
    ...drawPage(desk, view),
    ...(selected ? [drawSelected(boundsOnScreen(view, selected), desk)] : []),
    ...(handle ? [frameOf(boundsAbout(handle, HANDLE, HANDLE), accent, 2, PAPER)] : []),
    ...tokensOn(desk).flatMap((token) =>
      drawToken(token, token.floorId === desk.selection?.floorId ? accent : INK),
    ),
  ];
}
