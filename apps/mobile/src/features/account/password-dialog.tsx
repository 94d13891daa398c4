import { standardSchemaResolver } from '@hookform/resolvers/standard-schema';
import { useForm } from 'react-hook-form';
import { Button } from '../../ui/button';
import { Dialog } from '../../ui/dialog';
import { Text } from '../../ui/text';
import { showToast } from '../../ui/toast';
import { passwordsSchema } from './forms';
import { noteIfExpired } from './login';
import { PasswordField } from './password-field';
import { changePassword, deleteAccount } from './session';
import { failureWords } from './sync-words';

const TASKS = {
  change: {
    title: 'Change your password',
    message: 'Your other devices will have to sign in again.',
    action: 'Change password',
    done: 'Password changed',
  },
  delete: {
    title: 'Delete your account?',
    message:
      'Every project, photo and record of purchase on the server is erased, and cannot be brought back. What is on this device stays. A subscription is not cancelled: do that in the App Store.',
    action: 'Delete for good',
    done: 'Your account has been deleted.',
  },
};

export type PasswordTask = keyof typeof TASKS;

interface Props {
  readonly userId: string;
  readonly task: PasswordTask;
  readonly onClose: () => void;
}

/** For the two things that need the password again. */
export function PasswordDialog({ userId, task, onClose }: Props) {
  const { title, message, action, done } = TASKS[task];
  const isChanging = task === 'change';
  const { control, handleSubmit, setError, setFocus, formState } = useForm({
    defaultValues: { password: '', newPassword: '' },
    resolver: standardSchemaResolver(passwordsSchema(isChanging)),
  });

  function submit() {
    if (formState.isSubmitting) return;
    handleSubmit(async ({ password, newPassword }) => {
      await (isChanging
        ? changePassword(userId, password, newPassword)
        : deleteAccount(userId, password));
      onClose();
      showToast(done);
    })().catch((failure: unknown) => {
      setError('password', { message: failureWords(failure) });
      noteIfExpired(userId, failure);
    });
  }

  return (
    <Dialog
      title={title}
      holdsTyping
      onClose={onClose}
      footer={
        <Button
          label={action}
          kind={isChanging ? 'primary' : 'danger'}
          grow
          busy={formState.isSubmitting}
          onPress={submit}
        />
      }
    >
      <Text tone="muted">{message}</Text>
      <PasswordField
        control={control}
        name="password"
        label="Current password"
        onSubmitEditing={isChanging ? () => setFocus('newPassword') : submit}
      />
      {isChanging && (
        <PasswordField
          control={control}
          name="newPassword"
          label="New password"
          isNew
          onSubmitEditing={submit}
        />
      )}
    </Dialog>
  );
}
