import type { Offers } from '@floorplan/core/access/store';
import type { Id } from '@floorplan/core/model/ids';
import { useFocusEffect } from '@react-navigation/native';
import { useCallback, type ReactNode } from 'react';
import { Linking, StyleSheet, View } from 'react-native';
import { appConfig } from '../../platform/app-config';
import { Button } from '../../ui/button';
import { Notice } from '../../ui/notice';
import { Progress } from '../../ui/progress';
import { Text } from '../../ui/text';
import { SPACE } from '../../ui/theme';
import { showError } from '../../ui/toast';
import { Touchable } from '../../ui/touchable';
import { awaitingWords, REFUSALS } from './access-words';
import { purchases, tellAccount, usePurchaseState } from './purchases';
import { TestStoreNotice } from './test-store-notice';
import { useCheckout } from './use-checkout';

const LEGAL_LINKS = [
  { label: 'Terms of use', url: appConfig.termsUrl },
  { label: 'Privacy policy', url: appConfig.privacyUrl },
].filter(({ url }) => url !== '');

const checkStore = () => void purchases().check().then(tellAccount);

const open = (url: string) =>
  void Linking.openURL(url).catch(() => showError(`${url} could not be opened.`));

interface Props {
  /** The project that an unlock would be for. */
  readonly projectId?: Id;
  /** Given no offers until the store has named its prices. */
  readonly children: (offers: Offers) => ReactNode;
}

/** What goes round anything on sale: the store's state, Restore and the legal links. */
export function StoreFront({ projectId, children }: Props) {
  const { offers, awaitingApproval } = usePurchaseState();
  const checkout = useCheckout();
  useFocusEffect(useCallback(() => checkStore(), []));
  const awaited = awaitingApproval.filter((order) => [null, projectId].includes(order.projectId));
  return (
    <>
      <TestStoreNotice />
      {[...new Set(awaited.map(awaitingWords))].map((message) => (
        <Notice key={message} tone="caution" message={message} />
      ))}
      {children(typeof offers === 'string' ? {} : offers)}
      {offers === 'loading' && <Progress label="Asking the store for its prices" />}
      {offers === 'unreachable' && (
        <>
          <Notice tone="caution" message={REFUSALS.unreachable} />
          <Button label="Try again" kind="secondary" onPress={checkStore} />
        </>
      )}
      <View>
        <Button label="Restore purchases" kind="plain" {...checkout.restore} />
        <View style={styles.links}>
          {LEGAL_LINKS.map(({ label, url }) => (
            <Touchable key={label} role="link" onPress={() => open(url)} style={styles.link}>
              <Text variant="caption" tone="muted" style={styles.underlined}>
                {label}
              </Text>
            </Touchable>
          ))}
        </View>
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  links: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center' },
  link: { justifyContent: 'center', paddingHorizontal: SPACE.md },
  underlined: { textDecorationLine: 'underline' },
});
