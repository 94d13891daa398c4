import type { Database } from './tables';

/** Runs `work` so that all of it is kept or none is. It resolves once that is durable. */
export type Transact = <Result>(
  work: (transaction: Database) => Promise<Result>,
) => Promise<Result>;

export const separateCommits =
  (db: Database): Transact =>
  (work) =>
    db.transaction().execute(work);

export interface Connection {
  readonly db: Database;
  readonly transact: Transact;
  readonly type: 'sqlite' | 'postgres';
  /** Makes instances that start together take turns to set the database up. */
  exclusively<Result>(work: () => Promise<Result>): Promise<Result>;
}
