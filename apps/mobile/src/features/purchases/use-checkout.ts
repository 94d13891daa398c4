import { creditBalance } from '@floorplan/core/access/ledger';
import type { Outcome } from '@floorplan/core/access/purchase-engine';
import type { Product } from '@floorplan/core/access/store';
import { countOf } from '@floorplan/core/model/count-of';
import type { Id } from '@floorplan/core/model/ids';
import { atom, useAtomValue } from 'jotai';
import { store as atoms } from '../../db/saving';
import { showError, showToast } from '../../ui/toast';
import { BOUGHT, REFUSALS, restoredWords } from './access-words';
import { currentPurchaseState, purchases, tellAccount } from './purchases';

type Task = Product | 'spend' | 'restore';

/** Shared by every screen, so that neither a second tap nor going back starts a second purchase. */
const taskAtom = atom<Task | null>(null);

function announce(outcome: Outcome, task: Task): void {
  const state = currentPurchaseState();
  switch (outcome) {
    case 'bought': {
      showToast(BOUGHT[task as Product]);
      return;
    }
    case 'kept-as-credit': {
      showToast('That unlock was not needed, so it has been kept as a credit.');
      return;
    }
    case 'credit-spent': {
      showToast(`${BOUGHT.unlock}. ${countOf(creditBalance(state.ledger), 'credit')} left.`);
      return;
    }
    case 'restored': {
      showToast(restoredWords(state));
      return;
    }
    case 'already-owned': {
      showToast('You already have this, so nothing more was taken.');
      return;
    }
    case 'deferred': {
      showToast('Sent for approval');
      return;
    }
    case 'cancelled': {
      showToast(REFUSALS.cancelled);
      return;
    }
    default: {
      showError(REFUSALS[outcome]);
      return;
    }
  }
}

function start(task: Task, work: () => Promise<Outcome>): void {
  if (atoms.get(taskAtom)) return;
  atoms.set(taskAtom, task);
  void work()
    .then((outcome) => announce(outcome, task))
    .then(tellAccount)
    .finally(() => atoms.set(taskAtom, null));
}

/** Each action as the props of its button. One runs at a time, and each ends in a toast. */
export function useCheckout() {
  const running = useAtomValue(taskAtom);
  const action = (task: Task, work: () => Promise<Outcome>) => ({
    busy: running === task,
    disabled: running !== null,
    onPress: () => start(task, work),
  });
  return {
    buy: (product: Product, projectId: Id | null = null) =>
      action(product, () => purchases().buy({ product, projectId })),
    spendCredit: (projectId: Id) => action('spend', () => purchases().spendCredit(projectId)),
    restore: action('restore', () => purchases().restore()),
  };
}
