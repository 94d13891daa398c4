import { createStore, del, get, set } from 'idb-keyval';
import type * as Native from './secret-store';

const KEY = 'login';
/** A browser has no keychain. This is private to the site, as the projects themselves are. */
const secrets = createStore('secrets', 'secrets');

export const secretStore: typeof Native.secretStore = {
  read: async () => (await get<string>(KEY, secrets)) ?? null,
  write: (secret) => set(KEY, secret, secrets),
  clear: () => del(KEY, secrets),
};
