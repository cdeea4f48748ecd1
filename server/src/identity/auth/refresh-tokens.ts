import { Refusal } from '@pots/contract';
import { sql, type Selectable } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { expiryAfterUse, issueTokens } from './phones.ts';
import { hashToken } from './random-token.ts';
import { revokePhones, signOutByBank } from './sign-out.ts';
import { rootOf } from './token-families.ts';

type Phone = Selectable<Tables['phones']>;

export const refresh: Handler<'refresh'> = (bank, { refreshToken }) =>
  withPhoneOf(bank, refreshToken, async (transaction, phone) => {
    const now = bank.clock.now();
    const lastUsedTokenHash = hashToken(refreshToken);
    const expiresAt = sql<Date>`greatest(expires_at, ${expiryAfterUse(now)})`;

    await transaction
      .updateTable('phones')
      .set({ lastUsedTokenHash, lastSeenAt: now, expiresAt })
      .where('id', '=', phone.id)
      .execute();

    return issueTokens(bank, transaction, phone, refreshToken);
  });

export const logOut: Handler<'logOut'> = async (bank, { refreshToken }) => {
  const phone = await findPhoneOf(bank, refreshToken);
  if (phone) await revokePhones(bank, bank.db, { id: phone.id });

  return {};
};

/**
 * Runs `work` with the token's phone locked. The token last used stays good beside its successors,
 * so a lost reply logs nobody out. An older one must have been copied, and revokes the phone.
 */
export async function withPhoneOf<Result extends object>(
  bank: Bank,
  refreshToken: string,
  work: (transaction: Database, phone: Phone) => Promise<Result>,
): Promise<Result> {
  const now = bank.clock.now();

  const result = await bank.db.transaction().execute(async (transaction) => {
    const phone = await transaction
      .selectFrom('refreshTokens')
      .innerJoin('phones', 'phones.id', 'phoneId')
      .selectAll('phones')
      .select(['hash', 'parentHash'])
      .where('hash', '=', hashToken(refreshToken))
      .where('revokedAt', 'is', null)
      .where('expiresAt', '>', now)
      .forNoKeyUpdate('phones')
      .executeTakeFirst();

    const isGood = phone && [phone.hash, phone.parentHash].includes(phone.lastUsedTokenHash);

    return isGood ? work(transaction, phone) : undefined;
  });
  if (result) return result;

  const phone = await findPhoneOf(bank, refreshToken);
  if (phone) await signOutByBank(bank, phone.id, phone.expiresAt > now ? 'copied_token' : 'unused');

  throw new Refusal('refresh_refused');
}

export function findPhoneOf({ db }: Bank, refreshToken: string): Promise<Phone | undefined> {
  return db
    .selectFrom('refreshTokens')
    .innerJoin('phones', 'phones.id', 'phoneId')
    .selectAll('phones')
    .where('hash', 'in', [refreshToken, rootOf(refreshToken)].map(hashToken))
    .executeTakeFirst();
}
