// What an account has thrown away and the server still holds: deleted projects' documents, and
// pictures that are no longer used.
import type { Id } from '@floorplan/core/model/ids';
import type { Database } from '../database/tables';
import type { Change, Surroundings } from './change';
import { photoKey } from './photo-store';
import { hasNoLiveUse, isUnused } from './photo-uses';

export const deletedDocuments = (db: Database) =>
  db
    .selectFrom('projects')
    .innerJoin('documents', (join) =>
      join.onRef('documents.user_id', '=', 'projects.user_id').onRef('project_id', '=', 'id'),
    )
    .where('deleted_at', 'is not', null);

/** Pictures go up before their document, which may never come: it may not have fitted. */
const WAIT_FOR_DOCUMENT = 2 * 60_000;

const releasedPhotos = ({ db, now }: Surroundings, userId: string) =>
  db
    .selectFrom('photos')
    .where('user_id', '=', userId)
    .where((photo) => photo('released', '=', 1).or('touched_at', '<', now() - WAIT_FOR_DOCUMENT));

export async function bytesInBin(surroundings: Surroundings, userId: string): Promise<number> {
  const documents = await deletedDocuments(surroundings.db)
    .where('projects.user_id', '=', userId)
    .select(({ fn }) => fn.sum<number | null>('bytes').as('bytes'))
    .executeTakeFirstOrThrow();
  const photos = await releasedPhotos(surroundings, userId)
    .where(hasNoLiveUse)
    .select(({ fn }) => fn.sum<number | null>('bytes').as('bytes'))
    .executeTakeFirstOrThrow();
  return (documents.bytes ?? 0) + (photos.bytes ?? 0);
}

/** Returns all that the account now stores, its bin included. */
export async function addStoredBytes({ db, userId }: Change, bytes: number): Promise<number> {
  const owner = await db
    .updateTable('owners')
    .set((row) => ({ stored_bytes: row('stored_bytes', '+', bytes) }))
    .where('user_id', '=', userId)
    .returning('stored_bytes')
    .executeTakeFirstOrThrow();
  return owner.stored_bytes;
}

/** The tombstone stays. Returns the bytes freed. */
export async function dropDocument(change: Change, projectId: Id): Promise<number> {
  const { db, userId } = change;
  const { bytes } = await db
    .deleteFrom('documents')
    .where('user_id', '=', userId)
    .where('project_id', '=', projectId)
    .returning('bytes')
    .executeTakeFirstOrThrow();
  await db
    .deleteFrom('photo_uses')
    .where('user_id', '=', userId)
    .where('used_by', '=', projectId)
    .execute();
  await addStoredBytes(change, -bytes);
  return bytes;
}

/** The file goes while the account is locked, so it cannot take a new upload with it. */
export async function dropPhoto(change: Change, id: Id): Promise<number> {
  const { db, userId, photoStore } = change;
  const photo = await db
    .deleteFrom('photos')
    .where('user_id', '=', userId)
    .where('id', '=', id)
    .returning('bytes')
    .executeTakeFirst();
  if (!photo) return 0;
  await addStoredBytes(change, -photo.bytes);
  await photoStore.remove(photoKey(userId, id));
  return photo.bytes;
}

/** Frees this much early: first pictures that nothing could bring back, then the oldest projects. */
export async function trimBin(change: Change, bytes: number): Promise<void> {
  const { db, userId } = change;
  const unusedPhotos = releasedPhotos(change, userId).where(isUnused).orderBy('touched_at');
  const projects = deletedDocuments(db)
    .where('projects.user_id', '=', userId)
    .orderBy('deleted_at');
  for (let freed = 0; freed < bytes;) {
    const photo = await unusedPhotos.select('id').limit(1).executeTakeFirst();
    const next = photo ?? (await projects.select('id').limit(1).executeTakeFirst());
    if (!next) return;
    freed += await (photo ? dropPhoto : dropDocument)(change, next.id);
  }
}
