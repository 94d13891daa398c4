import { randomUUID } from 'node:crypto';
import { accountLedgerSchema } from '@floorplan/core/access/account-protocol';
import { creditBalance, standingGrant } from '@floorplan/core/access/ledger';
import { UnsecuredJWT } from 'jose';
import { expect, it } from 'vitest';
import { expo } from '../../../mobile/app.json';
import { send, signUp, type User } from '../../testing/client';
import { contract, type Service } from '../../testing/deployments';
import { newSigningChain } from '../../testing/signing-chain';

const [store, forger] = [newSigningChain(), newSigningChain()];
const APP = { bundleId: expo.ios.bundleIdentifier, environment: 'Production' };
const APP_ID = 1234;

function sale(product: 'unlock' | 'pro' | 'credits', more = {}) {
  const id = randomUUID();
  const productId = expo.extra.productIds[product];
  return {
    ...APP,
    transactionId: id,
    originalTransactionId: id,
    productId,
    quantity: 1,
    purchaseDate: Date.now(),
    ...more,
  };
}

const hand = (user: User, claim: object) =>
  user.send('POST /ledger/claims', { body: { signed: '', keptAsCredit: false, ...claim } });
const claim = async (user: User, facts: object, keptAsCredit = false) =>
  hand(user, { signed: await store.sign(facts), keptAsCredit });
const spend = (user: User, projectId: string, transactionId?: string) =>
  user.send(`PUT /ledger/unlocks/${projectId}`, { body: { transactionId } });
const ledgerOf = async (user: User) =>
  accountLedgerSchema.parse((await user.send('GET /ledger')).json);

