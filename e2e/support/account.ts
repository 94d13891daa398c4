import { randomUUID } from 'node:crypto';
import { expect, type Page } from '@playwright/test';
import { button, shown } from './projects';

export const PASSWORD = 'a long tape measure';

export const newEmail = () => `agent-${randomUUID().slice(0, 8)}@example.com`;

/** By Back and the tabs, so that it works offline too. */
export async function goToTab(page: Page, name: 'Projects' | 'Settings'): Promise<void> {
  const [tab, back] = [page.getByRole('tab', { name }), button(page, 'Back')];
  await expect(tab.or(back)).toBeVisible();
  while (!(await tab.isVisible())) {
    const from = page.url();
    await back.tap();
    await page.waitForURL((url) => url.href !== from);
  }
  await tab.tap();
}

export async function openAccount(page: Page): Promise<void> {
  await goToTab(page, 'Settings');
  await button(page, /^Account/).tap();
}

/** On the Account screen. */
export async function sendCredentials(
  page: Page,
  action: 'Sign in' | 'Create account',
  email: string,
  password = PASSWORD,
) {
  if (action === 'Create account') await page.getByRole('radio', { name: 'I am new' }).tap();
  await page.getByLabel('E-mail', { exact: true }).fill(email);
  await page.getByLabel('Password', { exact: true }).fill(password);
  await button(page, action).tap();
}

export async function signIn(page: Page, email: string): Promise<void> {
  await page.goto('/settings/account');
  await sendCredentials(page, 'Sign in', email);
  await syncNow(page);
}

/** Makes an account, and adds the device's projects to it. Resolves to its address. */
export async function signUpWithProjects(page: Page): Promise<string> {
  const email = newEmail();
  await openAccount(page);
  await sendCredentials(page, 'Create account', email);
  await button(page, 'Add to account').tap();
  await syncNow(page);
  return email;
}

/** Ends on the list of projects. */
export async function syncNow(page: Page): Promise<void> {
  if (!page.url().endsWith('/account')) await openAccount(page);
  await button(page, 'Sync now').tap();
  await expect(button(page, 'Sync now')).toBeEnabled();
  await expect(shown(page, 'Nothing is waiting to be sent')).toBeVisible();
  await goToTab(page, 'Projects');
}

/** A row of the list of projects. */
export const rowOf = (page: Page, title: string) =>
  page.getByRole('button').filter({ has: page.getByText(title, { exact: true }) });

/** From the list of projects, and back to it. */
export async function setAddress(page: Page, title: string, address: string): Promise<void> {
  await rowOf(page, title).tap();
  await button(page, /^Details/).tap();
  await page.getByLabel('Property address').fill(address);
  await button(page, 'Save').tap();
  await expect(button(page, 'Add floor')).toBeVisible();
  await goToTab(page, 'Projects');
}

export async function deleteProject(page: Page, title: string): Promise<void> {
  await rowOf(page, title).tap();
  await button(page, 'Delete project').tap();
  await button(page, 'Delete').tap();
  await expect(rowOf(page, title)).toHaveCount(0);
}

/** On the Account screen. */
export async function deleteAccount(page: Page): Promise<void> {
  await button(page, 'Delete account').tap();
  await page.getByLabel('Current password').fill(PASSWORD);
  await button(page, 'Delete for good').tap();
  await expect(shown(page, 'Your account has been deleted.')).toBeVisible();
}
