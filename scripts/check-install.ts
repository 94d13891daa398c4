// Installs the last commit in each way that docs/installing.md gives, outside the checkout, and
// uses the result. Name some of the ways to try only those. It needs the npm registry.
import assert from 'node:assert/strict';
import { execFileSync, spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdirSync, mkdtempSync, readdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { createInterface } from 'node:readline';
import type { Readable } from 'node:stream';
import { pathToFileURL } from 'node:url';
import { signUp } from '../apps/server/testing/client';
import { newProject } from '../apps/server/testing/documents';

const WAYS = ['tarball', 'tarball-global', 'git', 'git-global'];
const PHONE_PACKAGE = /\bnode_modules\/@?(expo|react|metro)(-[^/]+)?$/;
const PLAN =
  '{"floors": [{"rooms": [{"label": "Kitchen", "outline": [[0,0],[4,0],[4,3],[0,3]]}]}]}';
const SIGNS_OF_FORMAT = {
  png: 'IHDR',
  jpg: 'JFIF',
  pdf: '%PDF-',
  svg: '>Kitchen<',
  dxf: 'Kitchen',
};

const scratch = mkdtempSync(join(tmpdir(), 'floorplan-install-'));

const outputOf = (cwd: string, program: string, ...words: string[]) =>
  execFileSync(program, words, {
    cwd,
    encoding: 'utf8',
    stdio: ['ignore', 'pipe', 'inherit'],
  }).trim();

let tarball: string | undefined;

/** From a clone in which nothing has been installed. */
function pack(): string {
  outputOf(scratch, 'git', 'clone', '--quiet', process.cwd(), 'clone');
  const clone = join(scratch, 'clone');
  const name = outputOf(clone, 'npm', 'pack', '--silent', '--pack-destination', scratch);
  rmSync(clone, { recursive: true });
  return join(scratch, name);
}

/** Returns the installed command's path. */
function install(way: string, folder: string): string {
  const source = way.startsWith('git') ? `git+${pathToFileURL('.').href}` : (tarball ??= pack());
  if (way.endsWith('global')) {
    outputOf(folder, 'npm', 'install', '--global', '--prefix', folder, source);
    return join(folder, 'bin/floorplan');
  }
  writeFileSync(join(folder, 'package.json'), '{}');
  outputOf(folder, 'npm', 'install', source);
  return join(folder, 'node_modules/.bin/floorplan');
}

function checkDrawing(command: string, folder: string): void {
  writeFileSync(join(folder, 'plan.json'), PLAN);
  assert.match(outputOf(folder, command, 'measure', 'plan.json'), /Kitchen\s+12\.0/);
  for (const [format, sign] of Object.entries(SIGNS_OF_FORMAT)) {
    outputOf(folder, command, 'render', 'plan.json', '-o', `plan.${format}`);
    assert.ok(readFileSync(join(folder, `plan.${format}`)).includes(sign), `Bad ${format}.`);
  }
}

async function addressIn(input: Readable): Promise<string> {
  for await (const line of createInterface({ input })) {
    const address = /http:\/\/127\.0\.0\.1:\d+/.exec(line)?.[0];
    if (address) return address;
  }
  throw new Error('The server stopped before it gave its address.');
}

async function checkServer(address: string): Promise<void> {
  async function ask(path: string, request?: RequestInit): Promise<string> {
    const response = await fetch(new URL(path, address), request);
    assert.equal(response.status, 200, `${path} answered ${response.status}.`);
    return response.text();
  }
  assert.match(await ask('/settings', { headers: { accept: 'text/html' } }), /<div id="root">/);
  const files = [...(await ask('/service-worker.js')).matchAll(/url:"(.+?)"/g)];
  assert.ok(files.length > 10, 'The service worker does not list the app’s files.');
  for (const [, path = ''] of files) await ask(path);

  const user = await signUp(address);
  assert.match((await user.put(newProject())).outcome, /^20\d$/);
}

async function checkServing(command: string, cwd: string): Promise<void> {
  const words = ['serve', '--port', '0', '--data', 'data'];
  // Nothing else, so that no setting leads it to a real database.
  const env = { PATH: process.env.PATH, LOG_LEVEL: 'error' };
  const server = spawn(command, words, { cwd, env, stdio: ['ignore', 'pipe', 'inherit'] });
  const stopped = once(server, 'exit');
  try {
    const address = await addressIn(server.stdout);
    server.stdout.resume();
    await checkServer(address);
  } finally {
    server.kill();
  }
  assert.deepEqual(await stopped, [0, null], 'The server did not stop cleanly.');
}

const named = process.argv.slice(2);
for (const way of named.length > 0 ? named : WAYS) {
  assert.ok(WAYS.includes(way), `Choose from ${WAYS.join(', ')}.`);
  const folder = join(scratch, way);
  mkdirSync(folder);
  console.log(`${way}: installing in ${folder}`);
  const command = install(way, folder);
  const installed = readdirSync(folder, { recursive: true, encoding: 'utf8' });
  assert.deepEqual(
    installed.filter((path) => PHONE_PACKAGE.test(path)),
    [],
  );
  checkDrawing(command, folder);
  await checkServing(command, folder);
  console.log(`${way}: it draws, serves the app, and stores a new user's project`);
}
rmSync(scratch, { recursive: true });
