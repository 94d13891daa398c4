import { cornersOf } from '../../geometry/bounds';
import { point } from '../../geometry/point';
import { ROUNDING, type Row } from '../../survey/statement/ledger';
import type { Table } from '../../survey/statement/tables';
import type { Colour, DisplayItem, PathItem } from '../display-list';
import { INK, QUIET_INK, typeAt } from '../sheet/inks';
import { blockOf, setBlock, wrap, type TextStyle } from '../text-block';
import type { Strip } from './flow';
import { drawSwatch, SWATCH } from './shades';

/** Millimetres from the left of the page. */
export interface Column {
  readonly left: number;
  readonly right: number;
}

/** Millimetres. */
const FIGURE_WIDTH = 23;
const INDENT = 7;
const INSET = 1.5;
const PADDING = 0.6;
const BEFORE_NOTE = 3;
const HAIRLINE: Colour = '#dedfe2';
const PUBLISHED_WASH: Colour = '#ececee';

const rule = ({ left, right }: Column, y: number, width: number, colour = INK): PathItem => ({
  kind: 'path',
  layer: 'sheet',
  contours: [[point(left, y), point(right, y)]],
  closed: false,
  stroke: { colour, width },
});

const setFigures = (texts: readonly string[], style: TextStyle, { right }: Column, top: number) =>
  texts.flatMap((text, index) => {
    const x = right - INSET - (texts.length - 1 - index) * FIGURE_WIDTH;
    return setBlock(blockOf([{ ...style, text }]), point(x, top), 'right', 'sheet');
  });

export function headingStrip(title: string, column: Column, over: readonly string[] = []): Strip {
  const width = column.right - column.left - over.length * FIGURE_WIDTH;
  const words = blockOf(wrap(title, typeAt(9.5, 'bold'), width));
  const under = words.height + 1;
  return {
    items: [
      ...setBlock(words, point(column.left, 0), 'left', 'sheet'),
      ...setFigures(over, typeAt(8.5, 'regular', QUIET_INK), column, words.height - 4),
      rule(column, under, 0.35),
    ],
    height: under + 0.8,
    spaceAbove: 5,
    keepsWithNext: true,
  };
}

function drawMarker({ number, shade }: Row, left: number): DisplayItem[] {
  if (shade) return drawSwatch(shade, point(left + INSET, 0.95));
  if (number === undefined) return [];
  const words = blockOf([{ ...typeAt(8.5, 'regular', QUIET_INK), text: String(number) }]);
  return setBlock(words, point(left + INSET + SWATCH, PADDING), 'right', 'sheet');
}

/** The note follows the label where both fit on one line, and otherwise goes under it. */
function setWords({ label, note = '' }: Row, style: TextStyle, left: number, width: number) {
  const name = blockOf(wrap(label, style, width));
  const aside = blockOf(wrap(note, typeAt(7.5, 'regular', QUIET_INK), width));
  const isBeside = name.lines.length <= 1 && name.width + BEFORE_NOTE + aside.width <= width;
  const at = isBeside
    ? point(left + name.width + BEFORE_NOTE, PADDING + 0.35)
    : point(left, PADDING + name.height);
  return {
    items: [
      ...setBlock(name, point(left, PADDING), 'left', 'sheet'),
      ...setBlock(aside, at, 'left', 'sheet'),
    ],
    height: isBeside ? blockOf([{ ...style, text: '' }]).height : name.height + aside.height,
  };
}

function rowStrip(row: Row, column: Column): Strip {
  const { left, right } = column;
  const isTotal = row.kind === 'total';
  const style = typeAt(8.5, isTotal ? 'bold' : 'regular', row.label === ROUNDING ? QUIET_INK : INK);
  const width = right - left - INDENT - INSET - row.figures.length * FIGURE_WIDTH;
  const words = setWords(row, style, left + INDENT, width);
  const height = words.height + 2 * PADDING;
  const contours = [cornersOf({ left, top: 0, right, bottom: height })];
  const wash = { kind: 'path', layer: 'rooms', contours, closed: true } as const;
  return {
    items: [
      ...(row.isPublished ? [{ ...wash, fill: PUBLISHED_WASH }] : []),
      isTotal ? rule(column, 0, 0.15) : rule(column, height, 0.1, HAIRLINE),
      ...drawMarker(row, left),
      ...words.items,
      ...setFigures(row.figures, style, column, PADDING),
    ],
    height,
  };
}

/** A table that may run over pages. Each further page says what it is `of`, and no total starts one. */
export function tableStrips({ title, columns, rows }: Table, column: Column, of = ''): Strip[] {
  const again = `${of ? `${of}: ${title.toLowerCase()}` : title}, continued`;
  const heading = headingStrip(again, column, columns);
  return [
    headingStrip(title, column, columns),
    ...rows.map((row, index) => ({
      ...rowStrip(row, column),
      heading,
      spaceAbove: row.kind === 'start' && index > 0 ? 2.5 : 0,
      keepsWithNext: rows[index + 1]?.kind === 'total',
    })),
  ];
}
