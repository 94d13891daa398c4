// Each candidate is looked at again under its account's lock, so any number of sweeps may overlap.
import { DAYS_KEPT_AFTER_DELETION } from '@floorplan/core/sync/protocol';
import type { Database } from '../database/tables';
import { Refusal } from '../refusal';
import { deletedDocuments, dropDocument, dropPhoto } from './bin';
import { changeAccount, type Surroundings } from './change';
import { photoKey } from './photo-store';
import { isUnused } from './photo-uses';
import { recheckPhoto } from './photos';

const DAY = 24 * 3_600_000;
const FILES_CHECKED_IN_A_SWEEP = 5000;

type Chore = () => Promise<unknown>;

async function oldDocuments(surroundings: Surroundings, before: number): Promise<Chore[]> {
  const due = (db: Database) =>
    deletedDocuments(db).select(['projects.user_id', 'id']).where('deleted_at', '<', before);
  const rows = await due(surroundings.db).execute();
  return rows.map(
    ({ user_id: userId, id }) =>
      () =>
        changeAccount(surroundings, userId, async (change) => {
          const same = due(change.db).where('projects.user_id', '=', userId).where('id', '=', id);
          if (await same.executeTakeFirst()) await dropDocument(change, id);
        }),
  );
}

async function forgottenPhotos(surroundings: Surroundings, before: number): Promise<Chore[]> {
  const due = (db: Database) =>
    db
      .selectFrom('photos')
      .select(['user_id', 'id'])
      .where('touched_at', '<', before)
      .where(isUnused);
  const rows = await due(surroundings.db).execute();
  return rows.map(
    ({ user_id: userId, id }) =>
      () =>
        changeAccount(surroundings, userId, async (change) => {
          const same = due(change.db).where('user_id', '=', userId).where('id', '=', id);
          if (await same.executeTakeFirst()) await dropPhoto(change, id);
        }),
  );
}

/** Files are checked in turn, so that a lost one is asked for while a device still has it. */
async function uncheckedFiles(surroundings: Surroundings): Promise<Chore[]> {
  const { db, photoStore, now } = surroundings;
  const longestUnchecked = db
    .selectFrom('photos')
    .select(['user_id', 'id'])
    .orderBy('checked_at')
    .limit(FILES_CHECKED_IN_A_SWEEP)
    .$asTuple('user_id', 'id');
  const rows = await db
    .updateTable('photos')
    .set({ checked_at: now() })
    .where((photo) => photo(photo.refTuple('user_id', 'id'), 'in', longestUnchecked))
    .returning(['user_id', 'id', 'held'])
    .execute();
  return rows.map(({ user_id: userId, id, held }) => async () => {
    const isThere = await photoStore.has(photoKey(userId, id));
    if (isThere !== Boolean(held)) await recheckPhoto(surroundings, userId, id);
  });
}

/** Drops what has been in the bin too long, and looks for lost files. */
export async function sweep(surroundings: Surroundings, signal?: AbortSignal): Promise<void> {
  const before = surroundings.now() - DAYS_KEPT_AFTER_DELETION * DAY;
  for (const findChores of [oldDocuments, forgottenPhotos, uncheckedFiles]) {
    for (const chore of await findChores(surroundings, before)) {
      if (signal?.aborted) return;
      await chore().catch((error: unknown) => {
        // A refusal says that the account has been deleted.
        if (!(error instanceof Refusal)) throw error;
      });
    }
  }
}
