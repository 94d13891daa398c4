import type { Page } from '@playwright/test';
import { editorOn } from './support/editor';
import { button, importProject, jsonFile, waitUntilSaved } from './support/projects';
import { expect, expectAccessible, test } from './support/test';
import { box } from '@floorplan/core/testing/captures';

const rooms = [
  { label: 'Lounge', outline: box(0, 0, 4, 3) },
  { label: 'Kitchen', outline: box(4.1, 0, 2, 3) },
];

const inspector = (page: Page) => page.getByRole('complementary', { name: 'Inspector' });

test('readings are asked for, locked, defended, and settled when they disagree', async ({
  page,
}) => {
  await importProject(page, jsonFile('house.json', { floors: [{ name: 'Ground Floor', rooms }] }));
  await button(page, /^Ground Floor/).tap();
  const editor = await editorOn(page);
  const heading = inspector(page).getByRole('heading');
  const enter = async (label: string, keys: string) => {
    await editor.type(label, keys);
    await editor.enter();
  };

  await editor.tool('Measure');
  await expect(heading).toHaveText('Lounge · Length');
  await enter('Reading', '2');
  await expect(page.getByRole('alert')).toContainText('1.00 m shorter than the plan');
  await expectAccessible(page);
  await enter('Reading', '3');
  await expect(heading).toHaveText('Lounge · Width');
  await enter('Reading', '4.2');
  await editor.press('Skip room');
  await expect(heading).toHaveText('Only what you skipped is left');
  await expect(editor.total).toContainText('18.6 m²');
  await editor.press('Undo');
  await expect(heading).toHaveText('Lounge · Width');
  await enter('Reading', '4');

  await editor.tool('Span');
  await editor.drag([0, 1.5], [6.1, 1.5]);
  await expect(heading).toHaveText('Lounge · Through to Kitchen');
  await enter('Reading', '6.2');
  await expect(editor.total).toContainText('18.3 m²');
  await waitUntilSaved(page);
  await page.reload();
  await editorOn(page);

  await editor.tap(2, 0);
  await editor.drag([2, 0], [2, -0.5]);
  await expect(page.getByRole('dialog')).toContainText('Lounge length 3.00 m');
  await editor.press('Keep locked');
  await expect(editor.total).toContainText('18.3 m²');
  await expect(page.getByRole('dialog')).toBeHidden();
  await editor.drag([2, 0], [2, -0.5]);
  await editor.press('Unlock and change');
  await expect(editor.total).toContainText('20.3 m²');
  await expect(page.getByRole('dialog')).toBeHidden();

  await enter('Length', '4');
  await editor.tap(2, 3);
  // On the smallest phone, typing scrolls the head of the panel out of sight.
  await page.setViewportSize({ width: 320, height: 568 });
  await enter('Length', '4.06');
  await expect(inspector(page).getByText(/disagree by/)).toBeInViewport({ ratio: 1 });
  await expect(inspector(page)).toContainText(
    'disagree by 60 mm: Lounge top wall 4.00 m and bottom wall 4.06 m',
  );
  await expectAccessible(page);
  await editor.press('Keep 4.00 m');
  await expect(inspector(page)).not.toContainText('disagree');
  await expect(page.getByLabel('Length', { exact: true })).toHaveValue('4.00');
});
