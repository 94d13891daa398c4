import { execFileSync } from 'node:child_process';
import { DEMO_URL } from '../playwright.config';
import {
  goToTab,
  newEmail,
  openAccount,
  deleteAccount,
  rowOf,
  sendCredentials,
} from './support/account';
import { setAddress, signIn, signUpWithProjects, syncNow } from './support/account';
import { download } from './support/exports';
import { FLAT } from './support/photos';
import { button, importProject, shown } from './support/projects';
import { expect, expectAccessible, test } from './support/test';

test('a second user of a device gets nothing of the first’s, whose unsent work waits', async ({
  page,
  other,
}) => {
  await importProject(page, FLAT);
  const flatUrl = page.url();
  const first = await signUpWithProjects(page);
  await page.context().setOffline(true);
  await setAddress(page, 'Flat 2', 'Not sent yet');
  await goToTab(page, 'Settings');
  await button(page, /^Branding/).tap();
  await page.getByLabel('Agency name').fill('Harbour Homes');
  await openAccount(page);
  await button(page, 'Sign out').tap();
  await page.getByRole('dialog').getByRole('button', { name: 'Sign out' }).tap();
  await page.context().setOffline(false);

  await sendCredentials(page, 'Sign in', first, 'not the password');
  await expect(page.getByRole('alert')).toContainText(/password/);
  await expectAccessible(page);
  await sendCredentials(page, 'Create account', newEmail());
  await syncNow(page);
  await expect(shown(page, 'No projects yet')).toBeVisible();
  await page.goto(flatUrl);
  await expect(shown(page, 'Project not found')).toBeVisible();
  await page.goto('/settings');
  await expect(button(page, /^Branding/)).toContainText('Logo, name');

  await openAccount(page);
  await button(page, 'Sign out').tap();
  await sendCredentials(page, 'Sign in', first);
  await syncNow(page);
  await signIn(other, ` ${first.toUpperCase()} `);
  await expect(rowOf(other, 'Flat 2')).toContainText('Not sent yet');
  await goToTab(other, 'Settings');
  await expect(button(other, /^Branding/)).toContainText('Harbour Homes');

  await openAccount(other);
  await deleteAccount(other);
  await goToTab(other, 'Projects');
  await expect(rowOf(other, 'Flat 2')).toContainText('Local only');
  await page.reload();
  await expect(button(page, /Sign in again/)).toBeVisible();
  await expect(rowOf(page, 'Flat 2')).toBeVisible();
});

test('where nothing is sold, a credit from the account unlocks a project, even offline', async ({
  page,
  other,
}) => {
  await importProject(page, FLAT, DEMO_URL);
  const email = await signUpWithProjects(page);
  const data = `test-results/server-${new URL(DEMO_URL).port}`;
  const grant = ['apps/cli/bin/floorplan.js', 'grant', email, '--credits', '2', '--data', data];
  execFileSync(process.execPath, grant, { env: {} });

  await rowOf(page, 'Flat 2').tap();
  await button(page, 'Export').tap();
  await expect(shown(page, '2 left')).toBeVisible();
  await page.route('**/users/**', (route) => route.abort());
  await button(page, 'Use a credit').tap();
  await download(page, 'Export PNG');
  await page.unrouteAll();
  await syncNow(page);

  await importProject(other, { ...FLAT, name: 'Flat 3.json' }, DEMO_URL);
  await button(other, 'Export').tap();
  await button(other, 'Sign in').tap();
  await sendCredentials(other, 'Sign in', email);
  await button(other, 'Not now').tap();
  await button(other, 'Back').tap();
  await expect(shown(other, '1 left')).toBeVisible();
  await goToTab(other, 'Projects');
  await expect(rowOf(other, 'Flat 3')).toContainText('Local only');
  await expect(rowOf(other, 'Flat 2')).toContainText('Unlocked');
});
