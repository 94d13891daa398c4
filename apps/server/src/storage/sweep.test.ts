import { expect, it } from 'vitest';
import { contract, type Service } from '../../testing/deployments';
import { jpegOf, newProject, photosOf } from '../../testing/documents';
import type { Surroundings } from './change';
import { photoKey } from './photo-store';
import { readDocument } from './read-document';
import { createStorage } from './storage';

const DAY = 86_400_000;

/** One account on the service's stores, with a clock of its own. */
function newAccount({ connection, photoStore }: Service, more: Partial<Surroundings> = {}) {
  const id = crypto.randomUUID();
  let time = Date.now();
  const newTag = () => crypto.randomUUID();
  const storage = createStorage({
    ...connection,
    readDocument,
    photoStore,
    now: () => time++,
    newTag,
    quotaBytes: 1e9,
    testStore: false,
    ...more,
  });
  return {
    id,
    storage,
    put: (project: { id: string }, base: string | null = null) =>
      storage.putProject(id, project.id, Buffer.from(JSON.stringify(project)), { base }),
    remove: (head: { id: string; tag: string }) =>
      storage.deleteProject(id, head.id, { base: head.tag }),
    async filesAmong(...photoIds: string[]) {
      const held = await Promise.all(photoIds.map((it) => photoStore.has(photoKey(id, it))));
      return photoIds.filter((_, at) => held[at]);
    },
    async sweepAfter(days: number) {
      time += days * DAY;
      await Promise.all([storage.sweep(), storage.sweep()]);
    },
  };
}

contract((service) => {
  it('keeps a deleted project for 30 days, its tombstone for ever, and pictures while they are used', async () => {
    const { id, storage, put, remove, filesAmong, sweepAfter } = newAccount(service);
    const photos = ['own', 'shared', 'stray', 'awaited'];
    for (const photo of photos) await storage.putPhoto(id, photo, jpegOf());
    await put(newProject(photosOf('shared')));
    const tombstone = await remove(await put(newProject(photosOf('own', 'shared'))));

    await sweepAfter(29.9);
    expect(await storage.listDeleted(id)).toHaveLength(1);
    expect(await filesAmong(...photos)).toEqual(photos);
    await storage.missingPhotos(id, ['awaited']);

    await sweepAfter(0.2);
    expect(await storage.listDeleted(id)).toEqual([]);
    await expect(storage.restoreProject(id, tombstone.id)).rejects.toMatchObject({ status: 404 });
    expect((await storage.listing(id)).projects).toContainEqual(tombstone);
    expect(await filesAmong(...photos)).toEqual(['shared', 'awaited']);
    expect(await put(newProject({ id: tombstone.id }), tombstone.tag)).toMatchObject({
      remoteVersion: 3,
    });
  });

  it('notices a lost file before anyone asks for it, and its return', async () => {
    const { id, storage, put, sweepAfter } = newAccount(service);
    const jpeg = jpegOf();
    await storage.putPhoto(id, 'p', jpeg);
    await put(newProject(photosOf('p')));
    await service.photoStore.remove(photoKey(id, 'p'));
    await sweepAfter(1);
    expect((await storage.listing(id)).wantedPhotos).toEqual(['p']);
    await service.photoStore.write(photoKey(id, 'p'), jpeg);
    await sweepAfter(1);
    expect((await storage.listing(id)).wantedPhotos).toEqual([]);
  });

  it('empties the bin early, oldest first, to stay within twice the quota', async () => {
    const { id, storage, put, remove, filesAmong } = newAccount(service, { quotaBytes: 100_000 });
    for (const name of ['a', 'b', 'c']) {
      await storage.putPhoto(id, name, jpegOf(90_000));
      await remove(await put(newProject({ title: name, floors: [], ...photosOf(name) })));
    }
    expect(await storage.listDeleted(id)).toMatchObject([{ title: 'c' }, { title: 'b' }]);
    expect(await filesAmong('a', 'b', 'c')).toEqual(['b', 'c']);
  });

  it('soon stops counting pictures whose project never came, and counts them again if it does', async () => {
    const { id, storage, put, sweepAfter } = newAccount(service, { quotaBytes: 100_000 });
    await storage.putPhoto(id, 'a', jpegOf(90_000));
    const putAnother = () => storage.putPhoto(id, 'b', jpegOf(90_000));
    await expect(putAnother()).rejects.toMatchObject({ code: 'quota' });
    await sweepAfter(180_000 / DAY);
    await putAnother();
    const both = newProject({ floors: [], ...photosOf('a', 'b') });
    await expect(put(both)).rejects.toMatchObject({ code: 'quota' });
  });

  it('leaves no file from an upload that was under way when the account was deleted', async () => {
    const { photoStore } = service;
    const write = async (key: string, bytes: Uint8Array) => {
      await storage.eraseAccount(id);
      await photoStore.write(key, bytes);
    };
    const { id, storage, put, filesAmong } = newAccount(service, {
      photoStore: { ...photoStore, write },
    });
    await expect(storage.putPhoto(id, 'p', jpegOf())).rejects.toMatchObject({ status: 401 });
    await expect(put(newProject())).rejects.toMatchObject({ status: 401 });
    expect(await filesAmong('p')).toEqual([]);
  });
});
