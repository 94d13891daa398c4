import { strToU8 } from 'fflate';
import type { PathItem, Sheet } from '../drawing/display-list';
import { cornersOf } from '../geometry/bounds';
import { ORIGIN } from '../geometry/point';
import type { RasterJob, Resources } from './resources';

export const SHEET_FORMATS = ['png', 'jpeg', 'pdf', 'svg', 'dxf'] as const;
export type SheetFormat = (typeof SHEET_FORMATS)[number];

export const isRaster = (format: SheetFormat): format is RasterJob['format'] =>
  format === 'png' || format === 'jpeg';

export const pixelHeightOf = (sheet: Sheet, width: number): number =>
  Math.max(1, Math.round((width * sheet.height) / sheet.width));

function paperOf({ width, height }: Sheet): PathItem {
  // Larger than the page, so that no pixel at its edge is left half clear.
  const corners = cornersOf({ left: -1, top: -1, right: width * 2, bottom: height * 2 });
  return { kind: 'path', layer: 'sheet', contours: [corners], closed: true, fill: '#ffffff' };
}

/** The vector writers are large and seldom needed, so each is loaded when it is asked for. */
export async function writeSheet(
  sheet: Sheet,
  format: SheetFormat,
  pixelWidth: number,
  { images, loadFonts, rasterise }: Resources,
): Promise<Uint8Array> {
  if (isRaster(format)) {
    return rasterise({
      items: [paperOf(sheet), ...sheet.items],
      transform: { scale: pixelWidth / sheet.width, offset: ORIGIN },
      width: pixelWidth,
      height: pixelHeightOf(sheet, pixelWidth),
      format,
      images,
    });
  }
  if (format === 'dxf') return strToU8((await import('./dxf')).writeDxf(sheet));
  const fonts = await loadFonts();
  if (format === 'svg') return strToU8((await import('./svg')).writeSvg(sheet, fonts, images));
  return (await import('./pdf')).writePdf([sheet], fonts, images);
}
