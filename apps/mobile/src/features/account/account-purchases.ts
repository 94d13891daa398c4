import { exchangeMark, exchangeWithAccount } from '@floorplan/core/access/account-exchange';
import { EMPTY_LEDGER, grantsForConflictCopy } from '@floorplan/core/access/ledger';
import type { Listing } from '@floorplan/core/sync/protocol';
import { currentAccount, saveAccount } from '../../db/account';
import { onceStored } from '../../db/connection';
import { writeLedger } from '../../db/ledger';
import { isAnothers } from '../../db/links';
import type { ShareUnlock } from '../../sync/shelf';
import {
  currentPurchaseState,
  purchases,
  sharesPurchases,
  storeName,
} from '../purchases/purchases';
import { clientOf } from './login';

export async function exchangePurchases(userId: string, { ledgerTag, now }: Listing) {
  const [account, engine, own] = [currentAccount(), purchases(), currentPurchaseState().ledger];
  if (account?.userId !== userId || !sharesPurchases(account)) return;
  if (account.exchangeMark === exchangeMark(ledgerTag, own)) return engine.hear(EMPTY_LEDGER, now);
  const theirs = await exchangeWithAccount(clientOf(userId).books, own, storeName(), isAnothers);
  if (purchases() !== engine) return;
  await engine.hear(theirs.ledger, now);
  await saveAccount(userId, { exchangeMark: theirs.mark });
}

/** Purchases follow the account even while sync is turned off. */
export const refreshPurchases = async (userId: string): Promise<void> =>
  exchangePurchases(userId, await clientOf(userId).remote.listing());

export const shareUnlock: ShareUnlock = async (db, originalId, copyId) => {
  const grants = grantsForConflictCopy(currentPurchaseState().ledger, originalId, copyId);
  await writeLedger(db, storeName(), { purchases: [], grants });
  onceStored(() => purchases().show(grants));
};
