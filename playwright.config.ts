import { defineConfig } from '@playwright/test';
import { findTestBrowser } from './scripts/browser';

const port = Number(process.env.E2E_PORT ?? 4319);

/** Has the demo scanner, and no test store. */
export const DEMO_URL = `http://127.0.0.1:${port + 100}`;

// Playwright empties test-results before each run.
const serverOn = (on: number, flags: string) => ({
  command: `node apps/cli/bin/floorplan.js serve --port ${on} --data test-results/server-${on} ${flags}`,
  env: { SIGN_IN_RATE: '1000', LOG_LEVEL: 'error', DATABASE_URL: '' },
  url: `http://127.0.0.1:${on}/health`,
});

export default defineConfig({
  testDir: 'e2e',
  timeout: 120_000,
  expect: { timeout: 15_000 },
  fullyParallel: true,
  workers: 2,
  forbidOnly: Boolean(process.env.CI),
  reporter: 'list',
  use: {
    baseURL: `http://127.0.0.1:${port}`,
    viewport: { width: 390, height: 844 },
    hasTouch: true,
    isMobile: true,
    // A test taps where the plan will come to rest, so the view must not be gliding there still.
    contextOptions: { reducedMotion: 'reduce' },
    // Each test has a new profile, and would otherwise store the whole app in it.
    serviceWorkers: 'block',
    actionTimeout: 20_000,
    screenshot: 'only-on-failure',
    launchOptions: { executablePath: findTestBrowser() },
  },
  webServer: [serverOn(port, '--test-store'), serverOn(port + 100, '--demo-scanner')],
});
