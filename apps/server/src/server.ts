import Fastify, { type FastifyInstance } from 'fastify';
import { serveWebApp } from './web-app';

export interface ServerOptions {
  /** The folder that holds the web build. */
  readonly webRoot: string;
  /** Offers the web app a scanner that replays a capture. */
  readonly demoScanner: boolean;
  /** Offers the web app a store that takes no money, and has it honour that store's purchases. */
  readonly testStore: boolean;
}

export async function createServer(options: ServerOptions): Promise<FastifyInstance> {
  const { webRoot, demoScanner, testStore } = options;
  const server = Fastify();
  server.get('/health', () => ({ status: 'ok' }));
  server.get('/config.json', () => ({ demoScanner, testStore }));
  await serveWebApp(server, webRoot);
  return server;
}
