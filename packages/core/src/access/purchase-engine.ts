import type { Id } from '../model/ids';
import { accessTo, CLOCK_DRIFT, hasPro, needsCheck } from './export-access';
import type { Access, Entitlement, StoreCheck } from './export-access';
import {
  additionsTo,
  EMPTY_LEDGER,
  entryFor,
  grantForCredit,
  mergeLedgers,
  standingGrant,
} from './ledger';
import type { Delivery, Ledger } from './ledger';
import type { Offers, Order, Store, Transaction } from './store';

export interface LedgerStorage {
  load(): Promise<{ ledger: Ledger; check: StoreCheck }>;
  /**
   * Stores all of it or none of it. A purchase replaces the one with its id. What came from the
   * account is kept apart, so that it does not pass to the next user of the device.
   */
  save(additions: Ledger, check: StoreCheck, from?: 'account'): Promise<void>;
}

export interface PurchaseState extends Entitlement {
  readonly offers: Offers | 'loading' | 'unreachable';
  /** Orders that someone else must approve. The store says nothing if they decline. */
  readonly awaitingApproval: readonly Order[];
}

export interface Surroundings {
  /** Null where nothing is sold. */
  readonly store: Store | null;
  readonly storage: LedgerStorage;
  readonly now: () => number;
  readonly hasProject: (id: Id) => boolean;
  /** Where there is no store, the account is asked in its place. It answers through `hear`. */
  readonly askAccount?: () => Promise<void>;
  readonly onChange: (state: PurchaseState) => void;
}

export type Outcome =
  | 'bought'
  /** The unlock's project went, or was unlocked, while the customer was paying. */
  | 'kept-as-credit'
  | 'credit-spent'
  | 'restored'
  | 'already-owned'
  | 'deferred'
  | 'cancelled'
  | 'failed'
  | 'unreachable'
  | 'no-credit'
  /** The device would not store it. The store keeps whatever was paid for until it does. */
  | 'unsaved';

class Unsaved extends Error {}

const outcomeOf = (error: unknown) => (error instanceof Unsaved ? 'unsaved' : 'unreachable');

const isSameOrder = (a: Order, b: Order) => a.product === b.product && a.projectId === b.projectId;

const endedThrough = (history: readonly Transaction[]) =>
  Math.max(0, ...history.map(({ hasEnded, expiresAt }) => (hasEnded ? (expiresAt ?? 0) : 0)));

export type PurchaseEngine = Awaited<ReturnType<typeof startPurchaseEngine>>;

