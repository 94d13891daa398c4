import { picture } from '@floorplan/core/testing/pictures';
import type { Page } from '@playwright/test';
import { deleteProject, goToTab, openAccount, rowOf, setAddress } from './support/account';
import { signIn, signUpWithProjects, syncNow } from './support/account';
import { editorOn } from './support/editor';
import { choosePictures, FLAT, jpegFile, photosOf } from './support/photos';
import { button, importProject, shown } from './support/projects';
import { unlock } from './support/purchases';
import { expect, expectAccessible, test } from './support/test';

async function shareFlat(page: Page, other: Page): Promise<void> {
  await importProject(page, FLAT);
  await signIn(other, await signUpWithProjects(page));
  await expect(rowOf(other, 'Flat 2')).toContainText('Synced');
}

async function openFloor(page: Page) {
  await rowOf(page, 'Flat 2').tap();
  await button(page, /^Ground Floor/).tap();
  return editorOn(page);
}

test('check 12: an edit made offline is pending, and reaches the second device after Sync now', async ({
  page,
  other,
}) => {
  await shareFlat(page, other);
  await page.context().setOffline(true);
  const editor = await openFloor(page);
  await editor.tap(0, 1.5);
  await editor.drag([0, 1.5], [-0.5, 1.5]);
  await expect(editor.total).toContainText('25.5 m²');
  await goToTab(page, 'Projects');
  await expect(rowOf(page, 'Flat 2')).toContainText('Pending');
  await openAccount(page);
  await button(page, 'Sync now').tap();
  await expect(page.getByRole('alert')).toContainText('The server could not be reached.');
  await expectAccessible(page);
  await goToTab(page, 'Projects');

  await page.context().setOffline(false);
  await expect(rowOf(page, 'Flat 2')).toContainText('Synced');
  await syncNow(other);
  const second = await openFloor(other);
  await expect(second.total).toContainText('25.5 m²');

  // An open editor reloads, and cannot undo its way back over the other device's work.
  const sent = other.waitForResponse((response) => response.request().method() === 'PUT');
  await second.tap(8.1, 1.5);
  await second.drag([8.1, 1.5], [7.1, 1.5]);
  await sent;
  await expect(button(other, 'Undo')).toBeEnabled();
  await syncNow(page);
  await setAddress(page, 'Flat 2', '1 Quay Street');
  await syncNow(page);
  await other.context().setOffline(true);
  await other.context().setOffline(false);
  await expect(button(other, 'Undo')).toBeDisabled();
});

test('a conflict keeps both versions, and can be resolved on either device', async ({
  page,
  other,
}) => {
  await shareFlat(page, other);
  await page.context().setOffline(true);
  await setAddress(page, 'Flat 2', 'Typed on site');
  await setAddress(other, 'Flat 2', 'Typed at the office');
  await syncNow(other);
  await page.context().setOffline(false);
  await expect(shown(page, /^“Flat 2” was changed on two devices/)).toBeVisible();
  await expect(rowOf(page, 'Flat 2')).toContainText(/Typed on site.*Conflict/);
  await expect(rowOf(page, 'Flat 2 (other device)')).toContainText('Typed at the office');

  await syncNow(page);
  await syncNow(other);
  await rowOf(other, 'Flat 2').tap();
  await button(other, 'Compare and choose').tap();
  await expect(other.getByRole('dialog')).toContainText('AddressTyped on siteTyped at the office');
  await expectAccessible(other);
  await button(other, 'Keep the copy').tap();
  await syncNow(other);
  await syncNow(page);
  await expect(rowOf(page, 'Flat 2')).toContainText(/Typed at the office.*Synced/);
  await expect(rowOf(page, 'Flat 2 (other device)')).toHaveCount(0);
});

test('an edit beats a delete; an unopposed delete spreads, and can be taken back', async ({
  page,
  other,
}) => {
  await shareFlat(page, other);
  await page.context().setOffline(true);
  await setAddress(page, 'Flat 2', 'Still wanted');
  await deleteProject(other, 'Flat 2');
  await syncNow(other);
  await page.context().setOffline(false);
  await expect(
    shown(page, /^“Flat 2” was deleted on another device. It has been kept/),
  ).toBeVisible();
  await expect(rowOf(page, 'Flat 2')).toContainText('Synced');
  await syncNow(other);
  await expect(rowOf(other, 'Flat 2')).toContainText('Still wanted');

  await deleteProject(other, 'Flat 2');
  await syncNow(other);
  await syncNow(page);
  await expect(shown(page, 'No projects yet')).toBeVisible();
  await openAccount(page);
  await button(page, 'Restore a project').tap();
  await rowOf(page, 'Flat 2').tap();
  await goToTab(page, 'Projects');
  await expect(rowOf(page, 'Flat 2')).toContainText('Still wanted');
});

test('photos, branding and an unlock reach the second device, and stay there offline', async ({
  page,
  other,
}) => {
  await importProject(page, FLAT);
  await button(page, /^Photos/).tap();
  await choosePictures(
    page,
    'Add photos',
    [600, 700].map((width) => jpegFile(`${width}.jpg`, picture(width, 400))),
  );
  await expect(photosOf(page, 'Unassigned')).toHaveCount(2);
  await button(page, 'Back').tap();
  await button(page, 'Export').tap();
  await unlock(page);
  await goToTab(page, 'Settings');
  await button(page, /^Branding/).tap();
  await page.getByLabel('Agency name').fill('Harbour Homes');

  await signIn(other, await signUpWithProjects(page));
  await other.context().setOffline(true);
  await expect(rowOf(other, 'Flat 2')).toContainText('Unlocked');
  await rowOf(other, 'Flat 2').tap();
  await button(other, /^Photos/).tap();
  const isDrawn = (images: HTMLImageElement[]) => images.map((image) => image.naturalWidth > 0);
  await expect
    .poll(() => photosOf(other, 'Unassigned').locator('img').evaluateAll(isDrawn))
    .toEqual([true, true]);
  await goToTab(other, 'Settings');
  await expect(button(other, /^Branding/)).toContainText('Harbour Homes');
});
