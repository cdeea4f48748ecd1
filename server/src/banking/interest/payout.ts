import { addMonths, type Day } from '@pots/contract';
import { sql } from 'kysely';
import pLimit from 'p-limit';
import type { Bank } from '../../bank/bank.ts';
import { bankKeyOf } from '../../ledger/idempotency.ts';
import { fromBankTime } from '../../platform/calendar.ts';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { carriedInto, isInMonth, wholeCents } from './accrued.ts';
import { inChunk, type Chunk } from './chunk.ts';
import { payInterest } from './operations/pay-interest.ts';

// Two batches of the ledger, so that a payment waits for one at most.
const PAYOUTS_AT_ONCE = 100;

interface Earner {
  id: string;
  milliCents: number;
}

/**
 * Books the whole cents of the month before `payday`. The ledger commits them apart from
 * `transaction`, so after a crash they are submitted again, and their key makes that harmless.
 */
export async function payOut(
  { ledger }: Bank,
  transaction: Database,
  payday: Day,
  chunk: Chunk,
): Promise<void> {
  const month = addMonths(payday, -1);
  const key = bankKeyOf('interest', month);

  async function pay({ id, milliCents }: Earner): Promise<Tables['interestPayouts']> {
    const earnedCents = wholeCents(milliCents);
    const { paymentId, refusal } =
      earnedCents > 0
        ? await ledger.submit(id, payInterest(key, { month, earnedCents, valueDay: payday }))
        : {};
    const paidCents = refusal ? 0 : earnedCents;

    return {
      accountId: id,
      month,
      paidCents,
      carriedMilliCents: milliCents - paidCents * 1000,
      transactionId: paymentId ?? null,
    };
  }

  const payouts = await pLimit(PAYOUTS_AT_ONCE).map(
    await earnersIn(transaction, month, chunk),
    pay,
  );

  await sql`
    insert into interest_payouts (account_id, month, paid_cents, carried_milli_cents, transaction_id)
    select * from json_to_recordset(${JSON.stringify(payouts)}) as (
      "accountId" uuid, month date, "paidCents" bigint, "carriedMilliCents" bigint,
      "transactionId" uuid)`.execute(transaction);
}

/** A chunk's accruals lie side by side for each day, so they are summed together. */
async function earnersIn(db: Database, month: Day, chunk: Chunk): Promise<Earner[]> {
  const { rows } = await sql<Earner>`
    select id, sum(milli_cents)::bigint as milli_cents
    from (
      select id, ${carriedInto(month)} as milli_cents from accounts
      where ${inChunk('id', chunk)} and (closed_at is null or closed_at >= ${fromBankTime(month)})
      union all
      select account_id, accrued_milli_cents from interest_accruals
      where ${isInMonth(month)} and ${inChunk('accountId', chunk)}
    ) as parts
    group by id having sum(milli_cents) > 0
    order by id`.execute(db);

  return rows;
}
