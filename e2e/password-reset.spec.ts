import { send, signIn, signUp } from '../apps/server/testing/client';
import { openInbox } from '../apps/server/testing/inbox';
import { spawnServer } from '../apps/server/testing/spawn-server';
import { expect, expectAccessible, test } from './support/test';

test('the link in a reset mail leads to a page that sets a new password', async ({
  page,
}, info) => {
  const inbox = await openInbox();
  const mail = {
    SMTP_URL: inbox.url,
    MAIL_FROM: 'a@example.com',
    PUBLIC_URL: 'https://example.com',
  };
  const server = await spawnServer(['--data', info.outputPath('data')], mail);
  try {
    const { id, email } = await signUp(server.url);
    await send(server.url, 'POST /api/auth/request-password-reset', { body: { email } });
    const { pathname, hash } = inbox.linksFor(email)[0]!;
    await page.goto(`${server.url}${pathname}${hash}`);
    const choose = async (password: string) => {
      await page.getByLabel('New password').fill(password);
      await page.getByRole('button', { name: 'Change password' }).tap();
    };

    await choose('short');
    await expect(page.getByRole('alert')).toHaveText('Use a password of at least 8 characters.');
    await expectAccessible(page);
    await choose('battery staple');
    await expect(page.getByRole('heading')).toHaveText('Password changed');
    expect((await signIn(server.url, email, 'battery staple')).id).toBe(id);
  } finally {
    await server.stop();
    await inbox.close();
  }
});
