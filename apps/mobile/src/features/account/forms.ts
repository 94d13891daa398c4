import { PASSWORD_LENGTH } from '@floorplan/core/sync/protocol';
import * as z from 'zod/mini';

const { least, most } = PASSWORD_LENGTH;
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

const emailSchema = z
  .string()
  .check(
    z.trim(),
    z.toLowerCase(),
    z.regex(z.regexes.email, 'An e-mail address looks like name@example.com.'),
  );

const passwordSchema = z.string().check(z.minLength(1, 'Type your password.'));

const newPasswordSchema = z
  .string()
  .check(
    z.minLength(least, `Use at least ${least} characters.`),
    z.maxLength(most, `Use at most ${most} characters.`),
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
