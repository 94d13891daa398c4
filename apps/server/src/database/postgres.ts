import { Kysely, PostgresDialect, sql } from 'kysely';
import pg from 'pg';
import type { LogFault } from '../log';
import { separateCommits, type Connection } from './connection';
import type { Database } from './tables';

/** Any number will do, so long as every instance uses it. */
const SET_UP_LOCK = 0x666c_6f72;

export function connectToPostgres(connectionString: string, logFault: LogFault): Connection {
  // Times and sizes are far below 2^53.
  const types = new pg.TypeOverrides();
  types.setTypeParser(pg.types.builtins.INT8, Number);
  const pool = new pg.Pool({
    connectionString,
    types,
    connectionTimeoutMillis: 10_000,
    // An instance that hangs must not keep an account locked for the others.
    idle_in_transaction_session_timeout: 120_000,
  });
  // Unheard, either event would end the process. The pool replaces a connection that is lost.
  pool.on('error', () => undefined);
  pool.on('connect', (client) =>
    client.on('error', (error) => logFault('A database connection was lost', error)),
  );

  const db: Database = new Kysely({ dialect: new PostgresDialect({ pool }) });
  return {
    db,
    transact: separateCommits(db),
    type: 'postgres',
    exclusively: (work) =>
      db.transaction().execute(async (holder) => {
        await sql`select pg_advisory_xact_lock(${SET_UP_LOCK})`.execute(holder);
        return work();
      }),
  };
}
