import {
  box,
  BUNGALOW,
  captureOfRoom,
  capturesOf,
  floorAreaOf,
} from '@floorplan/core/testing/captures';
import type { Page } from '@playwright/test';
import { DEMO_URL } from '../playwright.config';
import { Editor, editorOn, openEditor } from './support/editor';
import { button, jsonFile, shown, waitUntilSaved } from './support/projects';
import { expect, expectAccessible, test } from './support/test';

const BEDROOM = captureOfRoom(
  { corners: box(0, 0, 4, 3), label: 'bedroom' },
  [
    ['door', [4, 1], 0.8],
    ['window', [2, 0], 1.2],
  ],
  { turn: 25 },
);
const INTERRUPTED = 'Scan interrupted – rescan or keep partial';

async function startScan(page: Page, script: object): Promise<Editor> {
  const demoScan = { millisecondsPerWall: 60, ...script };
  await page.addInitScript((given) => Object.assign(window, given), { demoScan });
  const editor = await openEditor(page, DEMO_URL);
  await editor.tool('Scan');
  return editor;
}

async function importScan(page: Page, name: string, capture: unknown): Promise<void> {
  const chooser = page.waitForEvent('filechooser');
  await button(page, 'Import a scan file').tap();
  await (await chooser).setFiles(jsonFile(name, capture));
}

test('check 6: a scanned room is reviewed, then placed on the floor as a scan', async ({
  page,
}) => {
  const editor = await startScan(page, { rooms: [BEDROOM] });
  await expect(shown(page, '4 walls · 2 openings')).toBeVisible();
  await expect(shown(page, /^Demonstration/)).toBeVisible();
  await expectAccessible(page);
  await editor.press('Done');
  await expect(shown(page, '1 room · 4 walls · 12.0 m²')).toBeVisible();
  await expectAccessible(page);
  await editor.press('Place on floor');
  await expect(editor.total).toHaveAccessibleName(/12\.0 m²/);

  await waitUntilSaved(page);
  await page.reload();
  await editorOn(page);
  await expect(button(page, 'Resume scan')).toBeHidden();
  await editor.tap(2, 2);
  await expect(shown(page, /Scanned/)).toBeVisible();

  // With Scan on it, the toolbar still fits the smallest phone.
  await page.setViewportSize({ width: 320, height: 568 });
  await expect(button(page, 'More')).toBeInViewport({ ratio: 0.99 });
});

test('scanned house: six rooms fit themselves together, and are one undo step', async ({
  page,
}) => {
  const rooms = capturesOf(BUNGALOW, { seed: 11, turn: 37 });
  const editor = await startScan(page, { rooms });
  for (const room of rooms) {
    if (room !== rooms[0]) await editor.press('Start room');
    await expect(shown(page, new RegExp(`^${room.walls.length} walls`))).toBeVisible();
    await editor.press('Next room');
  }
  await expect(shown(page, '6 rooms scanned')).toBeVisible();
  await editor.press('Done');
  await expect(shown(page, /^6 rooms · /)).toBeVisible();
  await editor.press('Confirm 1 guessed edge');
  await editor.press('An open side');
  await expect(button(page, /guessed edge/)).toBeHidden();
  await editor.press('Place on floor');

  const total = /([\d.]+) m²/.exec((await editor.total.getAttribute('aria-label')) ?? '')?.[1];
  expect(Math.abs(Number(total) / floorAreaOf(BUNGALOW) - 1)).toBeLessThan(0.03);
  await editor.press('Undo');
  await expect(shown(page, 'No rooms yet')).toBeVisible();
});

test('a refused camera leads to the settings, and an interrupted scan can be kept', async ({
  page,
}) => {
  const interruption = { room: 0, afterWalls: 3, cause: 'worldTrackingFailure' };
  const editor = await startScan(page, { rooms: [BEDROOM], refusesCamera: true, interruption });
  await expect(shown(page, 'Camera access is needed to scan')).toBeVisible();
  await editor.press('Open settings');
  await expect(shown(page, INTERRUPTED)).toBeVisible();
  await editor.press('Keep partial');
  await editor.press('Confirm 1 guessed edge');
  await editor.press('A wall');
  await expect(shown(page, '1 room · 4 walls · 12.0 m²')).toBeVisible();

  await editor.press('Discard');
  await editor.press('Discard', page.getByRole('dialog'));
  await expect(shown(page, 'No rooms yet')).toBeVisible();
  await expect(button(page, 'Resume scan')).toBeHidden();
});

test('a scan survives the app being killed, and can be done again', async ({ page }) => {
  const editor = await startScan(page, { rooms: [BEDROOM] });
  await expect(shown(page, '4 walls · 2 openings')).toBeVisible();
  await waitUntilSaved(page);
  await page.goto(page.url().replace(/\/scan$/, ''));
  await editor.press('Resume scan');
  await expect(shown(page, /It had found 4 walls/)).toBeVisible();
  await editor.press('Rescan');
  await expect(shown(page, '4 walls · 2 openings')).toBeVisible();
  await editor.press('Done');
  await expect(shown(page, '1 room · 4 walls · 12.0 m²')).toBeVisible();
});

test('with no scanner, scan files are imported and joined at a door in two taps', async ({
  page,
}) => {
  const editor = await openEditor(page);
  await importScan(page, 'empty.json', { walls: [] });
  await expect(page.getByRole('alert')).toContainText('empty.json: The scan has no walls');
  await expect(button(page, /^Scan/)).toBeHidden();
  await importScan(page, 'bedroom.json', BEDROOM);
  await editor.press('Place on floor');

  await editor.press('More');
  await importScan(
    page,
    'study.json',
    captureOfRoom({ corners: box(0, 0, 2, 3) }, [['door', [1, 3], 0.75]]),
  );
  await editor.press('Place on floor');
  await editor.tap(6.5, 3);
  await expect(shown(page, 'Now tap the same door on the floor.')).toBeVisible();
  await editor.tap(4, 1);
  await editor.press('Place here');
  await expect(editor.total).toHaveAccessibleName(/18\.0 m²/);
  await editor.tap(5.8, 1);
  await expect(shown(page, /6\.0 m² · Scanned/).first()).toBeVisible();
});

test('a wall is typed in review, and the next scan is turned by hand and dragged into place', async ({
  page,
}) => {
  const editor = await openEditor(page);
  await importScan(page, 'bedroom.json', BEDROOM);
  await expect(button(page, 'Place on floor')).toBeVisible();
  await editor.tap(2, 3);
  await editor.type('Length', '4.2');
  await editor.enter();
  await editor.press('Place on floor');

  await editor.press('More');
  await importScan(page, 'study.json', captureOfRoom({ corners: box(0, 0, 2, 3) }));
  await editor.press('Place on floor');
  await editor.press('By hand');
  await editor.drag([7.5, 1.5], [6.7, 2.6]);
  await editor.press('By hand');
  await editor.drag([6.7, 1.5], [5.85, 1.05]);
  await editor.press('Place here');
  await expect(editor.total).toHaveAccessibleName(/18\.6 m²/);
  await editor.tap(4.8, 0.5);
  await expect(shown(page, /6\.0 m² · Scanned/).first()).toBeVisible();
  await expect(page.getByRole('textbox', { name: 'Width', exact: true })).toHaveValue('3.00');
});
