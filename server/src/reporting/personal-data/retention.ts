import { addDays, addMonths, limits } from '@pots/contract';
import { sql, type RawBuilder } from 'kysely';
import { NIL as BEFORE_EVERY_ID } from 'uuid';
import type { Bank } from '../../bank/bank.ts';
import type { Worker } from '../../bank/feature.ts';
import { fromBankTime } from '../../platform/calendar.ts';
import { after, HOUR_MS, today } from '../../platform/clock.ts';
import { deleteInChunks } from '../../platform/database/delete-in-chunks.ts';
import { noteFailures } from '../../platform/jobs/failures.ts';
import { runRound } from '../../platform/jobs/rounds.ts';
import { erasePerson } from './erase.ts';
import type { Person } from './holdings.ts';
import { peopleWhere } from './people.ts';

export const ERASE_OLD_DATA = 'erase-old-data';

/** After the night's interest and its reconciliation. */
const AFTER_MIDNIGHT_MS = 4 * HOUR_MS;
const PEOPLE_PER_STEP = 200;

/** Each night, erases what has been kept for as long as we state. */
export function eraseOldData(worker: Worker): Promise<void> {
  return runRound(worker, async (lastId) => {
    const oldest = monthsAgo(worker, limits.messagesKeptMonths);
    await deleteInChunks(worker.db, 'messages', (where) => where('createdAt', '<', oldest));

    const isNext = sql<boolean>`logins.id > ${lastId ?? BEFORE_EVERY_ID} and (${isDue(worker)})`;
    const due = await peopleWhere(worker.slowDb, isNext, PEOPLE_PER_STEP);

    // Whoever cannot be erased holds up nobody else, and is tried again the next night.
    for (const person of due) {
      await eraseIfStillDue(worker, person).catch((error: unknown) =>
        noteFailures(worker, [error]),
      );
    }

    const last = due[PEOPLE_PER_STEP - 1];
    const nextNight = after(fromBankTime(addDays(today(worker.clock), 1)), AFTER_MIDNIGHT_MS);
    return last ? { cursor: last.authUid } : { cursor: null, restUntil: nextNight };
  });
}

function monthsAgo({ clock }: Bank, months: number): Date {
  return fromBankTime(addMonths(today(clock), -months));
}

function isDue(bank: Bank): RawBuilder<boolean> {
  const closedBy = monthsAgo(bank, 12 * limits.closedAccountKeptYears);
  const leftBy = monthsAgo(bank, limits.applicationKeptMonths);

  // Money that reached a closed account starts its time anew, and none is ever left without an owner.
  const isLongClosed = sql`
    accounts.state = 'closed' and closed_at < ${closedBy}
    and coalesce(last_booking_day < ${closedBy}::date, true) and owed_cents = 0
    and not exists (select from pots where account_id = accounts.id and balance_cents <> 0)
    and not exists (select from cases where account_id = accounts.id and resolved_at is null)`;

  const isLongAbandoned = sql`
    accounts.id is null and greatest(logins.created_at, pruned_phone_seen_at) < ${leftBy}
    and not exists (select from phones where auth_uid = logins.id and last_seen_at >= ${leftBy})
    and not exists (
      select from identity_submissions
      where customer_id = customers.id and (decided_at is null or decided_at >= ${leftBy}))
    and not exists (
      select from findings join cases on (kind, cases.reference) = ('screening_hit', findings.reference)
      where customer_id = customers.id and resolved_at is null)`;

  return sql`(${isLongClosed}) or (${isLongAbandoned})`;
}

/** Under the locks that signing in and booking take, since either may just have happened. */
function eraseIfStillDue(bank: Bank, { authUid, accountId }: Person): Promise<void> {
  return bank.slowDb.transaction().execute(async (transaction) => {
    await sql`select from logins where id = ${authUid} for no key update`.execute(transaction);
    await sql`select from accounts where id = ${accountId} for no key update`.execute(transaction);

    const [person] = await peopleWhere(
      transaction,
      sql`logins.id = ${authUid} and (${isDue(bank)})`,
    );
    if (person) await erasePerson(bank, transaction, person);
  });
}
