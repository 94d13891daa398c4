// The only ways into an account's ledger.
import type { AccountLedger } from '@floorplan/core/access/account-protocol';
import {
  entryFor,
  grantForCredit,
  grantsOn,
  standingGrant,
  standingPurchases,
  type Grant,
  type Ledger,
  type Purchase,
} from '@floorplan/core/access/ledger';
import type { Transaction } from '@floorplan/core/access/store';
import type { Id } from '@floorplan/core/model/ids';
import type { Database, Seller } from '../database/tables';
import { Refusal } from '../refusal';
import { changeAccount, type Change, type Surroundings } from './change';
import { addToLedger, ledgerOf, loadLedger } from './ledger-rows';

/** A transaction that is known to be genuine. */
export interface VerifiedSale {
  readonly seller: Exclude<Seller, 'operator'>;
  /** The same for every renewal of a subscription. */
  readonly originalId: string;
  readonly transaction: Transaction;
}

async function claimantOf(db: Database, { seller, originalId }: VerifiedSale) {
  const claim = await db
    .selectFrom('claims')
    .select('user_id')
    .where('seller', '=', seller)
    .where('original_id', '=', originalId)
    .executeTakeFirst();
  return claim?.user_id;
}

async function record(change: Change, sale: VerifiedSale, keptAsCredit: boolean): Promise<void> {
  // What a real purchase gives must not depend on the test store's.
  const ledger = await loadLedger({ ...change, testStore: sale.seller === 'test' }, change.userId);
  const entry = entryFor(ledger, sale.transaction, 'unfinished', () => !keptAsCredit);
  if (entry) await addToLedger(change, sale.seller, entry);
}

async function recordNotices(change: Change, sale: VerifiedSale): Promise<void> {
  if (sale.seller !== 'app-store') return;
  const notices = await change.db
    .selectFrom('store_notices')
    .select('transaction_json')
    .where('original_id', '=', sale.originalId)
    .execute();
  for (const notice of notices) {
    const transaction = JSON.parse(notice.transaction_json) as Transaction;
    await record(change, { ...sale, transaction }, false);
  }
}

/** Safe to repeat. What a purchase gives is settled when it first arrives. */
export async function claimSale(
  surroundings: Surroundings,
  userId: string,
  sale: VerifiedSale,
  keptAsCredit: boolean,
): Promise<AccountLedger> {
  await changeAccount(surroundings, userId, async (change) => {
    await change.db
      .insertInto('claims')
      .values({ seller: sale.seller, original_id: sale.originalId, user_id: userId })
      .onConflict((conflict) => conflict.doNothing())
      .execute();
    if ((await claimantOf(change.db, sale)) !== userId) {
      throw new Refusal(409, 'claimed', 'That purchase belongs to another account.');
    }
    await record(change, sale, keptAsCredit);
    await recordNotices(change, sale);
  });
  // A notice that reached another instance meanwhile could not yet see whose the purchase is.
  await changeAccount(surroundings, userId, (change) => recordNotices(change, sale));
  return ledgerOf(surroundings, userId);
}

/** The notice is kept, so that a refunded purchase cannot be claimed later from an older copy. */
export async function takeNotice(surroundings: Surroundings, noticeId: string, sale: VerifiedSale) {
  const { db } = surroundings;
  const json = JSON.stringify(sale.transaction);
  await db
    .insertInto('store_notices')
    .values({ id: noticeId, original_id: sale.originalId, transaction_json: json })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
  const userId = await claimantOf(db, sale);
  if (userId) await changeAccount(surroundings, userId, (change) => record(change, sale, false));
}

/** Two offline devices may each have spent the same credits, and both are honoured. */
function grantForOfflineSpend(ledger: Ledger, projectId: Id, from: string): Grant | undefined {
  const credits = standingPurchases(ledger).find(({ id }) => id === from)?.credits ?? 0;
  const spent = ledger.grants.filter((it) => it.transactionId === from && it.source === 'credit');
  if (spent.length >= 2 * credits) return undefined;
  return { projectId, transactionId: from, source: 'credit', paidFor: projectId };
}

/** Safe to repeat. `from` names the purchase whose credit a device has spent already. */
export const spendCredit = (
  surroundings: Surroundings,
  userId: string,
  projectId: Id,
  from?: string,
): Promise<AccountLedger> =>
  changeAccount(surroundings, userId, async (change) => {
    const ledger = await loadLedger(change, userId);
    const isRepeat = from
      ? grantsOn(ledger, projectId).some(({ transactionId }) => transactionId === from)
      : standingGrant(ledger, projectId);
    if (isRepeat) return ledgerOf(change, userId);
    const grant = from
      ? grantForOfflineSpend(ledger, projectId, from)
      : grantForCredit(ledger, projectId);
    const purchase = ledger.purchases.find(({ id }) => id === grant?.transactionId);
    if (!grant || !purchase) throw new Refusal(402, 'no-credit', 'You have no credit to spend.');
    await addToLedger(change, purchase.seller, { purchases: [], grants: [grant] });
    return ledgerOf(change, userId);
  });

export interface Gift {
  readonly credits?: number;
  readonly proUntil?: number;
}

/** The operator's own purchases. */
export const give = (
  surroundings: Surroundings,
  userId: string,
  { credits, proUntil }: Gift,
): Promise<AccountLedger> =>
  changeAccount(surroundings, userId, async (change) => {
    const purchaseOf = (goods: Pick<Purchase, 'product' | 'credits' | 'expiresAt'>): Purchase => ({
      id: `operator-${change.newTag()}`,
      projectId: null,
      purchasedAt: change.now(),
      graceEndsAt: null,
      refundedAt: null,
      signed: '',
      ...goods,
    });
    const purchases: Purchase[] = [];
    if (credits) purchases.push(purchaseOf({ product: 'credits', credits, expiresAt: null }));
    if (proUntil) purchases.push(purchaseOf({ product: 'pro', credits: 0, expiresAt: proUntil }));
    await addToLedger(change, 'operator', { purchases, grants: [] });
    return ledgerOf(change, userId);
  });
