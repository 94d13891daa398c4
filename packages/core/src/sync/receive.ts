// What a device does with the server's version of a project.
import * as z from 'zod/mini';
import type { Id, NewId } from '../model/ids';
import { SCHEMA_VERSION } from '../model/project';
import { conflictCopy, hasSameContents } from './conflict-copy';
import type { Shelf, SyncNotice, SyncSurroundings } from './device';
import { inLanes } from './lanes';
import { newLink, type Link, type Trouble } from './link';
import { documentSchema, type ProjectDocument } from './protocol';
import type { Download } from './remote';

const NEWER: Trouble = {
  kind: 'newer',
  message: 'A newer version of the app has changed this project. Update the app to work on it.',
};

const INVALID: Trouble = {
  kind: 'invalid',
  message:
    'The server’s copy of this project cannot be read, so both copies have been left as they are. Duplicate the project to sync this one.',
};

const downloadSchema = z.extend(documentSchema, { remoteVersion: z.int() });
const newerSchema = z.object({ schemaVersion: z.int().check(z.gt(SCHEMA_VERSION)) });

interface Revision {
  readonly document: ProjectDocument;
  readonly remoteVersion: number;
  readonly conflictsWith: Id | null;
}

function readRevision(id: Id, json: string): Revision | Trouble {
  try {
    const value: unknown = JSON.parse(json);
    if (newerSchema.safeParse(value).success) return NEWER;
    const { remoteVersion, conflictsWith = null, ...document } = downloadSchema.parse(value);
    return document.id === id ? { document, remoteVersion, conflictsWith } : INVALID;
  } catch {
    return INVALID;
  }
}

/** A server that has lost the base has lost whatever was in it, so that counts as unsent too. */
const hasUnsentWork = (link: Link, { knowsBase }: Download) => link.hasEdits || !knowsBase;

/** A scan that is waiting to be placed goes with its floor. */
const wouldLoseScan = async (shelf: Shelf, id: Id, floorsLeft: ProjectDocument['floors']) =>
  (await shelf.floorsWithScans(id)).some((floorId) => !floorsLeft.some((it) => it.id === floorId));

async function takeDeletion(shelf: Shelf, id: Id, download: Download): Promise<SyncNotice | null> {
  const link = shelf.link(id);
  if (!link) return null;
  const isWanted = hasUnsentWork(link, download) || (await wouldLoseScan(shelf, id, []));
  if (link.isDeleted || !isWanted) {
    await shelf.remove(id);
    return null;
  }
  await shelf.setLink({ ...link, base: download.tag, hasEdits: true, trouble: null });
  const kept = download.tag === null ? undefined : await shelf.project(id);
  return kept ? { kind: 'deleted-elsewhere', title: kept.title } : null;
}

async function takeRevision(
  shelf: Shelf,
  { document, remoteVersion, conflictsWith }: Revision,
  download: Download,
  newId: NewId,
): Promise<SyncNotice | null> {
  const { id, title } = document;
  const link = shelf.link(id);
  const caughtUp = { ...(link ?? newLink(id)), base: download.tag, remoteVersion, trouble: null };
  if (link?.base === download.tag) {
    await shelf.setLink(caughtUp);
    return null;
  }
  const hasOwnWork =
    link &&
    !link.isDeleted &&
    (hasUnsentWork(link, download) || (await wouldLoseScan(shelf, id, document.floors)));
  if (!hasOwnWork) {
    await shelf.setProject(document);
    await shelf.setLink({ ...caughtUp, conflictsWith, hasEdits: false, isDeleted: false });
    if (link?.isDeleted) return { kind: 'edited-elsewhere', title };
    const original =
      !link && conflictsWith && shelf.link(conflictsWith)
        ? await shelf.project(conflictsWith)
        : undefined;
    return original ? { kind: 'conflict', title: original.title } : null;
  }

  const own = await shelf.project(id);
  const differs = !own || !hasSameContents(own, document);
  await shelf.setLink({ ...caughtUp, hasEdits: differs });
  if (!differs) return null;
  const copy = conflictCopy(document, newId);
  await shelf.setProject(copy);
  await shelf.setLink({ ...newLink(copy.id), conflictsWith: id });
  await shelf.shareUnlock(id, copy.id);
  return { kind: 'conflict', title: own?.title ?? title };
}

async function setAside(shelf: Shelf, id: Id, trouble: Trouble): Promise<null> {
  const link = shelf.link(id);
  if (link) await (link.isDeleted ? shelf.remove(id) : shelf.setLink({ ...link, trouble }));
  return null;
}

/** A commit costs more than a project does, so downloads are stored in batches of about this size. */
const BATCH_LENGTH = 1_000_000;
const MOST_IN_BATCH = 50;

/** None of the projects may have a write that is unanswered. */
export async function receiveProjects(
  { device, remote, newId, onNotice, onProgress }: SyncSurroundings,
  wanted: readonly Pick<Link, 'id' | 'base'>[],
  onUnreadable?: (id: Id, trouble: Trouble) => void,
): Promise<void> {
  const batch: ((shelf: Shelf) => Promise<SyncNotice | null>)[] = [];
  let length = 0;

  async function storeBatch(): Promise<void> {
    const steps = batch.splice(0);
    length = 0;
    if (steps.length === 0) return;
    const notices = await device.change(async (shelf) => {
      const found = [];
      for (const step of steps) found.push(await step(shelf));
      return found;
    });
    for (const notice of notices) if (notice) onNotice(notice);
  }

  async function fetchOne({ id, base }: (typeof wanted)[number]): Promise<void> {
    const download = await remote.getProject(id, base);
    const revision = download.json === null ? undefined : readRevision(id, download.json);
    if (!revision) {
      batch.push((shelf) => takeDeletion(shelf, id, download));
    } else if ('kind' in revision) {
      batch.push((shelf) => setAside(shelf, id, revision));
      await storeBatch();
      onUnreadable?.(id, revision);
    } else {
      batch.push((shelf) => takeRevision(shelf, revision, download, newId));
    }
    length += download.json?.length ?? 0;
    if (length >= BATCH_LENGTH || batch.length >= MOST_IN_BATCH) await storeBatch();
  }

  await inLanes(wanted, fetchOne, (progress) =>
    onProgress({ task: 'fetch-projects', ...progress }),
  ).finally(storeBatch);
}
