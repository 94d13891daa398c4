import fastifyStatic from '@fastify/static';
import type { FastifyInstance } from 'fastify';

/** The build puts a content hash in these files' names, so they never change. */
const HASHED_FILE = /[.-][0-9a-f]{32}\./;

/** Serves the web build from its folder. */
export async function serveWebApp(server: FastifyInstance, webRoot: string): Promise<void> {
  await server.register(fastifyStatic, {
    root: webRoot,
    cacheControl: false,
    setHeaders(response, path) {
      const caching = HASHED_FILE.test(path) ? 'public, max-age=31536000, immutable' : 'no-cache';
      response.setHeader('Cache-Control', caching);
      response.setHeader('X-Content-Type-Options', 'nosniff');
    },
  });

  // The app routes its own addresses, so a reload on any screen gets the one page.
  server.setNotFoundHandler((request, reply) =>
    request.method === 'GET' && request.headers.accept?.includes('text/html')
      ? reply.sendFile('index.html')
      : reply.code(404).send({ message: 'Not found.' }),
  );
}
