import { StackActions, useFocusEffect, useNavigation } from '@react-navigation/native';
import { useCallback, type ReactNode } from 'react';
import { useAccount } from '../../db/account';
import { Button } from '../../ui/button';
import { NoStoreNotice } from './no-store-notice';
import { tellAccount } from './purchases';

/** Takes the store's place where nothing is sold: what the account holds can still be used. */
export function AccountFront({ children }: { readonly children: ReactNode }) {
  const navigation = useNavigation();
  const isSignedIn = useAccount()?.login === 'signed-in';
  useFocusEffect(useCallback(() => tellAccount(), []));
  return (
    <>
      {children}
      <NoStoreNotice />
      {!isSignedIn && (
        <Button
          label="Sign in"
          kind="secondary"
          onPress={() => navigation.dispatch(StackActions.push('Account'))}
        />
      )}
    </>
  );
}
