import { countOf } from '@floorplan/core/model/count-of';
import { isPending } from '@floorplan/core/sync/link';
import { currentLinks } from '../../db/links';
import { Button } from '../../ui/button';
import { confirm } from '../../ui/confirm';
import { showToast } from '../../ui/toast';
import { showFailure } from './failure-toasts';
import { signOut } from './session';

async function leave(userId: string): Promise<void> {
  const unsent = currentLinks().filter(isPending).length;
  const question = {
    title: 'Sign out before everything is sent?',
    message: `Changes to ${countOf(unsent, 'project')} will wait on this device until you sign in again.`,
    action: 'Sign out',
  };
  if (unsent > 0 && !(await confirm(question))) return;
  await signOut(userId);
  showToast('Signed out. Your projects stay on this device.');
}

export function SignOutButton({ userId }: { readonly userId: string }) {
  const onPress = () => void leave(userId).catch(showFailure);
  return <Button label="Sign out" kind="secondary" onPress={onPress} />;
}
