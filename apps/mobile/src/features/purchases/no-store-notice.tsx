import { hasPro } from '@floorplan/core/access/export-access';
import { creditBalance } from '@floorplan/core/access/ledger';
import { Platform } from 'react-native';
import { Notice } from '../../ui/notice';
import { usePurchaseState, useStore } from './purchases';

/** Shown before a project is begun, so that nobody draws a house and only then finds out. */
export function NoStoreNotice() {
  const store = useStore();
  const state = usePurchaseState();
  if (store || hasPro(state) || creditBalance(state.ledger) > 0) return null;
  const where = Platform.OS === 'android' ? 'on Android' : 'in this web app';
  return (
    <Notice
      tone="info"
      message={`Purchases are not available ${where}, so exporting needs an unlock, a credit or Pro from your account. Buy them in the iPhone and iPad app, and sign in on both. Drawing, previews and backups are free.`}
    />
  );
}
