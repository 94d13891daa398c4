import { SignInNeeded } from '@floorplan/core/sync/remote';
import * as z from 'zod/mini';
import { currentAccount, saveAccount } from '../../db/account';
import { parseStored } from '../../db/stored-json';
import { secretStore } from '../../platform/secret-store';
import { createAccountClient, type AccountClient } from '../../sync/account-client';
import { loginExpired, type Login } from '../../sync/sign-in-client';

const loginSchema = z.object({ server: z.string(), userId: z.string(), token: z.string() });

const clients = new Map<string, AccountClient>();

export async function keepLogin(login: Login | null): Promise<void> {
  await (login ? secretStore.write(JSON.stringify(loginSchema.parse(login))) : secretStore.clear());
  clients.clear();
}

/** The keychain can outlive the database, or be left behind by it, so the two must agree. */
export async function loginOf(userId: string): Promise<Login> {
  // Android's keystore can refuse to decrypt an entry for good. Signing in writes a new one.
  const secret = await secretStore.read().catch(() => null);
  const login = loginSchema.safeParse(parseStored(secret ?? '')).data;
  if (login?.userId === userId && currentAccount()?.userId === userId) return login;
  throw loginExpired();
}

export function clientOf(userId: string): AccountClient {
  const client = clients.get(userId) ?? createAccountClient(() => loginOf(userId));
  clients.set(userId, client);
  return client;
}

/** Sync then stops and the screens ask for a sign-in. What is waiting to be sent is kept. */
export function noteIfExpired(userId: string, failure: unknown): void {
  if (!(failure instanceof SignInNeeded) || currentAccount()?.login !== 'signed-in') return;
  saveAccount(userId, { login: 'expired' }).catch(() => undefined);
}
