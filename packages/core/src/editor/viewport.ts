import { transformPoint, type Transform } from '../drawing/walk';
import { boundsMeet, centreOf, heightOf, widthOf, type Bounds } from '../geometry/bounds';
import {
  add,
  advance,
  distance,
  lerp,
  midpoint,
  point,
  scale,
  subtract,
  type Point,
} from '../geometry/point';
import { clamp } from '../geometry/scalar';
import type { Segment } from '../geometry/segment';

/** From plan metres to points on the screen. */
export type Viewport = Transform;

const LEAST_SCALE = 0.5;
const MOST_SCALE = 1500;
/** Fitting never zooms in past this, so that a lone room leaves space for the next. */
const MOST_FITTED_SCALE = 110;

export const toPlan = (view: Viewport, onScreen: Point): Point =>
  scale(subtract(onScreen, view.offset), 1 / view.scale);

function mapBounds(bounds: Bounds, map: (p: Point) => Point): Bounds {
  const [first, last] = [point(bounds.left, bounds.top), point(bounds.right, bounds.bottom)];
  const [{ x: left, y: top }, { x: right, y: bottom }] = [map(first), map(last)];
  return { left, top, right, bottom };
}

export const boundsOnScreen = (view: Viewport, bounds: Bounds): Bounds =>
  mapBounds(bounds, (p) => transformPoint(view, p));

export const boundsOnPlan = (view: Viewport, frame: Bounds): Bounds =>
  mapBounds(frame, (p) => toPlan(view, p));

/** The view at `zoom` points to the metre that shows `onPlan` at `onScreen`. */
export function pinned(onPlan: Point, onScreen: Point, zoom: number): Viewport {
  const allowed = clamp(zoom, LEAST_SCALE, MOST_SCALE);
  return { scale: allowed, offset: advance(onScreen, onPlan, -allowed) };
}

/** A pan, a pinch or a turn of the wheel: what was under `from` ends up under `to`. */
export const moveView = (view: Viewport, from: Point, to: Point, zoomBy = 1): Viewport =>
  pinned(toPlan(view, from), to, view.scale * zoomBy);

const scaleToFit = (bounds: Bounds, frame: Bounds): number =>
  Math.min(
    Math.max(widthOf(frame), 1) / widthOf(bounds),
    Math.max(heightOf(frame), 1) / heightOf(bounds),
  );

export const fitView = (bounds: Bounds, frame: Bounds): Viewport =>
  pinned(centreOf(bounds), centreOf(frame), Math.min(scaleToFit(bounds, frame), MOST_FITTED_SCALE));

const shiftInto = (from: number, to: number, least: number, most: number): number =>
  Math.max(least - from, 0) + Math.min(most - to, 0);

/** The least change of view that shows all of `bounds`. It is `view` itself when none is needed. */
export function revealAll(view: Viewport, bounds: Bounds, frame: Bounds): Viewport {
  const centre = centreOf(bounds);
  const zoom = Math.min(view.scale, scaleToFit(bounds, frame));
  const zoomed = pinned(centre, transformPoint(view, centre), zoom);
  const shown = boundsOnScreen(zoomed, bounds);
  const shift = point(
    shiftInto(shown.left, shown.right, frame.left, frame.right),
    shiftInto(shown.top, shown.bottom, frame.top, frame.bottom),
  );
  const isShown = view.scale / zoom < 1.001 && Math.abs(shift.x) + Math.abs(shift.y) < 0.5;
  return isShown ? view : { scale: zoomed.scale, offset: add(zoomed.offset, shift) };
}

/** Closes in on a line that is too short to read, until it is `least` points long in mid-frame. */
export function closeInOn(view: Viewport, line: Segment, least: number, frame: Bounds): Viewport {
  const zoom = Math.min(least / distance(line.start, line.end), MOST_FITTED_SCALE);
  return zoom > view.scale ? pinned(midpoint(line.start, line.end), centreOf(frame), zoom) : view;
}

/** As `revealAll`, but someone who has zoomed in on part of a large thing is left there. */
export function reveal(view: Viewport, bounds: Bounds, frame: Bounds): Viewport {
  const isCloseUp =
    view.scale > scaleToFit(bounds, frame) * 1.5 && boundsMeet(boundsOnScreen(view, bounds), frame);
  return isCloseUp ? view : revealAll(view, bounds, frame);
}

/** Every point of the plan travels in a straight line between the two. */
export const viewBetween = (from: Viewport, to: Viewport, fraction: number): Viewport => ({
  scale: from.scale + (to.scale - from.scale) * fraction,
  offset: lerp(from.offset, to.offset, fraction),
});
