// Turns what the App Store has signed into sales that are known to be genuine.
import { readFile } from 'node:fs/promises';
import type * as Apple from '@apple/app-store-server-library';
import type { Product } from '@floorplan/core/access/store';
import { Refusal } from './refusal';
import type { Settings } from './settings';
import type { VerifiedSale } from './storage/purchases';

export const unverified = () =>
  new Refusal(422, 'unverified', 'That purchase could not be confirmed as the App Store’s.');

const wholeTime = (time?: number) => (time ? Math.round(time) : null);

function saleOf(
  settings: Settings,
  facts: Apple.JWSTransactionDecodedPayload,
  renewal?: Apple.JWSRenewalInfoDecodedPayload,
): VerifiedSale | undefined {
  const product = new Map<string | undefined, Product>([
    [settings.APP_STORE_UNLOCK_ID, 'unlock'],
    [settings.APP_STORE_PRO_ID, 'pro'],
    [settings.APP_STORE_CREDITS_ID, 'credits'],
  ]).get(facts.productId);
  const { transactionId: id } = facts;
  if (!product || !id) return undefined;
  return {
    seller: 'app-store',
    originalId: facts.originalTransactionId ?? id,
    transaction: {
      id,
      product,
      projectId: facts.appAccountToken?.toLowerCase() || null,
      quantity: facts.quantity ?? 1,
      purchasedAt: wholeTime(facts.purchaseDate) ?? 0,
      expiresAt: wholeTime(facts.expiresDate),
      graceEndsAt: wholeTime(renewal?.gracePeriodExpiresDate),
      hasEnded: false,
      refundedAt: wholeTime(facts.revocationDate),
      signed: '',
    },
  };
}

/** Undefined until the operator supplies Apple's root certificates. Nothing is asked of Apple. */
export async function openAppStore(settings: Settings) {
  const { APP_STORE_ROOTS: files, APP_STORE_BUNDLE_ID: bundle, APP_STORE_APP_ID: app } = settings;
  if (!files) return undefined;
  const { Environment, SignedDataVerifier } = await import('@apple/app-store-server-library');
  const roots = await Promise.all(files.map((file) => readFile(file)));
  const signedEnvironments = { Production: Environment.PRODUCTION, Sandbox: Environment.SANDBOX };
  const verifiers = settings.APP_STORE_ENVIRONMENTS.map((name) => {
    try {
      return new SignedDataVerifier(roots, false, signedEnvironments[name], bundle, app);
    } catch (cause) {
      throw new Error('Each file must be a certificate, in DER or PEM.', { cause });
    }
  });

  const verified = <Result>(read: (verifier: Apple.SignedDataVerifier) => Promise<Result>) =>
    Promise.any(verifiers.map(read)).catch(() => {
      throw unverified();
    });

  return {
    async readSale(signed: string): Promise<VerifiedSale> {
      const sale = saleOf(settings, await verified((it) => it.verifyAndDecodeTransaction(signed)));
      if (sale) return sale;
      throw new Refusal(
        422,
        'unverified',
        'This server does not know the product that was bought.',
      );
    },

    /** Undefined for a notice that is about none of our products. */
    readNotice: (signed: string) =>
      verified(async (verifier) => {
        const { notificationUUID: id, data } = await verifier.verifyAndDecodeNotification(signed);
        if (!id || !data?.signedTransactionInfo) return undefined;
        const facts = await verifier.verifyAndDecodeTransaction(data.signedTransactionInfo);
        const renewal = data.signedRenewalInfo
          ? await verifier.verifyAndDecodeRenewalInfo(data.signedRenewalInfo)
          : undefined;
        const sale = saleOf(settings, facts, renewal);
        return sale && { id, sale };
      }),
  };
}
