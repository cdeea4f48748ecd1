import { randomUUIDv7 as newId } from 'node:crypto';
import { Refusal } from '@pots/contract';
import { sql, type RawBuilder } from 'kysely';
import { audited, type Desk } from '../audit/audit-log.ts';
import type { Bank } from '../bank.ts';
import { today } from '../clock.ts';
import { faultyField } from '../http/problems.ts';
import { queueMailToAllCustomers } from '../mail/outbox.ts';
import { rateChangeLetter, withdrawalLetter, type RateChange } from './letters.ts';
import { rateOn } from './rates.ts';

export interface YearlyCost {
  beforeCents: number;
  afterCents: number;
}

/** What a year at today's balances would cost the bank, without the change and with it. */
export async function previewRate(bank: Bank, change: RateChange): Promise<YearlyCost> {
  refuseBackdating(bank, change);
  const { annualPercent, capCents } = await rateOn(bank.db, change.validFrom);

  const eligible = bank.db
    .selectFrom('pots')
    .select(sql`least(sum(balance_cents), ${capCents})`.as('cents'))
    .groupBy('accountId');
  const costAt = (percent: string): RawBuilder<number> =>
    sql`(coalesce(sum(cents), 0) * ${percent} / 100)::bigint`;

  return bank.db
    .selectFrom(eligible.as('eligible'))
    .select([
      costAt(annualPercent).as('beforeCents'),
      costAt(change.annualPercent).as('afterCents'),
    ])
    .executeTakeFirstOrThrow();
}

export function scheduleRate(desk: Desk, change: RateChange): Promise<void> {
  return audited(desk, async (transaction) => {
    await sql`lock table interest_rates in row exclusive mode`.execute(transaction);
    refuseBackdating(desk, change);
    const { capCents } = await rateOn(transaction, change.validFrom);

    await transaction
      .insertInto('interestRates')
      .values({ id: newId(), ...change, capCents })
      .onConflict((conflict) => conflict.doNothing())
      .returning('id')
      .executeTakeFirstOrThrow(() => faultyField('validFrom', 'already has a rate'));
    await queueMailToAllCustomers(desk, transaction, rateChangeLetter(change));

    return { action: 'scheduled a rate', detail: describe(change) };
  });
}

/** A rate that has come into force is not found. */
export function withdrawRate(desk: Desk, id: string): Promise<void> {
  return audited(desk, async (transaction) => {
    const change = await transaction
      .deleteFrom('interestRates')
      .where('id', '=', id)
      .where('validFrom', '>', today(desk.clock))
      .returningAll()
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));
    await queueMailToAllCustomers(desk, transaction, withdrawalLetter(change));

    return { action: 'withdrew a rate', detail: describe(change) };
  });
}

function refuseBackdating({ clock }: Bank, { validFrom }: RateChange): void {
  if (validFrom < today(clock)) throw faultyField('validFrom', 'must be today or later');
}

function describe({ annualPercent, validFrom }: RateChange): string {
  return `${Number(annualPercent)}% from ${validFrom}`;
}
