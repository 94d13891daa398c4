import type { Id } from '@floorplan/core/model/ids';
import { shrinkImage } from '../platform/shrink-image';
import { photoFolder } from '../platform/photo-folder';
import { read } from './connection';
import { photos } from './schema';

const THUMBNAIL = { format: 'jpeg', longestSide: 480, quality: 0.75 } as const;

const photoName = (imageId: Id) => `${imageId}.jpg`;
const thumbnailName = (imageId: Id) => `${imageId}.small.jpg`;

/** Save the file before the photo that names it, so that nothing refers to one that is not there. */
export const savePhotoFile = (imageId: Id, bytes: Uint8Array): Promise<void> =>
  photoFolder.write(photoName(imageId), bytes).catch((cause: unknown) => {
    throw new Error('A photo could not be saved. Free some storage and try again.', { cause });
  });

export const loadPhotoFile = (imageId: Id) => photoFolder.read(photoName(imageId));

const imageIdIn = (name: string): Id => name.replace(/\..*/, '');

export async function storedPhotoIds(): Promise<Set<Id>> {
  const names = await photoFolder.list();
  return new Set(names.filter((name) => name === photoName(imageIdIn(name))).map(imageIdIn));
}

export const photoUri = (imageId: Id) => photoFolder.uriOf(photoName(imageId));

async function makeThumbnail(imageId: Id): Promise<string | undefined> {
  const name = thumbnailName(imageId);
  const [made, whole] = [await photoFolder.uriOf(name), await photoUri(imageId)];
  if (made || !whole) return made;
  await photoFolder.write(name, (await shrinkImage(whole, THUMBNAIL)).bytes);
  return photoFolder.uriOf(name);
}

let lastMade: Promise<unknown> = Promise.resolve();

/**
 * A thumbnail is made when it is first wanted, and one at a time, since each decodes a whole photo.
 * One whose tile has scrolled away by its turn is passed over.
 */
export async function thumbnailUri(imageId: Id, isWanted = () => true) {
  const made = await photoFolder.uriOf(thumbnailName(imageId));
  if (made) return made;
  const uri = lastMade
    .then(() => (isWanted() ? makeThumbnail(imageId) : undefined))
    // With no space for a thumbnail, the photo itself can still be shown.
    .catch(() => photoUri(imageId));
  lastMade = uri.catch(() => undefined);
  return uri;
}

export async function removePhotoFiles(imageIds: readonly Id[]): Promise<void> {
  const unwanted = new Set(imageIds.flatMap((id) => [photoName(id), thumbnailName(id)]));
  for (const name of await photoFolder.list())
    if (unwanted.has(name)) await photoFolder.remove(name);
}

/** For launch only: after that, a file may be waiting for its photo to be saved. */
export async function removeUnusedPhotoFiles(): Promise<void> {
  const stored = (await photoFolder.list()).map(imageIdIn);
  const rows = await read((db) => db.select({ imageId: photos.imageId }).from(photos));
  const used = new Set(rows.map(({ imageId }) => imageId));
  await removePhotoFiles(stored.filter((imageId) => !used.has(imageId)));
}
