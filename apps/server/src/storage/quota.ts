import type { Usage } from '@floorplan/core/sync/protocol';
import { Refusal } from '../refusal';
import { addStoredBytes, bytesInBin, trimBin } from './bin';
import type { Change, Surroundings } from './change';

/** What a revision or a picture is charged for its row. */
export const ROW_BYTES = 256;

function accountIsFull(quotaBytes: number): Refusal {
  const megabytes = (quotaBytes / 1024 ** 2).toLocaleString('en-GB', { maximumFractionDigits: 1 });
  const advice = 'Delete projects or photos that you no longer need.';
  return new Refusal(413, 'quota', `Your account’s ${megabytes} MB of storage is full. ${advice}`);
}

/**
 * Counts what a change has written, and refuses it if the account is then over its quota. The bin
 * is left out, so that deleting makes room at once, but the two together stay within twice the quota.
 */
export async function charge(change: Change, bytes: number): Promise<void> {
  const { userId, quotaBytes } = change;
  const stored = await addStoredBytes(change, bytes);
  if (stored <= quotaBytes) return;
  if (stored - (await bytesInBin(change, userId)) > quotaBytes) throw accountIsFull(quotaBytes);
  await trimBin(change, stored - 2 * quotaBytes);
}

export async function usageOf(surroundings: Surroundings, userId: string): Promise<Usage> {
  const { db, quotaBytes } = surroundings;
  const owner = await db
    .selectFrom('owners')
    .select('stored_bytes')
    .where('user_id', '=', userId)
    .executeTakeFirst();
  return {
    usedBytes: (owner?.stored_bytes ?? 0) - (await bytesInBin(surroundings, userId)),
    quotaBytes,
  };
}
