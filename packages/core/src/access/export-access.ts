import type { Id } from '../model/ids';
import { grantsOn, standingGrant, standingPurchases, type Grant, type Ledger } from './ledger';

const MINUTE = 60_000;
export const OFFLINE_HOURS = 72;
/** A clock that corrects itself by less than this has not been set back. */
export const CLOCK_DRIFT = 5 * MINUTE;

/** What is known of the time, and of when the store last answered. */
export interface StoreCheck {
  readonly lastCheckedAt: number;
  /** The furthest that the device's clock has been seen to reach since then. */
  readonly clockSeenAt: number;
  /** Periods of Pro that expire by this time are over, on the store's own word. */
  readonly endedThrough: number;
}

export const NEVER_CHECKED: StoreCheck = { lastCheckedAt: 0, clockSeenAt: 0, endedThrough: 0 };

export interface Entitlement {
  readonly ledger: Ledger;
  readonly check: StoreCheck;
  readonly now: number;
}

export type ProStatus =
  | { readonly kind: 'none' | 'lapsed' }
  /** In `grace`, the store is retrying a payment. `unchecked` is Pro that must be confirmed. */
  | { readonly kind: 'active' | 'grace' | 'unchecked'; readonly until: number };

export type Access =
  | { readonly kind: 'unlocked'; readonly source: Grant['source'] }
  | { readonly kind: 'pro'; readonly until: number; readonly isInGrace: boolean }
  | { readonly kind: 'locked'; readonly reason: 'unpaid' | 'refunded' | 'lapsed' | 'unchecked' };

/** Whether the store must answer again before Pro is honoured or a credit is spent. */
export const needsCheck = ({ check, now }: Entitlement): boolean =>
  now - check.lastCheckedAt > OFFLINE_HOURS * 60 * MINUTE || now < check.clockSeenAt - CLOCK_DRIFT;

export function proStatus(entitlement: Entitlement): ProStatus {
  const { ledger, check } = entitlement;
  if (!ledger.purchases.some(({ product }) => product === 'pro')) return { kind: 'none' };
  const periods = standingPurchases(ledger).filter(({ product }) => product === 'pro');
  const paidUntil = Math.max(0, ...periods.map(({ expiresAt }) => expiresAt ?? 0));
  const until = Math.max(paidUntil, ...periods.map(({ graceEndsAt }) => graceEndsAt ?? 0));
  const now = Math.max(entitlement.now, check.endedThrough);
  if (now >= until) return { kind: 'lapsed' };
  if (needsCheck(entitlement)) return { kind: 'unchecked', until };
  return { kind: now < paidUntil ? 'active' : 'grace', until };
}

export const hasPro = (entitlement: Entitlement): boolean =>
  ['active', 'grace'].includes(proStatus(entitlement).kind);

/** The one place that decides whether a project may be exported. */
export function accessTo(projectId: Id, entitlement: Entitlement): Access {
  const grant = standingGrant(entitlement.ledger, projectId);
  if (grant) return { kind: 'unlocked', source: grant.source };
  const pro = proStatus(entitlement);
  if (pro.kind === 'active' || pro.kind === 'grace') {
    return { kind: 'pro', until: pro.until, isInGrace: pro.kind === 'grace' };
  }
  if (pro.kind === 'unchecked') return { kind: 'locked', reason: 'unchecked' };
  if (grantsOn(entitlement.ledger, projectId).length > 0) {
    return { kind: 'locked', reason: 'refunded' };
  }
  return { kind: 'locked', reason: pro.kind === 'lapsed' ? 'lapsed' : 'unpaid' };
}
