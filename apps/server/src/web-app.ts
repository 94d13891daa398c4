import fastifyStatic from '@fastify/static';
import type { FastifyInstance } from 'fastify';

/** The build puts a content hash in these files' names, so they never change. */
const HASHED_FILE = /[.-][0-9a-f]{32}\./;

/** The API and the server's own pages. Every other address is a screen of the app, offline too. */
export const SERVER_ADDRESSES =
  /^\/(users|api|app-store|health|openapi\.json|config\.json|reset-password)([/?]|$)/;

const NO_SUCH_ROUTE = { code: 'no-such-route', message: 'The server has nothing at that address.' };

/** Serves the web build from its folder. */
export async function serveWebApp(server: FastifyInstance, webRoot: string): Promise<void> {
  await server.register(fastifyStatic, {
    root: webRoot,
    preCompressed: true,
    cacheControl: false,
    // Both go by a file's size and date, which two releases in npm's tarballs can share.
    etag: false,
    lastModified: false,
    setHeaders(response, path) {
      const caching = HASHED_FILE.test(path) ? 'public, max-age=31536000, immutable' : 'no-cache';
      response.setHeader('Cache-Control', caching);
      response.setHeader('Vary', 'Accept-Encoding');
      response.setHeader('X-Content-Type-Options', 'nosniff');
    },
  });

  // The app routes its own addresses, so a reload on any screen gets the one page.
  server.setNotFoundHandler(({ method, headers, url }, reply) =>
    method === 'GET' && headers.accept?.includes('text/html') && !SERVER_ADDRESSES.test(url)
      ? reply.sendFile('index.html')
      : reply.code(404).send(NO_SUCH_ROUTE),
  );
}
