// One pass of sync: what is fetched and sent, and in which order.
import type { Id } from '../model/ids';
import { exchangeBranding, hasBrandingEdits } from './branding';
import type { SyncSurroundings } from './device';
import { inLanes } from './lanes';
import { isPending, type Link, type Trouble } from './link';
import { exchangePictures } from './pictures';
import type { Head } from './protocol';
import { receiveProjects } from './receive';
import { Refused } from './remote';
import { sendProject } from './send';

/** `edits` only sends, `changes` also asks for news, and `everything` retries what was refused too. */
export const SCOPES = ['edits', 'changes', 'everything'] as const;

export type Scope = (typeof SCOPES)[number];

/** Revisions that could not be taken, by project, so that none is fetched over and over. */
export type SetAside = Map<Id, { readonly tag: string; readonly trouble: Trouble }>;

/** Each round past the third means that another device got in first yet again. */
const MOST_ROUNDS = 8;

async function receiveChanges(
  surroundings: SyncSurroundings,
  heads: readonly Head[],
  setAside: SetAside,
): Promise<void> {
  const links = new Map((await surroundings.device.links()).map((link) => [link.id, link]));
  const tags = new Map(heads.map(({ id, tag }) => [id, tag]));
  for (const [id, { tag }] of setAside) if (tags.get(id) !== tag) setAside.delete(id);

  const isNews = ({ id, base, isSending, trouble }: Link) =>
    !isSending && (base !== (tags.get(id) ?? null) || (trouble && trouble.kind !== 'refused'));
  const unseen = heads.flatMap(({ id, deleted }) =>
    deleted || links.has(id) ? [] : { id, base: null },
  );
  await receiveProjects(
    surroundings,
    [...[...links.values()].filter(isNews), ...unseen].filter(({ id }) => !setAside.has(id)),
    (id, trouble) => setAside.set(id, { tag: tags.get(id) ?? '', trouble }),
  );
}

/** The other device's version must be safe on the server before ours takes its place there. */
function readyToSend(links: readonly Link[], scope: Scope): Link[] {
  const unsentCopies = links.filter(({ base, isDeleted }) => base === null && !isDeleted);
  const waiting = new Set(unsentCopies.map(({ conflictsWith }) => conflictsWith));
  const isWorthTrying = ({ trouble }: Link) =>
    !trouble || (trouble.kind === 'refused' && scope === 'everything');
  return links.filter((link) => isPending(link) && isWorthTrying(link) && !waiting.has(link.id));
}

async function sendChanges(surroundings: SyncSurroundings, scope: Scope): Promise<void> {
  // An edit made from here on has its own pass, so that steady editing cannot keep this one going.
  const finished = new Set<Id>();
  async function send({ id, base, isSending }: Link): Promise<void> {
    if ((await sendProject(surroundings, id)) === 'stale') {
      await receiveProjects(surroundings, [{ id, base }]);
    } else if (!isSending) {
      finished.add(id);
    }
  }
  for (let round = 0; round < MOST_ROUNDS; round++) {
    const links = readyToSend(await surroundings.device.links(), scope);
    const due = links.filter(({ id }) => !finished.has(id));
    if (due.length === 0) return;
    // Deletions go first, since they may make the room that the others need.
    const deletions = due.filter(({ isDeleted }) => isDeleted);
    await inLanes(round === 0 && deletions.length > 0 ? deletions : due, send, (progress) =>
      surroundings.onProgress({ task: 'send-projects', ...progress }),
    );
  }
  throw new Refused(
    'stale',
    'Another device keeps changing the same project. Sync will try again.',
  );
}

/** Until a write is answered, the device cannot tell its own revision from another's. */
async function finishWrites(surroundings: SyncSurroundings): Promise<void> {
  await inLanes(
    (await surroundings.device.links()).filter(({ isSending }) => isSending),
    ({ id }) => sendProject(surroundings, id),
    (progress) => surroundings.onProgress({ task: 'send-projects', ...progress }),
  );
}

/** A step that fails does not stop those after it. The pass then fails for the first one's reason. */
export async function runPass(surroundings: SyncSurroundings, scope: Scope, setAside: SetAside) {
  const { device, remote } = surroundings;
  if (scope === 'edits' && !(await device.change((shelf) => hasBrandingEdits(shelf.branding())))) {
    return sendChanges(surroundings, scope);
  }
  const failures: unknown[] = [];
  const attempt = (step: Promise<void>) => step.catch((error: unknown) => failures.push(error));
  await attempt(finishWrites(surroundings));
  const listing = await remote.listing();
  await attempt(surroundings.exchangePurchases(listing));
  await attempt(receiveChanges(surroundings, listing.projects, setAside));
  await attempt(sendChanges(surroundings, scope));
  await attempt(exchangeBranding(surroundings, listing.branding));
  await attempt(exchangePictures(surroundings, listing.wantedPhotos));
  if (failures.length > 0) throw failures[0];
}
