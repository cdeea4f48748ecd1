import { randomUUIDv7 as newId } from 'node:crypto';
import { addDays, Refusal } from '@pots/contract';
import { sql, type RawBuilder } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { emailOf, news } from '../../bank/messages/message-type.ts';
import { tellEveryone } from '../../bank/messages/tell.ts';
import { audited, type OperatorContext } from '../../identity/audit/audit-log.ts';
import { today, type Clock } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import { faultyField } from '../../platform/http/problems.ts';
import { queueMailToMany } from '../../platform/mail/outbox.ts';
import { rateChanged, type RateChange, type RateNews } from './messages.ts';
import { findRate, rateOn } from './rates.ts';

const ONE_POINT_MILLI_PERCENT = 1000;

interface Consequences {
  /** The rate that was announced for the same first day. */
  replaced: RateChange | undefined;
  /** The percentage of the day before, or the replaced one, if that is more than one point away. */
  jumpsFrom: string | undefined;
}

export interface RatePreview extends Consequences {
  /** What a year at today's balances would cost the bank, without the change and with it. */
  beforeCents: number;
  afterCents: number;
}

export async function previewRate(
  { slowDb: db, clock }: Bank,
  change: RateChange,
): Promise<RatePreview> {
  const consequences = await checkChange(db, clock, change);
  const { annualPercent, capCents } = await rateOn(db, change.validFrom);

  const eligible = db
    .selectFrom('pots')
    .select(sql`least(sum(balance_cents), ${capCents})`.as('cents'))
    .groupBy('accountId');
  const costAt = (percent: string): RawBuilder<number> =>
    sql`(coalesce(sum(cents), 0) * ${percent} / 100)::bigint`;

  const cost = await db
    .selectFrom(eligible.as('eligible'))
    .select([
      costAt(annualPercent).as('beforeCents'),
      costAt(change.annualPercent).as('afterCents'),
    ])
    .executeTakeFirstOrThrow();

  return { ...consequences, ...cost };
}

/** Refuses what `scheduleRate` would. A jump must have been typed twice. */
export async function checkRate(
  db: Database,
  clock: Clock,
  { percentAgain, ...change }: RateChange & { percentAgain?: string },
): Promise<Consequences & { insteadOf: string }> {
  const consequences = await checkChange(db, clock, change);

  const isTypedTwice = percentAgain && distance(percentAgain, change.annualPercent) === 0;
  if (consequences.jumpsFrom && !isTypedTwice)
    throw faultyField('percentAgain', 'is not the rate above');

  return { ...consequences, insteadOf: (await rateOn(db, change.validFrom)).annualPercent };
}

/** It takes the place of a rate with the same first day. */
export function scheduleRate(
  context: OperatorContext,
  { percentAgain, ...change }: RateChange & { percentAgain?: string },
): Promise<void> {
  return changeRates(context, async (transaction) => {
    const { replaced } = await checkRate(transaction, context.clock, { ...change, percentAgain });

    const { capCents } = await rateOn(transaction, change.validFrom);
    // With an id of its own, so that a page about the replaced rate cannot withdraw this one.
    const rate = { id: newId(), ...change, capCents };
    await transaction
      .insertInto('interestRates')
      .values(rate)
      .onConflict((conflict) => conflict.column('validFrom').doUpdateSet(rate))
      .execute();

    await tellCustomers(context, transaction, {
      ...change,
      replacedPercent: replaced?.annualPercent,
    });

    return replaced
      ? {
          action: 'replaced a rate',
          detail: `${describe(change)}, was ${Number(replaced.annualPercent)}%`,
        }
      : { action: 'scheduled a rate', detail: describe(change) };
  });
}

/** A rate whose first day has ended has earned interest, and is not found. */
export function withdrawRate(context: OperatorContext, id: string): Promise<void> {
  return changeRates(context, async (transaction) => {
    const change = await transaction
      .deleteFrom('interestRates')
      .where('id', '=', id)
      .where('validFrom', '>=', today(context.clock))
      .returningAll()
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));

    const { annualPercent } = await rateOn(transaction, change.validFrom);
    await tellCustomers(context, transaction, {
      annualPercent,
      validFrom: change.validFrom,
      withdrawnPercent: change.annualPercent,
    });

    return { action: 'withdrew a rate', detail: describe(change) };
  });
}

/** A change writes a message and an e-mail for every customer, which can take a while. */
function changeRates(
  context: OperatorContext,
  change: Parameters<typeof audited>[1],
): Promise<void> {
  return audited({ ...context, db: context.slowDb }, async (transaction) => {
    // Before the clock is read, so that the night's accrual waits for a change made at 23:59:59.
    await sql`lock table interest_rates in share row exclusive mode`.execute(transaction);

    return change(transaction);
  });
}

async function checkChange(
  db: Database,
  clock: Clock,
  { annualPercent, validFrom }: RateChange,
): Promise<Consequences> {
  if (validFrom < today(clock)) throw faultyField('validFrom', 'must be today or later');

  const replaced = await findRate(db, { validFrom });
  if (replaced && distance(replaced.annualPercent, annualPercent) === 0) {
    throw faultyField('validFrom', 'already has this rate');
  }

  const dayBefore = await rateOn(db, addDays(validFrom, -1));
  const jumpsFrom = [dayBefore.annualPercent, replaced?.annualPercent].find(
    (percent) => percent && distance(percent, annualPercent) > ONE_POINT_MILLI_PERCENT,
  );

  return { replaced, jumpsFrom };
}

/** In thousandths of a percent, which is as fine as a rate gets. */
function distance(percent: string, otherPercent: string): number {
  return Math.round(Math.abs(Number(percent) - Number(otherPercent)) * 1000);
}

async function tellCustomers(bank: Bank, transaction: Database, facts: RateNews): Promise<void> {
  const told = news(rateChanged, facts);
  const topic = `rate from ${facts.validFrom}`;
  const logins = sql`id in (
    select auth_uid from customers join accounts on customer_id = customers.id
    where state <> 'closed')`;

  await queueMailToMany(bank, transaction, emailOf(told), { logins, topic });
  await tellEveryone(bank, transaction, told);
}

function describe({ annualPercent, validFrom }: RateChange): string {
  return `${Number(annualPercent)}% from ${validFrom}`;
}
