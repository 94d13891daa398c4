import { BlockList, isIPv6 } from 'node:net';
import { fileURLToPath } from 'node:url';
import { createServer } from '@floorplan/server/server';
import { attempt, Failure } from './failure';
import { withSettings } from './with-settings';

export interface ServeOptions {
  readonly port: number;
  readonly host: string;
  readonly data: string;
  readonly demoScanner?: boolean;
  readonly testStore?: boolean;
}

function isLoopback(host: string): boolean {
  const loopback = new BlockList();
  loopback.addSubnet('127.0.0.0', 8);
  loopback.addAddress('::1', 'ipv6');
  return host === 'localhost' || loopback.check(host, isIPv6(host) ? 'ipv6' : 'ipv4');
}

export async function serve(options: ServeOptions): Promise<void> {
  const { port, host, data: dataFolder, demoScanner = false, testStore = false } = options;
  if (testStore && !isLoopback(host)) {
    throw new Failure(
      `--test-store gives exports away, so it is refused on "${host}". Use a loopback address, or leave it out.`,
    );
  }
  const webRoot = fileURLToPath(new URL('web', import.meta.url));
  const server = await withSettings((settings) =>
    createServer({
      webRoot,
      dataFolder,
      settings,
      demoScanner,
      testStore,
      documentWorker: new URL('document-worker.js', import.meta.url),
      logTo: process.stderr,
    }),
  );
  const address = await attempt(`${host}:${port}`, () => server.listen({ port, host })).catch(
    async (error: unknown) => {
      await server.close();
      throw error;
    },
  );
  for (const signal of ['SIGINT', 'SIGTERM']) process.on(signal, () => void server.close());
  console.log(`Floor Plan Creator is at ${address}`);
  if (testStore) console.log('The test store is on: purchases take no money.');
}
