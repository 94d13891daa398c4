import { existsSync } from 'node:fs';
import { delimiter, join } from 'node:path';
import { chromium } from '@playwright/test';

export const onPath = (name: string): string | undefined =>
  (process.env.PATH ?? '')
    .split(delimiter)
    .map((folder) => join(folder, name))
    .find((path) => existsSync(path));

/** The whole browser: CHROMIUM_PATH, the system's, or Playwright's. */
export function findChromium(): string | undefined {
  const installed = ['chromium', 'chromium-browser', 'google-chrome'].map(onPath);
  return [process.env.CHROMIUM_PATH, ...installed, chromium.executablePath()].find(
    (path) => path !== undefined && existsSync(path),
  );
}

/** The same engine with no windows, where it is installed, runs the tests for a third less work. */
export const findTestBrowser = (): string | undefined =>
  process.env.CHROMIUM_PATH ?? onPath('chromium-headless-shell') ?? findChromium();
