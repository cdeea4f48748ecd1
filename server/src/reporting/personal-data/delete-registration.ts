import { Refusal } from '@pots/contract';
import { sql } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import { findAccountId } from '../../identity/auth/callers.ts';
import { lockLoginOf } from '../../identity/auth/logins.ts';
import { findPhoneOf, withPhoneOf } from '../../identity/auth/refresh-tokens.ts';
import { voidApplication } from '../../identity/onboarding/void-application.ts';
import { isUnsubmitted } from '../../identity/profile/unsubmitted-photos.ts';
import { hitsOn } from '../../identity/screening/findings.ts';
import type { Database } from '../../platform/database/database.ts';
import { eraseLogin, erasePerson } from './erase.ts';
import { peopleWhere } from './people.ts';

export const deleteRegistration: Handler<'deleteRegistration'> = async (bank, { refreshToken }) => {
  try {
    // The phone is let go first, because whatever locks both takes the log-in before its phones.
    const phone = await withPhoneOf(bank, refreshToken, async (_transaction, found) => found);
    await bank.db.transaction().execute((transaction) => eraseApplicant(bank, transaction, phone));
  } catch (error) {
    if (!(await isDeleted(bank, refreshToken))) throw error;
  }

  return {};
};

async function eraseApplicant(
  bank: Bank,
  transaction: Database,
  { id: phoneId, authUid }: { id: string; authUid: string },
): Promise<void> {
  await lockLoginOf(transaction, authUid);
  await transaction
    .selectFrom('phones')
    .select('id')
    .where('id', '=', phoneId)
    .where('revokedAt', 'is', null)
    .executeTakeFirstOrThrow(() => new Refusal('refresh_refused'));

  await voidApplication(bank, transaction, authUid);

  const [person] = await peopleWhere(transaction, sql`logins.id = ${authUid}`);
  if (!person || person.accountId) throw new Refusal('account_opened');

  if (person.customerId && (await mustKeepCheck(transaction, person.customerId))) {
    await transaction
      .deleteFrom('photos')
      .where('authUid', '=', authUid)
      .where(isUnsubmitted)
      .execute();
    await eraseLogin(bank, transaction, person);
  } else {
    await erasePerson(bank, transaction, person);
  }
}

/** An applicant's log-in is disabled by nothing else. */
async function isDeleted(bank: Bank, refreshToken: string): Promise<boolean> {
  const phone = await findPhoneOf(bank, refreshToken);
  if (!phone) return false;

  const login = await bank.db
    .selectFrom('logins')
    .select('disabledAt')
    .where('id', '=', phone.authUid)
    .executeTakeFirstOrThrow();

  return login.disabledAt !== null && !(await findAccountId(bank.db, phone.authUid));
}

/** The applicant gets the same answer either way, so it tells nobody of a hit. */
async function mustKeepCheck(transaction: Database, customerId: string): Promise<boolean> {
  const rejection = await transaction
    .selectFrom('identitySubmissions')
    .select('id')
    .where((where) => where.and({ customerId, decision: 'rejected' }))
    .executeTakeFirst();

  return rejection !== undefined || (await hitsOn(transaction, customerId)).length > 0;
}
