import { add, point, rotate, type Point } from '../geometry/point';
import { sumOf } from '../geometry/scalar';
import type { Colour, FontWeight, Layer, TextItem } from './display-list';
import { textWidth } from './text-width';

/** Millimetres. */
export const POINT = 25.4 / 72;
export const SMALLEST_TEXT = 6 * POINT;

const LINE_HEIGHT = 1.3;
/** From the top of a line to its baseline, leaving room for accents. */
const ASCENT = 1;

export interface TextStyle {
  readonly size: number;
  readonly weight: FontWeight;
  readonly colour: Colour;
}

export interface TextLine extends TextStyle {
  readonly text: string;
}

/** Lines set one under another. */
export interface TextBlock {
  readonly lines: readonly TextLine[];
  readonly width: number;
  readonly height: number;
}

export const lineWidth = ({ text, size, weight }: TextLine): number =>
  textWidth(text, size, weight);

export const blockOf = (lines: readonly TextLine[]): TextBlock => ({
  lines,
  width: Math.max(0, ...lines.map(lineWidth)),
  height: sumOf(lines, (line) => line.size * LINE_HEIGHT),
});

/** Breaks at spaces, and inside a word only when it is wider than a whole line. */
export function wrap(text: string, style: TextStyle, width: number): TextLine[] {
  const fits = (run: string) => textWidth(run, style.size, style.weight) <= width + 1e-9;
  const runs: string[] = [];
  let run = '';
  for (const word of text.split(' ')) {
    const joined = run ? `${run} ${word}` : word;
    if (fits(joined)) {
      run = joined;
      continue;
    }
    runs.push(run);
    run = '';
    for (const character of word) {
      if (!fits(run + character)) {
        runs.push(run);
        run = '';
      }
      run += character;
    }
  }
  return [...runs, run].filter(Boolean).map((each) => ({ ...style, text: each }));
}

const ALIGNMENT = { left: 0, centre: 0.5, right: 1 };

/** Sets a block with `top` at the left, centre or right of its top edge. */
export function setBlock(
  { lines }: TextBlock,
  top: Point,
  align: keyof typeof ALIGNMENT,
  layer: Layer,
  rotation = 0,
): TextItem[] {
  let down = 0;
  return lines.map((line) => {
    const start = point(-lineWidth(line) * ALIGNMENT[align], down + line.size * ASCENT);
    down += line.size * LINE_HEIGHT;
    const at = add(top, rotate(start, rotation));
    return { kind: 'text', layer, ...line, at, ...(rotation !== 0 && { rotation }) };
  });
}

/** The corners of the space that a line of text takes up. */
export function textCorners(item: TextItem): Point[] {
  const [width, top, bottom] = [lineWidth(item), -item.size * 0.85, item.size * 0.22];
  return [point(0, top), point(width, top), point(width, bottom), point(0, bottom)].map((corner) =>
    add(item.at, rotate(corner, item.rotation ?? 0)),
  );
}
