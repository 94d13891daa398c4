// Draws every icon and splash image. Run it with tsx after changing the mark, and commit the files.
import { mkdirSync, writeFileSync } from 'node:fs';
import { dirname } from 'node:path';
import { createCanvas, Path2D } from '@napi-rs/canvas';

interface Inks {
  readonly ink: string;
  readonly accent: string;
  readonly accentWash?: string;
}

const LIGHT: Inks = { ink: '#111214', accent: '#d01827', accentWash: '#fdecee' };
const DARK: Inks = { ink: '#f4f4f5', accent: '#ff6b70', accentWash: '#3a191c' };
/** The system colours these itself. */
const GREYS: Inks = { ink: '#ffffff', accent: '#a5a8b0' };

// A title plan, 96 units square: a house with its front door, and one room edged in red.
const SIDE = 96;
const WALLS = 'M21 92H4V4H47 M55 92H92V49';
const DOOR = 'M21 96V61A35 35 0 0 1 56 96';
const EDGING = 'M61 47H49V4H92V47H80';
const ROOM = 'M49 4H92V51H49Z';

interface Picture {
  readonly pixels: number;
  /** How much of the picture's width the mark takes. */
  readonly share: number;
  readonly inks: Inks;
  readonly paper?: string;
}

function draw({ pixels, share, inks, paper }: Picture): Buffer {
  const canvas = createCanvas(pixels, pixels);
  const pen = canvas.getContext('2d');
  pen.fillStyle = paper ?? 'transparent';
  pen.fillRect(0, 0, pixels, pixels);
  const [margin, scale] = [(pixels * (1 - share)) / 2, (pixels * share) / SIDE];
  pen.setTransform(scale, 0, 0, scale, margin, margin);
  pen.fillStyle = inks.accentWash ?? 'transparent';
  pen.fill(new Path2D(ROOM));
  for (const [path, colour, width] of [
    [WALLS, inks.ink, 8],
    [DOOR, inks.ink, 4],
    [EDGING, inks.accent, 8],
  ] as const) {
    pen.strokeStyle = colour;
    pen.lineWidth = width;
    pen.stroke(new Path2D(path));
  }
  return canvas.encodeSync('png');
}

const ICON = { pixels: 1024, share: 0.625, inks: LIGHT, paper: '#ffffff' };
/** Android may cut an adaptive icon or a splash image down to a circle of 61% of its width. */
const WITHIN_CIRCLE = { pixels: 1024, share: 0.36 };

const PICTURES: Record<string, Picture> = {
  'assets/icon': ICON,
  'assets/icon-dark': { ...ICON, inks: DARK, paper: undefined },
  'assets/icon-tinted': { ...ICON, inks: GREYS, paper: '#000000' },
  'assets/mark': { ...WITHIN_CIRCLE, inks: LIGHT },
  'assets/mark-dark': { ...WITHIN_CIRCLE, inks: DARK },
  'assets/mark-monochrome': { ...WITHIN_CIRCLE, inks: GREYS },
  'public/icons/tab': { ...ICON, pixels: 48, share: 1 },
  'public/icons/apple': { ...ICON, pixels: 180 },
  'public/icons/192': { ...ICON, pixels: 192 },
  'public/icons/512': { ...ICON, pixels: 512 },
  'public/icons/maskable': { ...ICON, pixels: 512, share: 0.48 },
};

for (const [name, picture] of Object.entries(PICTURES)) {
  const path = `apps/mobile/${name}.png`;
  mkdirSync(dirname(path), { recursive: true });
  writeFileSync(path, draw(picture));
}
