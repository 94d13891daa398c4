// Whose data a request under /users/{userId} may touch.
import { idSchema } from '@floorplan/core/model/ids';
import * as z from 'zod/mini';
import type { Backend } from '../backend';
import type { Api } from '../http/schemas';
import { Refusal } from '../refusal';

declare module 'fastify' {
  interface FastifyRequest {
    /** From the token, never from the path. Blank on routes that take no JWT. */
    userId: string;
  }
}

const userParams = z.object({ userId: idSchema });
export const projectParams = z.extend(userParams, { projectId: idSchema });
export const photoParams = z.extend(userParams, { photoId: idSchema });

/** Guards every route that is added to `api`, before any of the body is read. */
export function admitOwnerOnly(api: Api, { userOfToken }: Backend): void {
  api.addHook('onRoute', (route) => {
    route.schema = { params: userParams, security: [{ jwt: [] }], ...route.schema };
  });
  api.addHook('onRequest', async (request) => {
    request.userId = await userOfToken(request.headers.authorization);
    if ((request.params as { userId: string }).userId !== request.userId) {
      throw new Refusal(403, 'forbidden', 'That belongs to another account.');
    }
  });
}
