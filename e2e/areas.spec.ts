import { basis, statedFigure } from './support/areas';
import { editorOn } from './support/editor';
import { download, HOUSE } from './support/exports';
import { button, importProject, jsonFile, shown } from './support/projects';
import { unlock } from './support/purchases';
import { expect, expectAccessible, test } from './support/test';

const ring = (...xy: number[]) => xy.flatMap((x, at) => (at % 2 ? [] : [[x, xy[at + 1]]]));

/** The lounge has a notch of 1.5 x 0.4 m in its outside wall. */
const COTTAGE = jsonFile('Cottage.json', {
  floors: [
    {
      name: 'Ground Floor',
      rooms: [
        { label: 'Lounge', outline: ring(0, 0, 4, 0, 4, 4, 0, 4, 0, 3, 0.4, 3, 0.4, 1.5, 0, 1.5) },
        { label: 'Store', outline: ring(4.1, 0, 6.1, 0, 6.1, 4, 4.1, 4) },
      ],
    },
  ],
});
const BRIDGE = 'Between the bases';

test('areas: what is marked in the editor reaches the statement, the lists and the exports', async ({
  page,
}) => {
  await importProject(page, COTTAGE);
  await button(page, /^Ground Floor/)
    .first()
    .tap();
  const editor = await editorOn(page);
  await editor.tap(0.4, 2.25);
  await editor.press('Count as chimney breast');
  await editor.tap(5.1, 2);
  await editor.press('Mostly under 7 ft');
  await button(page, 'Back').tap();

  await button(page, /^Area statement/).tap();
  await basis(page, 'Living area').tap();
  expect(await statedFigure(page, BRIDGE, 'Chimney breasts')).toBe(0.6);
  expect(await statedFigure(page, BRIDGE, 'Rooms mostly under 7 ft high')).toBe(-8);
  expect(await statedFigure(page, BRIDGE, 'Living area')).toBe(19.65);
  await expectAccessible(page);
  await button(page, 'Rooms of Ground Floor').tap();
  expect(await statedFigure(page, 'Room by room', 'Lounge')).toBe(15.4);
  await expectAccessible(page);
  await button(page, 'Close').tap();

  await button(page, 'Unlock to export').tap();
  await expect(shown(page, /living area 19\.7 m² \/ 212 ft² to the outside/)).toBeVisible();
  await unlock(page);
  await button(page, 'Back').tap();
  const { name, bytes } = await download(page, 'Export statement');
  expect([name, bytes.subarray(0, 5).toString()]).toEqual([
    'Cottage - Area statement.pdf',
    '%PDF-',
  ]);

  await button(page, 'Back').tap();
  await expect(button(page, /^Ground Floor.*19\.7 m²/)).toBeVisible();
});

test('north is set from the compass, and a device without one says so', async ({ page }) => {
  await importProject(page, HOUSE);
  await button(page, /^Presentation/).tap();
  await page.getByRole('tab', { name: 'Content' }).tap();
  await button(page, 'Use the compass').tap();
  const orient = (type: string, alpha: number, absolute: boolean) =>
    page.evaluate(({ type, ...init }) => dispatchEvent(new DeviceOrientationEvent(type, init)), {
      type,
      alpha,
      absolute,
    });
  await orient('deviceorientation', 90, false);
  await expect(shown(page, /^No compass has answered/)).toBeVisible();

  await orient('deviceorientationabsolute', 25, true);
  await expect(shown(page, 'Magnetic north is 25° from the top')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Set north').tap();
  await expect(page.getByLabel(/^North, in degrees/)).toHaveValue('25');
});
