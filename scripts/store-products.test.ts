import { readFileSync } from 'node:fs';
import { CREDITS_IN_PACK } from '@floorplan/core/access/store';
import { describe, expect, it } from 'vitest';
import { expo } from '../apps/mobile/app.json';

const { products, subscriptionGroups } = JSON.parse(
  readFileSync('apps/mobile/Products.storekit', 'utf8'),
);
const listed = [...products, ...subscriptionGroups.flatMap((group) => group.subscriptions)];
const { productIds } = expo.extra;

describe('the StoreKit configuration', () => {
  it('lists each product that the app sells, as the kind that the app takes it for', () => {
    const sold = Object.entries(productIds).map(([product, id]) => [
      id,
      product === 'pro' ? 'RecurringSubscription' : 'Consumable',
    ]);
    expect(listed.map(({ productID, type }) => [productID, type]).sort()).toEqual(sold.sort());
  });

  it('promises as many credits as a pack gives', () => {
    const pack = listed.find(({ productID }) => productID === productIds.credits);
    expect(parseInt(pack.localizations[0].description)).toBe(CREDITS_IN_PACK);
  });
});
