import { accessTo, NEVER_CHECKED } from '../src/access/export-access';
import { creditBalance, EMPTY_LEDGER, mergeLedgers } from '../src/access/ledger';
import { startPurchaseEngine } from '../src/access/purchase-engine';
import type { LedgerStorage, PurchaseState, Surroundings } from '../src/access/purchase-engine';
import { createStandInStore, NEW_BOOKS } from '../src/access/stand-in-store';
import { countingIds } from '../src/model/ids';

export const HOUR = 3_600_000;

export function standInMemory(now: () => number) {
  let books = NEW_BOOKS;
  return createStandInStore({
    read: () => books,
    write: (next) => (books = next),
    now,
    newId: countingIds('sale'),
    manageSubscription: () => undefined,
  });
}

/** A phone with projects `a`, `b` and `c`, whose disk, clock and store outlast the app. */
export function newDevice() {
  const clock = { now: Date.UTC(2027, 0, 1) };
  const disk = { ledger: EMPTY_LEDGER, check: NEVER_CHECKED, isFull: false };
  const projects = new Set(['a', 'b', 'c']);
  const now = () => clock.now;
  const store = standInMemory(now);
  const storage: LedgerStorage = {
    load: async () => ({ ledger: disk.ledger, check: disk.check }),
    async save(additions, check) {
      if (disk.isFull) throw new Error('The disk is full.');
      Object.assign(disk, { ledger: mergeLedgers(disk.ledger, additions), check });
    },
  };
  let stopLast: (() => void) | undefined;

  /** Ends any earlier run, and resolves after the check at launch. */
  async function launch(parts: Partial<Surroundings> = {}) {
    stopLast?.();
    let state: PurchaseState;
    const engine = await startPurchaseEngine({
      store,
      storage,
      now,
      hasProject: (id) => projects.has(id),
      onChange: (next) => (state = next),
      ...parts,
    });
    stopLast = engine.stop;
    await engine.firstCheck;
    return {
      ...engine,
      state: () => state,
      credits: () => creditBalance(state.ledger),
      unlocked: () => ['a', 'b', 'c'].filter((id) => accessTo(id, state).kind === 'unlocked'),
    };
  }

  return { clock, disk, projects, store, storage, launch, kill: () => stopLast?.() };
}

export type Device = ReturnType<typeof newDevice>;
export type App = Awaited<ReturnType<Device['launch']>>;

export const unlockOf = (projectId: string) => ({ product: 'unlock', projectId }) as const;
export const PRO = { product: 'pro', projectId: null } as const;
export const PACK = { product: 'credits', projectId: null } as const;
