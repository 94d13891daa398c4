import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import { useState } from 'react';
import { useAccount, type Account } from '../../db/account';
import { currentLinks } from '../../db/links';
import type { ScreenProps } from '../../navigation/routes';
import { Button } from '../../ui/button';
import { Screen } from '../../ui/screen';
import { Section } from '../../ui/section';
import { store } from '../../db/saving';
import { showError, showToast } from '../../ui/toast';
import { PasswordDialog, type PasswordTask } from './password-dialog';
import { ServerSection } from './server-section';
import { SignInForm } from './sign-in-form';
import { SignOutButton } from './sign-out-button';
import { SyncSection } from './sync-section';
import { syncFailureWords } from './sync-words';
import { syncNoticesAtom, syncNow } from './syncing';

export function AccountScreen({ navigation }: ScreenProps<'Account'>) {
  const account = useAccount();
  const onBack = () => navigation.goBack();
  if (account?.login === 'signed-in') return <SignedIn account={account} onBack={onBack} />;
  return <SignInForm account={account} onBack={onBack} />;
}

async function syncAndReport(): Promise<void> {
  const notices = store.get(syncNoticesAtom);
  const status = await syncNow();
  if (!status) return;
  const hasTrouble = status.unreadable.length > 0 || currentLinks().some(({ trouble }) => trouble);
  if (status.failure) showError(syncFailureWords(status.failure));
  else if (hasTrouble) showError('Not every project could be synced.');
  else if (notices === store.get(syncNoticesAtom)) showToast('Everything is in sync.');
}

function SignedIn({ account, onBack }: { readonly account: Account; readonly onBack: () => void }) {
  const { userId, email, syncEnabled } = account;
  const [isSyncing, setIsSyncing] = useState(false);
  const [task, setTask] = useState<PasswordTask>();

  function sync() {
    setIsSyncing(true);
    void syncAndReport().finally(() => setIsSyncing(false));
  }

  return (
    <Screen
      title="Account"
      subtitle={email}
      onBack={onBack}
      footer={
        <Button
          label="Sync now"
          icon={RefreshCw}
          grow
          busy={isSyncing}
          disabled={!syncEnabled}
          onPress={sync}
        />
      }
    >
      <SyncSection account={account} />
      <ServerSection account={account} />
      <Section title="Sign-in">
        <SignOutButton userId={userId} />
        <Button label="Change password" kind="secondary" onPress={() => setTask('change')} />
        <Button label="Delete account" kind="plain" onPress={() => setTask('delete')} />
      </Section>
      {task && <PasswordDialog userId={userId} task={task} onClose={() => setTask(undefined)} />}
    </Screen>
  );
}
