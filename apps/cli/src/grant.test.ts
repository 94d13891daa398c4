import { existsSync } from 'node:fs';
import { expect, it, onTestFinished } from 'vitest';
import { signUp } from '../../server/testing/client';
import { spawnServer } from '../../server/testing/spawn-server';
import { scratchFolder } from '../testing/command';

const { floorplan, path, write } = scratchFolder();

it('gives credits and Pro to an account on a running server', async () => {
  const server = await spawnServer(['--data', path('floorplan-data')]);
  onTestFinished(async () => void (await server.stop()));
  const user = await signUp(server.url, 'ann@example.com');
  const { ledgerTag } = await user.listing();

  expect(floorplan('grant', 'Ann@example.com', '--credits', '2').stdout).toBe(
    'Ann@example.com now has 2 credits.\n',
  );
  expect((await user.listing()).ledgerTag).not.toBe(ledgerTag);
  expect((await user.send('PUT /ledger/unlocks/home')).json.grants).toHaveLength(1);
  expect(floorplan('grant', user.email, '--pro-until', '2099-12-31').stdout).toContain(
    '1 credit and Pro until 2099-12-31.',
  );
  expect((await user.send('GET /ledger')).json.purchases[1]).toMatchObject({
    product: 'pro',
    expiresAt: Date.UTC(2100, 0, 1) - 1,
  });
  expect(floorplan('grant', 'bo@example.com', '--credits', '1')).toMatchObject({
    status: 1,
    stderr: expect.stringMatching(/^bo@example.com: No account .*\n$/),
  });
});

it.each([
  [[], /^Give --credits, --pro-until or both/],
  [['--credits', '1.5'], /whole number/],
  [['--pro-until', '2099-02-30'], /YYYY-MM-DD/],
  [['--pro-until', '2001-01-01'], /today or a later day/],
  [['--credits', '1'], /^absent: No server keeps its data there/],
])('refuses to grant %j in one line', (flags, message) => {
  const { status, stderr } = floorplan('grant', 'ann@example.com', '--data', 'absent', ...flags);
  expect([status, ...stderr.trimEnd().split('\n')]).toEqual([1, expect.stringMatching(message)]);
  expect(existsSync(path('absent'))).toBe(false);
});

it('names, in one line, a data folder that the server cannot use', () => {
  write('a-file', '');
  const { status, stderr } = floorplan('serve', '--port', '0', '--data', 'a-file');
  expect([status, stderr]).toEqual([1, 'a-file: That is a file, not a folder.\n']);
});
