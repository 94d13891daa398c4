import { afterEach, expect, it, vi } from 'vitest';
import { PASSWORD, send, signUp } from '../../testing/client';
import { contract } from '../../testing/deployments';
import { createAttempts, networkOf } from './attempts';

afterEach(() => void vi.useRealTimers());

const signInFrom = (address: string, url: string, email: string, password = 'wrong') =>
  send(url, 'POST /api/auth/sign-in/email', {
    body: { email, password },
    headers: { 'x-forwarded-for': address },
  });

contract(
  (service) => {
    it('allows a few guesses a minute, over all instances, without locking the user out', async () => {
      const { email } = await signUp(service.a);
      const guesses = [1, 2, 3].flatMap((forged) =>
        [service.a, service.b].map((url) =>
          signInFrom(`198.51.100.${forged}, 192.0.2.1`, url, email),
        ),
      );
      const statuses = (await Promise.all(guesses)).map(({ status }) => status);
      expect(statuses.sort()).toEqual([401, 401, 429, 429, 429, 429]);

      const { json, headers } = await signInFrom('192.0.2.1', service.a, email, PASSWORD);
      expect(json.message).toBe('Too many attempts. Try again in a minute.');
      expect(headers.get('retry-after')).toMatch(/^[1-6]\d$/);
      expect((await signInFrom('192.0.2.2', service.b, email, PASSWORD)).status).toBe(200);
      vi.setSystemTime(Date.now() + 60_000);
      for (let success = 0; success < 3; success++) {
        expect((await signInFrom('192.0.2.1', service.a, email, PASSWORD)).status).toBe(200);
      }
    });

    it('believes X-Forwarded-For only from a trusted proxy, and counts every route that takes a password', async () => {
      const { url } = await service.deployment.start({ SIGN_IN_RATE: '2' });
      const { email, login: token } = await signUp(url);
      const body = { password: 'wrong', currentPassword: 'wrong', newPassword: PASSWORD };
      await send(url, 'POST /api/auth/delete-user', { token, body });
      await send(url, 'POST /api/auth/change-password', { token, body });
      expect((await signInFrom('192.0.2.3', url, email)).outcome).toBe('429 too-many-attempts');
    });

    it('limits one address over many accounts, one account over many addresses, and reset mail', async () => {
      const attempts = createAttempts(service.db, 2);
      const allowed = async (attempt: (at: number) => Promise<unknown>) => {
        const tries = await Promise.allSettled(Array.from({ length: 25 }, (_, at) => attempt(at)));
        return tries.filter(({ status }) => status === 'fulfilled').length;
      };
      const guess = async () => undefined;
      expect(await allowed((at) => attempts.atPassword('192.0.2.9', `${at}@x`, guess))).toBe(20);
      expect(await allowed((at) => attempts.atPassword(`203.0.113.${at}`, 'a@x', guess))).toBe(20);
      expect(await allowed(() => attempts.atResetMail('a@x'))).toBe(2);
    });
  },
  () => ({ SIGN_IN_RATE: '2', TRUSTED_PROXIES: '127.0.0.1' }),
);

it('counts an IPv6 subscriber’s addresses as one', () => {
  expect(networkOf('2001:db8::1')).toBe(networkOf('2001:0DB8:0:0:a:b:c:d'));
  expect(networkOf('2001:db8::1')).not.toBe(networkOf('2001:db8:0:1::1'));
  expect(networkOf('::ffff:192.0.2.1')).toBe('192.0.2.1');
});
