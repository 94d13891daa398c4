import { cpSync, readdirSync, readFileSync, renameSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { serveWebApp } from '@floorplan/server/web-app';
import { chromium, type Page } from '@playwright/test';
import Fastify from 'fastify';
import { findChromium } from '../scripts/browser';
import { editorOn } from './support/editor';
import { choose, coloursOf, download, HOUSE } from './support/exports';
import {
  addFloor,
  button,
  createProject,
  importProject,
  shown,
  waitUntilSaved,
} from './support/projects';
import { unlock } from './support/purchases';
import { expect, test } from './support/test';

test.use({ serviceWorkers: 'allow' });

const BUILD = join(process.cwd(), 'apps/cli/dist/web');

/** A server that can be stopped, since a browser's offline switch does not reach every worker. */
async function serve(webRoot: string) {
  const server = Fastify({ forceCloseConnections: true });
  server.get('/config.json', () => ({ testStore: true }));
  await serveWebApp(server, webRoot);
  const url = await server.listen({ port: 0, host: '127.0.0.1' });
  return { url, stop: () => server.close() };
}

const waitForOfflineCopy = (page: Page) =>
  page.waitForFunction(() => navigator.serviceWorker.controller?.state === 'activated');

/** Turns a copy of the build into another release, which shares no script's address with it. */
function releaseAgain(folder: string): void {
  renameSync(join(folder, '_expo/static'), join(folder, '_expo/second'));
  for (const name of readdirSync(folder, { recursive: true, encoding: 'utf8' })) {
    if (!/\.(js|html)$/.test(name)) continue;
    const text = readFileSync(join(folder, name), 'utf8')
      .replaceAll('_expo/static', '_expo/second')
      .replace('"index.html",revision:"', '$&second');
    writeFileSync(join(folder, name), text);
  }
}

test('the web app can be installed, and then draws and exports with no network', async ({
  viewport,
}, testInfo) => {
  const launch = () =>
    chromium.launchPersistentContext(testInfo.outputPath('profile'), {
      // Only the whole browser judges whether an app can be installed.
      executablePath: findChromium(),
      viewport,
      hasTouch: true,
      reducedMotion: 'reduce',
    });
  const server = await serve(BUILD);
  const atOffice = await launch();
  await atOffice.addInitScript(() => {
    navigator.storage.persist = async () => (globalThis.askedToPersist = true);
  });
  const first = await atOffice.newPage();
  await createProject(first, 'Flat 2', server.url);
  await waitForOfflineCopy(first);
  expect(await first.evaluate(() => globalThis.askedToPersist)).toBe(true);
  const browser = await atOffice.newCDPSession(first);
  expect(await browser.send('Page.getInstallabilityErrors')).toEqual({ installabilityErrors: [] });
  const deepLink = first.url();
  await waitUntilSaved(first);
  await browser.send('Network.clearBrowserCache');
  await atOffice.close();
  await server.stop();

  const onSite = await launch();
  const failed: string[] = [];
  onSite.on('requestfailed', (request) => failed.push(new URL(request.url()).pathname));
  const page = await onSite.newPage();
  await page.goto(deepLink);
  await addFloor(page);
  const editor = await editorOn(page);
  await editor.tool('Room');
  await editor.type('Width', '4');
  await editor.enter();
  await editor.type('Length', '3');
  await editor.enter();
  await expect(editor.total).toContainText('12.0 m²');
  await waitUntilSaved(page);

  await page.goto(`${deepLink}/export`);
  await unlock(page);
  const [, ink] = await coloursOf((await download(page, 'Export PNG')).bytes);
  expect(ink![1]).toBeGreaterThan(100_000);
  await choose(page, 'PDF');
  expect((await download(page, 'Export PDF')).bytes.toString('latin1', 0, 5)).toBe('%PDF-');
  await choose(page, 'DXF');
  expect(String((await download(page, 'Export DXF')).bytes)).toContain('Ground Floor');
  expect([...new Set(failed)]).toEqual(['/config.json']);

  // The server's own pages are never answered in its place.
  await expect(page.goto(`${server.url}/reset-password?token=1`)).rejects.toThrow('REFUSED');
  await onSite.close();
});

test('a new release leaves an open tab whole, and starts when that has closed', async ({
  page,
  context,
}, testInfo) => {
  const folder = testInfo.outputPath('web');
  cpSync(BUILD, folder, { recursive: true, filter: (path) => !/\.(br|gz)$/.test(path) });
  const server = await serve(folder);
  await importProject(page, HOUSE, server.url);
  await waitForOfflineCopy(page);
  await button(page, /^Details/).tap();
  await page.getByLabel('Title', { exact: true }).fill('Typed before the update');

  releaseAgain(folder);
  await page.evaluate(async () => {
    const { installing } = await (await navigator.serviceWorker.ready).update();
    if (installing) await new Promise((resolve) => (installing.onstatechange = resolve));
  });
  const next = await context.newPage();
  await next.goto(server.url);
  await expect(shown(next, 'Open in another tab')).toBeVisible();

  // The PDF writer has not been loaded yet, and the server no longer has this release's.
  await (await context.newCDPSession(page)).send('Network.clearBrowserCache');
  await page.bringToFront();
  await button(page, 'Save').tap();
  await button(page, /^Export/).tap();
  await unlock(page);
  await choose(page, 'PDF');
  expect((await download(page, 'Export PDF')).name).toBe('Typed before the update.pdf');
  await page.close();
  await server.stop();

  await expect(button(next, /^Typed before the update/)).toBeVisible();
  await expect(next.locator('script[src]').first()).toHaveAttribute('src', /^\/_expo\/second/);
});
