// Purchases follow the account: a device hands over what it has, and takes what the account has.
import type { Id } from '../model/ids';
import { refusalIn, Refused } from '../sync/remote';
import type { AccountLedger, Claim } from './account-protocol';
import { grantKey, hasNewsFor, mergeLedgers, type Ledger, type Purchase } from './ledger';
import type { Store } from './store';

/** Each call answers with the account's whole ledger, or rejects as a `Remote` does. */
export interface AccountBooks {
  readonly ledger: () => Promise<AccountLedger>;
  readonly claim: (claim: Claim) => Promise<AccountLedger>;
  readonly spend: (projectId: Id, transactionId: string) => Promise<AccountLedger>;
}

/** Changes whenever either ledger does, so an exchange is needed only when this has changed. */
export function exchangeMark(accountTag: string, { purchases, grants }: Ledger): string {
  const dates = purchases.flatMap((it) => [it.expiresAt, it.graceEndsAt, it.refundedAt]);
  const sum = dates.reduce<number>((total, date) => (total + (date ?? 0)) % 2 ** 48, 0);
  return [accountTag, purchases.length, grants.length, sum].join(' ');
}

function claimFor({ signed, credits, ...sale }: Purchase, own: Ledger, store: Store['name']) {
  const isUsed = own.grants.some((it) => it.transactionId === sale.id && it.source === 'purchase');
  const claim: Claim = { signed, keptAsCredit: sale.product === 'unlock' && !isUsed };
  return store === 'test' ? { ...claim, testSale: sale } : claim;
}

export interface Exchange {
  readonly ledger: Ledger;
  /** Null when the server cannot verify purchases yet, so they should be offered again. */
  readonly mark: string | null;
}

/** What the account refuses is still honoured on this device. */
export async function exchangeWithAccount(
  books: AccountBooks,
  own: Ledger,
  store: Store['name'],
  isAnothersProject: (id: Id) => boolean,
): Promise<Exchange> {
  let account = await books.ledger();
  let isComplete = true;

  const known = new Map(account.purchases.map((purchase) => [purchase.id, purchase]));
  for (const purchase of [...own.purchases].sort((a, b) => a.purchasedAt - b.purchasedAt)) {
    const theirs = known.get(purchase.id);
    if (purchase.signed === '' || (theirs && !hasNewsFor(theirs, purchase))) continue;
    if (purchase.projectId !== null && isAnothersProject(purchase.projectId)) continue;
    const answer = await books.claim(claimFor(purchase, own, store)).catch(refusalIn);
    if (!(answer instanceof Refused)) account = answer;
    else if (answer.code === 'not-verifying') isComplete = false;
    if (!isComplete) break;
  }

  const bought = new Set(account.purchases.map(({ id }) => id));
  const granted = new Set(account.grants.map(grantKey));
  for (const grant of own.grants) {
    const { projectId, transactionId, source, paidFor } = grant;
    const isSpend = source === 'credit' && paidFor === projectId && bought.has(transactionId);
    if (!isSpend || granted.has(grantKey(grant))) continue;
    const answer = await books.spend(projectId, transactionId).catch(refusalIn);
    if (!(answer instanceof Refused)) account = answer;
  }

  const purchases = account.purchases.map((purchase) => ({ ...purchase, signed: '' }));
  const ledger = { purchases, grants: account.grants };
  return { ledger, mark: isComplete ? exchangeMark(account.tag, mergeLedgers(own, ledger)) : null };
}
