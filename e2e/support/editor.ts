import type { Point } from '@floorplan/core/geometry/point';
import { expect, type Locator, type Page } from '@playwright/test';
import { addFloor, button, createProject } from './projects';
import { drag } from './touch';

type OnPlan = readonly [x: number, y: number];

/** Drives the floor editor by touch, at places on the plan in metres, and counts what it does. */
export class Editor {
  /** Taps, drags and typed values so far. */
  actions = 0;

  constructor(readonly page: Page) {}

  get total(): Locator {
    return button(this.page, /^Floor total/);
  }

  /** Where the plan's origin is on the screen, and how many points make a metre. */
  async view(): Promise<Point & { scale: number }> {
    // The view follows the inspector's size, which is known a frame after it has been laid out.
    await this.page.evaluate(async () => {
      for (let frame = 0; frame < 3; frame++) await new Promise(requestAnimationFrame);
    });
    const box = await this.page.getByTestId('plan-origin').filter({ visible: true }).boundingBox();
    return { x: box!.x, y: box!.y, scale: box!.width };
  }

  /** Fails when the place is off the screen or under a control, where no finger could reach it. */
  async onScreen([x, y]: OnPlan): Promise<Point> {
    const view = await this.view();
    const at = { x: view.x + x * view.scale, y: view.y + y * view.scale };
    const touched = await this.page.evaluate(
      ({ x, y }) => document.elementFromPoint(x, y)?.getAttribute('aria-label'),
      at,
    );
    expect(String(touched), `(${x}, ${y}) is in reach`).toMatch(/^Floor plan/);
    return at;
  }

  async tap(x: number, y: number): Promise<void> {
    const at = await this.onScreen([x, y]);
    this.actions++;
    await this.page.touchscreen.tap(at.x, at.y);
  }

  async drag(from: OnPlan, to: OnPlan): Promise<void> {
    this.actions++;
    await drag(this.page, await this.onScreen(from), await this.onScreen(to));
  }

  /** Taps a button, a chip or a switch by its name. */
  async press(name: string | RegExp, within: Page | Locator = this.page): Promise<void> {
    const [first, ...others] = (['button', 'radio', 'switch'] as const).map((role) =>
      within.getByRole(role, { name, exact: true }),
    );
    this.actions++;
    await others.reduce((any, other) => any.or(other), first!).tap();
  }

  /** Arms a tool from the bar, or through More when it is not there. */
  async tool(name: string): Promise<void> {
    const bar = this.page.getByRole('toolbar', { name: 'Tools' });
    await expect(bar).toBeVisible();
    // Scan joins the bar once the scanner has been found.
    const isOnBar =
      name === 'Scan' || (await bar.getByRole('button', { name, exact: true }).count()) > 0;
    if (isOnBar) return this.press(name, bar);
    await this.press('More', bar);
    await this.press(name, this.page.getByRole('dialog'));
  }

  /** Types one value on the keypad, after a tap on its field unless that is active already. */
  async type(label: string, keys: string): Promise<void> {
    const field = this.page.getByRole('textbox', { name: label, exact: true });
    if (!(await field.evaluate((input) => input === document.activeElement))) {
      this.actions++;
      await field.tap();
    }
    this.actions++;
    for (const key of keys) await this.key(KEY_NAMES[key] ?? key);
  }

  /** Presses the keypad's Next or Enter. */
  async enter(): Promise<void> {
    this.actions++;
    await this.key(/^(Next|Enter)$/);
  }

  private key(name: string | RegExp): Promise<void> {
    const keypad = this.page.getByRole('group', { name: 'Keypad' });
    return keypad.getByRole('button', { name, exact: true }).tap();
  }
}

const KEY_NAMES: Record<string, string> = {
  '.': 'Point',
  '+': 'Plus',
  '-': 'Minus',
  "'": 'ft',
  '"': 'in',
};

/** The editor that the page is showing. */
export async function editorOn(page: Page): Promise<Editor> {
  const editor = new Editor(page);
  await expect(editor.total).toBeVisible();
  return editor;
}

/** From launch to the empty ground floor of a new project. */
export async function openEditor(page: Page, appUrl?: string): Promise<Editor> {
  await createProject(page, undefined, appUrl);
  await addFloor(page);
  return editorOn(page);
}
