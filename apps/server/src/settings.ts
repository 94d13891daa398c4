// The server's settings, from environment variables. docs/server.md describes each.
import { en } from 'zod/locales';
import * as z from 'zod/mini';
import { expo } from '../../mobile/app.json';

/** Something that the operator can mend. The message is one line that names the setting. */
export class BadSetting extends Error {}

/** Blames a setting for whatever goes wrong in putting it to use. */
export async function usingSetting<Result>(name: string, use: () => Result | Promise<Result>) {
  try {
    return await use();
  } catch (error) {
    // A host with several addresses fails with an error that has a code and no message.
    const { message, code = '' } = error as NodeJS.ErrnoException;
    throw new BadSetting(`${name}: ${message || code}`, { cause: error });
  }
}

const address = (protocol: RegExp, example: string) =>
  z.optional(z.url({ protocol, error: `Give an address like ${example}.` }));

const count = z.pipe(
  z.string().check(z.regex(/^[1-9]\d{0,11}$/, 'Give a whole number, 1 or more.')),
  z.transform(Number),
);

const listOf = <Item extends z.ZodMiniType<unknown, string>>(item: Item) =>
  z.pipe(
    z.pipe(
      z.string(),
      z.transform((text) => text.split(',').map((part) => part.trim()) as z.input<Item>[]),
    ),
    z.array(item),
  );

const text = z.optional(z.string());
const textOr = (fallback: string) => z._default(z.string(), fallback);

const settingsSchema = z.object({
  DATABASE_URL: address(/^postgres(ql)?$/, 'postgres://user:password@host/database'),
  S3_BUCKET_URL: address(/^https?$/, 'https://s3.example.com/bucket'),
  S3_REGION: textOr('us-east-1'),
  S3_ACCESS_KEY_ID: text,
  S3_SECRET_ACCESS_KEY: text,
  PUBLIC_URL: address(/^https?$/, 'https://plans.example.com'),
  SMTP_URL: address(/^smtps?$/, 'smtps://user:password@mail.example.com'),
  MAIL_FROM: z.optional(z.string().check(z.regex(/\S@\S/, 'Give an e-mail address.'))),
  TRUSTED_PROXIES: z.optional(
    listOf(
      z.string().check(
        z.refine(
          (it) => z.validate(z.union([z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()]), it),
          'Give addresses or ranges, like 127.0.0.1,10.0.0.0/8.',
        ),
        z.refine((it) => !it.endsWith('/0'), 'A range of /0 would trust every client.'),
      ),
    ),
  ),
  QUOTA_MB: z._default(count, 5120),
  SIGN_IN_RATE: z._default(count, 10),
  LOG_LEVEL: z._default(
    z.enum(['debug', 'info', 'error', 'silent'], 'Give debug, info, error or silent.'),
    'info',
  ),
  APP_STORE_ROOTS: z.optional(listOf(z.string())),
  APP_STORE_APP_ID: z.optional(count),
  // Apple's library checks no signature in its other two environments.
  APP_STORE_ENVIRONMENTS: z._default(
    listOf(z.enum(['Production', 'Sandbox'], 'Give Production, Sandbox or both.')),
    ['Production'],
  ),
  APP_STORE_BUNDLE_ID: textOr(expo.ios.bundleIdentifier),
  APP_STORE_UNLOCK_ID: textOr(expo.extra.productIds.unlock),
  APP_STORE_PRO_ID: textOr(expo.extra.productIds.pro),
  APP_STORE_CREDITS_ID: textOr(expo.extra.productIds.credits),
});

export type Settings = Readonly<z.output<typeof settingsSchema>>;

function checkCompanions(settings: Settings): void {
  const sellsForReal = settings.APP_STORE_ENVIRONMENTS.includes('Production');
  const needs: [keyof Settings, (keyof Settings)[]][] = [
    ['S3_BUCKET_URL', ['S3_ACCESS_KEY_ID', 'S3_SECRET_ACCESS_KEY']],
    ['S3_ACCESS_KEY_ID', ['S3_BUCKET_URL']],
    ['SMTP_URL', ['MAIL_FROM', 'PUBLIC_URL']],
    ['APP_STORE_ROOTS', sellsForReal ? ['APP_STORE_APP_ID'] : []],
    ['APP_STORE_APP_ID', ['APP_STORE_ROOTS']],
  ];
  for (const [name, companions] of needs) {
    const missing = companions.filter((companion) => settings[companion] === undefined);
    if (settings[name] !== undefined && missing.length > 0) {
      throw new BadSetting(`${name}: Set ${missing.join(' and ')} too.`);
    }
  }
}

/** A blank variable counts as unset. No message repeats a value, since some are passwords. */
export function readSettings(variables: Readonly<Record<string, string | undefined>>): Settings {
  const given = Object.fromEntries(Object.entries(variables).filter(([, value]) => value));
  const { data, error } = z.safeParse(settingsSchema, given, { error: en().localeError });
  if (error) {
    const faults = error.issues.map(({ path, message }) => `${String(path[0])}: ${message}`);
    throw new BadSetting([...new Set(faults)].join(' '));
  }
  checkCompanions(data);
  return data;
}
