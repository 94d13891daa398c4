import { isAPIError } from 'better-auth/api';
import { Refusal, signInNeeded } from '../refusal';

const REFUSALS: Readonly<Record<string, Refusal>> = {
  UNAUTHORIZED: signInNeeded(),
  INVALID_EMAIL_OR_PASSWORD: new Refusal(
    401,
    'wrong-credentials',
    'That e-mail address and password do not match an account.',
  ),
  INVALID_PASSWORD: new Refusal(400, 'wrong-password', 'That password is not right.'),
  USER_ALREADY_EXISTS_USE_ANOTHER_EMAIL: new Refusal(
    422,
    'email-taken',
    'That e-mail address already has an account. Sign in instead.',
  ),
  // This is how the loser of two sign-ups at once is told.
  FAILED_TO_CREATE_USER: new Refusal(422, 'not-created', 'The account was not made. Try again.'),
  INVALID_TOKEN: new Refusal(
    400,
    'link-expired',
    'This link has expired or has been used. Ask for a new one in the app.',
  ),
};

/** better-auth's refusals, in words for the user. */
export const refusalByAuth = (error: unknown): Refusal | undefined =>
  isAPIError(error) ? REFUSALS[error.body?.code ?? ''] : undefined;
