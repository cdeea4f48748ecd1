import { randomUUIDv7 as newId } from 'node:crypto';
import { limits, Refusal, type Tokens } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { after, DAY_MS } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import { findAccountId } from './callers.ts';
import { findOrAddInstallation } from './installations.ts';
import { revokePhones } from './sign-out.ts';
import { addRefreshToken } from './token-families.ts';

interface SignIn {
  authUid: string;
  name: string | null;
  /** The installation's key, if it has proved to hold one. */
  publicKey: string | null;
}

/**
 * An installation that returns replaces its earlier session, and is no newer than it was.
 * The transaction must hold the login's lock.
 */
export async function signInPhone(
  bank: Bank,
  transaction: Database,
  { authUid, name, publicKey }: SignIn,
): Promise<{ phoneId: string; isKnown: boolean }> {
  const now = bank.clock.now();
  const phoneId = newId();

  const installation = await findOrAddInstallation(bank, transaction, { authUid, publicKey });
  const { id: installationId, newUntil, isKnown } = installation;
  if (isKnown) await revokePhones(bank, transaction, { installationId });

  const dates = { createdAt: now, lastSeenAt: now, expiresAt: expiryAfterUse(now), newUntil };
  await transaction
    .insertInto('phones')
    .values({ id: phoneId, authUid, installationId, name, ...dates })
    .execute();

  return { phoneId, isKnown };
}

export function expiryAfterUse(usedAt: Date): Date {
  return after(usedAt, limits.unusedPhoneDays * DAY_MS);
}

/** A phone gets these again after a lost reply, but not once it has used a refresh token. */
export async function issueFirstTokens(bank: Bank, phoneId: string): Promise<Tokens> {
  const untouched = { id: phoneId, revokedAt: null, lastUsedTokenHash: null, passcodeKey: null };

  const phone = await bank.db
    .selectFrom('phones')
    .select(['id', 'authUid'])
    .where((where) => where.and(untouched))
    .executeTakeFirstOrThrow(() => new Refusal('code_expired'));

  return issueTokens(bank, bank.db, phone, null);
}

export async function issueTokens(
  { clock, signAccessToken }: Bank,
  transaction: Database,
  { id: phoneId, authUid }: { id: string; authUid: string },
  parent: string | null,
): Promise<Tokens> {
  const refreshToken = await addRefreshToken(transaction, clock, phoneId, parent);
  const accountId = await findAccountId(transaction, authUid);

  return { accessToken: signAccessToken({ authUid, phoneId, accountId }), refreshToken };
}
