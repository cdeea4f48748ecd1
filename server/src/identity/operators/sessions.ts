import { sql } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { after, HOUR_MS } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import { hashToken, randomToken } from '../auth/random-token.ts';
import type { Role } from './roles.ts';

const WORKING_DAY_MS = 10 * HOUR_MS;

export interface Operator {
  id: string;
  name: string;
  role: Role;
}

/** Returns the token for the operator's cookie. */
export async function startSession({ db, clock }: Bank, operatorId: string): Promise<string> {
  const token = randomToken();
  const expiresAt = after(clock.now(), WORKING_DAY_MS);

  await db
    .insertInto('operatorSessions')
    .values({ tokenHash: hashToken(token), operatorId, expiresAt })
    .execute();

  return token;
}

export function operatorOfSession(
  { db, clock }: Bank,
  token: string,
): Promise<Operator | undefined> {
  return db
    .selectFrom('operatorSessions')
    .innerJoin('operators', 'operators.id', 'operatorId')
    .select(['id', 'name', 'role'])
    .where('tokenHash', '=', hashToken(token))
    .where('expiresAt', '>', clock.now())
    .where('disabledAt', 'is', null)
    .executeTakeFirst();
}

export async function endSession({ db }: Bank, token: string): Promise<void> {
  await db.deleteFrom('operatorSessions').where('tokenHash', '=', hashToken(token)).execute();
}

/** Ends an operator's sessions, with every code, link and known browser that helps to a new one. */
export async function signOutEverywhere(transaction: Database, operatorId: string): Promise<void> {
  for (const table of ['operatorSessions', 'operatorPasswordResets', 'operatorBrowsers'] as const) {
    await transaction.deleteFrom(table).where('operatorId', '=', operatorId).execute();
  }

  await transaction
    .deleteFrom('challenges')
    .where(sql`intent ->> 'operatorId'`, '=', operatorId)
    .execute();
}
