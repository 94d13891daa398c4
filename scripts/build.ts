// Builds the command and the web app into apps/cli/dist. `cli` builds the command alone.
import { createHash } from 'node:crypto';
import { existsSync, readdirSync, readFileSync, rmSync, statSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

const DIST = 'apps/cli/dist';
const NOT_SOURCE = /^(node_modules|dist|ios|android|testing|\..*)$|\.(test\.tsx?|tsbuildinfo)$/;

function sourceFiles(path: string): string[] {
  if (!statSync(path).isDirectory()) return [path];
  return readdirSync(path)
    .filter((name) => !NOT_SOURCE.test(name))
    .flatMap((name) => sourceFiles(join(path, name)));
}

/** Many scripts ask for a build, some while tests are running the last one. */
async function buildIfChanged(name: string, sources: string[], build: () => Promise<void>) {
  const hash = createHash('sha256');
  for (const file of ['package-lock.json', 'packages', ...sources].flatMap(sourceFiles)) {
    hash.update(file).update(readFileSync(file));
  }
  const [path, stamp] = [`${DIST}/${name}.stamp`, hash.digest('hex')];
  if (existsSync(path) && readFileSync(path, 'utf8') === stamp) return;
  rmSync(path, { force: true });
  await build();
  writeFileSync(path, stamp);
}

const COMMAND = ['apps/cli', 'apps/server', 'apps/mobile/app.json', 'scripts/build-command.ts'];
const WEB = ['apps/mobile', 'apps/server/src/web-app.ts', 'scripts/build-web.ts'];

await buildIfChanged('command', COMMAND, async () =>
  (await import('./build-command')).buildCommand(DIST),
);
if (!process.argv.includes('cli')) {
  await buildIfChanged('web', WEB, async () =>
    (await import('./build-web')).buildWeb(`${DIST}/web`),
  );
}
