import type { Surroundings } from './change';
import { photoKey, userFolder } from './photo-store';

const OWNED_TABLES = [
  'projects',
  'documents',
  'revisions',
  'photo_uses',
  'purchases',
  'grants',
  'claims',
] as const;

/** Removes all that an account stores. If it is cut short, running it again finishes the job. */
export async function eraseAccount(surroundings: Surroundings, userId: string) {
  const { db, transact, photoStore, now } = surroundings;
  await transact(async (transaction) => {
    const erased = { erased_at: now(), branding: null, stored_bytes: 0, ledger_tag: '' };
    await transaction
      .insertInto('owners')
      .values({ user_id: userId, ...erased })
      .onConflict((conflict) =>
        conflict.column('user_id').doUpdateSet(erased).where('owners.erased_at', 'is', null),
      )
      .execute();
    for (const table of OWNED_TABLES) {
      await transaction.deleteFrom(table).where('user_id', '=', userId).execute();
    }
  });
  const photos = await db.selectFrom('photos').select('id').where('user_id', '=', userId).execute();
  for (const { id } of photos) await photoStore.remove(photoKey(userId, id));
  await photoStore.removeFolder?.(userFolder(userId));
  await db.deleteFrom('photos').where('user_id', '=', userId).execute();
}
