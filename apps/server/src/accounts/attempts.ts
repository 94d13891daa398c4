// Rate limits. They are counted in the database, so they hold across instances and restarts.
import { isIPv6 } from 'node:net';
import type { Database } from '../database/tables';
import { Refusal } from '../refusal';
import { digestOf } from '../storage/change';

const MINUTE = 60_000;
/** A whole office shares one address, and one stranger must not lock a user out. */
const SHARED_ALLOWANCE = 10;

export class TooManyAttempts extends Refusal {
  constructor(readonly seconds: number) {
    const wait = seconds > 60 ? `${Math.ceil(seconds / 60)} minutes` : 'a minute';
    super(429, 'too-many-attempts', `Too many attempts. Try again in ${wait}.`);
  }
}

/** One IPv6 subscriber has a whole /64 to choose from. */
export function networkOf(address: string): string {
  if (!isIPv6(address) || address.includes('.')) return address.replace(/^::ffff:/i, '');
  const [start = [], end = []] = address.split('::').map((half) => half.split(':').filter(Boolean));
  const groups = [...start, ...Array<string>(8 - start.length - end.length).fill('0'), ...end];
  return String(groups.slice(0, 4).map((group) => parseInt(group, 16)));
}

const keyOf = (...subject: string[]) => digestOf(subject.join(' '));

async function count(db: Database, key: string, most: number, period = MINUTE): Promise<void> {
  const now = Date.now();
  const attempts = await db
    .insertInto('attempts')
    .values({ key, count: 1, ends_at: now + period })
    .onConflict((conflict) =>
      conflict.column('key').doUpdateSet((row) => {
        const whileOpen = row.case().when('attempts.ends_at', '>', now);
        return {
          count: whileOpen
            .then(row('attempts.count', '+', 1))
            .else(1)
            .end(),
          ends_at: whileOpen
            .then(row.ref('attempts.ends_at'))
            .else(now + period)
            .end(),
        };
      }),
    )
    .returningAll()
    .executeTakeFirstOrThrow();
  if (attempts.count > most) throw new TooManyAttempts(Math.ceil((attempts.ends_at - now) / 1000));
}

export function createAttempts(db: Database, rate: number) {
  const fromAddress = (address: string) =>
    count(db, keyOf('address', networkOf(address)), rate * SHARED_ALLOWANCE);
  return {
    fromAddress,

    /** A try is counted before it is made, so that sending many at once gains nothing. */
    async atPassword<Result>(address: string, email: string, attempt: () => Promise<Result>) {
      const key = keyOf('password', networkOf(address), email);
      await fromAddress(address);
      await count(db, key, rate);
      await count(db, keyOf('account', email), rate * SHARED_ALLOWANCE);
      const result = await attempt();
      await db.deleteFrom('attempts').where('key', '=', key).execute();
      return result;
    },

    atResetMail: (email: string) => count(db, keyOf('mail', email), rate, 60 * MINUTE),

    forgetOld: () => db.deleteFrom('attempts').where('ends_at', '<', Date.now()).execute(),
  };
}
