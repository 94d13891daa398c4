import { createLocalJWKSet, jwtVerify } from 'jose';
import type { Database } from '../database/tables';
import { signInNeeded } from '../refusal';
import { ISSUER, type Auth } from './auth';

const MAX_REMEMBERED_TOKENS = 1000;

interface Claims {
  /** The login that the JWT was issued to. */
  readonly sid: string;
  readonly exp: number;
}

/** Gives the function that says whose JWT an Authorization header holds. */
export async function createTokenReader(auth: Auth, db: Database) {
  // The first call makes the signing key.
  const keys = createLocalJWKSet(await auth.api.getJwks());
  const expected = { issuer: ISSUER, audience: ISSUER, algorithms: ['EdDSA'] };

  // A sync sends the same token many times, and its signature needs checking only once.
  const verified = new Map<string, Claims>();

  async function claimsOf(token: string): Promise<Claims> {
    const known = verified.get(token);
    if (known && known.exp * 1000 > Date.now()) return known;
    const { payload } = await jwtVerify<Claims>(token, keys, expected).catch(() => {
      throw signInNeeded();
    });
    if (verified.size >= MAX_REMEMBERED_TOKENS) verified.clear();
    verified.set(token, payload);
    return payload;
  }

  return async (authorization = ''): Promise<string> => {
    const { sid } = await claimsOf(/^Bearer +(\S+)$/i.exec(authorization)?.[1] ?? '');
    // A JWT would otherwise outlive a sign-out, a password reset and the account itself.
    const login = await db
      .selectFrom('session')
      .select('userId')
      .where('id', '=', sid)
      .executeTakeFirst();
    if (!login) throw signInNeeded();
    return login.userId;
  };
}
