import { setTimeout as sleep } from 'node:timers/promises';
import type { Backend } from './backend';

const HOUR = 3_600_000;
const PAUSE = 6 * HOUR;

/** Finishes deletions that were cut short, and drops each one's marker once no write can be late. */
async function finishErasures({ db, storage, auth }: Backend): Promise<void> {
  const erased = db.selectFrom('owners').select('user_id').where('erased_at', 'is not', null);
  for (const { user_id: userId } of await erased.execute()) {
    await storage.eraseAccount(userId);
    await (await auth.$context).internalAdapter.deleteUser(userId);
    await db
      .deleteFrom('owners')
      .where('user_id', '=', userId)
      .where('erased_at', '<', Date.now() - HOUR)
      .execute();
  }
}

/** Tidies now and every few hours. Returns the way to stop, which waits for the chore in hand. */
export function startHousekeeping(backend: Backend): () => Promise<void> {
  const stopper = new AbortController();
  const { signal } = stopper;
  const chores = [
    backend.attempts.forgetOld,
    () => finishErasures(backend),
    () => backend.storage.sweep(signal),
  ];
  async function keepHouse() {
    while (!signal.aborted) {
      for (const chore of chores) {
        await chore().catch((error: unknown) => backend.logFault('Housekeeping failed', error));
      }
      await sleep(PAUSE, undefined, { signal, ref: false }).catch(() => undefined);
    }
  }
  const running = keepHouse();
  return () => {
    stopper.abort();
    return running;
  };
}
