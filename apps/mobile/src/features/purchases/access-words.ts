import { hasPro, OFFLINE_HOURS } from '@floorplan/core/access/export-access';
import type { Access, Entitlement, ProStatus } from '@floorplan/core/access/export-access';
import { creditBalance } from '@floorplan/core/access/ledger';
import type { Outcome } from '@floorplan/core/access/purchase-engine';
import type { Order, Product } from '@floorplan/core/access/store';
import { countOf } from '@floorplan/core/model/count-of';
import { dateOf } from '../../ui/date-words';

const UNCHECKED = `Pro has to be confirmed every ${OFFLINE_HOURS} hours, and after the clock is set back. Go online to confirm it.`;

export const WHY_LOCKED: Record<Extract<Access, { kind: 'locked' }>['reason'], string> = {
  unpaid: 'Unlock this property to export it.',
  refunded: 'The purchase that unlocked this property was refunded. Your plan is untouched.',
  lapsed: 'Your Pro subscription has ended. Your plans are untouched, and you can still edit them.',
  unchecked: UNCHECKED,
};

export function proWords(pro: ProStatus): string {
  switch (pro.kind) {
    case 'none':
      return 'Not subscribed';
    case 'lapsed':
      return 'Your subscription has ended';
    case 'unchecked':
      return UNCHECKED;
    case 'active':
      return `Active until ${dateOf(pro.until)}`;
    case 'grace':
      return `The renewal could not be charged. Update your payment method by ${dateOf(pro.until)}.`;
  }
}

export const BOUGHT: Record<Product, string> = {
  unlock: 'Property unlocked',
  pro: 'Pro is active',
  credits: 'Credits added',
};

export const REFUSALS = {
  cancelled: 'Cancelled. Nothing has changed.',
  failed: 'The purchase did not go through. Nothing has changed.',
  unreachable: 'The store could not be reached. Check your connection and try again.',
  'no-credit': 'You have no credits left.',
  unsaved: 'This could not be saved. Free some space and try again: you will not pay twice.',
} satisfies Partial<Record<Outcome, string>>;

export function restoredWords(entitlement: Entitlement): string {
  const { ledger } = entitlement;
  if (ledger.purchases.length === 0) return 'The store has no purchases to restore.';
  const credits = countOf(creditBalance(ledger), 'credit');
  return `Purchases restored. You have ${hasPro(entitlement) ? 'Pro and ' : ''}${credits}.`;
}

const AWAITED: Record<Product, string> = {
  unlock: 'This property will be unlocked',
  pro: 'Pro will start',
  credits: 'The credits will be added',
};

export const awaitingWords = ({ product }: Order): string =>
  `Waiting for approval. ${AWAITED[product]} as soon as the purchase is approved.`;
