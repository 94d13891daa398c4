import { atom, useAtomValue } from 'jotai';
import { useEffect } from 'react';
import { accountAtom } from '../../db/account';
import { loadLater } from '../../later/load';
import { showError } from '../../ui/toast';

const syncedUserAtom = atom((get) => {
  const account = get(accountAtom);
  return account?.login === 'signed-in' && account.syncEnabled ? account.userId : null;
});

/** Runs sync for as long as someone is signed in with it turned on. */
export function useSyncing(isOpen: boolean): void {
  const userId = useAtomValue(syncedUserAtom);
  useEffect(() => {
    if (!isOpen || !userId) return undefined;
    const started = loadLater().then(({ startSyncing }) => startSyncing(userId));
    started.catch(() => showError('Sync could not start. Close the app and open it again.'));
    return () => void started.then((stop) => stop()).catch(() => undefined);
  }, [isOpen, userId]);
}
