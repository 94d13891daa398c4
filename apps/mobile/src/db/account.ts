import { eq } from 'drizzle-orm';
import { atom, useAtomValue } from 'jotai';
import { onceStored, read, write, type Database } from './connection';
import { store } from './saving';
import { accounts } from './schema';

export type Account = Readonly<typeof accounts.$inferSelect>;

export const accountAtom = atom<Account | null>(null);

export async function loadAccount(): Promise<void> {
  const [row] = await read((db) => db.select().from(accounts).where(eq(accounts.isCurrent, true)));
  store.set(accountAtom, row ?? null);
}

/** Whose projects are shown. Null until someone has signed in. */
export const currentAccount = (): Account | null => store.get(accountAtom);

export const useAccount = (): Account | null => useAtomValue(accountAtom);

/** Someone whose login has expired has not left, so what they make is still theirs. */
export const isPresent = (account: Account | null): account is Account =>
  account !== null && account.login !== 'signed-out';

export async function writeAccount(db: Database, userId: string, changes: Partial<Account>) {
  await db.update(accounts).set(changes).where(eq(accounts.userId, userId));
  onceStored(() =>
    store.set(accountAtom, (it) => (it?.userId === userId ? { ...it, ...changes } : it)),
  );
}

export const saveAccount = (userId: string, changes: Partial<Account>): Promise<void> =>
  write((db) => writeAccount(db, userId, changes));
