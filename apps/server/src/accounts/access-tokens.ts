import { createLocalJWKSet, jwtVerify } from 'jose';
import type { Database } from '../database/tables';
import { signInNeeded } from '../refusal';
import { ISSUER, type Auth } from './auth';

/** Gives the function that says whose JWT an Authorization header holds. */
export async function createTokenReader(auth: Auth, db: Database) {
  // The first call makes the signing key.
  const keys = createLocalJWKSet(await auth.api.getJwks());
  const expected = { issuer: ISSUER, audience: ISSUER, algorithms: ['EdDSA'] };

  return async (authorization = ''): Promise<string> => {
    const token = /^Bearer +(\S+)$/i.exec(authorization)?.[1] ?? '';
    const { payload } = await jwtVerify<{ sid: string }>(token, keys, expected).catch(() => {
      throw signInNeeded();
    });
    // A JWT would otherwise outlive a sign-out, a password reset and the account itself.
    const login = await db
      .selectFrom('session')
      .select('userId')
      .where('id', '=', payload.sid)
      .executeTakeFirst();
    if (!login) throw signInNeeded();
    return login.userId;
  };
}
