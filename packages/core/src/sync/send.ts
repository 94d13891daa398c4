// How a device's version of a project reaches the server.
import type { Id, NewId } from '../model/ids';
import { photoImageIds, underlayImageIds } from '../model/image-ids';
import { inMegabytes } from '../model/limits';
import type { Project } from '../model/project';
import type { Shelf, SyncSurroundings } from './device';
import type { Link } from './link';
import { sendPictures } from './pictures';
import { MAX_DOCUMENT_BYTES, type Head } from './protocol';
import { refusalIn, Refused, type Write } from './remote';

const DAMAGED = 'Part of this project is damaged on this device, so it has not been uploaded.';
const TOO_LARGE = `The project is larger than the limit of ${inMegabytes(MAX_DOCUMENT_BYTES)}.`;

const refused = (link: Link, message: string): Link => ({
  ...link,
  trouble: { kind: 'refused', message },
});

/** The edits move from the link into the write, so that a later one marks the link afresh. */
async function beginWrite(shelf: Shelf, id: Id, newId: NewId): Promise<Write | undefined> {
  const link = shelf.link(id);
  if (!link?.hasEdits) return undefined;
  if (link.isDeleted && link.base === null) {
    await shelf.remove(id);
    return undefined;
  }
  const document = link.isDeleted ? null : await shelf.project(id);
  const json =
    document && JSON.stringify({ ...document, conflictsWith: link.conflictsWith ?? undefined });
  if (json === undefined || (json?.length ?? 0) > MAX_DOCUMENT_BYTES) {
    await shelf.setLink(refused(link, json ? TOO_LARGE : DAMAGED));
    return undefined;
  }
  const write = { writeId: newId(), base: link.base, json };
  await shelf.setWrite(id, write);
  await shelf.setLink({ ...link, hasEdits: false, isSending: true, trouble: null });
  return write;
}

async function endWrite(shelf: Shelf, id: Id, answer: Head | Refused): Promise<void> {
  await shelf.setWrite(id, null);
  const sending = shelf.link(id);
  if (!sending) return;
  const link = { ...sending, isSending: false };
  if (answer instanceof Refused) {
    const unsent = { ...link, hasEdits: true };
    await shelf.setLink(answer.code === 'stale' ? unsent : refused(unsent, answer.message));
  } else if (answer.deleted) {
    await shelf.remove(id);
  } else {
    await shelf.setLink({ ...link, base: answer.tag, remoteVersion: answer.remoteVersion });
  }
}

async function deliver(surroundings: SyncSurroundings, id: Id, write: Write): Promise<Head> {
  const { remote } = surroundings;
  const project = write.json === null ? undefined : (JSON.parse(write.json) as Project);
  const named = project ? [...photoImageIds(project), ...underlayImageIds(project)] : [];
  if (named.length > 0) await sendPictures(surroundings, await remote.missingPictures(named));
  return remote.writeProject(id, write);
}

/** Sends the unanswered write if there is one, or else the edits. */
export async function sendProject(
  surroundings: SyncSurroundings,
  id: Id,
): Promise<'stale' | 'settled'> {
  const { device, newId } = surroundings;
  const write = await device.change(
    async (shelf) => (await shelf.write(id)) ?? beginWrite(shelf, id, newId),
  );
  if (!write) return 'settled';
  const answer = await deliver(surroundings, id, write).catch(refusalIn);
  await device.change((shelf) => endWrite(shelf, id, answer));
  return answer instanceof Refused && answer.code === 'stale' ? 'stale' : 'settled';
}
