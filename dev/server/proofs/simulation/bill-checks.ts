import assert from 'node:assert/strict';
import type { Schedule as ShownSchedule } from '@pots/contract';
import { planOnTheWire } from './actions/schedules.ts';
import type { Customer } from './customer.ts';
import { withoutBusinessCode } from './model/direct-debits.ts';
import type { Schedule } from './model/schedule.ts';

/** The schedules, creditors and coming collections that the customer sees must be the model's. */
export async function checkBills(customer: Customer): Promise<void> {
  await Promise.all([checkSchedules(customer), checkDirectDebits(customer)]);
}

async function checkSchedules({ phone, account }: Customer): Promise<void> {
  const { schedules } = await phone.ask('listSchedules', {});

  assert.deepEqual(
    Object.fromEntries(schedules.map((shown) => [shown.id, factsShown(shown)])),
    Object.fromEntries(account.bills.liveSchedules.map((one) => [one.id, factsOf(one)])),
  );
}

function factsShown(schedule: ShownSchedule): object {
  const { state, nextDay, skippedDay, obstacle, toPotId, payeeName, iban } = schedule;
  const { potId, amountCents, firstDay, every, lastDay } = schedule;
  const payee = toPotId ? { toPotId } : { payeeName, iban };
  const plan = { potId, amountCents, ...payee, firstDay, every, lastDay };

  return { state, nextDay, skippedDay, isWaiting: obstacle !== null, ...plan };
}

function factsOf({ state, nextDay, skippedDay, isWaiting, plan }: Schedule): object {
  return { state, nextDay, skippedDay, isWaiting, ...planOnTheWire(plan) };
}

async function checkDirectDebits({ phone, account }: Customer): Promise<void> {
  const { requiresApproval, creditors, announced } = account.directDebits;
  const shown = await phone.ask('directDebits', {});

  assert.deepEqual(
    {
      requiresApproval: shown.requiresApproval,
      creditors: Object.fromEntries(
        shown.creditors.map((one) => [
          one.creditorId,
          [one.potId, one.status, one.maxCents, one.lastPaidDay],
        ]),
      ),
      collections: shown.collections
        .map((one) =>
          [one.dueDay, one.creditorId, one.mandateId, one.amountCents, one.potId].join(),
        )
        .toSorted(),
    },
    {
      requiresApproval,
      creditors: Object.fromEntries(
        creditors
          .entries()
          .map(([id, one]) => [id, [one.pot.id, one.status, one.maxCents, one.lastPaidDay]]),
      ),
      collections: announced
        .map(({ terms: { dueDay, creditorId, mandateId, cents }, creditor }) =>
          [dueDay, withoutBusinessCode(creditorId), mandateId, cents, creditor.pot.id].join(),
        )
        .toSorted(),
    },
  );
}
