import type Sqlite from 'better-sqlite3';
import { Kysely, SqliteDialect } from 'kysely';
import type { Database } from './tables';

export const overSqlite = (handle: Sqlite.Database): Database =>
  new Kysely({ dialect: new SqliteDialect({ database: handle }) });
