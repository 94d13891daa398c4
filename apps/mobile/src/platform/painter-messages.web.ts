import type { DisplayItem, PathItem } from '@floorplan/core/drawing/display-list';
import type { Transform } from '@floorplan/core/drawing/walk';
import type { FontBytes, ImageBytes, RasterJob } from '@floorplan/core/formats/resources';
import type { Polygon } from '@floorplan/core/geometry/polygon';
import { cachedByIdentity } from '@floorplan/core/identity-cache';

/** A path travels as runs of x and y, which copy many times faster than points do. */
type Packed = Exclude<DisplayItem, PathItem> | (Omit<PathItem, 'contours'> & { runs: number[][] });

const runOf = cachedByIdentity((contour: Polygon) => {
  const run: number[] = [];
  for (const { x, y } of contour) run.push(x, y);
  return run;
});

const contourOf = (run: readonly number[]): Polygon =>
  Array.from({ length: run.length / 2 }, (_, at) => ({
    x: run[2 * at] ?? NaN,
    y: run[2 * at + 1] ?? NaN,
  }));

export function packed(item: DisplayItem): Packed {
  if (item.kind !== 'path') return item;
  const { contours, ...path } = item;
  return { ...path, runs: contours.map(runOf) };
}

export function unpacked(item: Packed): DisplayItem {
  if (item.kind !== 'path') return item;
  const { runs, ...path } = item;
  return { ...path, contours: runs.map(contourOf) };
}

/** An item's key, with the item itself unless it was in the canvas's last picture. */
export type Entry = number | readonly [key: number, item: Packed];

/** What a canvas is to show, in its own pixels. */
export interface Picture {
  readonly width: number;
  readonly height: number;
  readonly transform: Transform;
}

export type ToPainter =
  | { readonly type: 'fonts'; readonly fonts: FontBytes }
  | { readonly type: 'attach'; readonly id: number; readonly canvas: OffscreenCanvas }
  | { readonly type: 'detach'; readonly id: number }
  | { readonly type: 'images'; readonly id: number; readonly images: ImageBytes }
  | ({ readonly type: 'paint'; readonly id: number; readonly entries: readonly Entry[] } & Picture)
  /** The answer comes on `reply`: the file, or null when it could not be made. */
  | { readonly type: 'rasterise'; readonly job: RasterJob; readonly reply: MessagePort };