function definePurchases(service: Service) {
  async function notify(facts: object, renewal?: object, { outer = store, inner = store } = {}) {
    const data = {
      ...APP,
      appAppleId: APP_ID,
      signedTransactionInfo: await inner.sign(facts),
      signedRenewalInfo: renewal && (await inner.sign({ ...APP, ...renewal })),
    };
    const signedPayload = await outer.sign({ notificationUUID: randomUUID(), data });
    return (await send(service.b, 'POST /app-store/notifications', { body: { signedPayload } }))
      .outcome;
  }

  it('unlocks the project named in a signed transaction, once, for one account', async () => {
    const [user, stranger] = [await signUp(service.a), await signUp(service.a)];
    const projectId = randomUUID();
    const unlock = sale('unlock', { appAccountToken: projectId.toUpperCase() });
    const before = (await user.listing()).ledgerTag;
    const { json: ledger } = await claim(user, unlock);
    expect(standingGrant(ledger, projectId)).toMatchObject({ transactionId: unlock.transactionId });
    expect((await claim(user.at(service.b), unlock, true)).json).toEqual(ledger);
    expect(creditBalance(ledger)).toBe(0);
    expect((await user.listing()).ledgerTag).toBe(ledger.tag);
    expect(ledger.tag).not.toBe(before);
    expect((await claim(stranger, unlock)).outcome).toBe('409 claimed');

    await claim(user, sale('unlock', { appAccountToken: projectId }));
    await claim(user, sale('unlock', { appAccountToken: randomUUID() }), true);
    expect(creditBalance(await ledgerOf(user))).toBe(2);
  });

  it('gives a purchase to one of two accounts that race for it', async () => {
    const rivals = [await signUp(service.a), await signUp(service.b)];
    const pack = sale('credits');
    const answers = await Promise.all(rivals.map((rival) => claim(rival, pack)));
    expect(answers.map(({ outcome }) => outcome).sort()).toEqual(['200', '409 claimed']);
  });

  it('takes nothing that the App Store did not sign for this app', async () => {
    const user = await signUp(service.a);
    const genuine = await store.sign(sale('credits'));
    const greedy = (await store.sign(sale('credits', { quantity: 10 }))).split('.')[1];
    const forgeries = [
      '',
      'a.b.c',
      genuine.replace(/\..*\./, `.${greedy}.`),
      await forger.sign(sale('credits')),
      await store.sign(sale('credits', { bundleId: 'com.example.other' })),
      await store.sign(sale('credits', { productId: 'com.example.gems' })),
    ];
    for (const environment of ['Xcode', 'LocalTesting', 'Sandbox']) {
      const facts = sale('credits', { environment });
      forgeries.push(await store.sign(facts), new UnsecuredJWT(facts).encode());
    }
    for (const signed of forgeries)
      expect((await hand(user, { signed })).outcome).toBe('422 unverified');
    expect((await ledgerOf(user)).purchases).toEqual([]);
    expect((await hand(user, { signed: genuine })).outcome).toBe('200');
  });

  it('takes the sandbox’s purchases when told to, and none without Apple’s roots', async () => {
    const user = await signUp(service.a);
    const pack = sale('credits', { environment: 'Sandbox' });
    const plain = await service.deployment.start();
    expect((await claim(user.at(plain.url), pack)).outcome).toBe('501 not-verifying');
    const { url } = await service.deployment.start({
      ...settings(),
      APP_STORE_ENVIRONMENTS: 'Production, Sandbox',
    });
    await claim(user.at(url), pack);
    await claim(user.at(url), sale('credits', { quantity: 2 }));
    expect(creditBalance(await ledgerOf(user))).toBe(15);
  });

  it('spends each credit once, however many requests race or repeat', async () => {
    const user = await signUp(service.a);
    expect((await spend(user, 'p0')).outcome).toBe('402 no-credit');
    await claim(user, sale('credits'));
    const atBoth = (id: string) => [service.a, service.b].map((url) => spend(user.at(url), id));
    await Promise.all(atBoth('p0'));
    expect(creditBalance(await ledgerOf(user))).toBe(4);
    const answers = await Promise.all([1, 2, 3, 4, 5, 6].flatMap((at) => atBoth(`p${at}`)));
    expect(answers.filter(({ status }) => status === 402)).toHaveLength(4);
    expect((await ledgerOf(user)).grants).toHaveLength(5);
  });

  it('honours two offline devices that spent one credit, but no more', async () => {
    const user = await signUp(service.a);
    const { purchases } = await service.storage.give(user.id, { credits: 1 });
    const outcomes = [];
    for (const id of ['a', 'a', 'b', 'c'])
      outcomes.push((await spend(user, id, purchases[0]!.id)).outcome);
    expect(outcomes).toEqual(['200', '200', '200', '402 no-credit']);
    expect((await spend(user, 'd', 'invented')).outcome).toBe('402 no-credit');
    await claim(user, sale('credits'));
    expect(creditBalance(await ledgerOf(user))).toBe(5);
  });

  it('withdraws a refunded purchase, whether the notice or the claim comes first', async () => {
    const user = await signUp(service.a);
    const [early, late] = [sale('credits'), sale('credits')];
    const refund = { revocationDate: Date.now() };
    await claim(user, early);
    await spend(user, 'home');
    expect(await notify({ ...early, ...refund }, undefined, { outer: forger })).toBe(
      '422 unverified',
    );
    expect(await notify({ ...early, ...refund }, undefined, { inner: forger })).toBe(
      '422 unverified',
    );
    expect(standingGrant(await ledgerOf(user), 'home')).toBeDefined();

    expect(await notify({ ...early, ...refund })).toBe('200');
    expect(standingGrant(await ledgerOf(user), 'home')).toBeUndefined();
    await notify({ ...late, ...refund });
    for (const facts of [early, late, sale('credits', refund)]) await claim(user, facts);
    const ledger = await ledgerOf(user);
    expect([ledger.purchases.length, creditBalance(ledger)]).toEqual([3, 0]);
    expect((await spend(user, 'flat', early.transactionId)).outcome).toBe('402 no-credit');
  });

  it('follows Pro through a renewal and billing grace, with no phone in reach', async () => {
    const [user, stranger] = [await signUp(service.a), await signUp(service.a)];
    const first = sale('pro', { purchaseDate: 1000, expiresDate: 2000 });
    const renewal = {
      ...first,
      transactionId: randomUUID(),
      purchaseDate: 2000,
      expiresDate: 3000,
    };
    await claim(user, first);
    await notify(renewal);
    await notify(renewal, { gracePeriodExpiresDate: 4000 });
    await notify(renewal);
    expect((await ledgerOf(user)).purchases).toMatchObject([
      { product: 'pro', expiresAt: 2000, graceEndsAt: null },
      { product: 'pro', expiresAt: 3000, graceEndsAt: 4000 },
    ]);
    expect((await claim(stranger, renewal)).outcome).toBe('409 claimed');
    expect(await notify(sale('pro', { productId: 'com.example.gems' }))).toBe('200');
  });

  it('honours the test store only while it is on', async () => {
    const user = await signUp(service.a);
    const testing = user.at((await service.deployment.start({}, true)).url);
    const dates = { purchasedAt: 1, expiresAt: null, graceEndsAt: null, refundedAt: null };
    const testSale = { id: randomUUID(), product: 'credits', projectId: null, ...dates };
    expect((await hand(user, { testSale })).outcome).toBe('422 unverified');
    expect(creditBalance((await hand(testing, { testSale })).json)).toBe(5);
    const { json: tested } = await spend(testing, 'home');
    expect(standingGrant(tested, 'home')).toBeDefined();

    expect(await ledgerOf(user)).toMatchObject({ purchases: [], grants: [] });
    expect((await user.listing()).ledgerTag).not.toBe(tested.tag);
    expect((await spend(user, 'flat', testSale.id)).outcome).toBe('402 no-credit');
  });
}

const settings = () => ({ APP_STORE_ROOTS: store.rootFile, APP_STORE_APP_ID: String(APP_ID) });

contract(definePurchases, settings);
