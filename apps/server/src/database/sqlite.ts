import { mkdirSync, statSync } from 'node:fs';
import { join } from 'node:path';
import Sqlite from 'better-sqlite3';
import { Kysely, SqliteDialect } from 'kysely';
import type { Connection } from './connection';
import type { Database } from './tables';

export const sqliteFileIn = (folder: string) => join(folder, 'floorplan.sqlite');

export const overSqlite = (handle: Sqlite.Database): Database =>
  new Kysely({ dialect: new SqliteDialect({ database: handle }) });

export function connectToSqlite(folder: string): Connection {
  if (statSync(folder, { throwIfNoEntry: false })?.isFile()) {
    throw new Error('That is a file, not a folder.');
  }
  mkdirSync(folder, { recursive: true, mode: 0o700 });
  const handle = new Sqlite(sqliteFileIn(folder));
  handle.pragma('journal_mode = WAL');
  // A commit is on the disk before it is acknowledged.
  handle.pragma('synchronous = FULL');
  return {
    db: overSqlite(handle),
    type: 'sqlite',
    async exclusively(work) {
      // A failure closes the connection, which rolls this back.
      handle.exec('BEGIN IMMEDIATE');
      const result = await work();
      handle.exec('COMMIT');
      return result;
    },
  };
}
