import { standardSchemaResolver } from '@hookform/resolvers/standard-schema';
import { useState } from 'react';
import { useForm } from 'react-hook-form';
import type { Account } from '../../db/account';
import { ownServer } from '../../platform/own-server';
import { askForReset, type Credentials } from '../../sync/sign-in-client';
import { Button } from '../../ui/button';
import { FormField } from '../../ui/form-field';
import { Notice } from '../../ui/notice';
import { Screen } from '../../ui/screen';
import { Section } from '../../ui/section';
import { Segmented } from '../../ui/segmented';
import { Text } from '../../ui/text';
import { showFailure } from './failure-toasts';
import { CREDENTIALS_SCHEMAS } from './forms';
import { PasswordField } from './password-field';
import { signIn } from './session';
import { SignOutButton } from './sign-out-button';

type Task = keyof typeof CREDENTIALS_SCHEMAS;

const WAYS: readonly { value: Task; label: string }[] = [
  { value: 'sign-in', label: 'I have an account' },
  { value: 'sign-up', label: 'I am new' },
];

const ACTIONS = { 'sign-in': 'Sign in', 'sign-up': 'Create account', reset: 'Send a reset link' };

const EXPIRED = 'You have been signed out. Sign in again, and what is waiting will be sent.';
const SENT =
  'If that address has an account, a link is on its way. Choose a new password there, then sign in.';

interface Props {
  /** Whoever was last signed in here. */
  readonly account: Account | null;
  readonly onBack: () => void;
}

export function SignInForm({ account, onBack }: Props) {
  const [task, setTask] = useState<Task>('sign-in');
  const [isLinkSent, setIsLinkSent] = useState(false);
  const { control, handleSubmit, setFocus, clearErrors, formState } = useForm({
    defaultValues: {
      email: account?.email ?? '',
      password: '',
      server: account?.server ?? ownServer,
    },
    resolver: standardSchemaResolver(CREDENTIALS_SCHEMAS[task]),
  });

  function turnTo(next: Task) {
    clearErrors();
    setTask(next);
  }

  async function carryOut(credentials: Credentials) {
    if (task !== 'reset') return signIn(task, credentials);
    await askForReset(credentials.server, credentials.email);
    setIsLinkSent(true);
    turnTo('sign-in');
  }

  function submit() {
    if (formState.isSubmitting) return;
    handleSubmit(carryOut)().catch(showFailure);
  }

  return (
    <Screen
      title={task === 'reset' ? 'Reset password' : 'Account'}
      onBack={task === 'reset' ? () => turnTo('sign-in') : onBack}
      footer={<Button label={ACTIONS[task]} grow busy={formState.isSubmitting} onPress={submit} />}
    >
      {account?.login === 'expired' && <Notice tone="caution" message={EXPIRED} />}
      {isLinkSent && <Notice tone="info" message={SENT} />}
      {task !== 'reset' && (
        <>
          <Text tone="muted">
            An account keeps your projects, photos, branding and purchases in step on all your
            devices. Everything else works without one.
          </Text>
          <Segmented label="Account" hideLabel options={WAYS} value={task} onChange={turnTo} />
        </>
      )}
      <Section title="You">
        <FormField
          control={control}
          name="email"
          label="E-mail"
          inputMode="email"
          autoComplete="username"
          autoCapitalize="none"
          autoCorrect={false}
          submitBehavior="submit"
          onSubmitEditing={task === 'reset' ? submit : () => setFocus('password')}
        />
        {task !== 'reset' && (
          <PasswordField
            control={control}
            name="password"
            label="Password"
            isNew={task === 'sign-up'}
            onSubmitEditing={submit}
          />
        )}
        {task === 'sign-in' && (
          <Button label="Forgot your password?" kind="plain" onPress={() => turnTo('reset')} />
        )}
      </Section>
      <Section title="Server">
        <FormField
          control={control}
          name="server"
          label="Server address"
          hint={
            ownServer
              ? 'Change it only if your agency runs its own.'
              : 'Whoever runs it can tell you.'
          }
          placeholder="https://plans.example.com"
          inputMode="url"
          autoCapitalize="none"
          autoCorrect={false}
          onSubmitEditing={submit}
        />
      </Section>
      {account?.login === 'expired' && <SignOutButton userId={account.userId} />}
    </Screen>
  );
}
