// Coming and going. Each of these rejects with a failure that `failureWords` can explain.
import { countOf } from '@floorplan/core/model/count-of';
import { saveAccount } from '../../db/account';
import { adoptProjects, forgetAccount, makeCurrent, ownerlessProjects } from '../../db/owners';
import { deleteUser, endLogin, enter, replacePassword } from '../../sync/sign-in-client';
import type { Credentials } from '../../sync/sign-in-client';
import { confirm } from '../../ui/confirm';
import { restartPurchases } from '../purchases/purchases';
import { keepLogin, loginOf } from './login';

export async function offerToAdopt(email: string) {
  const ids = ownerlessProjects();
  if (ids.length === 0) return;
  const isWanted = await confirm({
    title: `Add ${countOf(ids.length, 'project')} to this account?`,
    message: `What is only on this device will be uploaded to ${email}, with its photos and client details.`,
    action: 'Add to account',
    cancel: 'Not now',
  });
  if (isWanted) await adoptProjects(ids);
}

export async function signIn(way: 'sign-in' | 'sign-up', credentials: Credentials): Promise<void> {
  const { token, ...identity } = await enter(way, credentials);
  await keepLogin({ ...identity, token });
  await makeCurrent(identity);
  await restartPurchases();
  // Sync starts with this, once the projects and the ledger are the new owner's.
  await saveAccount(identity.userId, { login: 'signed-in' });
  await offerToAdopt(identity.email);
}

/** It works offline. The server's login then runs out unused. */
export async function signOut(userId: string): Promise<void> {
  const login = await loginOf(userId).catch(() => undefined);
  await saveAccount(userId, { login: 'signed-out' });
  await keepLogin(null);
  if (login) endLogin(login).catch(() => undefined);
}

export async function deleteAccount(userId: string, password: string): Promise<void> {
  await deleteUser(await loginOf(userId), password);
  await forgetAccount(userId);
  await keepLogin(null);
  await restartPurchases();
}

export const changePassword = async (userId: string, current: string, next: string) =>
  replacePassword(await loginOf(userId), current, next);
