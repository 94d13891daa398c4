import { proStatus } from '@floorplan/core/access/export-access';
import { creditBalance } from '@floorplan/core/access/ledger';
import { CREDITS_IN_PACK, type Offers, type Store } from '@floorplan/core/access/store';
import { Button } from '../../ui/button';
import { LineItem } from '../../ui/line-item';
import { Section } from '../../ui/section';
import { showError } from '../../ui/toast';
import { proWords, REFUSALS } from './access-words';
import { AccountFront } from './account-front';
import { ProOffer } from './pro-offer';
import { purchases, usePurchaseState, useStore } from './purchases';
import { StoreFront } from './store-front';
import { useCheckout } from './use-checkout';

const manage = (store: Store) =>
  void store.manageSubscription().then(purchases().check, () => showError(REFUSALS.unreachable));

export function PurchaseSettings() {
  const store = useStore();
  const state = usePurchaseState();
  const checkout = useCheckout();
  const status = proStatus(state);
  const isSubscribed = 'until' in status;
  const holdings = ({ pro, credits }: Offers) => (
    <>
      {pro && !isSubscribed ? (
        <ProOffer offer={pro} />
      ) : (
        <LineItem name={pro?.name ?? 'Pro'} detail={proWords(status)} />
      )}
      {store && (
        <Button label="Manage subscription" kind="secondary" onPress={() => manage(store)} />
      )}
      <LineItem
        name="Credits"
        figure={`${creditBalance(state.ledger)} left`}
        detail="Each credit unlocks one property for good. Credits never expire."
      >
        {credits && (
          <Button
            label={`Buy ${CREDITS_IN_PACK} credits for ${credits.price}`}
            kind="secondary"
            {...checkout.buy('credits')}
          />
        )}
      </LineItem>
    </>
  );
  return (
    <Section title="Purchases">
      {store ? (
        <StoreFront>{holdings}</StoreFront>
      ) : (
        <AccountFront>{state.ledger.purchases.length > 0 && holdings({})}</AccountFront>
      )}
    </Section>
  );
}
