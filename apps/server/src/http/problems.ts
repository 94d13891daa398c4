// Whatever goes wrong, the answer is a problem: a code, and a sentence for the user.
import type { FastifyError, FastifyReply, FastifyRequest } from 'fastify';
import { TooManyAttempts } from '../accounts/attempts';
import { refusalByAuth } from '../accounts/auth-refusals';
import { Refusal } from '../refusal';
import { tooLarge } from '../storage/read-document';
import { REQUEST } from '../storage/read-json';

declare module 'fastify' {
  interface FastifyContextConfig {
    /** What a refusal calls the request's body. */
    bodyName?: string;
  }
}

const SERVER_FAULT = new Refusal(500, 'server-fault', 'The server has a fault. Try again later.');

function refusalFor(error: FastifyError, request: FastifyRequest): Refusal {
  if (error instanceof Refusal) return error;
  const { code, statusCode = 500 } = error;
  if (code === 'FST_ERR_CTP_BODY_TOO_LARGE') {
    const { config, bodyLimit } = request.routeOptions;
    return tooLarge(config.bodyName ?? REQUEST.name, bodyLimit);
  }
  const unreadable = new Refusal(
    statusCode,
    REQUEST.code,
    'The server could not read the request.',
  );
  return refusalByAuth(error) ?? (statusCode < 500 ? unreadable : SERVER_FAULT);
}

export function answerWithProblem(
  error: FastifyError,
  request: FastifyRequest,
  reply: FastifyReply,
) {
  const refusal = refusalFor(error, request);
  if (refusal === SERVER_FAULT) request.log.error({ err: error }, 'A request failed');
  if (refusal instanceof TooManyAttempts) reply.header('retry-after', refusal.seconds);
  // Hanging up on a client that is still sending would hide the answer from it.
  reply.removeHeader('connection');
  reply.code(refusal.status).type('application/json').send(refusal.problem);
}
