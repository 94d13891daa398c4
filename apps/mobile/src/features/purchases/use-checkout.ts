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
  const news = {
    bought: BOUGHT[task as Product],
    'kept-as-credit': 'That unlock was not needed, so it has been kept as a credit.',
    'credit-spent': `${BOUGHT.unlock}. ${countOf(creditBalance(state.ledger), 'credit')} left.`,
    restored: restoredWords(state),
    'already-owned': 'You already have this, so nothing more was taken.',
    deferred: 'Sent for approval',
  };
  const isFailure = outcome in REFUSALS && outcome !== 'cancelled';
  (isFailure ? showError : showToast)({ ...REFUSALS, ...news }[outcome]);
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
