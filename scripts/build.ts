// Builds the command and the web app into apps/cli/dist. `cli` builds the command alone.
import { createHash } from 'node:crypto';
import { existsSync, readdirSync, readFileSync, statSync, writeFileSync } from 'node:fs';
import { availableParallelism } from 'node:os';
import { join } from 'node:path';
import { build } from 'esbuild';
import cli from '../apps/cli/package.json';
import server from '../apps/server/package.json';
import { run } from './run';

const WEB_BUILD = 'apps/cli/dist/web';
const WEB_STAMP = 'apps/cli/dist/web.stamp';
const NOT_WEB_SOURCE = /^(node_modules|dist|ios|android|testing|\..*)$|\.(test\.tsx?|tsbuildinfo)$/;

function sourceFiles(path: string): string[] {
  if (!statSync(path).isDirectory()) return [path];
  return readdirSync(path)
    .filter((name) => !NOT_WEB_SOURCE.test(name))
    .flatMap((name) => sourceFiles(join(path, name)));
}

function buildWeb(): void {
  const hash = createHash('sha256');
  for (const file of ['package-lock.json', 'packages', 'apps/mobile'].flatMap(sourceFiles)) {
    hash.update(file).update(readFileSync(file));
  }
  const stamp = hash.digest('hex');
  if (existsSync(WEB_STAMP) && readFileSync(WEB_STAMP, 'utf8') === stamp) return;
  run(
    `npx expo export --platform web --max-workers ${availableParallelism()} --output-dir ../../${WEB_BUILD}`,
    'apps/mobile',
  );
  writeFileSync(WEB_STAMP, stamp);
}

/** What the command and the server depend on is installed beside them. */
const installedPackages = Object.keys({ ...cli.dependencies, ...server.dependencies }).filter(
  (name) => !name.startsWith('@floorplan/'),
);

await build({
  entryPoints: ['apps/cli/src/main.ts'],
  outdir: 'apps/cli/dist',
  bundle: true,
  splitting: true,
  platform: 'node',
  format: 'esm',
  target: 'node20',
  external: [...installedPackages, 'papaparse'],
  logLevel: 'warning',
});
if (!process.argv.includes('cli')) buildWeb();
