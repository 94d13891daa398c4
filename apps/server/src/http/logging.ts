// One line of JSON for each request. No header, query or body is ever logged.
import type { Writable } from 'node:stream';
import {
  LogController,
  type FastifyError,
  type FastifyInstance,
  type FastifyServerOptions,
} from 'fastify';

/** A database's error carries the values of the row in its other fields. */
const err = ({ name, code, message, stack = '' }: FastifyError) => ({
  type: name,
  code,
  message,
  stack,
});

export const loggerOptions = (level: string, stream: Writable): FastifyServerOptions => ({
  logger: { level, stream, serializers: { err } },
  logController: new LogController({ disableRequestLogging: true }),
});

export function logRequests(server: FastifyInstance): void {
  server.addHook('onResponse', ({ log, method, url, ip, userId }, reply, done) => {
    const [path = ''] = url.split(/[?#]/);
    const { statusCode: status, elapsedTime } = reply;
    const isOfNote = /^\/(api|users|app-store)\//.test(path) || status >= 500;
    const facts = {
      method,
      path,
      status,
      ms: Math.round(elapsedTime),
      ip,
      user: userId || undefined,
    };
    log[isOfNote ? 'info' : 'debug'](facts, 'Answered');
    done();
  });
}
