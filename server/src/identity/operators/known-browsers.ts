import type { Bank } from '../../bank/bank.ts';
import { after, DAY_MS } from '../../platform/clock.ts';
import { hashToken, randomToken } from '../auth/random-token.ts';

/** How long after its last sign-in a browser stays known. */
export const KNOWN_BROWSER_MS = 180 * DAY_MS;

/** The browser's id, if its token shows that this very operator has signed in there before. */
export async function knownBrowserId(
  { db, clock }: Bank,
  operatorId: string,
  token: string,
): Promise<string | undefined> {
  const browser = await db
    .selectFrom('operatorBrowsers')
    .select('tokenHash')
    .where((where) => where.and({ operatorId, tokenHash: hashToken(token) }))
    .where('expiresAt', '>', clock.now())
    .executeTakeFirst();

  return browser?.tokenHash;
}

/**
 * Returns the token for the device cookie (as OWASP calls it) of a browser that has just signed in.
 * A known browser keeps its token, so that a lost reply does not make it a stranger.
 */
export async function rememberBrowser(
  bank: Bank,
  operatorId: string,
  itsToken: string,
): Promise<string> {
  const token = (await knownBrowserId(bank, operatorId, itsToken)) ? itsToken : randomToken();
  const expiresAt = after(bank.clock.now(), KNOWN_BROWSER_MS);

  await bank.db
    .insertInto('operatorBrowsers')
    .values({ tokenHash: hashToken(token), operatorId, expiresAt })
    .onConflict((conflict) => conflict.column('tokenHash').doUpdateSet({ expiresAt }))
    .execute();

  return token;
}
