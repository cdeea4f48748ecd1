import { hash } from 'node:crypto';
import { MINUTE_MS } from '@pots/server/platform/clock.ts';
import { checkMonths } from './account-checks.ts';
import { checkBooks } from './book-checks.ts';
import { checkCardHistory } from './card-checks.ts';
import { enrol, sideBySide, type Customer } from './customer.ts';
import { checkDisputes, checkRecalls } from './dispute-checks.ts';
import { checkWholeInbox } from './inbox-checks.ts';
import { checkPushes } from './push-checks.ts';
import { Random } from '../../stand-ins/random.ts';
import { checkRequests } from './request-checks.ts';
import { comeToRest, playRound } from './rounds.ts';
import { setStage, type Stage } from './stage.ts';
import { checkStatement } from './statement-checks.ts';
import type { Tally } from './tally.ts';
import { moveClocks } from './time.ts';

const ENROLMENTS_AT_ONCE = 10;
const BETWEEN_ENROLMENTS_MS = 20 * MINUTE_MS;

const LAST_CHECKS = [
  checkWholeInbox,
  checkCardHistory,
  checkRequests,
  checkDisputes,
  checkRecalls,
  checkMonths,
  checkStatement,
];

export interface Plan {
  seed: number;
  customers: number;
  /** The run ends with the round that reaches this many. A longer run starts the same way. */
  operations: number;
}

export interface Progress {
  operations: number;
  today: string;
}

interface Watchers {
  onProgress?: (progress: Progress) => void;
  /** Asked between rounds, to end the run before it has reached its number of operations. */
  hasSeenEnough?: (tally: Tally) => boolean;
}

export interface Result {
  tally: Tally;
  /** Of every final balance, debt and accrued milli-cent. */
  digest: string;
}

/** Rejects as soon as the bank and the model differ, with the command that does it again. */
export async function simulate(
  plan: Plan,
  { onProgress, hasSeenEnough }: Watchers = {},
): Promise<Result> {
  const { seed } = plan;
  let { operations } = plan;
  await using stage = await setStage();
  const { tally, calendar } = stage;
  const random = new Random(`${seed} world`);

  try {
    const customers = await enrolAll(stage, plan);

    while (tally.operations < operations) {
      onProgress?.({ operations: tally.operations, today: calendar.today });
      await playRound(stage, customers, random);
      if (hasSeenEnough?.(tally)) operations = tally.operations;
    }

    await comeToRest(stage, customers);
    await checkBooks(stage, customers);
    for (const check of LAST_CHECKS) {
      await sideBySide(customers, check);
    }
    checkPushes(stage, customers);

    return { tally, digest: digestOf(customers) };
  } catch (cause) {
    const command = `npm run simulate -- --seed ${seed} --customers ${plan.customers} --operations ${operations}`;
    throw new Error(`Seed ${seed} fails on ${calendar.today}. To see it again: ${command}`, {
      cause,
    });
  }
}

/** They join in groups, over time, as the bank's limits on registering ask. */
async function enrolAll(stage: Stage, { seed, customers }: Plan): Promise<Customer[]> {
  const waiting = Array.from({ length: customers }, (_, index) => index + 1);
  const enrolled: Customer[] = [];

  while (waiting.length > 0) {
    const group = waiting.splice(0, ENROLMENTS_AT_ONCE).map((number) => enrol(stage, seed, number));
    enrolled.push(...(await Promise.all(group)));
    moveClocks(stage, enrolled, stage.calendar.nowMs + BETWEEN_ENROLMENTS_MS);
  }

  return enrolled;
}

function digestOf(customers: Customer[]): string {
  const balances = customers.map(({ account: { pots, owedCents, interest } }) => [
    pots.map(({ name, balanceCents }) => [name, balanceCents]),
    owedCents,
    interest.accruedMilliCents,
  ]);

  return hash('sha256', JSON.stringify(balances)).slice(0, 16);
}
