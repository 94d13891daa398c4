import { sql } from 'kysely';
import type { Transact } from './connection';
import type { Database } from './tables';

interface Job {
  /** Does the work, and gives the way to report how it went. */
  run(transaction: Database): Promise<() => void>;
  reject(error: unknown): void;
}

/**
 * SQLite stops the whole process while it flushes a commit, so changes that arrive together share
 * one. Each can fail alone, and none hears its outcome until the commit is on the disk.
 */
export function groupCommits(db: Database): Transact {
  let waiting: Job[] = [];

  async function commitWaiting(): Promise<void> {
    const [jobs, reports] = [waiting, [] as (() => void)[]];
    waiting = [];
    try {
      await db.transaction().execute(async (transaction) => {
        for (const job of jobs) reports.push(await job.run(transaction));
      });
      for (const report of reports) report();
    } catch (error) {
      for (const job of jobs) job.reject(error);
    }
  }

  return (work) =>
    new Promise((resolve, reject: Job['reject']) => {
      async function run(transaction: Database) {
        await sql`savepoint job`.execute(transaction);
        const outcome = work(transaction);
        await outcome.catch(async (error: unknown) => {
          await sql`rollback to job`.execute(transaction).catch(() => {
            // A full disk has undone the whole transaction.
            resolve(outcome);
            throw error;
          });
        });
        await sql`release job`.execute(transaction);
        return () => resolve(outcome);
      }
      if (waiting.push({ run, reject }) === 1) setImmediate(() => void commitWaiting());
    });
}
