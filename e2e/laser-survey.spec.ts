import { box, capturesOf, type SurveyedHouse } from '@floorplan/core/testing/captures';
import {
  BOSCH_GLM_50,
  boschFrame,
  DISTO_D2,
  leicaFrame,
} from '@floorplan/core/testing/laser-frames';
import { openEditor } from './support/editor';
import { choose, download } from './support/exports';
import { laserNear } from './support/laser';
import { button, shown, waitUntilSaved } from './support/projects';
import { unlock } from './support/purchases';
import { expect, expectAccessible, test } from './support/test';

/** Between the bedroom and the kitchen is a wardrobe, 0.6 m deep, that nobody scans. */
const FLAT: SurveyedHouse = {
  rooms: [
    { corners: box(0, 3.7, 8.5, 1.2) },
    { corners: box(0, 0, 4, 3.6), label: 'bedroom' },
    { corners: box(4.8, 0, 3.7, 3.6), label: 'kitchen' },
  ],
  openings: [
    ['door', [0, 4.3], 0.85],
    ['door', [3.2, 3.65], 0.76],
    ['door', [5.6, 3.65], 0.76],
    ['door', [4, 1.5], 0.76],
    ['window', [2, 0], 1.6],
    ['window', [6.6, 0], 1.6],
  ],
};
const TRUE_LENGTHS = [8.5, 1.2, 4, 3.6, 3.7];
const nearestTruth = (length: number) =>
  TRUE_LENGTHS.reduce((a, b) => (Math.abs(a - length) < Math.abs(b - length) ? a : b));

test('laser survey: a scan is trued by laser, checked, mended and exported', async ({ page }) => {
  const laser = await laserNear(page, BOSCH_GLM_50);
  const shoot = (metres: number) =>
    laser.send(boschFrame(metres).slice(0, 9), boschFrame(metres).slice(9));
  const demoScan = { rooms: capturesOf(FLAT, { seed: 5 }), millisecondsPerWall: 60 };
  await page.addInitScript((given) => Object.assign(window, given), { demoScan });
  await page.route('/config.json', (route) =>
    route.fulfill({ json: { demoScanner: true, testStore: true } }),
  );
  const editor = await openEditor(page);

  await test.step('scan', async () => {
    await editor.tool('Scan');
    for (const room of demoScan.rooms) {
      if (room !== demoScan.rooms[0]) await editor.press('Start room');
      await expect(shown(page, /^4 walls/)).toBeVisible();
      await editor.press('Next room');
    }
    await expect(shown(page, '3 rooms scanned')).toBeVisible();
    await editor.press('Done');
    await editor.press('Place on floor');
    await expect(editor.total).not.toHaveAccessibleName(/37\.9 m²/);
  });

  await test.step('pair, and take two readings a room without touching the screen', async () => {
    await editor.press('Laser: Not paired');
    await editor.press('Pair a laser');
    await expect(shown(page, 'Connected')).toBeVisible();
    await editor.press('Back');
    await expect(button(page, 'Laser: Connected')).toBeVisible();
    await editor.tool('Measure');
    const prompt = page.getByRole('complementary').getByRole('heading');
    const reading = page.getByRole('textbox', { name: 'Reading' });
    for (let press = 0; press < 6; press++) {
      if (press === 2) await laser.nap();
      const asked = await prompt.innerText();
      await shoot(nearestTruth(Number(await reading.inputValue())));
      await expect(prompt).not.toHaveText(asked);
    }
    await expect(prompt).toHaveText('Every room is measured');
    await expect(editor.total).toHaveAccessibleName(/37\.9 m²/);
    await editor.press('Done');
  });

  await test.step('spoil the survey with a shot that hits a radiator', async () => {
    await editor.press('Rooms and walls');
    await editor.press('Show the walls of Hall');
    await editor.press(/^Right wall/);
    await shoot(1.11);
    await editor.press('Apply');
    await expect(editor.total).toHaveAccessibleName(/37\.2 m²/);
    await editor.press('Back');
  });

  await test.step('check and mend', async () => {
    await editor.press(/^Check before you leave.*3 things/);
    await expect(shown(page, /^Readings disagree by 90 mm/)).toBeVisible();
    await expectAccessible(page);
    await editor.press(/^Readings disagree/);
    await editor.press('Keep 1.20 m');
    await expect(shown(page, 'That is settled')).toBeVisible();
    await editor.press('Next to check');
    await expect(shown(page, /^A gap of 3\.7\d × 0\.\d\d m beside/)).toBeVisible();
    await expectAccessible(page);
    await editor.press('Add it to the plan');
    await shoot(0.6);
    await shoot(3.6);
    await expect(button(page, /^Unlock (width 0\.60|length 3\.60) m/)).toHaveCount(2);
    await expect(editor.total).toHaveAccessibleName(/40\.1 m²/);
    await editor.press('Back to the check');
    await editor.press(/^North is not set/);
    await editor.press('North point');
    await editor.press('Done');
    await expect(shown(page, 'Nothing to go back for')).toBeVisible();
  });

  await editor.press('Export');
  await unlock(page);
  await choose(page, 'SVG');
  const sheet = String((await download(page, 'Export SVG')).bytes);
  for (const words of ['4.00 × 3.60 m', '3.70 × 3.60 m', '40.1 m²']) expect(sheet).toContain(words);
});

test('a laser is remembered, chosen again after a reload, and forgotten', async ({ page }) => {
  await page.addInitScript(() => Reflect.deleteProperty(Navigator.prototype, 'bluetooth'));
  await page.goto('/settings/laser');
  await expect(shown(page, /^This browser cannot reach Bluetooth/)).toBeVisible();
  await expect(button(page, 'Pair a laser')).toBeHidden();

  const laser = await laserNear(page, DISTO_D2);
  await page.reload();
  await button(page, 'Pair a laser').tap();
  await expect(shown(page, 'Connected')).toBeVisible();
  await waitUntilSaved(page);
  await page.reload();
  await button(page, 'Reconnect').tap();
  await expect(shown(page, 'Connected')).toBeVisible();
  await laser.send(leicaFrame(2.7756));
  await expect(shown(page, '2.776 m')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Forget this laser').tap();
  await expect(button(page, 'Pair a laser')).toBeVisible();
});
