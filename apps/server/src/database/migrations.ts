import { Migrator, type ColumnDefinitionBuilder, type Kysely, type Migration } from 'kysely';
import type { Database } from './tables';

const required = (column: ColumnDefinitionBuilder) => column.notNull();

async function createFirstTables({ schema }: Kysely<unknown>): Promise<void> {
  const table = (name: string) => schema.createTable(name);
  const ownedTable = (name: string) => table(name).addColumn('user_id', 'text', required);
  const headTable = (name: string, idColumn: string) =>
    ownedTable(name)
      .addColumn(idColumn, 'text', required)
      .addColumn('tag', 'text', required)
      .addColumn('remote_version', 'integer', required)
      .addColumn('schema_version', 'integer', required)
      .addColumn('deleted_at', 'bigint');
  const index = (name: string, on: string, columns: string[]) =>
    schema.createIndex(name).on(on).columns(columns);

  const steps = [
    ownedTable('owners')
      .addColumn('stored_bytes', 'bigint', (column) => column.notNull().defaultTo(0))
      .addColumn('ledger_tag', 'text', (column) => column.notNull().defaultTo(''))
      .addColumn('branding', 'text')
      .addColumn('erased_at', 'bigint')
      .addPrimaryKeyConstraint('owners_key', ['user_id']),
    headTable('projects', 'id').addPrimaryKeyConstraint('projects_key', ['user_id', 'id']),
    ownedTable('documents')
      .addColumn('project_id', 'text', required)
      .addColumn('bytes', 'integer', required)
      .addColumn('title', 'text', required)
      .addColumn('json', 'text', required)
      .addPrimaryKeyConstraint('documents_key', ['user_id', 'project_id']),
    headTable('revisions', 'project_id')
      .addColumn('write_id', 'text')
      .addColumn('write_digest', 'text')
      .addPrimaryKeyConstraint('revisions_key', ['user_id', 'project_id', 'tag'])
      .addUniqueConstraint('revisions_by_write', ['user_id', 'project_id', 'write_id']),
    ownedTable('photos')
      .addColumn('id', 'text', required)
      .addColumn('tag', 'text', required)
      .addColumn('bytes', 'integer', required)
      .addColumn('digest', 'text', required)
      .addColumn('held', 'integer', required)
      .addColumn('released', 'integer', required)
      .addColumn('touched_at', 'bigint', required)
      .addColumn('checked_at', 'bigint', required)
      .addPrimaryKeyConstraint('photos_key', ['user_id', 'id']),
    index('photos_by_check', 'photos', ['checked_at']),
    ownedTable('photo_uses')
      .addColumn('used_by', 'text', required)
      .addColumn('photo_id', 'text', required)
      .addColumn('live', 'integer', required)
      .addPrimaryKeyConstraint('photo_uses_key', ['user_id', 'used_by', 'photo_id']),
    index('photo_uses_by_photo', 'photo_uses', ['user_id', 'photo_id', 'live']),
    ownedTable('purchases')
      .addColumn('seller', 'text', required)
      .addColumn('id', 'text', required)
      .addColumn('product', 'text', required)
      .addColumn('project_id', 'text')
      .addColumn('purchased_at', 'bigint', required)
      .addColumn('expires_at', 'bigint')
      .addColumn('grace_ends_at', 'bigint')
      .addColumn('refunded_at', 'bigint')
      .addColumn('credits', 'integer', required)
      .addPrimaryKeyConstraint('purchases_key', ['user_id', 'seller', 'id']),
    ownedTable('grants')
      .addColumn('seller', 'text', required)
      .addColumn('project_id', 'text', required)
      .addColumn('transaction_id', 'text', required)
      .addColumn('source', 'text', required)
      .addPrimaryKeyConstraint('grants_key', ['user_id', 'seller', 'project_id', 'transaction_id']),
    ownedTable('claims')
      .addColumn('seller', 'text', required)
      .addColumn('original_id', 'text', required)
      .addPrimaryKeyConstraint('claims_key', ['seller', 'original_id']),
    table('store_notices')
      .addColumn('original_id', 'text', required)
      .addColumn('id', 'text', required)
      .addColumn('transaction_json', 'text', required)
      .addPrimaryKeyConstraint('store_notices_key', ['original_id', 'id']),
    table('attempts')
      .addColumn('key', 'text', (column) => column.primaryKey())
      .addColumn('count', 'integer', required)
      .addColumn('ends_at', 'bigint', required),
    table('secrets')
      .addColumn('name', 'text', (column) => column.primaryKey())
      .addColumn('value', 'text', required),
  ];
  for (const step of steps) await step.execute();
}

/** A released migration is never changed. better-auth migrates its own tables. */
const MIGRATIONS: Record<string, Migration> = { '0001-first-tables': { up: createFirstTables } };

export async function migrate(db: Database): Promise<void> {
  const provider = { getMigrations: () => Promise.resolve(MIGRATIONS) };
  const { error } = await new Migrator({ db, provider }).migrateToLatest();
  if (!(error instanceof Error)) return;
  if (!/previously executed migration .* is missing/.test(error.message)) throw error;
  throw new Error('A newer release has used this database. Run that release, or restore a backup.');
}
