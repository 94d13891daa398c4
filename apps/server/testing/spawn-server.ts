import { spawn } from 'node:child_process';
import { once } from 'node:events';

const COMMAND = 'apps/cli/bin/floorplan.js';

/** Runs the built `floorplan serve` on a free port, with no settings but those given. */
export async function spawnServer(
  args: readonly string[],
  variables: Record<string, string> = {},
  cwd = '.',
) {
  const child = spawn(process.execPath, [COMMAND, 'serve', '--port', '0', ...args], {
    env: variables,
    cwd,
  });
  const exit = once(child, 'close');
  let lastWords = '';
  child.stderr.on('data', (text) => (lastWords = String(text)));
  const url = /http\S+/.exec(String(await Promise.race([once(child.stdout, 'data'), exit])))?.[0];
  if (!url) throw new Error(`The server did not start. ${lastWords}`);
  return {
    url,
    pid: child.pid,
    /** Gives the exit code. */
    async stop(signal: NodeJS.Signals = 'SIGTERM'): Promise<number | null> {
      child.kill(signal);
      return (await exit)[0];
    },
  };
}
