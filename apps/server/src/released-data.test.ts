// fixtures/v1 is a data folder as the first release with accounts left it. Never write it again:
// a later release that cannot open it needs a migration.
import { cpSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { creditBalance } from '@floorplan/core/access/ledger';
import { expect, it, onTestFinished, vi } from 'vitest';
import stored from '../fixtures/v1.json';
import { send, signIn } from '../testing/client';
import { newDeployment } from '../testing/deployments';

const FOLDER = join(import.meta.dirname, '../fixtures/v1');

it('opens a version 1 data folder whole, and carries on from it', async () => {
  vi.setSystemTime(stored.at + 86_400_000);
  onTestFinished(() => void vi.useRealTimers());
  const deployment = await newDeployment();
  onTestFinished(deployment.close);
  cpSync(FOLDER, deployment.dataFolder, { recursive: true });
  const { url } = await deployment.start();

  expect((await send(url, 'GET /api/auth/token', { token: stored.login })).outcome).toBe('200');
  const user = await signIn(url, stored.email);
  expect(await user.listing()).toMatchObject(stored.listing);
  const download = await user.get(stored.project.id, `?base=${stored.firstTag}`);
  expect(download.json).toEqual(stored.project);
  expect(download.headers.get('knows-base')).toBe('true');
  const photo = readFileSync(join(FOLDER, `users/${user.id}/photos/hall.jpg`));
  expect((await user.getPhoto('hall')).bytes).toEqual(photo);
  expect((await user.send('GET /ledger')).json).toEqual(stored.ledger);

  const head = stored.listing.projects.find(({ id }) => id === stored.project.id);
  expect((await user.put(stored.project, head)).json.remoteVersion).toBe(3);
  expect((await user.send('POST /deleted-projects/sold/restore')).outcome).toBe('200');
  expect(creditBalance((await user.send('PUT /ledger/unlocks/sold')).json)).toBe(1);
});
