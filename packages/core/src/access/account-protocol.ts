// How purchases reach an account, and how its ledger comes back.
import * as z from 'zod/mini';
import { textUpTo, timeSchema, type Stored } from '../model/fields';
import { idSchema } from '../model/ids';

const transactionId = textUpTo(100);

const saleFields = {
  id: transactionId,
  product: z.enum(['unlock', 'pro', 'credits']),
  projectId: z.nullable(idSchema),
  purchasedAt: timeSchema,
  expiresAt: z.nullable(timeSchema),
  graceEndsAt: z.nullable(timeSchema),
  refundedAt: z.nullable(timeSchema),
};

/** An account's ledger. The store's signed copies stay on the server. */
export const accountLedgerSchema = z.object({
  tag: z.string(),
  purchases: z.array(z.object({ ...saleFields, credits: z.int() })),
  grants: z.array(
    z.object({
      projectId: idSchema,
      transactionId,
      source: z.enum(['purchase', 'credit']),
      paidFor: idSchema,
    }),
  ),
});

/** A purchase that a device hands to the account. */
export const claimSchema = z.object({
  signed: textUpTo(32_768),
  /** The unlock became a credit, because its project was gone or unlocked already. */
  keptAsCredit: z.boolean(),
  /** The test store signs nothing, so a server that offers it takes the device's word. */
  testSale: z.optional(z.object(saleFields)),
});

/** A credit that was spent offline names the purchase that it came from. */
export const spendSchema = z.object({ transactionId: z.optional(transactionId) });

export type AccountLedger = Stored<typeof accountLedgerSchema>;
export type Claim = Stored<typeof claimSchema>;
