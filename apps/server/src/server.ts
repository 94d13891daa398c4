import type { Writable } from 'node:stream';
import cors from '@fastify/cors';
import { HEADERS } from '@floorplan/core/sync/protocol';
import Fastify, { type FastifyInstance } from 'fastify';
import { openBackend } from './backend';
import { startHousekeeping } from './housekeeping';
import { loggerOptions, logRequests } from './http/logging';
import { answerWithProblem } from './http/problems';
import { useSchemas } from './http/schemas';
import { drainOnClose } from './http/shutdown';
import { LOGIN_HEADER } from './routes/accounts';
import { addRoutes } from './routes/routes';
import type { StoreOptions } from './stores';
import { serveWebApp } from './web-app';

/** For every body but a project or a picture. */
const MAX_REQUEST_BYTES = 256 * 1024;
/** Enough for the largest upload on a poor mobile signal. */
const REQUEST_TIMEOUT = 10 * 60_000;

export interface ServerOptions extends StoreOptions {
  /** The folder that holds the web build. */
  readonly webRoot: string;
  /** Offers the web app a scanner that replays a capture. */
  readonly demoScanner: boolean;
  readonly logTo: Writable;
}

/** Rejects with a `BadSetting` if something that the options name cannot be used. */
export async function createServer(options: ServerOptions): Promise<FastifyInstance> {
  const { webRoot, demoScanner, testStore, settings, logTo } = options;
  const server = Fastify({
    ...loggerOptions(settings.LOG_LEVEL, logTo),
    trustProxy: settings.TRUSTED_PROXIES ?? false,
    bodyLimit: MAX_REQUEST_BYTES,
    requestTimeout: REQUEST_TIMEOUT,
    forceCloseConnections: false,
    return503OnClosing: false,
    frameworkErrors: answerWithProblem,
  });

  const backend = await openBackend(options, (message, error) =>
    server.log.error(error instanceof Error ? { err: error } : {}, message),
  );
  const stopHousekeeping = startHousekeeping(backend);
  server.addHook('onClose', async () => {
    await stopHousekeeping();
    await backend.db.destroy();
  });

  server.decorateRequest('userId', '');
  server.setErrorHandler(answerWithProblem);
  logRequests(server);
  drainOnClose(server);
  // No route reads a cookie, so a page on any origin can do only what its own token allows.
  await server.register(cors, {
    methods: ['GET', 'POST', 'PUT', 'DELETE'],
    exposedHeaders: ['etag', HEADERS.knowsBase, 'retry-after', LOGIN_HEADER],
    maxAge: 7200,
  });
  await useSchemas(server);
  await addRoutes(server, backend);
  server.get('/config.json', { schema: { hide: true } }, () => ({ demoScanner, testStore }));
  await serveWebApp(server, webRoot);
  return server;
}
