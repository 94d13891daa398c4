import type { Id } from '@floorplan/core/model/ids';
import { afterChange, newLink, type Link } from '@floorplan/core/sync/link';
import { eq } from 'drizzle-orm';
import { atom } from 'jotai';
import { currentAccount, isPresent } from './account';
import { onceStored, read, write, type Database } from './connection';
import { save, store } from './saving';
import { links } from './schema';

/** The current account's links, exactly as they are stored. */
export const linksAtom = atom<ReadonlyMap<Id, Link>>(new Map());
/** Rises with each saved change that the account should have. */
export const changeCountAtom = atom(0);

let othersIds = new Set<Id>();

function linkIn({ owner, troubleKind, troubleMessage, ...link }: typeof links.$inferSelect): Link {
  return { ...link, trouble: troubleKind && { kind: troubleKind, message: troubleMessage } };
}

export async function loadLinks(): Promise<void> {
  const owner = currentAccount()?.userId;
  const rows = await read((db) => db.select().from(links));
  const own = rows.filter((row) => row.owner === owner);
  othersIds = new Set(rows.flatMap((row) => (row.owner === owner ? [] : row.id)));
  store.set(linksAtom, new Map(own.map((row) => [row.id, linkIn(row)])));
}

export const linkOf = (id: Id): Link | undefined => store.get(linksAtom).get(id);

export const currentLinks = (): Link[] => [...store.get(linksAtom).values()];

/** Another account's project is neither shown nor uploaded. */
export const isAnothers = (id: Id): boolean => othersIds.has(id);

export const hasOthersProjects = (): boolean => othersIds.size > 0;

export async function writeLink(db: Database, owner: string, link: Link): Promise<void> {
  const { trouble, ...fields } = link;
  const [troubleKind, troubleMessage] = [trouble?.kind ?? null, trouble?.message ?? ''];
  const row = { ...fields, owner, troubleKind, troubleMessage };
  await db.insert(links).values(row).onConflictDoUpdate({ target: links.id, set: row });
  onceStored(() => {
    if (owner !== currentAccount()?.userId) othersIds.add(link.id);
    else store.set(linksAtom, (all) => new Map(all).set(link.id, link));
  });
}

export async function eraseLink(db: Database, id: Id): Promise<void> {
  await db.delete(links).where(eq(links.id, id));
  onceStored(() => {
    othersIds.delete(id);
    store.set(linksAtom, (all) => new Map([...all].filter(([other]) => other !== id)));
  });
}

const ALSO_CHANGED = {
  made: undefined,
  edited: undefined,
  deleted: undefined,
  resolved: { conflictsWith: null },
  // With no base, the server's whole version comes back beside this one instead of being replaced.
  'lost-damaged-floor': { base: null },
} satisfies Record<string, Partial<Link> | undefined>;

/** For the transaction that stores the change. */
export async function noteChange(db: Database, id: Id, change: keyof typeof ALSO_CHANGED) {
  const account = currentAccount();
  const known = linkOf(id);
  const before = known ?? (change === 'made' && isPresent(account) ? newLink(id) : undefined);
  if (!account || !before) return;
  const also = ALSO_CHANGED[change];
  const link = afterChange(also ? { ...before, ...also } : before, change === 'deleted');
  if (link !== known) await writeLink(db, account.userId, link);
  onceStored(() => store.set(changeCountAtom, (count) => count + 1));
}

export const markResolved = (copyId: Id): void =>
  save(`conflict ${copyId}`, () => write((db) => noteChange(db, copyId, 'resolved')));
