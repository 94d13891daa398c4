// Runs the sync engine on this device, and tells the user what it does.
import type { SyncNotice } from '@floorplan/core/sync/device';
import { createSyncEngine, type SyncEngine, type SyncStatus } from '@floorplan/core/sync/engine';
import { atom } from 'jotai';
import { AppState } from 'react-native';
import { saveAccount } from '../../db/account';
import { changeCountAtom } from '../../db/links';
import { store } from '../../db/saving';
import { watchSettings } from '../../db/settings';
import { newId } from '../../platform/new-id';
import { deviceFor } from '../../sync/device';
import { showToast } from '../../ui/toast';
import { exchangePurchases, shareUnlock } from './account-purchases';
import { failureToasts } from './failure-toasts';
import { clientOf, noteIfExpired } from './login';
import { onReconnecting } from './reconnecting';
import { syncStatusAtom } from './sync-status';
import { noticeWords } from './sync-words';

/** Milliseconds. A desk left open all day would otherwise edit stale copies. */
const LOOK_AGAIN_EVERY = 60_000;

/** Since launch, the latest first. A toast is easily missed. */
export const syncNoticesAtom = atom<readonly string[]>([]);

let running: SyncEngine | undefined;

function tell(notice: SyncNotice): void {
  store.set(syncNoticesAtom, (earlier) => [...new Set([noticeWords(notice), ...earlier])]);
  showToast(noticeWords(notice));
}

/** Returns the way to stop. */
export function startSyncing(userId: string): () => void {
  const tellOutcome = failureToasts();
  const engine = createSyncEngine({
    device: deviceFor(userId, shareUnlock),
    remote: clientOf(userId).remote,
    newId,
    random: Math.random,
    after(milliseconds, act) {
      const timer = setTimeout(act, milliseconds);
      return () => clearTimeout(timer);
    },
    exchangePurchases: (listing) => exchangePurchases(userId, listing),
    onNotice: tell,
    onStatus(status) {
      store.set(syncStatusAtom, status);
      if (status.isRunning) return;
      tellOutcome(status.failure);
      noteIfExpired(userId, status.failure);
    },
    onSynced: () => void saveAccount(userId, { lastSyncAt: Date.now() }).catch(() => undefined),
  });
  const sync = () => void engine.syncNow();
  const noteEdit = () => engine.noteEdit();
  const unwatch = [store.sub(changeCountAtom, noteEdit), watchSettings(noteEdit)];
  const subscriptions = [
    // Leaving counts too: the phone goes into a pocket before the wait after an edit is over.
    AppState.addEventListener('change', (state) => state !== 'inactive' && sync()),
    onReconnecting(sync),
  ];
  const ticker = setInterval(() => {
    const isDue = AppState.currentState === 'active' && !store.get(syncStatusAtom)?.failure;
    if (isDue) void engine.syncNow('changes');
  }, LOOK_AGAIN_EVERY);
  running = engine;
  sync();

  return () => {
    engine.stop();
    for (const stop of unwatch) stop();
    for (const subscription of subscriptions) subscription.remove();
    clearInterval(ticker);
    if (running !== engine) return;
    running = undefined;
    store.set(syncStatusAtom, null);
    store.set(syncNoticesAtom, []);
  };
}

/** Undefined while sync is off. */
export const syncNow = async (): Promise<SyncStatus | undefined> => running?.syncNow();
