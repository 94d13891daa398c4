import { useEffect, useState, type ReactNode } from 'react';
import { openStorage } from '../../db/open-storage';
import { becomeOnlyTab, reloadApp } from '../../platform/browser-tab';
import { finishLaunch } from '../../platform/finish-launch';
import { openStore } from '../../platform/open-store';
import { Button } from '../../ui/button';
import { EmptyState } from '../../ui/empty-state';
import { loadFonts } from '../../ui/fonts';
import { useSyncing } from '../account/use-syncing';
import { startPurchases } from '../purchases/purchases';

type Stage = 'opening' | 'other-tab' | 'open' | Error;

/** A failed query's own message is its SQL; the reason is in its cause. */
const causeOf = ({ message, cause }: Error) => (cause instanceof Error ? cause.message : message);

/** Holds the app back until its data is open, and says why if it cannot be. */
export function Launch({ children }: { readonly children: ReactNode }) {
  const [stage, setStage] = useState<Stage>('opening');
  useEffect(() => {
    const opened = becomeOnlyTab(() => setStage('other-tab')).then(openStorage);
    const storage = Promise.all([openStore(), opened]).then(([store]) => startPurchases(store));
    // The app is usable in the system's font.
    const fonts = loadFonts().catch(() => undefined);
    Promise.all([storage, fonts]).then(() => setStage('open'), setStage);
  }, []);
  const isOpening = stage === 'opening';
  useEffect(() => {
    if (!isOpening) finishLaunch();
  }, [isOpening]);
  useSyncing(stage === 'open');

  if (stage === 'open') return children;
  if (stage === 'opening') return null;
  if (stage === 'other-tab') {
    return (
      <EmptyState
        title="Open in another tab"
        message="Your projects can be open in one tab at a time. Close the other tab, and this one will carry on."
      />
    );
  }
  return (
    <EmptyState
      title="Your projects could not be opened"
      message={`Nothing has been changed. Close the app and open it again. (${causeOf(stage)})`}
    >
      {reloadApp && <Button label="Reload" onPress={reloadApp} />}
    </EmptyState>
  );
}
