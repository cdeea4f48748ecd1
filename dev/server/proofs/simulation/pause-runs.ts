import assert from 'node:assert/strict';
import { END_PAUSES } from '@pots/server/banking/scam-pauses/operations/paused-transfers.ts';
import { runTask } from '@pots/server/features.ts';
import { cancellationOf } from './actions/scams.ts';
import { judgeReply } from './attempt.ts';
import { sideBySide, type Customer } from './customer.ts';
import { predict, transmit } from './outside/network.ts';
import type { Stage } from './stage.ts';

const UNLOCK_ACCOUNTS = 'unlock-accounts';
const RACE_CHANCE = 0.4;

export const PAUSE_TASKS: string[] = [UNLOCK_ACCOUNTS, END_PAUSES];

/** Ends the locks and the pauses whose time is up, while some customers cancel at that very moment. */
export async function endPauses(stage: Stage, customers: Customer[]): Promise<void> {
  const { bank } = stage.bank.server;
  const waiting = customers.filter(({ account }) => account.pauses.paused.length > 0);

  await runTask(bank, UNLOCK_ACCOUNTS);
  for (const { account } of customers) account.emergencyLock.unlockIfDue();

  await sideBySide(waiting, ({ phone }) => phone.refreshTokens());
  const release = runTask(bank, END_PAUSES);
  await Promise.all([release, sideBySide(waiting, (customer) => raceRelease(customer, release))]);
}

/** Either may win. Clearing fails a transfer that got away, so the run goes on the same way. */
async function raceRelease(customer: Customer, release: Promise<void>): Promise<void> {
  const { account, random, phone, stage } = customer;
  const { pauses } = account;
  const [payment] = pauses.leaving;
  const failure = payment && stage.providers.clearing.failureOf(payment);
  if (!payment || !failure || !random.chance(RACE_CHANCE)) return pauses.letGo();

  const cancellation = cancellationOf(customer, payment);
  const [reply] = await Promise.all([phone.send(cancellation.name, cancellation.input), release]);
  stage.tally.faults.add('cancellation races the end of its pause');

  if (reply.outcome === 'done') {
    judgeReply(customer, cancellation, reply);
    pauses.letGo();
  } else {
    pauses.letGo();
    judgeReply(customer, cancellation, reply);
    // Not as a message that counts, or timing would decide when the run ends.
    assert.equal((await transmit(stage, failure)).outcome, predict(customer, failure));
  }
}
