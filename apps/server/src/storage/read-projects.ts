import type { Id } from '@floorplan/core/model/ids';
import type { DeletedProject, Head } from '@floorplan/core/sync/protocol';
import type { Database, Tables } from '../database/tables';
import { deletedDocuments } from './bin';
import type { Surroundings } from './change';

export const HEAD_COLUMNS = ['tag', 'remote_version', 'schema_version', 'deleted_at'] as const;

export type HeadRow = Pick<Tables['projects'], (typeof HEAD_COLUMNS)[number]>;

export const headOf = (id: Id, row: HeadRow): Head => ({
  id,
  tag: row.tag,
  remoteVersion: row.remote_version,
  schemaVersion: row.schema_version,
  deleted: row.deleted_at !== null,
});

/** A project's head, joined to its document if that is still kept. */
export const projectRow = (db: Database, userId: string, id: Id) =>
  db
    .selectFrom('projects')
    .leftJoin('documents', (join) =>
      join.onRef('documents.user_id', '=', 'projects.user_id').onRef('project_id', '=', 'id'),
    )
    .select(HEAD_COLUMNS)
    .where('projects.user_id', '=', userId)
    .where('id', '=', id);

export interface Download {
  /** Null when the server has never had the project. */
  readonly head: Head | null;
  /** The document with its `remoteVersion`. Null unless the project is live. */
  readonly json: string | null;
  /** Whether the project has ever had the tag that was asked about. */
  readonly knowsBase: boolean;
}

/** One statement, so that the three answers are of one moment. */
export async function getProject(
  { db }: Surroundings,
  userId: string,
  id: Id,
  base = '',
): Promise<Download> {
  const baseRevision = db
    .selectFrom('revisions')
    .select('revisions.tag')
    .where('revisions.user_id', '=', userId)
    .where('revisions.project_id', '=', id)
    .where('revisions.tag', '=', base);
  const row = await projectRow(db, userId, id)
    .select(['json', baseRevision.as('base')])
    .executeTakeFirst();
  if (!row) return { head: null, json: null, knowsBase: false };
  const head = headOf(id, row);
  const stored = head.deleted ? null : row.json;
  const json = stored && `${stored.slice(0, -1)},"remoteVersion":${head.remoteVersion}}`;
  return { head, json, knowsBase: row.base !== null };
}

export async function listHeads(db: Database, userId: string): Promise<Head[]> {
  const rows = await db
    .selectFrom('projects')
    .select(['id', ...HEAD_COLUMNS])
    .where('user_id', '=', userId)
    .orderBy('id')
    .execute();
  return rows.map((row) => headOf(row.id, row));
}

/** Those that can still be restored, the latest first. */
export async function listDeleted({ db }: Surroundings, userId: string): Promise<DeletedProject[]> {
  const rows = await deletedDocuments(db)
    .select(['id', 'title', 'deleted_at'])
    .where('projects.user_id', '=', userId)
    .orderBy('deleted_at', 'desc')
    .$narrowType<{ deleted_at: number }>()
    .execute();
  return rows.map((row) => ({
    id: row.id,
    title: JSON.parse(row.title) as string,
    deletedAt: row.deleted_at,
  }));
}
