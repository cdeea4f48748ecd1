import assert from 'node:assert/strict';
import { inspect } from 'node:util';
import { PAY_COLLECTIONS } from '@pots/server/banking/direct-debits/operations/collection.ts';
import { RUN_SCHEDULES } from '@pots/server/banking/schedules/operations/schedule.ts';
import { runTask } from '@pots/server/features.ts';
import { findCollectionId, refusalOf } from './actions/collections.ts';
import { pauseOf } from './actions/schedule-controls.ts';
import { payeeElsewhere, payeeHere } from './actions/transfers.ts';
import { attempt } from './attempt.ts';
import { sideBySide, type Customer } from './customer.ts';
import type { Payment } from './model/account.ts';
import { HOUR_MS } from './model/calendar.ts';
import { areRivals, type Demand } from './model/rivalry.ts';
import type { Schedule } from './model/schedule.ts';
import type { Claim } from './outside/collector.ts';
import { rememberPayment } from './past-payments.ts';
import type { Stage } from './stage.ts';

export const BILL_TASKS: string[] = [RUN_SCHEDULES, PAY_COLLECTIONS];

/** The longest that the bank leaves a waiting bill untried. */
const RETRY_MS = HOUR_MS / 4;

/** It leaves that long between two runs, so that each run tries every bill that is due. */
export async function runBills(stage: Stage, customers: Customer[]): Promise<void> {
  if (stage.calendar.nowMs < stage.billsRanMs + RETRY_MS) return;
  stage.billsRanMs = stage.calendar.nowMs;

  await runSchedules(stage, customers);
  await payCollections(stage, customers);
}

// The bank takes an account's due bills in no set order. So that this decides nothing, a customer
// first pauses or refuses the newest, until the rest are no rivals for the same money.

async function runSchedules(stage: Stage, customers: Customer[]): Promise<void> {
  await sideBySide(customers, pauseRivals);
  await runTask(stage.bank.server.bank, RUN_SCHEDULES);

  for (const payer of customers) {
    for (const schedule of dueSchedules(payer)) {
      const { to } = schedule.plan;
      const iban = typeof to === 'string' ? to : undefined;
      const payee = customers.find((one) => one.iban === iban);
      const transfers = schedule.dueDays.flatMap((day) => {
        const transfer = schedule.run(day);
        payer.account.endStep();

        return transfer ?? [];
      });

      for (const [payment, id] of await withIds(stage, schedule, transfers)) {
        payment.id = id;
        (payee ? payeeHere(payer, payee) : payeeElsewhere(payer, iban)).expect(payment, id);
      }
    }
  }
}

async function payCollections(stage: Stage, customers: Customer[]): Promise<void> {
  await sideBySide(customers, refuseRivals);
  await runTask(stage.bank.server.bank, PAY_COLLECTIONS);

  for (const payer of customers) {
    for (const claim of dueClaims(payer)) {
      const id = await findCollectionId(claim);
      claim.collection.judge();
      payer.account.endStep();

      rememberCollection(claim, id);
    }
  }
}

function rememberCollection({ id, payer, collection: { payment } }: Claim, txId: string): void {
  if (!payment) return;
  const subject = { state: 'claim', id };
  const disputed = { key: id, from: 'recalls', subject, wholeCents: payment.cents } as const;

  rememberPayment(payer, {
    payment,
    findTransactionId: () => txId,
    route: 'claim',
    askBack: (dispute) => payer.stage.providers.recalls.expect(payer, disputed, dispute),
  });
}

function dueSchedules({ account }: Customer): Schedule[] {
  return account.bills.schedules.filter(({ dueDays }) => dueDays.length > 0);
}

function dueClaims({ claims }: Customer): Claim[] {
  return claims.filter(({ collection }) => collection.isDue);
}

async function pauseRivals(customer: Customer): Promise<void> {
  const { account, phone } = customer;
  const demandOf = ({ plan: { pot, to, cents }, dueDays, outcome }: Schedule): Demand => ({
    pot,
    cents: cents * dueDays.length,
    toPot: typeof to === 'string' ? undefined : to,
    isToNewAccount: typeof to === 'string' && account.pauses.isNew(to),
    canGo: outcome === 'done',
  });

  for (const newest of dueSchedules(customer).toReversed()) {
    if (!areRivals(account, dueSchedules(customer).map(demandOf), account.limit.leftCents)) return;

    await phone.refreshTokens();
    await attempt(customer, pauseOf(newest));
  }
}

async function refuseRivals(customer: Customer): Promise<void> {
  const { account, phone } = customer;
  const demandOf = ({ collection: { creditor, terms, obstacle } }: Claim): Demand => ({
    pot: creditor.pot,
    cents: terms.cents,
    canGo: !obstacle,
    isOnlyOverLimit: obstacle === 'daily_limit_exceeded',
  });

  for (const newest of dueClaims(customer).toReversed()) {
    const demands = dueClaims(customer).map(demandOf);
    if (!areRivals(account, demands, account.limit.leftForCollectionsCents)) return;

    await phone.refreshTokens();
    await attempt(customer, await refusalOf(newest));
  }
}

/** Nobody gets a receipt for a scheduled payment. */
async function withIds(
  { bank }: Stage,
  schedule: Schedule,
  newest: Payment[],
): Promise<[Payment, string][]> {
  const made = await bank.db
    .selectFrom('payments')
    .select('id')
    .where('scheduleId', '=', schedule.id)
    .orderBy('position')
    .execute();
  assert.equal(made.length, schedule.timesPaid, `The payments of ${inspect(schedule.plan)}`);

  return newest.map((payment, index) => [payment, made.at(index - newest.length)?.id ?? '']);
}
