import type { Database } from './tables';

export interface Connection {
  readonly db: Database;
  readonly type: 'sqlite' | 'postgres';
  /** Makes instances that start together take turns to set the database up. */
  exclusively<Result>(work: () => Promise<Result>): Promise<Result>;
}
