import {
  exchangeMark,
  exchangeWithAccount,
  type AccountBooks,
} from '@floorplan/core/access/account-exchange';
import { proStatus } from '@floorplan/core/access/export-access';
import { Refused } from '@floorplan/core/sync/remote';
import { HOUR, newDevice, PACK, PRO, unlockOf, type App } from '@floorplan/core/testing/purchases';
import { expect, it } from 'vitest';
import { storageOver } from '../storage-in-memory';

function newAccount() {
  const storage = storageOver(undefined, { testStore: true });
  const refuse = ({ code, message }) => Promise.reject(new Refused(code, message));
  const books: AccountBooks = {
    ledger: () => storage.ledger('ann'),
    claim({ testSale, signed, keptAsCredit }) {
      const transaction = { ...testSale!, quantity: 1, hasEnded: false, signed };
      const sale = { seller: 'test', originalId: transaction.id, transaction } as const;
      return storage.claimSale('ann', sale, keptAsCredit).catch(refuse);
    },
    spend: (projectId, from) => storage.spendCredit('ann', projectId, from).catch(refuse),
  };
  async function exchange(app: App, { serverTime = 0, others = [] as string[] } = {}) {
    const isAnothers = (id: string) => others.includes(id);
    const { ledger, mark } = await exchangeWithAccount(
      books,
      app.state().ledger,
      'test',
      isAnothers,
    );
    await app.hear(ledger, serverTime);
    expect(mark).toBe(exchangeMark((await books.ledger()).tag, app.state().ledger));
  }
  return { books, exchange };
}

async function twoPhones() {
  const [iPhone, android] = [newDevice(), newDevice()];
  const [buyer, follower] = [await iPhone.launch(), await android.launch({ store: null })];
  return { ...newAccount(), iPhone, android, buyer, follower };
}

it('carries unlocks and credits to a device with no store, and a refund after them', async () => {
  const { exchange, iPhone, buyer, follower } = await twoPhones();
  for (const order of [unlockOf('a'), unlockOf('gone'), PACK]) await buyer.buy(order);
  await buyer.spendCredit('b');
  for (const app of [buyer, follower]) await exchange(app);
  expect([follower.unlocked(), follower.credits()]).toEqual([['a', 'b'], 5]);

  iPhone.store.refund('sale-1');
  await buyer.check();
  for (const app of [buyer, follower]) await exchange(app);
  expect(follower.unlocked()).toEqual(['b']);
});

it('honours both devices that spent the last credit offline', async () => {
  const { exchange, buyer, follower } = await twoPhones();
  await buyer.buy(unlockOf('gone'));
  for (const app of [buyer, follower]) await exchange(app);
  await buyer.spendCredit('a');
  await follower.spendCredit('b');
  for (const app of [buyer, follower, buyer]) await exchange(app);
  for (const app of [buyer, follower])
    expect([app.unlocked(), app.credits()]).toEqual([['a', 'b'], 0]);
});

it('keeps Pro from the account for 72 hours offline, and ends it by the server’s clock', async () => {
  const { exchange, android, buyer, follower } = await twoPhones();
  await buyer.buy(PRO);
  for (const app of [buyer, follower]) await exchange(app);
  android.clock.now += 71 * HOUR;
  expect((await follower.accessNow('a')).kind).toBe('pro');
  android.clock.now += 2 * HOUR;
  expect(await follower.accessNow('a')).toEqual({ kind: 'locked', reason: 'unchecked' });
  await exchange(follower, { serverTime: android.clock.now + 1000 * HOUR });
  expect(proStatus(follower.state()).kind).toBe('lapsed');
});

it('does not hand an account the unlock of another user’s project', async () => {
  const { exchange, books, buyer } = await twoPhones();
  await buyer.buy(unlockOf('a'));
  await exchange(buyer, { others: ['a'] });
  expect((await books.ledger()).purchases).toEqual([]);
});
