import { randomBytes } from 'node:crypto';
import { PASSWORD_LENGTH } from '@floorplan/core/sync/credentials';
import { betterAuth, type BetterAuthOptions } from 'better-auth';
import { getMigrations } from 'better-auth/db/migration';
import { bearer } from 'better-auth/plugins/bearer';
import { jwt } from 'better-auth/plugins/jwt';
import type { Connection } from '../database/connection';
import type { Database } from '../database/tables';
import type { LogFault } from '../log';
import type { Storage } from '../storage/storage';
import { RESET_LINK_MINUTES, type ResetMailer } from './reset-mail';

/** The JWTs' issuer and audience. It is not an address, since instances may have several. */
export const ISSUER = 'floor-plan-creator';
/** Since it was last used. A surveyor may be away from the app for weeks. */
const LOGIN_DAYS = 90;

export interface AuthParts {
  readonly connection: Connection;
  readonly storage: Storage;
  readonly mailer: ResetMailer | undefined;
  readonly logFault: LogFault;
}

/** Made on the first start and kept in the database, where every instance finds it. */
async function sharedSecret(db: Database): Promise<string> {
  const { value } = await db
    .insertInto('secrets')
    .values({ name: 'auth', value: randomBytes(32).toString('base64url') })
    .onConflict((conflict) => conflict.column('name').doUpdateSet({ name: 'auth' }))
    .returning('value')
    .executeTakeFirstOrThrow();
  return value;
}

export async function cancelResetLinks(db: Database, userId: string): Promise<void> {
  await db.deleteFrom('verification').where('value', '=', userId).execute();
}

/** Brings better-auth's tables up to date. Its API is called by our routes, never its own handler. */
export async function openAuth({ connection: { db, type }, storage, mailer, logFault }: AuthParts) {
  const options = {
    secret: await sharedSecret(db),
    // Required, though nothing that it builds from this address is used.
    baseURL: 'http://localhost',
    database: { db, type, transaction: true },
    telemetry: { enabled: false },
    logger: { level: 'error', log: (_level, message, error) => logFault(message, error) },
    session: { expiresIn: LOGIN_DAYS * 24 * 3600 },
    verification: { storeIdentifier: 'hashed' },
    emailAndPassword: {
      enabled: true,
      minPasswordLength: PASSWORD_LENGTH.least,
      maxPasswordLength: PASSWORD_LENGTH.most,
      resetPasswordTokenExpiresIn: RESET_LINK_MINUTES * 60,
      revokeSessionsOnPasswordReset: true,
      sendResetPassword: mailer && (({ user, token }) => mailer.send(user.email, token)),
      onPasswordReset: ({ user }) => cancelResetLinks(db, user.id),
    },
    user: {
      deleteUser: {
        enabled: true,
        async beforeDelete({ id }) {
          await cancelResetLinks(db, id);
          await storage.eraseAccount(id);
        },
      },
    },
    plugins: [
      bearer(),
      jwt({
        disableSettingJwtHeader: true,
        jwt: {
          issuer: ISSUER,
          audience: ISSUER,
          expirationTime: '15m',
          definePayload: ({ session }) => ({ sid: session.id }),
        },
      }),
    ],
  } satisfies BetterAuthOptions;
  await (await getMigrations(options)).runMigrations();
  return betterAuth(options);
}

export type Auth = Awaited<ReturnType<typeof openAuth>>;
