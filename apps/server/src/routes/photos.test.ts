import { MAX_PHOTO_BYTES } from '@floorplan/core/sync/protocol';
import { expect, it } from 'vitest';
import { signUp, type User } from '../../testing/client';
import { contract } from '../../testing/deployments';
import { jpegOf, newProject, photosOf } from '../../testing/documents';

const MEGABYTE = 1024 ** 2;
const PNG = Buffer.from('89504e470d0a1a0a0000', 'hex');

const missing = async (user: User, ...ids: string[]) =>
  (await user.send('POST /photos/missing', { body: { ids } })).json.ids;

contract(
  (service) => {
    it('stores a picture once, under its owner, and never changes it', async () => {
      const [user, stranger] = [await signUp(service.a), await signUp(service.a)];
      const jpeg = jpegOf();
      expect((await user.putPhoto('hall', jpeg)).outcome).toBe('200');
      expect((await user.putPhoto('hall', jpeg)).outcome).toBe('200');
      expect((await user.putPhoto('hall', jpegOf())).outcome).toBe('409 photo-differs');
      await user.putPhoto('logo', PNG);

      const { bytes, headers } = await user.at(service.b).getPhoto('hall');
      expect([bytes, headers.get('content-type')]).toEqual([jpeg, 'image/jpeg']);
      expect((await user.getPhoto('logo')).headers.get('content-type')).toBe('image/png');
      expect(await service.photoStore.read(`users/${user.id}/photos/hall.jpg`)).toEqual(jpeg);
      expect(await missing(user, 'hall', 'loft', 'logo')).toEqual(['loft']);
      expect(await missing(stranger, 'hall')).toEqual(['hall']);
      expect((await stranger.getPhoto('hall')).outcome).toBe('404 not-found');
    });

    it('keeps the one that it accepted of two pictures racing for an id', async () => {
      const user = await signUp(service.a);
      const rivals = [service.a, service.b].map((url) => ({ url, jpeg: jpegOf() }));
      const answers = await Promise.all(
        rivals.map(({ url, jpeg }) => user.at(url).putPhoto('p', jpeg)),
      );
      const statuses = answers.map(({ status }) => status);
      expect(statuses.toSorted()).toEqual([200, 409]);
      expect((await user.getPhoto('p')).bytes).toEqual(rivals[statuses.indexOf(200)]!.jpeg);
    });

    it('refuses what is not a picture, what is too large, and an id that is a path', async () => {
      const user = await signUp(service.a);
      expect((await user.putPhoto('p', Buffer.from('<svg/>'))).outcome).toBe('415 not-a-picture');
      expect((await user.putPhoto('p', Buffer.alloc(0))).outcome).toBe('415 not-a-picture');
      expect((await user.putPhoto('p', jpegOf(MAX_PHOTO_BYTES + 1))).json).toEqual({
        code: 'too-large',
        message: 'The picture is larger than the limit of 10 MB.',
      });
      for (const id of ['..%2F..%2Fx', '..%5Cx', 'a%00b', 'a%20b', '%ff', 'x'.repeat(65)]) {
        expect((await user.putPhoto(id, jpegOf())).outcome).toBe('400 invalid-request');
        expect((await user.get(id)).outcome).toBe('400 invalid-request');
      }
      expect((await user.send('GET /usage')).json.usedBytes).toBe(0);
    });

    it('deletes a picture only when no project names it, deleted ones included', async () => {
      const user = await signUp(service.a);
      await user.putPhoto('p', jpegOf());
      const [original, copy] = [newProject(photosOf('p')), newProject(photosOf('p'))];
      await user.put({ ...original, photos: [] }, (await user.put(original)).json);
      const { json: tombstone } = await user.remove((await user.put(copy)).json);
      expect((await user.send('DELETE /photos/p.jpg')).outcome).toBe('409 in-use');
      await user.put({ ...copy, photos: [] }, tombstone);
      expect((await user.send('DELETE /photos/p.jpg')).outcome).toBe('200');
      expect((await user.send('DELETE /photos/p.jpg')).outcome).toBe('200');
      expect(await service.photoStore.has(`users/${user.id}/photos/p.jpg`)).toBe(false);
    });

    it('wants a picture again when its file is lost or damaged', async () => {
      const user = await signUp(service.a);
      const [jpeg, key] = [jpegOf(), `users/${user.id}/photos/p.jpg`];
      await user.put(newProject(photosOf('p')));
      const { photoStore } = service;
      for (const mishap of [() => photoStore.remove(key), () => photoStore.write(key, jpegOf())]) {
        await user.putPhoto('p', jpeg);
        expect((await user.listing()).wantedPhotos).toEqual([]);
        await mishap();
        expect((await user.getPhoto('p')).outcome).toBe('404 not-found');
        expect((await user.listing()).wantedPhotos).toEqual(['p']);
        expect(await missing(user, 'p')).toEqual(['p']);
      }
    });

    it('holds an account to its quota under racing uploads, and deleting makes room', async () => {
      const user = await signUp(service.a);
      expect((await user.putPhoto('big', jpegOf(MAX_PHOTO_BYTES))).outcome).toBe('200');
      const { json: head } = await user.put(newProject(photosOf('big')));
      const uploads = [service.a, service.b, service.a, service.b].map((url, at) =>
        user.at(url).putPhoto(`p${at}`, jpegOf(MEGABYTE)),
      );
      const refusals = (await Promise.all(uploads)).filter(({ status }) => status !== 200);
      expect(refusals.map(({ outcome }) => outcome)).toEqual(Array(3).fill('413 quota'));
      expect(refusals[0]!.json.message).toMatch(/12 MB of storage is full/);
      const long = { id: 'long', schemaVersion: 99, text: 'x'.repeat(MEGABYTE) };
      expect((await user.put(long)).outcome).toBe('413 quota');
      const { usedBytes, quotaBytes } = (await user.send('GET /usage')).json;
      expect([Math.floor(usedBytes / MEGABYTE), quotaBytes / MEGABYTE]).toEqual([11, 12]);

      await user.remove(head);
      expect((await user.put(long)).outcome).toBe('200');
      expect((await user.send(`POST /deleted-projects/${head.id}/restore`)).outcome).toBe(
        '413 quota',
      );
    });
  },
  () => ({ QUOTA_MB: '12' }),
);
