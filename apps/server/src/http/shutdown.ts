import type { FastifyInstance } from 'fastify';

/** Less than the ten seconds after which Docker kills. */
const GRACE = 8000;

/** On closing, requests under way may finish, but no connection is waited on for long. */
export function drainOnClose(server: FastifyInstance): void {
  const { server: listener } = server;
  server.addHook('preClose', (done) => {
    const closeIdle = setInterval(() => listener.closeIdleConnections(), 50).unref();
    const closeAll = setTimeout(() => listener.closeAllConnections(), GRACE).unref();
    listener.once('close', () => {
      clearInterval(closeIdle);
      clearTimeout(closeAll);
    });
    done();
  });
}