/** Resolves once the ledger is read, without waiting for the store. None of its methods rejects. */
export async function startPurchaseEngine(surroundings: Surroundings) {
  const { store, storage, now, hasProject, askAccount, onChange } = surroundings;
  const stored = await storage.load();
  let state: PurchaseState = { ...stored, now: now(), offers: 'loading', awaitingApproval: [] };
  let turn: Promise<unknown> = Promise.resolve();

  function publish(changes: Partial<PurchaseState> = {}): PurchaseState {
    state = { ...state, ...changes, now: now() };
    onChange(state);
    return state;
  }

  /** Each change is decided on the ledger that the one before it left. */
  function inTurn<Result>(work: () => Promise<Result>): Promise<Result> {
    const result = turn.then(work);
    turn = result.catch(() => undefined);
    return result;
  }

  /** Nothing is honoured before it is stored. */
  async function commit(additions: Ledger, check = state.check, from?: 'account'): Promise<void> {
    await storage.save(additions, check, from).catch((cause: unknown) => {
      throw new Unsaved('The ledger could not be saved.', { cause });
    });
    publish({ ledger: mergeLedgers(state.ledger, additions), check });
  }

  const record = (transaction: Transaction, delivery: Delivery) =>
    inTurn(async () => {
      const isNew = !state.ledger.purchases.some(({ id }) => id === transaction.id);
      const entry = entryFor(state.ledger, transaction, delivery, hasProject);
      if (entry) await commit(entry);
      if (!isNew) return;
      const stillWaiting = (order: Order) => !isSameOrder(order, transaction);
      publish({ awaitingApproval: state.awaitingApproval.filter(stillWaiting) });
    });

  /** Record, then finish: killed between the two, the store delivers it again, and it is known. */
  async function deliver(from: Store, transaction: Transaction): Promise<void> {
    await record(transaction, 'unfinished');
    // The next drain finishes it.
    await from.finish(transaction).catch(() => undefined);
  }

  async function drain(from: Store): Promise<void> {
    for (const transaction of await from.unfinished()) await deliver(from, transaction);
  }

  /** Remembers how far the clock has got, so that setting it back wins no time. */
  const noteClock = () =>
    inTurn(async () => {
      // Exports in quick succession need not each wait for the disk.
      if (publish().now < state.check.clockSeenAt + CLOCK_DRIFT) return;
      const { check } = publish({ check: { ...state.check, clockSeenAt: now() } });
      await storage.save(EMPTY_LEDGER, check).catch(() => undefined);
    });

  async function askStore(from: Store): Promise<void> {
    await drain(from);
    publish({ offers: await from.offers() });
    const history = await from.history();
    // Whatever was paid for meanwhile is new, and must not be taken for history.
    await drain(from);
    for (const transaction of history) await record(transaction, 'finished');
    await inTurn(() => {
      const times = { lastCheckedAt: now(), clockSeenAt: now() };
      return commit(EMPTY_LEDGER, { ...times, endedThrough: endedThrough(history) });
    });
  }

  /** Takes in the account's ledger. `serverTime` is when the server said that it was current. */
  const hear = (account: Ledger, serverTime: number) =>
    inTurn(async () => {
      const additions = additionsTo(state.ledger, account);
      const answered = { lastCheckedAt: now(), clockSeenAt: now(), endedThrough: serverTime };
      if (store && additions.purchases.length + additions.grants.length === 0) return;
      await commit(additions, store ? state.check : answered, 'account');
    });

  /** For grants that were stored along with something else. */
  const show = (grants: Ledger['grants']) =>
    void publish({ ledger: mergeLedgers(state.ledger, { purchases: [], grants }) });

  /** Collects what is owed and polls for refunds. Resolves to why it could not, if it could not. */
  async function check(): Promise<'unreachable' | 'unsaved' | undefined> {
    if (!store) return askAccount ? askAccount().then(() => undefined, outcomeOf) : 'unreachable';
    if (state.offers === 'unreachable') publish({ offers: 'loading' });
    await noteClock();
    try {
      await askStore(store);
      return undefined;
    } catch (error) {
      const failure = outcomeOf(error);
      if (failure === 'unreachable' || state.offers === 'loading')
        publish({ offers: 'unreachable' });
      return failure;
    }
  }

  function owns({ product, projectId }: Order): boolean {
    if (product === 'pro') return hasPro(state);
    return projectId !== null && standingGrant(state.ledger, projectId) !== undefined;
  }

  async function buy(order: Order): Promise<Outcome> {
    // An earlier attempt may have been paid for, and must not be paid for again.
    const failure = await check();
    if (owns(order)) return 'already-owned';
    if (failure || !store) return failure ?? 'unreachable';

    const sale = await store.buy(order).catch(() => 'failed' as const);
    if (sale === 'deferred') publish({ awaitingApproval: [...state.awaitingApproval, order] });
    if (typeof sale === 'string') return sale;
    try {
      await deliver(store, sale);
    } catch (error) {
      return outcomeOf(error);
    }
    const gaveCredit = state.ledger.purchases.some(({ id, credits }) => id === sale.id && credits);
    return sale.product === 'unlock' && gaveCredit ? 'kept-as-credit' : 'bought';
  }

  async function spendCredit(projectId: Id): Promise<Outcome> {
    const failure = needsCheck(publish()) && (await check());
    if (failure) return failure;
    return inTurn(async (): Promise<Outcome> => {
      if (standingGrant(state.ledger, projectId)) return 'already-owned';
      const grant = grantForCredit(state.ledger, projectId);
      if (!grant) return 'no-credit';
      // One row both takes the credit and gives the unlock, so neither can happen alone.
      await commit({ purchases: [], grants: [grant] });
      return 'credit-spent';
    }).catch(outcomeOf);
  }

  async function restore(): Promise<Outcome> {
    const answer = await store?.restore().catch(() => undefined);
    return answer === 'restored' ? ((await check()) ?? answer) : (answer ?? 'unreachable');
  }

  /** Asked at the moment of export. Only a refusal waits for the store, which may overturn it. */
  async function accessNow(projectId: Id): Promise<Access> {
    await noteClock();
    if (accessTo(projectId, state).kind === 'locked') await check();
    return accessTo(projectId, state);
  }

  publish();
  // A delivery that cannot be saved stays unfinished, and the next drain tries it again.
  const stopListening = store?.listen((sale) => void deliver(store, sale).catch(() => undefined));
  // The account needs no asking at launch, since sync does that.
  const firstCheck = store ? check() : Promise.resolve('unreachable' as const);
  const stop = () => stopListening?.();
  return { firstCheck, check, buy, spendCredit, restore, accessNow, hear, show, stop };
}
