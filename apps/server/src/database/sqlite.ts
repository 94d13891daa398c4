import { mkdirSync, statSync } from 'node:fs';
import { join } from 'node:path';
import Sqlite from 'better-sqlite3';
import { Kysely, SqliteDialect } from 'kysely';
import type { Connection } from './connection';
import { groupCommits } from './group-commit';
import type { Database } from './tables';

export const sqliteFileIn = (folder: string) => join(folder, 'floorplan.sqlite');

/** Lists of ids give a statement for each length, so the cache needs a bound. */
const MAX_CACHED_STATEMENTS = 200;

export function overSqlite(handle: Sqlite.Database): Database {
  const statements = new Map<string, Sqlite.Statement>();
  function prepare(text: string) {
    if (statements.size >= MAX_CACHED_STATEMENTS) statements.clear();
    const statement = statements.get(text) ?? handle.prepare(text);
    statements.set(text, statement);
    return statement;
  }
  const database = { prepare, close: () => handle.close() };
  return new Kysely({ dialect: new SqliteDialect({ database }) });
}

export function connectToSqlite(folder: string): Connection {
  if (statSync(folder, { throwIfNoEntry: false })?.isFile()) {
    throw new Error('That is a file, not a folder.');
  }
  mkdirSync(folder, { recursive: true, mode: 0o700 });
  const handle = new Sqlite(sqliteFileIn(folder));
  // Larger pages take a project in fewer writes.
  handle.pragma('page_size = 16384');
  // In kilobytes. A larger cache would fill with projects, which the system caches already.
  handle.pragma('cache_size = -4096');
  // For the savepoints within a group of changes.
  handle.pragma('temp_store = MEMORY');
  handle.pragma('journal_mode = WAL');
  // In pages: 64 MB. A project that is being edited is then copied out of the log less often.
  handle.pragma('wal_autocheckpoint = 4096');
  // A commit is on the disk before it is acknowledged.
  handle.pragma('synchronous = FULL');
  const db = overSqlite(handle);
  return {
    db,
    transact: groupCommits(db),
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
