import type { CheckedInput } from '@pots/contract';
import { v5 as deriveId } from 'uuid';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import { requireLaunch } from '../../bank/launches.ts';
import { keyOfRequest } from '../../ledger/idempotency.ts';
import { findNameCheck } from '../scam-pauses/name-checks.ts';
import { refuseUnlessReachable } from '../transfers/send-transfers.ts';
import { changeSchedule, createSchedule, resumeSchedule, type Plan } from './operations/plan.ts';
import { applyTo } from './schedules.ts';

export const scheduleTransfer: Handler<'scheduleTransfer'> = async (bank, input, { accountId }) => {
  const id = scheduleIdOf(accountId, input);
  const plan = await transferPlan(bank, accountId, input);

  return applyTo(
    bank,
    accountId,
    id,
    createSchedule(keyOfRequest('scheduleTransfer', input), id, plan),
  );
};

export const changeScheduledTransfer: Handler<'changeScheduledTransfer'> = async (
  bank,
  input,
  { accountId },
) => {
  const { scheduleId: id } = input;
  const key = keyOfRequest('changeScheduledTransfer', input);

  return applyTo(
    bank,
    accountId,
    id,
    changeSchedule(key, id, await transferPlan(bank, accountId, input)),
  );
};

export const resumeScheduledTransfer: Handler<'resumeScheduledTransfer'> = (
  bank,
  input,
  { accountId },
) => {
  const { scheduleId: id } = input;
  const key = keyOfRequest('resumeScheduledTransfer', input);

  return applyTo(bank, accountId, id, resumeSchedule(key, id, 'transfer'));
};

export const scheduleMove: Handler<'scheduleMove'> = (bank, input, { accountId }) => {
  const id = scheduleIdOf(accountId, input);

  return applyTo(
    bank,
    accountId,
    id,
    createSchedule(keyOfRequest('scheduleMove', input), id, movePlan(input)),
  );
};

export const changeScheduledMove: Handler<'changeScheduledMove'> = (bank, input, { accountId }) => {
  const { scheduleId: id } = input;
  const key = keyOfRequest('changeScheduledMove', input);

  return applyTo(bank, accountId, id, changeSchedule(key, id, movePlan(input)));
};

export const resumeScheduledMove: Handler<'resumeScheduledMove'> = (bank, input, { accountId }) => {
  const { scheduleId: id } = input;
  const key = keyOfRequest('resumeScheduledMove', input);

  return applyTo(bank, accountId, id, resumeSchedule(key, id, 'move'));
};

/** Derived from the key, so that a repeat finds the schedule that the first request made. */
function scheduleIdOf(accountId: string, { idempotencyKey }: { idempotencyKey: string }): string {
  return deriveId(`schedule ${idempotencyKey}`, accountId);
}

async function transferPlan(
  bank: Bank,
  accountId: string,
  input: CheckedInput<'scheduleTransfer'>,
): Promise<Plan> {
  const { potId, amountCents, payeeName, iban, description, reference = null } = input;
  const { firstDay, every, lastDay } = input;

  await requireLaunch(bank.db, 'periodic_payments');
  refuseUnlessReachable(bank, iban);

  return {
    potId,
    toPotId: null,
    amountCents,
    payeeName,
    iban,
    description,
    reference,
    firstDay,
    every,
    lastDay,
    nameCheck: await findNameCheck(bank, accountId, input),
  };
}

function movePlan(input: CheckedInput<'scheduleMove'>): Plan {
  const { potId, toPotId, amountCents, firstDay, every, lastDay } = input;
  const noPayee = {
    payeeName: null,
    iban: null,
    description: '',
    reference: null,
    nameCheck: null,
  };

  return { potId, toPotId, amountCents, firstDay, every, lastDay, ...noPayee };
}
