import { rename, rm, writeFile } from 'node:fs/promises';
import { extname } from 'node:path';
import { missingCharactersWarning } from '@floorplan/core/drawing/missing-characters';
import { layOutSheet, type SheetOptions } from '@floorplan/core/drawing/sheet/lay-out-sheet';
import type { Backup } from '@floorplan/core/formats/backup/contents';
import type { ImageBytes } from '@floorplan/core/formats/resources';
import {
  isRaster,
  pixelHeightOf,
  writeSheet,
  type SheetFormat,
} from '@floorplan/core/formats/write-sheet';
import type { AreaBasis } from '@floorplan/core/model/area-basis';
import { DEFAULT_BRANDING, type Presentation } from '@floorplan/core/model/presentation';
import { publishedFloors } from '@floorplan/core/survey/published-floors';
import { attempt, Failure } from './failure';
import { printWarnings } from './print';
import { readPlan } from './read-plan';
import { canDecode, loadFonts, rasterise } from './resources';

export interface RenderOptions {
  readonly output: string;
  readonly colour?: boolean;
  readonly units?: Presentation['units'];
  readonly basis?: AreaBasis;
  readonly statement?: boolean;
  readonly width: number;
}

const FORMATS: Readonly<Record<string, SheetFormat>> = {
  '.png': 'png',
  '.jpg': 'jpeg',
  '.jpeg': 'jpeg',
  '.svg': 'svg',
  '.pdf': 'pdf',
  '.dxf': 'dxf',
};

const MAX_PIXELS = 200_000_000;

/** A failure part of the way through leaves no half-written file, and spoils no older one. */
async function writeWhole(path: string, bytes: Uint8Array): Promise<void> {
  const partial = `${path}.${process.pid}.part`;
  try {
    await writeFile(partial, bytes);
    await rename(partial, path);
  } finally {
    await rm(partial, { force: true });
  }
}

/** The one picture that a sheet can show. */
async function logoOf(backup: Backup | undefined, fileName: string): Promise<ImageBytes> {
  const id = backup?.branding.logo?.imageId;
  const logo = id && backup.images.get(id);
  if (!logo) return new Map();
  if (await canDecode(logo)) return new Map([[id, logo]]);
  throw new Failure(`${fileName}: The backup is damaged: its logo cannot be read.`);
}

async function drawSheet(
  subject: SheetOptions,
  images: ImageBytes,
  format: SheetFormat,
  { output, width }: RenderOptions,
) {
  const sheet = layOutSheet(subject);
  if (isRaster(format) && width * pixelHeightOf(sheet, width) > MAX_PIXELS) {
    throw new Failure(`${output}: That is over ${MAX_PIXELS / 1e6} megapixels. Lower --width.`);
  }
  const bytes = await writeSheet(sheet, format, width, { images, loadFonts, rasterise });
  return { bytes, items: sheet.items };
}

async function drawStatement(subject: SheetOptions, images: ImageBytes) {
  const { writeStatement } = await import('@floorplan/core/formats/write-statement');
  const options = { ...subject, madeAt: Date.now() };
  const { file, pages } = await writeStatement(options, await loadFonts(), images);
  return { bytes: file.bytes, items: pages.flatMap((page) => page.items) };
}

export async function render(paths: readonly string[], options: RenderOptions): Promise<void> {
  const { output, colour, units, statement } = options;
  const format = FORMATS[extname(output).toLowerCase()];
  if (!format) throw new Failure(`${output}: The name must end in .png, .jpg, .svg, .pdf or .dxf.`);
  if (statement && format !== 'pdf') throw new Failure(`${output}: A statement must end in .pdf.`);

  const { project, warnings, backup } = await readPlan(paths, options.basis);
  if (publishedFloors(project).length === 0) {
    throw new Failure(`${paths.join(', ')}: The project has nothing drawn in it.`);
  }
  const branding = backup?.branding ?? DEFAULT_BRANDING;
  const images = await logoOf(backup, paths.join(', '));
  const presentation: Presentation = {
    ...project.presentation,
    ...(colour && { colourMode: 'colour' }),
    ...(units && { units }),
  };
  const subject = { project: { ...project, presentation }, branding };
  const { bytes, items } = statement
    ? await drawStatement(subject, images)
    : await drawSheet(subject, images, format, options);
  await attempt(output, () => writeWhole(output, bytes));
  const message = missingCharactersWarning(items);
  printWarnings([...warnings, ...(message ? [{ code: 'missing-characters', message }] : [])]);
}
