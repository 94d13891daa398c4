import { sql } from 'kysely';
import * as z from 'zod/mini';
import type { Backend } from '../backend';
import { answers, type Api } from '../http/schemas';
import { Refusal } from '../refusal';
import { addAccountRoutes } from './accounts';
import { admitOwnerOnly } from './owner';
import { addPhotoRoutes } from './photos';
import { addProjectRoutes } from './projects';
import { addLedgerRoutes, addNoticeRoute } from './purchases';
import { addResetPage } from './reset-page';

type Part = (api: Api, backend: Backend) => void;

function addHealthCheck(api: Api, { db, logFault }: Backend): void {
  api.get('/health', {
    schema: {
      summary: 'Whether the server is ready',
      response: answers(z.object({ status: z.string() })),
    },
    async handler() {
      await sql`select 1`.execute(db).catch((error: unknown) => {
        logFault('The health check failed', error);
        throw new Refusal(503, 'unavailable', 'The server cannot reach its database.');
      });
      return { status: 'ok' };
    },
  });
}

const PARTS_BY_PREFIX: Readonly<Record<string, readonly Part[]>> = {
  '': [addHealthCheck, addResetPage],
  '/api/auth': [addAccountRoutes],
  '/app-store': [addNoticeRoute],
  '/users/:userId': [admitOwnerOnly, addProjectRoutes, addPhotoRoutes, addLedgerRoutes],
};

export async function addRoutes(server: Api, backend: Backend): Promise<void> {
  for (const [prefix, parts] of Object.entries(PARTS_BY_PREFIX)) {
    await server.register(
      (api: Api, _options, ready) => {
        api.addHook('onRequest', (_request, reply, next) => {
          reply.headers({ 'cache-control': 'no-store', 'x-content-type-options': 'nosniff' });
          next();
        });
        for (const add of parts) add(api, backend);
        ready();
      },
      { prefix },
    );
  }
}
