import { point } from '../../geometry/point';
import { AREA_BASES, BASIS_NAMES } from '../../model/area-basis';
import type { Floor } from '../../model/floor';
import { plainText } from '../../model/plain-text';
import type { Branding } from '../../model/presentation';
import { publishedTitle, type Project } from '../../model/project';
import { areaSentences } from '../../survey/area-sentences';
import { SHADE_NAMES } from '../../survey/statement/bridge';
import type { Shade } from '../../survey/statement/ledger';
import { BASIS_RULES, METHOD } from '../../survey/statement/method';
import { floorTables, propertyTables, statementFloors } from '../../survey/statement/tables';
import type { Sheet } from '../display-list';
import { drawHeader } from '../sheet/header';
import { QUIET_INK, typeAt } from '../sheet/inks';
import { MARGIN, PAPER_SIZES } from '../sheet/pages';
import { drawScaleBar, SCALE_BAR_WIDTH, scaleBarHeight } from '../sheet/scale-bar';
import { blockOf, setBlock, wrap, type TextStyle } from '../text-block';
import { depthOf, flow, type Strip } from './flow';
import { shadedPlan } from './shaded-plan';
import { drawSwatch } from './shades';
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
const PLAN_HEIGHT = { least: 85, usual: 125, most: 200 };
/** A floor with more rooms than this gets the largest plan, so that their numbers can be read. */
const MANY_ROOMS = 20;
const DATE = new Intl.DateTimeFormat('en-GB', { day: 'numeric', month: 'long', year: 'numeric' });
const SMALL_PRINT = typeAt(7.5, 'regular', QUIET_INK);

function paragraph(text: string, style: TextStyle, { left, right }: Column, above = 1.2): Strip {
  const words = blockOf(wrap(text, style, right - left));
  const items = setBlock(words, point(left, 0), 'left', 'sheet');
  return { items, height: words.height, spaceAbove: above };
}

function drawKey(shades: readonly Shade[], left: number) {
  let top = 0;
  const items = shades.flatMap((shade) => {
    const words = blockOf(wrap(SHADE_NAMES[shade], typeAt(7.5), SCALE_BAR_WIDTH - 6));
    const entry = [
      ...drawSwatch(shade, { left, top, right: left + 3.2, bottom: top + 3.2 }),
      ...setBlock(words, point(left + 5, top - 0.1), 'left', 'sheet'),
    ];
    top += words.height + 1.4;
    return entry;
  });
  return { items, height: top };
}

/** The shaded plan, with its key and scale bar beside it. */
function planStrip(project: Project, floor: Floor, { left, right }: Column, height: number): Strip {
  const { units } = project.presentation;
  const keyLeft = right - SCALE_BAR_WIDTH;
  const plan = shadedPlan(project, floor, { width: keyLeft - left - 6, height });
  const key = drawKey(plan.shades, keyLeft + 1);
  const barTop = point(keyLeft + SCALE_BAR_WIDTH / 2 - 2, key.height + 3);
  return {
    items: [
      { kind: 'group', items: [plan.drawing], scale: 1, offset: point(left, 0) },
      ...key.items,
      ...drawScaleBar(plan.drawing.scale, units, barTop),
    ],
    height: Math.max(plan.height, barTop.y + scaleBarHeight(units)),
    spaceAbove: 4,
  };
}

/** The plan gives up some size if that keeps the floor to one page. */
function floorChapter(project: Project, floor: Floor, column: Column, depth: number): Strip[] {
  const name = plainText(floor.name);
  const heading = { ...paragraph(name, typeAt(14, 'bold'), column, 12), keepsWithNext: true };
  const tables = floorTables(floor, project.presentation).flatMap((table) =>
    tableStrips(table, column, name),
  );
  const spare = depth - depthOf([heading, ...tables]);
  const whenSplit = floor.rooms.length > MANY_ROOMS ? PLAN_HEIGHT.most : PLAN_HEIGHT.usual;
  const height = spare < PLAN_HEIGHT.least ? whenSplit : Math.min(spare, PLAN_HEIGHT.usual);
  return [heading, planStrip(project, floor, column, height), ...tables];
}

function methodChapter(column: Column): Strip[] {
  const rules = AREA_BASES.map((basis) => `${BASIS_NAMES[basis]}. ${BASIS_RULES[basis]}`);
  return [
    headingStrip('How areas are counted', column),
    ...[...rules, ...METHOD].map((text) => paragraph(text, SMALL_PRINT, column)),
  ];
}

/** The pages of the area statement: the whole property, the method, then each floor with its plan. */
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
  const floors = statementFloors(project).map((floor) =>
    floorChapter(project, floor, column, body.bottom - body.top),
  );
  const pages = flow([summary, methodChapter(column), ...floors], body);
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
