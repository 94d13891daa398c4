import type { SyncNotice } from '@floorplan/core/sync/device';
import { Refused, SignInNeeded } from '@floorplan/core/sync/remote';
import { Unreachable } from '../../sync/server';

const NOTICES: Record<SyncNotice['kind'], string> = {
  conflict: 'was changed on two devices. Both versions have been kept.',
  'deleted-elsewhere':
    'was deleted on another device. It has been kept, since you changed it here.',
  'edited-elsewhere': 'was changed on another device, so it has not been deleted.',
};

export const noticeWords = ({ kind, title }: SyncNotice): string => `“${title}” ${NOTICES[kind]}`;

export const failureWords = (failure: unknown): string =>
  failure instanceof Refused || failure instanceof Unreachable || failure instanceof SignInNeeded
    ? failure.message
    : 'Something could not be saved on this device. Its storage may be full.';

export const syncFailureWords = (failure: Error): string =>
  failure instanceof Unreachable
    ? `${failure.message} Your work is saved on this device, and will sync later.`
    : failureWords(failure);
