import { NOT_AN_EMAIL } from '../model/fields';

// The rules of the sign-in form and of the server alike, so the messages are for users.
import * as z from 'zod/mini';

export const PASSWORD_LENGTH = { least: 8, most: 128 };

const { least, most } = PASSWORD_LENGTH;
const NO_PASSWORD = 'Enter your password.';
const isNotTooLong = z.maxLength(most, `A password has at most ${most} characters.`);

export const emailSchema = z
  .string(NOT_AN_EMAIL)
  .check(
    z.trim(),
    z.toLowerCase(),
    z.maxLength(254, { error: NOT_AN_EMAIL, abort: true }),
    z.regex(z.regexes.email, NOT_AN_EMAIL),
  );

export const passwordSchema = z
  .string(NO_PASSWORD)
  .check(z.minLength(1, NO_PASSWORD), isNotTooLong);

export const newPasswordSchema = z
  .string(NO_PASSWORD)
  .check(z.minLength(least, `Use a password of at least ${least} characters.`), isNotTooLong);
