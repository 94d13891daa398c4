import type { Offer } from '@floorplan/core/access/store';
import { Button } from '../../ui/button';
import { LineItem } from '../../ui/line-item';
import { useCheckout } from './use-checkout';

export function ProOffer({ offer: { name, price, period } }: { readonly offer: Offer }) {
  const checkout = useCheckout();
  return (
    <LineItem
      name={name}
      figure={period ? `${price} / ${period}` : price}
      detail="Clean exports of every project. Renews automatically until you cancel."
    >
      <Button label="Subscribe Pro" kind="secondary" {...checkout.buy('pro')} />
    </LineItem>
  );
}
