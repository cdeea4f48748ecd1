import { addDays, dayOf, type Day } from '@pots/contract';
import type { Bank } from '@pots/server/bank/bank.ts';
import {
  PAY_COLLECTIONS,
  REPORT_COLLECTIONS,
} from '@pots/server/banking/direct-debits/operations/collection.ts';
import { RUN_SCHEDULES } from '@pots/server/banking/schedules/operations/schedule.ts';
import { sql } from 'kysely';
import { fromKysely } from 'pg-boss';
import { landlord } from '../../harness/samples.ts';
import { insurer } from '../../harness/scene.ts';
import { eventually, untilVerdict } from './insist.ts';
import { BLOCKED_CREDITOR_ID, type Pay } from './town.ts';

const TASKS = [RUN_SCHEDULES, PAY_COLLECTIONS, REPORT_COLLECTIONS];

const inDays = (days: number): Day => addDays(dayOf(new Date()), days);

export const scheduleTransfer: Pay = async ({ journal }, { resident, amountCents, mark }) => {
  const { customer, billsId: potId } = resident;
  const plan = { ...landlord, potId, amountCents, description: mark, firstDay: inDays(2) };

  await untilVerdict(journal, () =>
    customer.api.scheduleTransfer({ ...plan, idempotencyKey: mark }, customer.phone.key()),
  );

  return {
    bookings: [{ type: 'transfer_out', potId, amountCents: -amountCents, mark }],
    atProvider: { provider: 'clearing', id: mark, amountCents },
  };
};

export const collect: Pay = async ({ creditors }, { resident, amountCents, mark }) => {
  const bill = { payerIban: resident.iban, amountCents, description: mark, dueDay: inDays(2) };
  const { id } = await creditors.announce({ ...insurer, ...bill });

  return {
    bookings: [{ type: 'transfer_out', potId: resident.billsId, amountCents: -amountCents, mark }],
    atProvider: { provider: 'creditor, paid', id, amountCents },
  };
};

export const collectInVain: Pay = async (town, { resident, amountCents, mark }) => {
  const creditor = { ...insurer, creditorId: BLOCKED_CREDITOR_ID, creditorName: mark };
  const bill = { payerIban: resident.iban, amountCents, dueDay: inDays(2) };

  const { id } = await town.creditors.announce({ ...creditor, ...bill });
  town.journal.setbacks.push({ kind: 'bill_unpaid', iban: resident.iban, mark });

  return { bookings: [], atProvider: { provider: 'creditor, returned', id, amountCents } };
};

/**
 * The clock is real, so the bills move instead: to yesterday, which is past the hour for bills also
 * at night. Those that a server has taken come back now, also if it is still at work on them.
 */
export async function makeBillsDue({ db, clock, jobs }: Bank): Promise<void> {
  const [yesterday, now] = [inDays(-1), clock.now()];

  await sql`
    update schedules
    set first_day = least(first_day, ${yesterday}), next_day = least(next_day, ${yesterday}),
      due_at = ${now}
    where id in (select id from schedules where state = 'active' for update skip locked)
  `.execute(db);
  await sql`
    update collections set due_day = least(due_day, ${yesterday}), due_at = ${now}
    where id in (select id from collections where state = 'announced' for update skip locked)
  `.execute(db);
  await sql`
    update collection_reports set due_at = ${now}
    where id in (select id from collection_reports for update skip locked)
  `.execute(db);

  for (const task of TASKS) await jobs.wake(task, fromKysely(db));
}

/** Makes bills due until none is left. It throws if the servers never get there. */
export function finishBills(bank: Bank): Promise<void> {
  return eventually(async () => {
    await makeBillsDue(bank);

    const { rows } = await sql`
      select id from schedules where state = 'active'
      union all select id from collections where state = 'announced'
      union all select id from collection_reports`.execute(bank.db);
    if (rows.length > 0) throw new Error(`${rows.length} bills stay open`);
  });
}
