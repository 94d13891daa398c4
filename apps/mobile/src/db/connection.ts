import { migrate } from 'drizzle-orm/expo-sqlite/migrator';
import { drizzle, type SqliteRemoteDatabase } from 'drizzle-orm/sqlite-proxy';
import { openDatabaseAsync, type SQLiteBindValue } from 'expo-sqlite';
import migrations from './migrations/migrations';
import { statementRunner } from './statements';

export type Database = Pick<SqliteRemoteDatabase, 'select' | 'insert' | 'update' | 'delete'>;

let database: SqliteRemoteDatabase | undefined;
let queue: Promise<unknown> = Promise.resolve();

/** Drizzle's own expo-sqlite driver is synchronous, which blocks a phone and fails on the web. */
export async function openDatabase(): Promise<void> {
  const sqlite = await openDatabaseAsync('floor-plans.db');
  // Floors and images are large, and a browser charges for each page that it reads.
  await sqlite.execAsync('PRAGMA page_size = 32768; PRAGMA foreign_keys = ON');
  const rowsOf = statementRunner(sqlite);
  const opened = drizzle(
    async (sql, parameters: SQLiteBindValue[]) => {
      // SQLite rolls back by itself after some errors, and a second rollback would hide the cause.
      if (sql === 'rollback' && !(await sqlite.isInTransactionAsync())) return { rows: [] };
      return { rows: await rowsOf(sql, parameters) };
    },
    undefined,
    { casing: 'snake_case' },
  );
  // The migrator is typed for that driver, but needs only what every driver has.
  await migrate(opened as never, migrations);
  database = opened;
}

/** One connection cannot interleave transactions, so all work takes its turn. */
function inTurn<Result>(work: (db: SqliteRemoteDatabase) => Promise<Result>): Promise<Result> {
  const result = queue.then(() => {
    if (!database) throw new Error('The database is not open.');
    return work(database);
  });
  queue = result.catch(() => undefined);
  return result;
}

export const read = <Result>(work: (db: Database) => Promise<Result>) => inTurn(work);

let whenStored: (() => void)[] = [];

/** Within `write`: has `act` run if all is stored, before any other work takes its turn. */
export const onceStored = (act: () => void): void => void whenStored.push(act);

/** All of `work` is stored, or none of it. */
export const write = <Result>(work: (db: Database) => Promise<Result>) =>
  inTurn(async (db) => {
    whenStored = [];
    const result = await db.transaction(work);
    for (const act of whenStored.splice(0)) act();
    return result;
  });
