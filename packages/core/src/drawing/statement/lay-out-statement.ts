import { point } from '../../geometry/point';
import { AREA_BASES, BASIS_NAMES } from '../../model/area-basis';
import type { Floor } from '../../model/floor';
import { plainText } from '../../model/plain-text';
import type { Branding } from '../../model/presentation';
import { publishedTitle, type Project } from '../../model/project';
import { areaSentences } from '../../survey/area-sentences';
import { BASIS_RULES, METHOD } from '../../survey/statement/method';
import { SHADE_NAMES, shadesOn, type Shade } from '../../survey/statement/shading';
import { floorTables, propertyTables, statementFloors } from '../../survey/statement/tables';
import type { Sheet } from '../display-list';
import { drawHeader } from '../sheet/header';
import { QUIET_INK, typeAt } from '../sheet/inks';
import { MARGIN, PAPER_SIZES } from '../sheet/pages';
import { drawScaleBar, SCALE_BAR_WIDTH, scaleBarHeight } from '../sheet/scale-bar';
import { squaredFloor } from '../sheet/squared-floor';
import { blockOf, setBlock, wrap, type TextStyle } from '../text-block';
import { depthOf, flow, type Strip } from './flow';
import { shadedPlan } from './shaded-plan';
import { drawSwatch, SWATCH } from './shades';
import { headingStrip, tableStrips, type Column } from './table-strips';

export interface StatementOptions {
  readonly project: Project;
  readonly branding: Branding;
  /** Milliseconds since 1970. */
  readonly madeAt: number;
}

/** Millimetres. A page of reading has a wider margin than a sheet, by `INSET`. */
const INSET = 6;
const EDGE = MARGIN + INSET;
const ABOVE_FOOT = 4;
const DEEPEST_KEY = 15;
const PLAN_HEIGHT = { least: 85, usual: 125, most: 200 };
/** A floor with more rooms than this gets the largest plan, so that their numbers can be read. */
const MANY_ROOMS = 20;
const DATE = new Intl.DateTimeFormat('en-GB', { day: 'numeric', month: 'long', year: 'numeric' });
const SMALL_PRINT = typeAt(7.5, 'regular', QUIET_INK);

function paragraph(text: string, style: TextStyle, { left, right }: Column, above = 0.8): Strip {
  const words = blockOf(wrap(text, style, right - left));
  const items = setBlock(words, point(left, 0), 'left', 'sheet');
  return { items, height: words.height, spaceAbove: above };
}

function drawKey(shades: readonly Shade[], column: Column, from: number) {
  let [left, top] = [column.left, from];
  const items = shades.flatMap((shade) => {
    const words = blockOf([{ ...typeAt(7.5), text: SHADE_NAMES[shade] }]);
    if (left + SWATCH + 1.5 + words.width > column.right) [left, top] = [column.left, top + 5];
    const entry = [
      ...drawSwatch(shade, point(left, top)),
      ...setBlock(words, point(left + SWATCH + 1.5, top - 0.1), 'left', 'sheet'),
    ];
    left += SWATCH + words.width + 6;
    return entry;
  });
  return { items, bottom: top + SWATCH };
}

/** The shaded plan, over its key and scale bar. */
function planStrip(project: Project, floor: Floor, { left, right }: Column, height: number): Strip {
  const { units } = project.presentation;
  const plan = shadedPlan(squaredFloor(floor, project), { width: right - left, height });
  const barTop = point(right - SCALE_BAR_WIDTH / 2, plan.height + 5);
  const key = drawKey(shadesOn([plan.floor]), { left, right: right - SCALE_BAR_WIDTH }, barTop.y);
  return {
    items: [
      { kind: 'group', items: [plan.drawing], scale: 1, offset: point(left, 0) },
      ...key.items,
      ...drawScaleBar(plan.drawing.scale, units, barTop),
    ],
    height: Math.max(key.bottom, barTop.y + scaleBarHeight(units)),
    spaceAbove: 3,
  };
}

/** The plan gives up some size if that keeps the floor to one page. */
function floorChapter(project: Project, floor: Floor, column: Column, depth: number): Strip[] {
  const name = plainText(floor.name);
  const heading = { ...paragraph(name, typeAt(14, 'bold'), column, 12), keepsWithNext: true };
  const tables = floorTables(floor, project.presentation).flatMap((table) =>
    tableStrips(table, column, name),
  );
  const spare = depth - depthOf([heading, ...tables]) - DEEPEST_KEY;
  const whenSplit = floor.rooms.length > MANY_ROOMS ? PLAN_HEIGHT.most : PLAN_HEIGHT.usual;
  const height = spare < PLAN_HEIGHT.least ? whenSplit : Math.min(spare, PLAN_HEIGHT.usual);
  return [heading, planStrip(project, floor, column, height), ...tables];
}

function methodChapter(column: Column): Strip[] {
  const rules = AREA_BASES.map((basis) => {
    const name = paragraph(BASIS_NAMES[basis], typeAt(7.5, 'bold'), column);
    const rule = paragraph(BASIS_RULES[basis], SMALL_PRINT, { ...column, left: column.left + 28 });
    return { ...rule, items: [...name.items, ...rule.items] };
  });
  return [
    headingStrip('How areas are counted', column),
    ...rules,
    paragraph(METHOD.join(' '), SMALL_PRINT, column, 2),
  ];
}

/** The pages of the area statement: the whole property, then each floor with its plan. */
export function layOutStatement({ project, branding, madeAt }: StatementOptions): Sheet[] {
  const { pageSize, units } = project.presentation;
  const [width, height] = PAPER_SIZES[pageSize === 'letter' ? 'letter' : 'a4'];
  const column = { left: EDGE, right: width - EDGE };
  const property = publishedTitle(project);
  const date = DATE.format(madeAt);

  const content = { title: property, areaSentences: areaSentences(project, units), branding };
  const header = drawHeader(content, width - 2 * INSET);
  const summary: Strip[] = [
    paragraph(`AREA STATEMENT · ${date.toUpperCase()}`, typeAt(8, 'bold', QUIET_INK), column),
    {
      items: [{ kind: 'group', items: header.items, scale: 1, offset: point(INSET, -MARGIN) }],
      height: header.bottom - MARGIN,
      spaceAbove: 1,
    },
    ...propertyTables(project).flatMap((table) => tableStrips(table, column)),
  ];

  const foot = blockOf(
    wrap(`${property} · Area statement · ${date}`, SMALL_PRINT, width - 2 * EDGE - 30),
  );
  const footTop = height - MARGIN - foot.height;
  const body = { top: EDGE - 2, bottom: footTop - ABOVE_FOOT };
  const depth = body.bottom - body.top;
  const floors = statementFloors(project).map((floor) =>
    floorChapter(project, floor, column, depth),
  );
  const method = methodChapter(column);
  const hasRoomForMethod = depthOf([...summary, ...method]) <= depth;
  const rest = hasRoomForMethod ? [method, ...floors] : [...floors, method];
  const pages = flow([summary, ...rest], body);
  return pages.map((items, index) => {
    const folio = blockOf([{ ...SMALL_PRINT, text: `Page ${index + 1} of ${pages.length}` }]);
    return {
      title: `Area statement: ${property}`,
      width,
      height,
      items: [
        ...items,
        ...setBlock(foot, point(column.left, footTop), 'left', 'sheet'),
        ...setBlock(folio, point(column.right, footTop), 'right', 'sheet'),
      ],
    };
  });
}
