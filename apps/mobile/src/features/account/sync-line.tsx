import { atom } from 'jotai';
import { StyleSheet, View } from 'react-native';
import { accountAtom } from '../../db/account';
import { useWhileFocused } from '../../db/use-while-focused';
import { GUTTER, SPACE } from '../../ui/theme';
import { AccountRow } from './account-row';
import { syncStatusAtom } from './sync-status';
import { TransferProgress } from './transfer-progress';

const isExpiredAtom = atom((get) => get(accountAtom)?.login === 'expired');

/** One or two items are over before the words could be read. */
const longProgressAtom = atom((get) => {
  const progress = get(syncStatusAtom)?.progress;
  return progress && progress.total > 2 ? progress : null;
});

/** Under the list of projects: a long transfer, or the need to sign in. */
export function SyncLine({ onSignIn }: { readonly onSignIn: () => void }) {
  return useWhileFocused(isExpiredAtom) ? <AccountRow onPress={onSignIn} /> : <TransferLine />;
}

export function TransferLine() {
  const progress = useWhileFocused(longProgressAtom);
  if (!progress) return null;
  return (
    <View style={styles.line}>
      <TransferProgress {...progress} />
    </View>
  );
}

const styles = StyleSheet.create({
  line: { paddingHorizontal: GUTTER, paddingVertical: SPACE.sm },
});
