// What happens to a device's projects, branding and purchases when its owner changes.
import { mergeLedgers } from '@floorplan/core/access/ledger';
import type { Id } from '@floorplan/core/model/ids';
import { DEFAULT_BRANDING } from '@floorplan/core/model/presentation';
import { eq } from 'drizzle-orm';
import type { Account } from './account';
import { write, type Database } from './connection';
import { accountBook, readLedger, writeLedger } from './ledger';
import { linkOf, noteChange } from './links';
import { loadOwnersData } from './open-storage';
import { currentProjectList } from './projects';
import { saveAll } from './saving';
import { accounts, grants, purchases } from './schema';
import { currentSettings, writeSetting } from './settings';
import { parseStored } from './stored-json';

export type Identity = Pick<Account, 'userId' | 'email' | 'server'>;

/** Its projects lose their links, and stay. So does what was paid for. */
async function release(db: Database, userId: string): Promise<void> {
  await db.delete(accounts).where(eq(accounts.userId, userId));
  for (const store of ['app-store', 'test'] as const) {
    const book = accountBook(store, userId);
    const [own, shared] = [await readLedger(db, store), await readLedger(db, book)];
    await writeLedger(db, store, mergeLedgers(own, shared));
    await db.delete(purchases).where(eq(purchases.store, book));
    await db.delete(grants).where(eq(grants.store, book));
  }
}

async function changeOwner(work: (db: Database) => Promise<void>): Promise<void> {
  await saveAll();
  await write(work);
  await loadOwnersData();
}

export const forgetAccount = (userId: string) => changeOwner((db) => release(db, userId));

export const makeCurrent = (identity: Identity) =>
  changeOwner(async (db) => {
    const known = await db.select().from(accounts);
    const own = known.filter(
      ({ userId, server, email }) =>
        userId === identity.userId || (server === identity.server && email === identity.email),
    );
    const leaving = known.find((account) => account.isCurrent && !own.includes(account));
    if (leaving) {
      const parkedBranding = JSON.stringify(currentSettings().branding);
      const isLeaving = eq(accounts.userId, leaving.userId);
      await db.update(accounts).set({ isCurrent: false, parkedBranding }).where(isLeaving);
    }
    const branding = parseStored(own[0]?.parkedBranding ?? '') ?? (leaving && DEFAULT_BRANDING);
    if (branding) await writeSetting(db, 'branding', branding);
    // The address has been registered afresh, so nobody can sign in to the old account again.
    for (const { userId } of own) if (userId !== identity.userId) await release(db, userId);
    const now = {
      ...identity,
      isCurrent: true,
      login: 'signed-out',
      parkedBranding: null,
    } as const;
    await db
      .insert(accounts)
      .values({ ...now, syncEnabled: true })
      .onConflictDoUpdate({ target: accounts.userId, set: now });
  });

export const ownerlessProjects = (): Id[] =>
  currentProjectList().flatMap(({ id }) => (linkOf(id) ? [] : id));

export async function adoptProjects(ids: readonly Id[]): Promise<void> {
  await saveAll();
  await write(async (db) => {
    for (const id of ids) if (!linkOf(id)) await noteChange(db, id, 'made');
  });
}
