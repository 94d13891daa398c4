import CircleUser from 'lucide-react-native/icons/circle-user';
import { isPresent, useAccount, type Account } from '../../db/account';
import { ListRow } from '../../ui/list-row';

function detailOf(account: Account | null): string {
  if (!isPresent(account)) return 'Sign in to sync your devices';
  if (account.login === 'expired') return 'Sign in again to carry on syncing';
  return account.syncEnabled ? account.email : `${account.email} · sync is off`;
}

export function AccountRow({ onPress }: { readonly onPress: () => void }) {
  return (
    <ListRow icon={CircleUser} title="Account" detail={detailOf(useAccount())} onPress={onPress} />
  );
}
