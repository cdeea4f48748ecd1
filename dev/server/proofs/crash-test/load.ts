import { randomInt, randomUUID } from 'node:crypto';
import { Refusal } from '@pots/contract';
import { anyOf } from '../../harness/any-of.ts';
import { eventually } from './insist.ts';
import { payments } from './payments.ts';
import type { Town } from './town.ts';

const PAYMENTS_AT_ONCE = 32;
// Small, so that no customer reaches the daily limit in a long run.
const LARGEST_CENTS = 50;

/**
 * Keeps the town paying while `work` runs, and then sees every payment through to its verdict.
 * A payment that goes wrong aborts the signal that `work` gets.
 */
export async function underLoad(
  town: Town,
  work: (loadFailed: AbortSignal) => Promise<void>,
): Promise<void> {
  const end = new AbortController();

  async function keepPaying(): Promise<void> {
    while (!end.signal.aborted) await makeAnyPayment(town);
  }

  const running = [...Array.from({ length: PAYMENTS_AT_ONCE }, keepPaying), work(end.signal)];

  try {
    await Promise.race(running);
  } finally {
    end.abort();
    await Promise.allSettled(running);
  }

  await Promise.all(running);
}

async function makeAnyPayment(town: Town): Promise<void> {
  const { residents, journal } = town;

  const [kind, pay] = anyOf(Object.entries(payments));
  const resident = anyOf(residents);
  const neighbour = anyOf(residents.filter((other) => other !== resident));
  const amountCents = 1 + randomInt(LARGEST_CENTS);

  try {
    const acknowledged = await pay(town, { resident, neighbour, amountCents, mark: randomUUID() });
    journal.acknowledged.push({ kind, ...acknowledged });
  } catch (error) {
    const code = error instanceof Refusal && error.code;

    if (code === 'rate_exceeded') await eventually(town.forgetRates);
    else if (code !== 'insufficient_funds' && code !== 'too_many_attempts') throw error;

    journal.refused += 1;
  }
}
