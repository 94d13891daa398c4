import {
  accountLedgerSchema,
  claimSchema,
  spendSchema,
  type Claim,
} from '@floorplan/core/access/account-protocol';
import * as z from 'zod/mini';
import { unverified } from '../app-store';
import type { Backend } from '../backend';
import { answers, type Api } from '../http/schemas';
import { Refusal } from '../refusal';
import type { VerifiedSale } from '../storage/purchases';
import { projectParams } from './owner';

function appStoreOf({ appStore }: Backend) {
  if (appStore) return appStore;
  const message = 'This server is not set up to check App Store purchases. Ask whoever runs it.';
  throw new Refusal(501, 'not-verifying', message);
}

async function saleIn({ signed, testSale }: Claim, backend: Backend): Promise<VerifiedSale> {
  if (!testSale) return appStoreOf(backend).readSale(signed);
  if (!backend.testStore) throw unverified();
  const transaction = { ...testSale, quantity: 1, hasEnded: false, signed: '' };
  return { seller: 'test', originalId: testSale.id, transaction };
}

export function addLedgerRoutes(api: Api, backend: Backend): void {
  const { storage } = backend;
  const response = answers(accountLedgerSchema);

  api.get('/ledger', {
    schema: { summary: 'The account’s purchases and unlocks', response },
    handler: ({ userId }) => storage.ledger(userId),
  });

  api.post('/ledger/claims', {
    schema: {
      summary: 'Add a purchase that the App Store has signed',
      body: claimSchema,
      response,
    },
    handler: async ({ userId, body }) =>
      storage.claimSale(userId, await saleIn(body, backend), body.keptAsCredit),
  });

  api.put('/ledger/unlocks/:projectId', {
    schema: {
      summary: 'Spend a credit on a project. Safe to repeat',
      params: projectParams,
      body: spendSchema,
      response,
    },
    handler: ({ userId, params, body }) =>
      storage.spendCredit(userId, params.projectId, body.transactionId),
  });
}

export function addNoticeRoute(api: Api, backend: Backend): void {
  api.post('/notifications', {
    schema: {
      summary: 'Where the App Store reports refunds, renewals and billing grace (version 2)',
      body: z.object({ signedPayload: z.string() }),
      response: answers(z.object({})),
    },
    async handler({ body }) {
      const notice = await appStoreOf(backend).readNotice(body.signedPayload);
      if (notice) await backend.storage.takeNotice(notice.id, notice.sale);
      return {};
    },
  });
}
