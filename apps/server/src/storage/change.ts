import { createHash } from 'node:crypto';
import type { Transact } from '../database/connection';
import type { Database } from '../database/tables';
import { signInNeeded } from '../refusal';
import type { PhotoStore } from './photo-store';
import type { DocumentReader } from './read-document';

export interface Surroundings {
  readonly db: Database;
  readonly transact: Transact;
  readonly photoStore: PhotoStore;
  readonly readDocument: DocumentReader;
  readonly now: () => number;
  /** Random, so that a server restored from a backup never gives out a tag a second time. */
  readonly newTag: () => string;
  /** For each account. */
  readonly quotaBytes: number;
  /** Whether the test store's purchases are honoured. */
  readonly testStore: boolean;
}

/** One account's data, locked. `db` is the transaction. */
export interface Change extends Surroundings {
  readonly userId: string;
}

/**
 * An account's changes run one at a time, across instances. The first statement is a write, so it
 * takes PostgreSQL's row lock or SQLite's write lock before anything is read.
 */
export const changeAccount = <Result>(
  surroundings: Surroundings,
  userId: string,
  work: (change: Change) => Promise<Result>,
): Promise<Result> =>
  surroundings.transact(async (db) => {
    const owner = await db
      .insertInto('owners')
      .values({ user_id: userId })
      .onConflict((conflict) => conflict.column('user_id').doUpdateSet({ user_id: userId }))
      .returning('erased_at')
      .executeTakeFirstOrThrow();
    if (owner.erased_at !== null) throw signInNeeded();
    return work({ ...surroundings, db, userId });
  });

export const digestOf = (content: Uint8Array | string): string =>
  createHash('sha256').update(content).digest('base64url');
