import type { SyncNotice } from '@floorplan/core/sync/device';
import { Refused, SignInNeeded } from '@floorplan/core/sync/remote';
import { Unreachable } from '../../sync/server';

const NOTICES: Record<SyncNotice['kind'], string> = {
  conflict: 'was changed on two devices. Both versions have been kept.',
  'deleted-elsewhere': 'was deleted on another device. It has been kept, since you changed it here.',
  'edited-elsewhere': 'was changed on another device, so it has not been deleted.',
};

export const noticeWords = ({ kind, title }: SyncNotice): string => `“${title}” ${NOTICES[kind]}`;

/** In place of better-auth's own messages. */
const REFUSALS: Record<string, string> = {
  INVALID_EMAIL_OR_PASSWORD: 'That e-mail address and password do not match an account.',
  INVALID_PASSWORD: 'That is not your password.',
  USER_ALREADY_EXISTS_USE_ANOTHER_EMAIL: 'That e-mail address has an account already. Sign in to it.',
};

export function failureWords(failure: unknown): string {
  if (failure instanceof Refused) return REFUSALS[failure.code] ?? failure.message;
  if (failure instanceof Unreachable || failure instanceof SignInNeeded) return failure.message;
  return 'Something could not be saved on this device. Its storage may be full.';
}

export const syncFailureWords = (failure: Error): string =>
  failure instanceof Unreachable
    ? `${failure.message} Your work is saved on this device, and will sync later.`
    : failureWords(failure);
