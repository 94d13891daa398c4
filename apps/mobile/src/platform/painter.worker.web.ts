// The web's canvases are painted here, so that rasterising never holds up a finger.
import { createCanvasPainter } from '@floorplan/core/drawing/canvas-painter';
import type { DisplayItem } from '@floorplan/core/drawing/display-list';
import { FONT_FAMILIES } from '@floorplan/core/drawing/fonts';
import {
  JPEG_QUALITY,
  type FontBytes,
  type ImageBytes,
  type RasterJob,
} from '@floorplan/core/formats/resources';
import { blobOf } from './blob.web';
import { unpacked, type Entry, type Picture, type ToPainter } from './painter-messages.web';

interface Easel {
  readonly canvas: OffscreenCanvas;
  known: Map<number, DisplayItem>;
  items: DisplayItem[];
  images?: ReadonlyMap<string, ImageBitmap>;
  picture?: Picture;
}

const paintOnCanvas = createCanvasPainter(() => new Path2D());
const easels = new Map<number, Easel>();
let fontsAdded: Promise<void> | undefined;
const stale = new Set<Easel>();

/** However many pictures arrive within a frame, only the last is painted. */
function paintSoon(easel: Easel): void {
  if (stale.size === 0) requestAnimationFrame(paintStale);
  stale.add(easel);
}

function paintStale(): void {
  const due = [...stale];
  stale.clear();
  for (const { canvas, items, images, picture } of due) {
    const context = canvas.getContext('2d');
    if (!context || !picture) continue;
    const { width, height, transform } = picture;
    if (canvas.width !== width || canvas.height !== height)
      Object.assign(canvas, { width, height });
    context.resetTransform();
    context.clearRect(0, 0, width, height);
    const view = { left: 0, top: 0, right: width, bottom: height };
    paintOnCanvas(context, { items, transform, view, images });
  }
}

function takeEntries(easel: Easel, entries: readonly Entry[]): void {
  const known = new Map<number, DisplayItem>();
  easel.items = entries.flatMap((entry) => {
    const [key, item] =
      typeof entry === 'number' ? [entry, easel.known.get(entry)] : [entry[0], unpacked(entry[1])];
    if (item) known.set(key, item);
    return item ?? [];
  });
  easel.known = known;
}

async function decode(images: ImageBytes): Promise<Map<string, ImageBitmap>> {
  const decoded = new Map<string, ImageBitmap>();
  for (const [id, bytes] of images) decoded.set(id, await createImageBitmap(blobOf(bytes)));
  return decoded;
}

async function addFonts(bytes: FontBytes): Promise<void> {
  const { fonts } = self as unknown as { fonts: Set<FontFace> };
  for (const weight of ['regular', 'bold'] as const) {
    const face = new FontFace(FONT_FAMILIES[weight], bytes[weight] as Uint8Array<ArrayBuffer>);
    fonts.add(await face.load());
  }
}

async function rasterise(job: RasterJob): Promise<Blob | null> {
  const canvas = new OffscreenCanvas(job.width, job.height);
  // Painted once and read straight back, which is slower by way of the GPU.
  const context = canvas.getContext('2d', { willReadFrequently: true, alpha: false });
  if (!context) return null;
  paintOnCanvas(context, { ...job, images: await decode(job.images) });
  const file = canvas.convertToBlob({ type: `image/${job.format}`, quality: JPEG_QUALITY / 100 });
  return file.finally(() => (canvas.width = 0));
}

async function receive(message: ToPainter): Promise<void> {
  if (message.type === 'fonts') return (fontsAdded = addFonts(message.fonts));
  await fontsAdded;
  if (message.type === 'rasterise') {
    message.reply.postMessage(await rasterise(message.job).catch(() => null));
    return;
  }
  if (message.type === 'attach') {
    easels.set(message.id, { canvas: message.canvas, known: new Map(), items: [] });
  }
  const easel = easels.get(message.id);
  if (!easel) return;
  if (message.type === 'detach') easels.delete(message.id);
  if (message.type === 'images') easel.images = await decode(message.images);
  if (message.type === 'paint') takeEntries(easel, (easel.picture = message).entries);
  paintSoon(easel);
}

addEventListener('message', ({ data }: MessageEvent<ToPainter>) => void receive(data));
