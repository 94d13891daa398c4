import assert from 'node:assert/strict';
import { readdir, readFile, rm, writeFile } from 'node:fs/promises';
import { availableParallelism } from 'node:os';
import { join } from 'node:path';
import { promisify } from 'node:util';
import { brotliCompress, constants, gzip } from 'node:zlib';
import { SERVER_ADDRESSES } from '@floorplan/server/web-app';
import { generateSW } from 'workbox-build';
import { run } from './run';

const COMPRESSIBLE = /\.(js|css|html|ttf|wasm)$/;
/** The two levels above this take ten times as long. */
const BROTLI = { params: { [constants.BROTLI_PARAM_QUALITY]: 9 } };

/** It stores every file of the build. A new one waits until `moveToLatestRelease` lets it in. */
async function writeServiceWorker(folder: string): Promise<void> {
  const { warnings } = await generateSW({
    swDest: join(folder, 'service-worker.js'),
    globDirectory: folder,
    globPatterns: ['**/*'],
    maximumFileSizeToCacheInBytes: 16_000_000,
    // A file named by its content is taken from the browser's cache, and not downloaded twice.
    dontCacheBustURLsMatching: /[0-9a-f]{32}/,
    navigateFallback: 'index.html',
    navigateFallbackDenylist: [SERVER_ADDRESSES],
    clientsClaim: true,
    inlineWorkboxRuntime: true,
    mode: 'production',
    sourcemap: false,
  });
  assert.deepEqual(warnings, [], 'Part of the app would be missing offline.');
}

async function compress(path: string): Promise<void> {
  const bytes = await readFile(path);
  await writeFile(`${path}.br`, await promisify(brotliCompress)(bytes, BROTLI));
  await writeFile(`${path}.gz`, await promisify(gzip)(bytes, { level: 9 }));
}

export async function buildWeb(folder: string): Promise<void> {
  run(
    `npx expo export --platform web --max-workers ${availableParallelism()} --output-dir ../../${folder}`,
    'apps/mobile',
  );
  // Only Expo's update service reads it.
  await rm(join(folder, 'metadata.json'));
  await writeServiceWorker(folder);
  const names = (await readdir(folder, { recursive: true })).filter((name) =>
    COMPRESSIBLE.test(name),
  );
  await Promise.all(names.map((name) => compress(join(folder, name))));
}
