import { creditBalance, standingPurchases, type Ledger } from '@floorplan/core/access/ledger';
import { countOf } from '@floorplan/core/model/count-of';
import { giveTo } from '@floorplan/server/grant';
import { Failure } from './failure';
import { oneLine } from './print';
import { withSettings } from './with-settings';

export interface GrantOptions {
  readonly data: string;
  readonly credits?: number;
  /** Milliseconds since 1970. */
  readonly proUntil?: number;
}

function describe(ledger: Ledger): string {
  const credits = creditBalance(ledger);
  const proEnds = Math.max(0, ...standingPurchases(ledger).map(({ expiresAt }) => expiresAt ?? 0));
  const lastDay = new Date(proEnds).toISOString().slice(0, 10);
  const pro = proEnds > Date.now() ? ` and Pro until ${lastDay}` : '';
  return countOf(credits, 'credit') + pro;
}

export async function grant(email: string, { data, ...gift }: GrantOptions): Promise<void> {
  if (!gift.credits && !gift.proUntil) throw new Failure('Give --credits, --pro-until or both.');
  const ledger = await withSettings((settings) => giveTo(email, gift, data, settings));
  if (!ledger) throw new Failure(`${email}: No account has that e-mail address. Sign up first.`);
  console.log(oneLine(`${email} now has ${describe(ledger)}.`));
}
