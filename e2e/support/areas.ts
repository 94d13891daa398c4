import type { Page } from '@playwright/test';

export const basis = (page: Page, name: string) =>
  page.getByRole('radio', { name: new RegExp(`^${name}`) });

/** The first figure on a line of one of the area statement's tables. */
export async function statedFigure(page: Page, table: string, line: string): Promise<number> {
  const figure = await page
    .getByRole('table', { name: table })
    .getByRole('row')
    .filter({ has: page.getByText(line, { exact: true }) })
    .getByRole('cell')
    .first()
    .innerText();
  return Number(figure.replace('−', '-'));
}
