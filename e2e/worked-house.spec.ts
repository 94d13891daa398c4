import { importFiles } from '@floorplan/core/formats/import-files';
import { writeOutlineFile } from '@floorplan/core/formats/outline/write';
import { countingIds } from '@floorplan/core/model/ids';
import { corpusFiles } from '@floorplan/core/testing/corpus';
import { KNOWN_AREAS } from '@floorplan/core/testing/worked-house';
import type { Page } from '@playwright/test';
import { openEditor, type Editor } from './support/editor';
import { basis, statedFigure } from './support/areas';
import { download } from './support/exports';
import { expectLikeSurvey } from './support/like-survey';
import { button, shown } from './support/projects';
import { expect, test } from './support/test';

type Place = [x: number, y: number];

async function room(editor: Editor, width: string, length: string, type?: string) {
  await editor.type('Width', width);
  await editor.type('Length', length);
  await editor.enter();
  if (type) await editor.press(type);
}

async function dragEach(editor: Editor, tool: string, lines: [Place, Place][]) {
  await editor.tool(tool);
  for (const [from, to] of lines) await editor.drag(from, to);
}

async function tapEach(editor: Editor, tool: string, places: Place[]) {
  await editor.tool(tool);
  for (const place of places) await editor.tap(...place);
}

async function fixture(editor: Editor, kind: string, at: Place) {
  await editor.press(kind);
  await editor.tap(...at);
}

async function addFloor(editor: Editor, name: string) {
  await editor.press(/switch floor/i);
  await editor.press(name, editor.page.getByRole('dialog'));
}

async function groundFloor(editor: Editor) {
  await editor.tool('Thickness');
  await editor.type('Partitions', '0.11');
  await editor.press('Apply');
  await editor.tool('Room');
  await room(editor, '2.9', '5', 'Kitchen');
  await editor.tap(0.6, 5.1);
  await editor.type('Wall', '0.23');
  await room(editor, '1.7', '7.9', 'Hall');
  await editor.tap(1.8, 12);
  await room(editor, '3.39', '3.95', 'Sitting Room');
  await editor.tap(1.8, 6.5);
  await room(editor, '3.39', '3.84', 'Dining Room');

  await tapEach(editor, 'Chimney', [
    [5.2, 7.15],
    [5.2, 11.15],
  ]);
  await tapEach(editor, 'Bay', [[3.5, 13.13]]);
  await dragEach(editor, 'Stairs', [
    [
      [0.4, 9.6],
      [0.4, 6.7],
    ],
  ]);
  await editor.tool('Fixture');
  await editor.press('Worktop');
  await editor.drag([2.6, 0.6], [1.75, 4.7]);
  await fixture(editor, 'Sink', [2.6, 2.5]);
  await fixture(editor, 'Hob', [2.6, 3.8]);
  await dragEach(editor, 'Window', [
    [
      [3.5, 5.1],
      [4.7, 5.1],
    ],
    [
      [3, 1.9],
      [3, 3.1],
    ],
  ]);
  await dragEach(editor, 'Door', [
    [
      [0.2, 13.2],
      [1.1, 13.2],
    ],
    [
      [1.62, 5.1],
      [0.86, 5.1],
    ],
    [
      [1.75, 8.95],
      [1.75, 8.19],
    ],
    [
      [1.75, 9.3],
      [1.75, 10.06],
    ],
  ]);
  await editor.press('Double');
  await editor.drag([0.6, -0.1], [2, -0.1]);
}

async function firstFloor(editor: Editor) {
  await addFloor(editor, 'First Floor');
  await tapEach(editor, 'Room', [[0.3, 12.8]]);
  await room(editor, '5.2', '3.7', 'Bedroom');
  await editor.tap(4.4, 9.35);
  await room(editor, '3.39', '4.09', 'Bedroom');
  await editor.tap(0.5, 9.35);
  await room(editor, '1.7', '4.09', 'Landing');
  await editor.tap(0.3, 5.2);
  await editor.press('Same room');
  await room(editor, '0.89', '2.13');
  await editor.tap(0.2, 0.3);
  await room(editor, '2.9', '2.99', 'Bedroom');
  await editor.tap(2.4, 3.1);
  await room(editor, '1.9', '1.9', 'Bathroom');

  await tapEach(editor, 'Chimney', [
    [5.2, 7.15],
    [5.2, 11.15],
  ]);
  await dragEach(editor, 'Stairs', [
    [
      [0.4, 9.32],
      [0.4, 6.7],
    ],
  ]);
  await editor.tool('Fixture');
  await fixture(editor, 'Bath', [2.05, 3.45]);
  await fixture(editor, 'WC', [2.8, 4.7]);
  await fixture(editor, 'Basin', [2.7, 4.13]);
  await dragEach(editor, 'Window', [
    [
      [0.85, -0.1],
      [2.05, -0.1],
    ],
    [
      [3, 3.9],
      [3, 4.5],
    ],
    [
      [3.5, 5.1],
      [4.7, 5.1],
    ],
    [
      [0.5, 13.2],
      [1.5, 13.2],
    ],
    [
      [2.7, 13.2],
      [4.3, 13.2],
    ],
  ]);
  await editor.tool('Door');
  await editor.press('Single');
  await editor.drag([0.07, 3.05], [0.83, 3.05]);
  await editor.drag([0.95, 4.9], [0.95, 4.2]);
  await editor.drag([1.75, 9.2], [1.75, 8.44]);
  await editor.drag([0.88, 9.38], [1.64, 9.38]);
}

