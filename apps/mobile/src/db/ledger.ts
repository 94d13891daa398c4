import { NEVER_CHECKED } from '@floorplan/core/access/export-access';
import { EMPTY_LEDGER, mergeLedgers, type Ledger } from '@floorplan/core/access/ledger';
import type { LedgerStorage } from '@floorplan/core/access/purchase-engine';
import type { Store } from '@floorplan/core/access/store';
import { eq } from 'drizzle-orm';
import { read, write, type Database } from './connection';
import { grants, purchases, storeChecks } from './schema';

const withoutStore = <Row extends { store: string }>({ store, ...row }: Row) => row;

export const accountBook = (store: Store['name'], userId: string): string => `${store} ${userId}`;

/** `book` is a store's name, for what was bought and spent here, or an `accountBook`. */
export async function readLedger(db: Database, book: string): Promise<Ledger> {
  const bought = await db.select().from(purchases).where(eq(purchases.store, book));
  const granted = await db.select().from(grants).where(eq(grants.store, book));
  return { purchases: bought.map(withoutStore), grants: granted.map(withoutStore) };
}

export async function writeLedger(db: Database, book: string, additions: Ledger): Promise<void> {
  for (const purchase of additions.purchases) {
    await db
      .insert(purchases)
      .values({ ...purchase, store: book })
      .onConflictDoUpdate({ target: [purchases.store, purchases.id], set: purchase });
  }
  for (const grant of additions.grants) {
    await db
      .insert(grants)
      .values({ ...grant, store: book })
      .onConflictDoNothing();
  }
}

/** Each store has a ledger of its own, so a test purchase counts only while the test store does. */
export const ledgerOf = (store: Store['name'], userId?: string): LedgerStorage => ({
  load: () =>
    read(async (db) => {
      const own = await readLedger(db, store);
      const shared = userId ? await readLedger(db, accountBook(store, userId)) : EMPTY_LEDGER;
      const [check] = await db.select().from(storeChecks).where(eq(storeChecks.store, store));
      return {
        ledger: mergeLedgers(own, shared),
        check: check ? withoutStore(check) : NEVER_CHECKED,
      };
    }),

  save: (additions, check, from) =>
    write(async (db) => {
      await writeLedger(db, from && userId ? accountBook(store, userId) : store, additions);
      await db
        .insert(storeChecks)
        .values({ ...check, store })
        .onConflictDoUpdate({ target: storeChecks.store, set: check });
    }),
});
