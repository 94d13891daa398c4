import type { Id } from '../model/ids';
import { CREDITS_IN_PACK, type Transaction } from './store';

export interface Purchase extends Omit<Transaction, 'quantity' | 'hasEnded'> {
  /** How many credits it gave. That is settled when it is first recorded. */
  readonly credits: number;
}

/** Unlocks one project for as long as the purchase behind it is not refunded. */
export interface Grant {
  readonly projectId: Id;
  readonly transactionId: string;
  readonly source: 'purchase' | 'credit';
  /** The project that was paid for, which differs only in a conflict copy's grant. */
  readonly paidFor: Id;
}

/** Nothing is ever taken out of a ledger. Unlocks, credits and Pro are all derived from it. */
export interface Ledger {
  readonly purchases: readonly Purchase[];
  readonly grants: readonly Grant[];
}

export const EMPTY_LEDGER: Ledger = { purchases: [], grants: [] };

const later = (a: number | null, b: number | null) =>
  a === null || b === null ? (a ?? b) : Math.max(a, b);

/** How much has happened to a purchase since it was made. */
const newsIn = ({ refundedAt, graceEndsAt, expiresAt }: Purchase) =>
  refundedAt === null ? (graceEndsAt ?? expiresAt ?? 0) : Infinity;

const combine = (a: Purchase, b: Purchase): Purchase => ({
  ...a,
  // An account's copy of a purchase is unsigned.
  signed: newsIn(b) > newsIn(a) ? b.signed || a.signed : a.signed || b.signed,
  credits: Math.max(a.credits, b.credits),
  expiresAt: later(a.expiresAt, b.expiresAt),
  graceEndsAt: later(a.graceEndsAt, b.graceEndsAt),
  refundedAt: later(a.refundedAt, b.refundedAt),
});

const DATES = ['expiresAt', 'graceEndsAt', 'refundedAt'] as const;

type Dates = Pick<Purchase, (typeof DATES)[number]>;

export const hasNewsFor = (known: Dates, heard: Dates): boolean =>
  DATES.some((date) => later(known[date], heard[date]) !== known[date]);

export const grantKey = ({ projectId, transactionId }: Grant): string =>
  `${projectId} ${transactionId}`;

/** The union. A stale ledger can undo neither an unlock nor a refund. */
export function mergeLedgers(a: Ledger, b: Ledger): Ledger {
  const purchases = new Map(a.purchases.map((purchase) => [purchase.id, purchase]));
  for (const purchase of b.purchases) {
    const known = purchases.get(purchase.id);
    purchases.set(purchase.id, known ? combine(known, purchase) : purchase);
  }
  const grants = new Map([...b.grants, ...a.grants].map((grant) => [grantKey(grant), grant]));
  return { purchases: [...purchases.values()], grants: [...grants.values()] };
}

/** What `heard` adds to `known`, with each changed purchase as it now stands. */
export function additionsTo(known: Ledger, heard: Ledger): Ledger {
  const before = new Map(known.purchases.map((purchase) => [purchase.id, purchase]));
  const granted = new Set(known.grants.map(grantKey));
  return {
    purchases: heard.purchases.flatMap((purchase) => {
      const old = before.get(purchase.id);
      if (!old) return purchase;
      return hasNewsFor(old, purchase) || purchase.credits > old.credits
        ? combine(old, purchase)
        : [];
    }),
    grants: heard.grants.filter((grant) => !granted.has(grantKey(grant))),
  };
}

export const standingPurchases = ({ purchases }: Ledger): Purchase[] =>
  purchases.filter(({ refundedAt }) => refundedAt === null);

export const grantsOn = ({ grants }: Ledger, projectId: Id): Grant[] =>
  grants.filter((grant) => grant.projectId === projectId);

export const standingGrant = (ledger: Ledger, projectId: Id): Grant | undefined =>
  grantsOn(ledger, projectId).find(({ transactionId }) =>
    ledger.purchases.some(({ id, refundedAt }) => id === transactionId && refundedAt === null),
  );

/** Two devices may have spent the same credit. Both keep their unlocks, and no debt is carried. */
function creditsLeftIn({ grants }: Ledger, { id, credits }: Purchase): number {
  if (credits === 0) return 0;
  const spent = grants.filter((grant) => grant.transactionId === id && grant.source === 'credit');
  return Math.max(0, credits - new Set(spent.map(({ paidFor }) => paidFor)).size);
}

export const creditBalance = (ledger: Ledger): number =>
  standingPurchases(ledger).reduce((sum, purchase) => sum + creditsLeftIn(ledger, purchase), 0);

/** The grant that spends a credit on the project. Undefined when there is none to spend. */
export function grantForCredit(ledger: Ledger, projectId: Id): Grant | undefined {
  const from = standingPurchases(ledger).find((purchase) => creditsLeftIn(ledger, purchase) > 0);
  return from && { projectId, transactionId: from.id, source: 'credit', paidFor: projectId };
}

/** A conflict copy is the same property, so it shares the unlock. No other kind of copy does. */
export const grantsForConflictCopy = (ledger: Ledger, originalId: Id, copyId: Id): Grant[] =>
  grantsOn(ledger, originalId).map((grant) => ({ ...grant, projectId: copyId }));

/** `finished` is for history: some installation has already given the customer the goods. */
export type Delivery = 'unfinished' | 'finished';

/** What a transaction adds to the ledger. Undefined when the ledger knows it all already. */
export function entryFor(
  ledger: Ledger,
  { quantity, hasEnded, ...facts }: Transaction,
  delivery: Delivery,
  hasProject: (id: Id) => boolean,
): Ledger | undefined {
  const { id, product, projectId } = facts;
  const giving = (credits: number) => ({ purchases: [{ ...facts, credits }], grants: [] });

  const known = ledger.purchases.find((purchase) => purchase.id === id);
  if (known) {
    const updated = combine(known, { ...facts, credits: 0 });
    return hasNewsFor(known, facts) ? { purchases: [updated], grants: [] } : undefined;
  }

  if (product === 'pro') return giving(0);
  if (product === 'credits') return giving(CREDITS_IN_PACK * quantity);
  const isUsable = projectId !== null && hasProject(projectId) && !standingGrant(ledger, projectId);
  if (delivery === 'unfinished' && !isUsable) return giving(quantity);
  if (projectId === null) return giving(0);
  // An old unlock stays with its project, which may yet arrive on this device.
  const grant: Grant = { projectId, transactionId: id, source: 'purchase', paidFor: projectId };
  return { ...giving(quantity - 1), grants: [grant] };
}
