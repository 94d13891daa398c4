import type { Id } from '@floorplan/core/model/ids';
import { DAYS_KEPT_AFTER_DELETION, type Head } from '@floorplan/core/sync/protocol';
import { Refusal } from '../refusal';
import { addStoredBytes } from './bin';
import { changeAccount, digestOf, type Change, type Surroundings } from './change';
import { setPhotoUses, setPhotoUsesLive } from './photo-uses';
import { charge, ROW_BYTES } from './quota';
import type { CheckedDocument } from './read-document';
import { HEAD_COLUMNS, headOf, projectRow, type HeadRow } from './read-projects';

export interface WriteTerms {
  /** The tag that the project must have now. Null when the server must never have had it. */
  readonly base: string | null;
  /** A repeat of a write that was carried out gets its first answer. */
  readonly writeId?: string;
}

interface NamedWrite {
  readonly write_id: string;
  readonly write_digest: string;
}

const nameWrite = (writeId: string | undefined, content: Uint8Array | string) =>
  writeId === undefined ? undefined : { write_id: writeId, write_digest: digestOf(content) };

const stale = (head: Head | null) =>
  new Refusal(412, 'stale', 'The project has changed on the server since it was fetched.', head);

async function firstAnswerTo({ db, userId }: Change, id: Id, write: NamedWrite) {
  const revision = await db
    .selectFrom('revisions')
    .select([...HEAD_COLUMNS, 'write_digest'])
    .where('user_id', '=', userId)
    .where('project_id', '=', id)
    .where('write_id', '=', write.write_id)
    .executeTakeFirst();
  if (!revision) return undefined;
  if (revision.write_digest === write.write_digest) return headOf(id, revision);
  throw new Refusal(422, 'key-reused', 'That Idempotency-Key was used for a different write.');
}

async function currentState({ db, userId }: Change, id: Id) {
  const row = await projectRow(db, userId, id).select('bytes').executeTakeFirst();
  return { head: row ? headOf(id, row) : null, bytes: row?.bytes ?? 0 };
}

/** Gives the project a new head, after `remoteVersion`, and remembers it for ever. */
async function advance(
  { db, userId, newTag, now }: Change,
  { id, remoteVersion, schemaVersion, deleted }: Omit<Head, 'tag'>,
  write?: NamedWrite,
): Promise<Head> {
  const row: HeadRow = {
    tag: newTag(),
    remote_version: remoteVersion + 1,
    schema_version: schemaVersion,
    deleted_at: deleted ? now() : null,
  };
  await db
    .insertInto('projects')
    .values({ user_id: userId, id, ...row })
    .onConflict((conflict) => conflict.columns(['user_id', 'id']).doUpdateSet(row))
    .execute();
  await db
    .insertInto('revisions')
    .values({ user_id: userId, project_id: id, ...row, ...write })
    .execute();
  return headOf(id, row);
}

/** Returns its size. */
async function saveDocument(change: Change, id: Id, { title, json, imageIds }: CheckedDocument) {
  const bytes = Buffer.byteLength(json);
  await change.db
    .insertInto('documents')
    .values({ user_id: change.userId, project_id: id, bytes, title: JSON.stringify(title), json })
    .onConflict((conflict) =>
      conflict.columns(['user_id', 'project_id']).doUpdateSet((row) => ({
        bytes,
        title: row.ref('excluded.title'),
        json: row.ref('excluded.json'),
      })),
    )
    .execute();
  await setPhotoUses(change, id, imageIds);
  return bytes;
}

export async function putProject(
  surroundings: Surroundings,
  userId: string,
  id: Id,
  body: Uint8Array,
  { base, writeId }: WriteTerms,
): Promise<Head> {
  const document = await surroundings.readDocument(id, body);
  const { schemaVersion } = document;
  const write = nameWrite(writeId, body);
  return changeAccount(surroundings, userId, async (change) => {
    const firstAnswer = write && (await firstAnswerTo(change, id, write));
    if (firstAnswer) return firstAnswer;
    const { head, bytes } = await currentState(change, id);
    if ((head?.tag ?? null) !== base) throw stale(head);
    if (head && schemaVersion < head.schemaVersion) {
      const message = 'A newer version of the app saved this project. Update the app to change it.';
      throw new Refusal(409, 'older-schema', message);
    }

    if (head?.deleted) await setPhotoUsesLive(change, id, true);
    const growth = (await saveDocument(change, id, document)) - bytes;
    const remoteVersion = head?.remoteVersion ?? 0;
    const saved = await advance(
      change,
      { id, remoteVersion, schemaVersion, deleted: false },
      write,
    );
    // Taking things out of a project must work in a full account.
    const isTrimmed = growth < 0 && !head?.deleted;
    await (isTrimmed ? addStoredBytes : charge)(change, growth + ROW_BYTES);
    return saved;
  });
}

export const deleteProject = (
  surroundings: Surroundings,
  userId: string,
  id: Id,
  { base, writeId }: WriteTerms,
): Promise<Head> =>
  changeAccount(surroundings, userId, async (change) => {
    const write = nameWrite(writeId, 'delete');
    const firstAnswer = write && (await firstAnswerTo(change, id, write));
    if (firstAnswer) return firstAnswer;
    const { head } = await currentState(change, id);
    if (head?.tag !== base) throw stale(head);
    if (head.deleted) return head;
    await setPhotoUsesLive(change, id, false);
    await addStoredBytes(change, ROW_BYTES);
    return advance(change, { ...head, deleted: true }, write);
  });

/** Safe to repeat: a project that is live already is left as it is. */
export const restoreProject = (surroundings: Surroundings, userId: string, id: Id): Promise<Head> =>
  changeAccount(surroundings, userId, async (change) => {
    const { head, bytes } = await currentState(change, id);
    if (!head || bytes === 0) {
      const message = `That project is not among those deleted in the last ${DAYS_KEPT_AFTER_DELETION} days.`;
      throw new Refusal(404, 'not-found', message, head);
    }
    if (!head.deleted) return head;
    await setPhotoUsesLive(change, id, true);
    const restored = await advance(change, { ...head, deleted: false });
    await charge(change, ROW_BYTES);
    return restored;
  });
