// The server's better-auth routes. They take a login's own token, which lasts for months.
import { SignInNeeded } from '@floorplan/core/sync/remote';
import * as z from 'zod/mini';
import { accepted, bearer, callServer, valueOf, type Call } from './server';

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
  if (reply.status === 401) throw loginExpired();
  return accepted(reply);
}

/** The short-lived JWT that the account's own routes take. */
export const fetchAccessToken = async (login: Login): Promise<string> =>
  valueOf(await callAs(login, 'token'), tokenSchema).token;

export const endLogin = (login: Login) => callAs(login, 'sign-out', { method: 'post', json: {} });

export async function deleteUser(login: Login, password: string): Promise<void> {
  valueOf(await callAs(login, 'delete-user', { method: 'post', json: { password } }), z.object({}));
}

/** Signs out every device, and resolves to this one's new token. */
export async function replacePassword(login: Login, currentPassword: string, newPassword: string) {
  const json = { currentPassword, newPassword, revokeOtherSessions: true };
  return valueOf(await callAs(login, 'change-password', { method: 'post', json }), tokenSchema).token;
}
