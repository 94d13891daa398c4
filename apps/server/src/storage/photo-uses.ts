// Which pictures each project, and the branding, refers to.
import type { Id } from '@floorplan/core/model/ids';
import type { ExpressionBuilder } from 'kysely';
import type { Database, Tables } from '../database/tables';
import type { Change } from './change';

/** Stands where a project's id would, and is not a valid one. */
export const BRANDING = '(branding)';

type OnPhotos = ExpressionBuilder<Tables, 'photos'>;

const usesOfPhoto = (photo: OnPhotos) =>
  photo
    .selectFrom('photo_uses')
    .select('photo_id')
    .whereRef('photo_uses.user_id', '=', 'photos.user_id')
    .whereRef('photo_uses.photo_id', '=', 'photos.id');

export const isUnused = (photo: OnPhotos) => photo.not(photo.exists(usesOfPhoto(photo)));

export const hasNoLiveUse = (photo: OnPhotos) =>
  photo.not(photo.exists(usesOfPhoto(photo).where('live', '=', 1)));

const usesBy = ({ db, userId }: Change, usedBy: string) =>
  db.selectFrom('photo_uses').where('user_id', '=', userId).where('used_by', '=', usedBy);

async function photosUsedBy(change: Change, usedBy: string): Promise<Id[]> {
  const uses = await usesBy(change, usedBy).select('photo_id').execute();
  return uses.map((use) => use.photo_id);
}

async function release({ db, userId, now }: Change, ids: readonly Id[]): Promise<void> {
  if (ids.length === 0) return;
  await db
    .updateTable('photos')
    .set({ released: 1, touched_at: now() })
    .where('user_id', '=', userId)
    .where('id', 'in', ids)
    .execute();
}

export async function setPhotoUses(change: Change, usedBy: string, ids: readonly Id[]) {
  const { db, userId } = change;
  const [before, after] = [new Set(await photosUsedBy(change, usedBy)), new Set(ids)];
  const added = [...after].filter((id) => !before.has(id));
  const dropped = [...before].filter((id) => !after.has(id));
  if (added.length > 0) {
    await db
      .insertInto('photo_uses')
      .values(added.map((id) => ({ user_id: userId, used_by: usedBy, photo_id: id, live: 1 })))
      .execute();
  }
  if (dropped.length > 0) {
    await db
      .deleteFrom('photo_uses')
      .where('user_id', '=', userId)
      .where('used_by', '=', usedBy)
      .where('photo_id', 'in', dropped)
      .execute();
  }
  await release(change, dropped);
}

/** A deleted project keeps its pictures from being swept, for as long as it can be restored. */
export async function setPhotoUsesLive(change: Change, projectId: Id, isLive: boolean) {
  await change.db
    .updateTable('photo_uses')
    .set({ live: isLive ? 1 : 0 })
    .where('user_id', '=', change.userId)
    .where('used_by', '=', projectId)
    .execute();
  if (!isLive) await release(change, await photosUsedBy(change, projectId));
}

export async function wantedPhotos(db: Database, userId: string): Promise<Id[]> {
  const wanted = await db
    .selectFrom('photo_uses')
    .leftJoin('photos', (join) =>
      join.onRef('photos.user_id', '=', 'photo_uses.user_id').onRef('photos.id', '=', 'photo_id'),
    )
    .select('photo_id')
    .distinct()
    .where('photo_uses.user_id', '=', userId)
    .where('live', '=', 1)
    .where((use) => use.or([use('held', 'is', null), use('held', '=', 0)]))
    .execute();
  return wanted.map((use) => use.photo_id);
}
