import { useIsFocused, useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { ErrorBoundary, type FallbackProps } from 'react-error-boundary';
import { Button } from '../ui/button';
import { EmptyState } from '../ui/empty-state';

function Failed({ error, resetErrorBoundary }: FallbackProps) {
  const navigation = useNavigation();
  const cause = error instanceof Error ? ` (${error.message.slice(0, 200)})` : '';
  return (
    <EmptyState
      title="This screen stopped working"
      message={`Everything that was saved is safe.${cause}`}
    >
      {navigation.canGoBack() && <Button label="Go back" onPress={() => navigation.goBack()} />}
      <Button label="Try again" kind="secondary" onPress={() => resetErrorBoundary()} />
    </EmptyState>
  );
}

/** An address stacks the screens that lead to it. They are built when Back first reaches them. */
function OnceSeen({ children }: { readonly children: ReactElement }) {
  const isFocused = useIsFocused();
  const [hasBeenSeen, setHasBeenSeen] = useState(isFocused);
  if (isFocused && !hasBeenSeen) setHasBeenSeen(true);
  return hasBeenSeen && children;
}

/** A navigator's `screenLayout`: a screen that throws takes no other with it. */
export const withBoundary = ({ children }: { readonly children: ReactElement }) => (
  <ErrorBoundary FallbackComponent={Failed}>
    <OnceSeen>{children}</OnceSeen>
  </ErrorBoundary>
);
