import { add, fromAngle, ORIGIN, scale, type Point } from '../../geometry/point';
import type { Units } from '../../model/units';
import type { Colour, DisplayList, GroupItem, PathItem } from '../display-list';
import type { PlanStyle } from '../plan-style';

export interface EditorInks {
  readonly paper: Colour;
  readonly ink: Colour;
  readonly muted: Colour;
  readonly rule: Colour;
  readonly accent: Colour;
  readonly good: Colour;
  readonly caution: Colour;
}

/** How the editor's own marks are drawn. They keep their size on the screen at any zoom. */
export interface Pen {
  readonly inks: EditorInks;
  readonly units: Units;
  /** Points on the screen to a metre of the plan. */
  readonly zoom: number;
}

/** About how many points a millimetre of a printed plan is given on the screen. */
const POINTS_PER_MILLIMETRE = 4.5;

/** The plan's own line weights follow the zoom in steps, so that a pinch seldom redraws it. */
export const planStyleOf = ({ inks, units, zoom }: Pen): Omit<PlanStyle, 'fillOf'> => ({
  ink: inks.ink,
  paper: inks.paper,
  units,
  millimetre: POINTS_PER_MILLIMETRE / Math.max(2 ** (Math.round(Math.log2(zoom) * 2) / 2), 16),
});

interface LineStyle {
  readonly colour: Colour;
  /** In points. */
  readonly width: number;
  readonly dashed?: boolean;
  readonly closed?: boolean;
  readonly opacity?: number;
}

type Contours = PathItem['contours'];

export function lines(contours: Contours, { zoom }: Pen, style: LineStyle): PathItem {
  const { colour, width, dashed, closed = false, opacity } = style;
  const dash = dashed ? ([6 / zoom, 4 / zoom] as const) : undefined;
  const stroke = { colour, width: width / zoom, dash };
  return { kind: 'path', layer: 'editor', contours, closed, stroke, opacity };
}

export const filled = (contours: Contours, fill: Colour, opacity?: number): PathItem => ({
  kind: 'path',
  layer: 'editor',
  contours,
  closed: true,
  fill,
  opacity,
});

/** Items measured in points, with their origin at a place on the plan. */
export const pinnedAt = (at: Point, { zoom }: Pen, items: DisplayList): GroupItem => ({
  kind: 'group',
  items,
  scale: 1 / zoom,
  offset: at,
});

export const circle = (radius: number, centre = ORIGIN): Point[] =>
  Array.from({ length: 20 }, (_, step) =>
    add(centre, scale(fromAngle((step * Math.PI) / 10), radius)),
  );

/** Round marks of `radius` points, edged in the accent colour. */
export function dots(centres: readonly Point[], pen: Pen, radius: number, fill: Colour): PathItem {
  const rings = centres.map((centre) => circle(radius / pen.zoom, centre));
  return { ...lines(rings, pen, { colour: pen.inks.accent, width: 2, closed: true }), fill };
}
