import { accessTo, NEVER_CHECKED, type Access } from '@floorplan/core/access/export-access';
import { EMPTY_LEDGER } from '@floorplan/core/access/ledger';
import { startPurchaseEngine } from '@floorplan/core/access/purchase-engine';
import type { PurchaseEngine, PurchaseState } from '@floorplan/core/access/purchase-engine';
import type { Store } from '@floorplan/core/access/store';
import type { Id } from '@floorplan/core/model/ids';
import { atom, useAtomValue } from 'jotai';
import { useMemo } from 'react';
import { AppState } from 'react-native';
import { currentAccount, type Account } from '../../db/account';
import { ledgerOf } from '../../db/ledger';
import { hasProject } from '../../db/projects';
import { store as atoms } from '../../db/saving';
import { loadLater } from '../../later/load';
import { ownServer } from '../../platform/own-server';

const storeAtom = atom<Store | null>(null);
const stateAtom = atom<PurchaseState>({
  ledger: EMPTY_LEDGER,
  check: NEVER_CHECKED,
  now: 0,
  offers: 'loading',
  awaitingApproval: [],
});

/** An engine that has been replaced may still be waiting for an answer, which must not show. */
let starts = 0;
let running: { engine: PurchaseEngine; foreground: { remove(): void } } | undefined;

/** Anyone can run a server and grant themselves Pro on it, so only the publisher's is believed. */
export const sharesPurchases = ({ server }: Account): boolean => !ownServer || server === ownServer;

/** Whose ledger is in use. */
export const storeName = (): Store['name'] => atoms.get(storeAtom)?.name ?? 'app-store';

async function askAccount(): Promise<void> {
  const account = currentAccount();
  if (account?.login !== 'signed-in' || !sharesPurchases(account)) throw new Error('No account.');
  await (await loadLater()).refreshPurchases(account.userId);
}

/** Nothing waits for this, and if it fails the next sync does it. */
export const tellAccount = (): void => void askAccount().catch(() => undefined);

/** The project list must be loaded first: an unlock for a project not in it becomes a credit. */
export async function startPurchases(store: Store | null): Promise<void> {
  running?.engine.stop();
  running?.foreground.remove();
  atoms.set(storeAtom, store);
  const start = ++starts;
  const engine = await startPurchaseEngine({
    store,
    storage: ledgerOf(storeName(), currentAccount()?.userId),
    now: () => Date.now(),
    hasProject,
    askAccount,
    onChange: (state) => start === starts && atoms.set(stateAtom, state),
  });
  const foreground = AppState.addEventListener('change', (state) => {
    if (state === 'active') void engine.check();
  });
  running = { engine, foreground };
}

/** For when the device's owner has changed. */
export const restartPurchases = (): Promise<void> => startPurchases(atoms.get(storeAtom));

export function purchases(): PurchaseEngine {
  if (!running) throw new Error('Purchases have not been started.');
  return running.engine;
}

/** Null where nothing is sold. */
export const useStore = (): Store | null => useAtomValue(storeAtom);

export const usePurchaseState = (): PurchaseState => useAtomValue(stateAtom);

export const currentPurchaseState = (): PurchaseState => atoms.get(stateAtom);

/** For showing. An export asks again for itself, through `sendOut`. */
export function useAccessKind(projectId: Id): Access['kind'] {
  return useAtomValue(
    useMemo(() => atom((get) => accessTo(projectId, get(stateAtom)).kind), [projectId]),
  );
}
