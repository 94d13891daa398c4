import { readFile } from 'node:fs/promises';
import { createRequire } from 'node:module';
import { createCanvasPainter } from '@floorplan/core/drawing/canvas-painter';
import { FONT_FAMILIES } from '@floorplan/core/drawing/fonts';
import { JPEG_QUALITY, type FontBytes, type RasterJob } from '@floorplan/core/formats/resources';

/** The build copies the fonts there. The path holds from this source and from the bundle. */
const fontPath = (family: string): string =>
  createRequire(import.meta.url).resolve(`../dist/fonts/${family}.ttf`);

export const loadFonts = async (): Promise<FontBytes> => ({
  regular: await readFile(fontPath(FONT_FAMILIES.regular)),
  bold: await readFile(fontPath(FONT_FAMILIES.bold)),
});

export async function canDecode(image: Uint8Array): Promise<boolean> {
  const { loadImage } = await import('@napi-rs/canvas');
  return loadImage(image).then(
    () => true,
    () => false,
  );
}

export async function rasterise(job: RasterJob): Promise<Uint8Array> {
  const { createCanvas, GlobalFonts, loadImage, Path2D } = await import('@napi-rs/canvas');
  for (const family of Object.values(FONT_FAMILIES)) {
    if (!GlobalFonts.has(family)) GlobalFonts.registerFromPath(fontPath(family), family);
  }
  const decoded = [...job.images].map(async ([id, bytes]) => [id, await loadImage(bytes)] as const);
  const canvas = createCanvas(job.width, job.height);
  const paint = createCanvasPainter(() => new Path2D());
  paint(canvas.getContext('2d'), { ...job, images: new Map(await Promise.all(decoded)) });
  return job.format === 'png' ? canvas.encode('png') : canvas.encode('jpeg', JPEG_QUALITY);
}
