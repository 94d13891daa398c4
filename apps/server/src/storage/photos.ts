import type { Id } from '@floorplan/core/model/ids';
import { MAX_PHOTO_BYTES } from '@floorplan/core/sync/protocol';
import type { Database } from '../database/tables';
import { Refusal } from '../refusal';
import { dropPhoto } from './bin';
import { changeAccount, digestOf, type Change, type Surroundings } from './change';
import { photoKey } from './photo-store';
import { charge, ROW_BYTES } from './quota';
import { tooLarge } from './read-document';

const SIGNATURES = Object.entries({
  'image/jpeg': [0xff, 0xd8, 0xff],
  'image/png': [0x89, 0x50, 0x4e, 0x47, 0x0d, 0x0a, 0x1a, 0x0a],
});

const mediaTypeOf = (bytes: Uint8Array) =>
  SIGNATURES.find(([, signature]) => signature.every((byte, at) => bytes[at] === byte))?.[0];

const findPhoto = (db: Database, userId: string, id: Id) =>
  db
    .selectFrom('photos')
    .select(['digest', 'held'])
    .where('user_id', '=', userId)
    .where('id', '=', id)
    .executeTakeFirst();

const updatePhoto = ({ db, userId }: Change, id: Id) =>
  db.updateTable('photos').where('user_id', '=', userId).where('id', '=', id);

/** The row comes before the file, so that no crash leaves a file that nothing knows of. */
async function reserve(change: Change, id: Id, size: number, digest: string): Promise<string> {
  const { db, userId, now, newTag } = change;
  const known = await updatePhoto(change, id)
    .set({ touched_at: now() })
    .returning(['tag', 'digest'])
    .executeTakeFirst();
  if (known?.digest === digest) return known.tag;
  if (known) throw new Refusal(409, 'photo-differs', 'A different picture already has that id.');

  const [tag, bytes] = [newTag(), size + ROW_BYTES];
  const times = { touched_at: now(), checked_at: now() };
  await db
    .insertInto('photos')
    .values({ user_id: userId, id, tag, bytes, digest, held: 0, released: 0, ...times })
    .execute();
  await charge(change, bytes);
  return tag;
}

/** The file is written with no lock held, and written again on a repeat in case it was lost. */
export async function putPhoto(
  surroundings: Surroundings,
  userId: string,
  id: Id,
  bytes: Uint8Array,
): Promise<void> {
  if (bytes.length > MAX_PHOTO_BYTES) throw tooLarge('The picture', MAX_PHOTO_BYTES);
  if (!mediaTypeOf(bytes)) {
    throw new Refusal(415, 'not-a-picture', 'Only JPEG and PNG pictures can be stored.');
  }
  const { photoStore } = surroundings;
  const [key, digest] = [photoKey(userId, id), digestOf(bytes)];
  const tag = await changeAccount(surroundings, userId, (it) =>
    reserve(it, id, bytes.length, digest),
  );
  await photoStore.write(key, bytes);
  const confirmed = await changeAccount(surroundings, userId, (it) =>
    updatePhoto(it, id).set({ held: 1 }).where('tag', '=', tag).returning('id').executeTakeFirst(),
  ).catch(async (error: unknown) => {
    // The account was deleted meanwhile.
    if (error instanceof Refusal) await photoStore.remove(key);
    throw error;
  });
  // The picture was deleted meanwhile, and this file may have gone with it.
  if (!confirmed) await putPhoto(surroundings, userId, id, bytes);
}

/** Makes the row agree with the photo store, so that a lost or damaged file is wanted again. */
export const recheckPhoto = (surroundings: Surroundings, userId: string, id: Id): Promise<void> =>
  changeAccount(surroundings, userId, async (change) => {
    const photo = await findPhoto(change.db, userId, id);
    const bytes = await change.photoStore.read(photoKey(userId, id));
    const held = bytes && digestOf(bytes) === photo?.digest ? 1 : 0;
    await updatePhoto(change, id).set({ held }).execute();
  });

export async function getPhoto(surroundings: Surroundings, userId: string, id: Id) {
  const photo = await findPhoto(surroundings.db, userId, id);
  const bytes = photo && (await surroundings.photoStore.read(photoKey(userId, id)));
  const mediaType = bytes && digestOf(bytes) === photo.digest ? mediaTypeOf(bytes) : undefined;
  if (photo && Boolean(photo.held) !== Boolean(mediaType)) {
    await recheckPhoto(surroundings, userId, id);
  }
  if (bytes && mediaType) return { bytes, mediaType };
  throw new Refusal(404, 'not-found', 'The server does not have that picture.');
}

export const deletePhoto = (surroundings: Surroundings, userId: string, id: Id): Promise<void> =>
  changeAccount(surroundings, userId, async (change) => {
    const use = await change.db
      .selectFrom('photo_uses')
      .select('live')
      .where('user_id', '=', userId)
      .where('photo_id', '=', id)
      .limit(1)
      .executeTakeFirst();
    if (use) throw new Refusal(409, 'in-use', 'A project or your branding uses that picture.');
    await dropPhoto(change, id);
  });

/** Asking keeps a picture from the sweep, since a document that names it is about to follow. */
export async function missingPhotos(
  surroundings: Surroundings,
  userId: string,
  ids: readonly Id[],
): Promise<Id[]> {
  if (ids.length === 0) return [];
  const held = await changeAccount(surroundings, userId, ({ db, now }) =>
    db
      .updateTable('photos')
      .set({ touched_at: now() })
      .where('user_id', '=', userId)
      .where('id', 'in', ids)
      .where('held', '=', 1)
      .returning('id')
      .execute(),
  );
  const missing = new Set(ids);
  for (const { id } of held) missing.delete(id);
  return [...missing];
}
