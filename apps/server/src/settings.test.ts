import { expect, it } from 'vitest';
import { readSettings } from './settings';

it('needs no settings, and takes a blank one as unset', () => {
  expect(readSettings({ DATABASE_URL: '', QUOTA_MB: '' })).toEqual(readSettings({}));
  expect(readSettings({})).toMatchObject({
    SIGN_IN_RATE: 10,
    APP_STORE_ENVIRONMENTS: ['Production'],
  });
});

it.each([
  'postgresql://me:p%40ss@db.example.com:5433/plans?sslmode=verify-full',
  'postgres:///plans?host=/run/postgresql',
])('takes the database address %s', (DATABASE_URL) =>
  expect(readSettings({ DATABASE_URL })).toMatchObject({ DATABASE_URL }),
);

it.each([
  [
    { DATABASE_URL: 'mysql://me:hunter2@db/plans' },
    /^DATABASE_URL: Give an address like postgres:(?!.*hunter2)/,
  ],
  [{ QUOTA_MB: '5GB', SIGN_IN_RATE: '0' }, /^QUOTA_MB: Give a whole number.* SIGN_IN_RATE: /],
  [{ PUBLIC_URL: 'plans.example.com' }, /^PUBLIC_URL: Give an address like https:/],
  [{ SMTP_URL: 'smtp://mail.example.com' }, /^SMTP_URL: Set MAIL_FROM and PUBLIC_URL too/],
  [
    { S3_BUCKET_URL: 'https://s3.example.com/b', S3_ACCESS_KEY_ID: 'k' },
    /Set S3_SECRET_ACCESS_KEY too/,
  ],
  [{ TRUSTED_PROXIES: 'true' }, /^TRUSTED_PROXIES: Give addresses or ranges/],
  [{ TRUSTED_PROXIES: '::1, 0.0.0.0/0' }, /would trust every client/],
  [{ APP_STORE_ROOTS: 'root.cer' }, /Set APP_STORE_APP_ID too/],
  [{ APP_STORE_ENVIRONMENTS: 'Sandbox,Xcode' }, /Give Production, Sandbox or both/],
  [{ APP_STORE_ENVIRONMENTS: 'LocalTesting' }, /Give Production, Sandbox or both/],
])('refuses %j, and says what to give', (variables, message) => {
  expect(() => readSettings(variables)).toThrow(message);
});
