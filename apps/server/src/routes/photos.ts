import { idSchema } from '@floorplan/core/model/ids';
import { MAX_PHOTO_BYTES, photoIdsSchema } from '@floorplan/core/sync/protocol';
import * as z from 'zod/mini';
import type { Backend } from '../backend';
import { answers, bytesDescribedAs, type Api } from '../http/schemas';
import { photoParams as params } from './owner';

const PHOTO = '/photos/:photoId.jpg';
const MEDIA_TYPES = ['image/jpeg', 'image/png'];

const picture = bytesDescribedAs({ type: 'string', format: 'binary' });
const content = Object.fromEntries(MEDIA_TYPES.map((type) => [type, { schema: picture }]));
const receiptSchema = z.object({ id: idSchema });

export function addPhotoRoutes(api: Api, { storage }: Backend): void {
  api.put(PHOTO, {
    bodyLimit: MAX_PHOTO_BYTES,
    config: { bodyName: 'The picture' },
    schema: {
      summary: 'Store a photo, an underlay or a logo. It can never be changed',
      params,
      consumes: MEDIA_TYPES,
      body: picture,
      response: answers(receiptSchema),
    },
    async handler({ userId, params: { photoId }, body }) {
      await storage.putPhoto(userId, photoId, body);
      return { id: photoId };
    },
  });

  api.get(PHOTO, {
    schema: { summary: 'A picture', params, response: answers<object>({ content }) },
    async handler({ userId, params: { photoId } }, reply) {
      const { bytes, mediaType } = await storage.getPhoto(userId, photoId);
      return reply.type(mediaType).send(bytes);
    },
  });

  api.delete(PHOTO, {
    schema: {
      summary: 'Delete a picture that nothing uses',
      params,
      response: answers(receiptSchema),
    },
    async handler({ userId, params: { photoId } }) {
      await storage.deletePhoto(userId, photoId);
      return { id: photoId };
    },
  });

  api.post('/photos/missing', {
    schema: {
      summary: 'Which of these pictures the server lacks',
      body: photoIdsSchema,
      response: answers(photoIdsSchema),
    },
    handler: async ({ userId, body }) => ({ ids: await storage.missingPhotos(userId, body.ids) }),
  });
}
