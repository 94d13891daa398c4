import { emailSchema, newPasswordSchema, passwordSchema } from '@floorplan/core/sync/credentials';
import * as z from 'zod/mini';

const ON_THIS_NETWORK =
  /^(localhost|127\.|10\.|192\.168\.|172\.(1[6-9]|2\d|3[01])\.)[\d.]*$|\.local$|^\[::1\]$/;

function urlOf(address: string): URL | undefined {
  try {
    return new URL(address);
  } catch {
    return undefined;
  }
}

/** People leave out the scheme, and add a slash. */
function tidyAddress(typed: string): string {
  const bare = urlOf(`http://${typed}`);
  const scheme = ON_THIS_NETWORK.test(bare?.hostname ?? '') ? 'http://' : 'https://';
  const url = urlOf(typed.includes('://') ? typed : scheme + typed);
  return url && /^https?:$/.test(url.protocol) ? url.origin + url.pathname.replace(/\/+$/, '') : '';
}

const isPrivate = (address: string) =>
  !address.startsWith('http:') || ON_THIS_NETWORK.test(urlOf(address)?.hostname ?? '');

const serverSchema = z
  .string()
  .check(
    z.trim(),
    z.overwrite(tidyAddress),
    z.minLength(1, 'A server’s address looks like https://plans.example.com.'),
    z.refine(
      isPrivate,
      'Use https://, so that your password does not cross the internet in the clear.',
    ),
  );

const signInSchema = z.object({
  email: emailSchema,
  password: passwordSchema,
  server: serverSchema,
});

export const CREDENTIALS_SCHEMAS = {
  'sign-in': signInSchema,
  'sign-up': z.extend(signInSchema, { password: newPasswordSchema }),
  reset: z.extend(signInSchema, { password: z.string() }),
};

export const passwordsSchema = (isChanging: boolean) =>
  z.object({ password: passwordSchema, newPassword: isChanging ? newPasswordSchema : z.string() });