async function loft(editor: Editor) {
  await addFloor(editor, 'Second Floor');
  await tapEach(editor, 'Room', [[5.1, 11.8]]);
  await room(editor, '5.2', '6.3', 'Loft Room');
  await tapEach(editor, 'Chimney', [[5.2, 8.8]]);
  await editor.type('Width', '1');
  await editor.press('Apply');
  await tapEach(editor, 'Headroom', [
    [2.6, 5.6],
    [2.6, 11.9],
  ]);
}

async function garage(editor: Editor) {
  await addFloor(editor, 'Garage');
  await editor.tool('Room');
  await room(editor, '2.7', '5.4', 'Detached Garage');
  await dragEach(editor, 'Window', [
    [
      [0.85, -0.1],
      [1.85, -0.1],
    ],
  ]);
  await editor.tool('Door');
  await editor.press('Garage');
  await editor.drag([0.25, 5.5], [2.45, 5.5]);
}

/** What the app has stored, read back from a backup as `floorplan measure` would read it. */
async function measured(page: Page) {
  await button(page, 'Back').tap();
  const backup = await download(page, /^Back up/);
  const imported = importFiles([backup], countingIds());
  if (!imported.ok) throw new Error(imported.refusal.message);
  await test.info().attach(backup.name, { body: backup.bytes });
  return writeOutlineFile(imported.project.floors).floors;
}

/** Within 0.05 m². */
const near = (areas: number[]) => areas.map((area) => expect.closeTo(area, 1));

/** From the project's screen and back: reads each known area off the statement. */
async function expectKnownStatement(page: Page) {
  const { total, gia, outer, house } = KNOWN_AREAS;
  const figures = (table: string, ...more: string[]) =>
    Promise.all(
      ['Total floor area', 'Gross internal area', 'To the outer faces', ...more].map((line) =>
        statedFigure(page, table, line),
      ),
    );
  await button(page, /^Area statement/).tap();
  await basis(page, 'Gross internal area').tap();
  await expect(
    shown(page, /area 146\.7 m², of which 7\.3 m² has less .* Garage 14\.6 m², not included/),
  ).toBeVisible();
  expect(await figures('Between the bases', 'Headroom under 1.5 m', 'Sales area')).toEqual(
    near([house.total, house.gia, house.outer, -house.lowHeadroom, house.sales]),
  );
  for (const [at, name] of ['Ground Floor', 'First Floor', 'Second Floor', 'Garage'].entries()) {
    await button(page, `Rooms of ${name}`).tap();
    expect(await figures('Room by room')).toEqual(near([total[at]!, gia[at]!, outer[at]!]));
    await button(page, 'Close').tap();
  }
  await button(page, 'Back').tap();
}

/** The taps that make the project and its first floor, and the title that is typed. */
const ACTIONS_TO_START = 5;

test('worked house: a Victorian semi is entered by touch in at most 220 actions', async ({
  page,
}) => {
  test.setTimeout(600_000);
  const editor = await openEditor(page);
  for (const enter of [groundFloor, firstFloor, loft, garage]) await enter(editor);
  const actions = ACTIONS_TO_START + editor.actions;
  console.log(`The worked house took ${actions} actions.`);
  expect(actions).toBeLessThanOrEqual(220);

  const floors = await measured(page);
  expect(floors.map(({ total }) => total)).toEqual(near(KNOWN_AREAS.total));
  expect(floors.map(({ gia }) => gia)).toEqual(near(KNOWN_AREAS.gia));
  expect(floors.flatMap(({ openings }) => openings)).toHaveLength(21);
  for (const { bytes } of corpusFiles('house')) {
    expectLikeSurvey(floors, JSON.parse(Buffer.from(bytes).toString()).floors);
  }
  await expectKnownStatement(page);

  await button(page, /^Ground Floor/)
    .first()
    .tap();
  await editor.tap(3.2, 6.6);
  await editor.type('Width', '3.89');
  await editor.press('Apply');
  const { rooms } = (await measured(page))[0]!;
  const acrossOf = (label: string) => {
    const { outline } = rooms.find((room) => room.label === label)!;
    return [...new Set(outline.map(([x]) => +x.toFixed(3)))].sort();
  };
  expect(acrossOf('Dining Room')).toEqual([1.81, 5.35, 5.7]);
  expect(acrossOf('Sitting Room').slice(-2)).toEqual([4.85, 5.2]);
});
