// The server's better-auth routes. They take a login's own token, which lasts for months.
import { SignInNeeded } from '@floorplan/core/sync/remote';
import * as z from 'zod/mini';
import { bearer, callServer, isUnauthorised, valueOf, type Call } from './server';

export interface Credentials {
  readonly server: string;
  readonly email: string;
  readonly password: string;
}

export interface Login {
  readonly server: string;
  readonly userId: string;
  readonly token: string;
}

const tokenSchema = z.object({ token: z.string() });
const welcomeSchema = z.extend(tokenSchema, {
  user: z.object({ id: z.string(), email: z.string() }),
});

export const loginExpired = () => new SignInNeeded('Sign in again to carry on syncing.');

export async function enter(way: 'sign-in' | 'sign-up', { server, ...json }: Credentials) {
  const reply = await callServer(server, `api/auth/${way}/email`, { method: 'post', json });
  const { token, user } = valueOf(reply, welcomeSchema);
  return { server, userId: user.id, email: user.email, token };
}

export async function askForReset(server: string, email: string): Promise<void> {
  const call = { method: 'post', json: { email } };
  const reply = await callServer(server, 'api/auth/request-password-reset', call);
  valueOf(reply, z.object({}));
}

async function callAs({ server, token }: Login, route: string, call: Call = {}) {
  const reply = await callServer(server, `api/auth/${route}`, { ...call, headers: bearer(token) });
  if (isUnauthorised(reply)) throw loginExpired();
  return reply;
}

/** The short-lived JWT that the account's own routes take. */
export const fetchAccessToken = async (login: Login): Promise<string> =>
  valueOf(await callAs(login, 'token'), tokenSchema).token;

async function post(login: Login, route: string, json: object): Promise<void> {
  valueOf(await callAs(login, route, { method: 'post', json }), z.object({}));
}

export const endLogin = (login: Login) => post(login, 'sign-out', {});

export const deleteUser = (login: Login, password: string) =>
  post(login, 'delete-user', { password });

/** It signs out the user's other devices. */
export const replacePassword = (login: Login, currentPassword: string, newPassword: string) =>
  post(login, 'change-password', { currentPassword, newPassword });
