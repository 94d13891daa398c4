import { creditBalance } from '@floorplan/core/access/ledger';
import type { Id } from '@floorplan/core/model/ids';
import { Button } from '../../ui/button';
import { LineItem } from '../../ui/line-item';
import { Notice } from '../../ui/notice';
import { Section } from '../../ui/section';
import { WHY_LOCKED } from './access-words';
import { AccountFront } from './account-front';
import { ProOffer } from './pro-offer';
import { usePurchaseState, useStore } from './purchases';
import { StoreFront } from './store-front';
import { useCheckout } from './use-checkout';

interface Props {
  readonly projectId: Id;
  readonly reason: keyof typeof WHY_LOCKED;
}

export function Paywall({ projectId, reason }: Props) {
  const store = useStore();
  const checkout = useCheckout();
  const credits = creditBalance(usePurchaseState().ledger);

  const creditChoice = credits > 0 && (
    <LineItem
      name="Credits"
      figure={`${credits} left`}
      detail="One credit unlocks this property for good."
    >
      <Button label="Use a credit" {...checkout.spendCredit(projectId)} />
    </LineItem>
  );

  return (
    <Section title="Export without the watermark">
      {reason !== 'unpaid' && <Notice tone="caution" message={WHY_LOCKED[reason]} />}
      {store ? (
        <StoreFront projectId={projectId}>
          {({ unlock, pro }) => (
            <>
              {creditChoice}
              {unlock && (
                <LineItem
                  name={unlock.name}
                  figure={unlock.price}
                  detail="Pay once for every floor and format, later edits included."
                >
                  <Button
                    label="Unlock this property"
                    kind={credits > 0 ? 'secondary' : 'primary'}
                    {...checkout.buy('unlock', projectId)}
                  />
                </LineItem>
              )}
              {pro && <ProOffer offer={pro} />}
            </>
          )}
        </StoreFront>
      ) : (
        <AccountFront>{creditChoice}</AccountFront>
      )}
    </Section>
  );
}
