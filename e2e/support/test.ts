import AxeBuilder from '@axe-core/playwright';
import { test as base, expect, type BrowserContext, type Page } from '@playwright/test';

export { expect };

async function withNoErrors(context: BrowserContext, drive: () => Promise<void>): Promise<void> {
  const errors: Error[] = [];
  context.on('weberror', (thrown) => errors.push(thrown.error()));
  await drive();
  expect(errors).toEqual([]);
}

/** Playwright's `test`, which also fails when any page throws. `other` is on a second device. */
export const test = base.extend<{ other: Page }>({
  context: ({ context }, use) => withNoErrors(context, () => use(context)),
  other: async ({ browser }, use) => {
    const context = await browser.newContext();
    await withNoErrors(context, async () => use(await context.newPage()));
    await context.close();
  },
});

export async function expectAccessible(page: Page): Promise<void> {
  const { violations } = await new AxeBuilder({ page }).analyze();
  const serious = violations.filter(({ impact }) => impact === 'serious' || impact === 'critical');
  expect(serious.flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html}`))).toEqual([]);
}
