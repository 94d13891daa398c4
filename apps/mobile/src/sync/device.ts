import type { Id } from '@floorplan/core/model/ids';
import { logoImageIds } from '@floorplan/core/model/image-ids';
import type { Device, MissingPicture, Shelf } from '@floorplan/core/sync/device';
import { and, eq, inArray, isNotNull } from 'drizzle-orm';
import { currentAccount } from '../db/account';
import { read, write, type Database } from '../db/connection';
import { arrivedPicturesAtom, loadImages, writeImages } from '../db/images';
import { currentLinks } from '../db/links';
import { loadPhotoFile, savePhotoFile, storedPhotoIds } from '../db/photo-files';
import { saveWaiting, store } from '../db/saving';
import { floors, images, links, photos } from '../db/schema';
import { currentSettings } from '../db/settings';
import { EditedMeanwhile, openShelf, type ShareUnlock } from './shelf';

const MOST_ATTEMPTS = 3;

async function pictureIdsOf(db: Database, owner: string) {
  const idsIn = (rows: { id: Id | null }[]) => rows.flatMap(({ id }) => id ?? []);
  const owned = db.select({ id: links.id }).from(links).where(eq(links.owner, owner));
  const taken = db
    .select({ id: photos.imageId })
    .from(photos)
    .where(inArray(photos.projectId, owned));
  const isTraced = and(isNotNull(floors.imageId), inArray(floors.projectId, owned));
  return {
    photos: idsIn(await taken),
    underlays: idsIn(await db.select({ id: floors.imageId }).from(floors).where(isTraced)),
    inDatabase: new Set(idsIn(await db.select({ id: images.id }).from(images))),
  };
}

function lacking(
  named: readonly Id[],
  present: ReadonlySet<Id>,
  keep: (id: Id, bytes: Uint8Array) => Promise<void>,
): MissingPicture[] {
  return [...new Set(named.filter((id) => !present.has(id)))].map((id) => ({
    id,
    async save(bytes) {
      await keep(id, bytes);
      store.set(arrivedPicturesAtom, (count) => count + 1);
    },
  }));
}

export function deviceFor(owner: string, shareUnlock: ShareUnlock): Device {
  async function change<Result>(
    work: (shelf: Shelf) => Result | Promise<Result>,
    attempt = 1,
  ): Promise<Result> {
    await saveWaiting();
    return write(async (db) => {
      if (currentAccount()?.userId !== owner) throw new Error('The account has changed.');
      const { shelf, finish } = openShelf(db, owner, shareUnlock);
      const result = await work(shelf);
      finish();
      return result;
    }).catch((error: unknown) => {
      if (error instanceof EditedMeanwhile && attempt < MOST_ATTEMPTS)
        return change(work, attempt + 1);
      throw error;
    });
  }

  return {
    change,
    links: () => saveWaiting().then(currentLinks),
    picture: async (id) => (await loadPhotoFile(id)) ?? (await loadImages([id])).get(id),
    async missingPictures() {
      const ids = await read((db) => pictureIdsOf(db, owner));
      const drawn = [...logoImageIds(currentSettings().branding), ...ids.underlays];
      return [
        ...lacking(drawn, ids.inDatabase, (id, bytes) =>
          write((db) => writeImages(db, [[id, bytes]])),
        ),
        ...lacking(ids.photos, await storedPhotoIds(), savePhotoFile),
      ];
    },
  };
}
