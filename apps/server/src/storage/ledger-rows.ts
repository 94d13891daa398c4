// An account's ledger, to and from its rows.
import type { AccountLedger } from '@floorplan/core/access/account-protocol';
import type { Ledger, Purchase } from '@floorplan/core/access/ledger';
import type { Seller } from '../database/tables';
import type { Change, Surroundings } from './change';

interface SoldLedger extends Ledger {
  readonly purchases: readonly (Purchase & { readonly seller: Seller })[];
}

/** The test store's purchases, and what they paid for, exist only while it is on. */
export async function loadLedger(
  { db, testStore }: Surroundings,
  userId: string,
): Promise<SoldLedger> {
  const sellers: Seller[] = ['app-store', 'operator'];
  if (testStore) sellers.push('test');
  // Grants are read first, so that each one's purchase is sure to be among those read next.
  const grants = await db
    .selectFrom('grants')
    .select(['project_id as projectId', 'transaction_id as transactionId'])
    .select(['source', 'project_id as paidFor'])
    .where('user_id', '=', userId)
    .where('seller', 'in', sellers)
    .orderBy('project_id')
    .orderBy('transaction_id')
    .execute();
  const purchases = await db
    .selectFrom('purchases')
    .select(['id', 'seller', 'product', 'credits', 'project_id as projectId'])
    .select(['purchased_at as purchasedAt', 'expires_at as expiresAt'])
    .select(['grace_ends_at as graceEndsAt', 'refunded_at as refundedAt'])
    .where('user_id', '=', userId)
    .where('seller', 'in', sellers)
    .orderBy('purchased_at')
    .orderBy('id')
    .execute();
  return { purchases: purchases.map((purchase) => ({ ...purchase, signed: '' })), grants };
}

export async function addToLedger(change: Change, seller: Seller, entry: Ledger): Promise<void> {
  const { db, userId, newTag } = change;
  const whose = { user_id: userId, seller };
  for (const purchase of entry.purchases) {
    const { id, product, credits } = purchase;
    const sale = { project_id: purchase.projectId, purchased_at: purchase.purchasedAt };
    const dates = {
      expires_at: purchase.expiresAt,
      grace_ends_at: purchase.graceEndsAt,
      refunded_at: purchase.refundedAt,
    };
    await db
      .insertInto('purchases')
      .values({ ...whose, id, product, credits, ...sale, ...dates })
      .onConflict((conflict) => conflict.columns(['user_id', 'seller', 'id']).doUpdateSet(dates))
      .execute();
  }
  for (const { projectId, transactionId, source } of entry.grants) {
    await db
      .insertInto('grants')
      .values({ ...whose, project_id: projectId, transaction_id: transactionId, source })
      .execute();
  }
  await db
    .updateTable('owners')
    .set({ ledger_tag: newTag() })
    .where('user_id', '=', userId)
    .execute();
}

/** Turning the test store on or off changes the ledger, so it changes the tag too. */
export async function ledgerTagOf({ db, testStore }: Surroundings, userId: string) {
  const owner = await db
    .selectFrom('owners')
    .select('ledger_tag')
    .where('user_id', '=', userId)
    .executeTakeFirst();
  if (!owner?.ledger_tag) return 'empty';
  return testStore ? `${owner.ledger_tag}-test` : owner.ledger_tag;
}

export async function ledgerOf(surroundings: Surroundings, userId: string): Promise<AccountLedger> {
  // The tag is read first. If it is then out of date, the device merely fetches again.
  const tag = await ledgerTagOf(surroundings, userId);
  const { purchases, grants } = await loadLedger(surroundings, userId);
  return { tag, purchases: purchases.map(({ seller, signed, ...facts }) => facts), grants };
}
