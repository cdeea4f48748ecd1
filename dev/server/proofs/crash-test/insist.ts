import assert from 'node:assert/strict';
import { NoAnswer, Refusal } from '@pots/contract';
import { MINUTE_MS } from '@pots/server/platform/clock.ts';
import pRetry from 'p-retry';
import type { Journal } from './journal.ts';

const PACE = { retries: Infinity, minTimeout: 10, maxTimeout: 200, maxRetryTime: MINUTE_MS };

/** Repeats a request under the same key, as the API allows, until the bank gives a verdict. */
export function untilVerdict<Answer>(
  journal: Journal,
  request: () => Promise<Answer>,
): Promise<Answer> {
  return repeat(journal, request, isNoVerdict);
}

/** Repeats a message, unchanged, as a provider does until the bank takes it. */
export function untilTaken<Answer>(journal: Journal, post: () => Promise<Answer>): Promise<Answer> {
  return repeat(journal, post, () => true);
}

/** Waits until a check passes, and throws its complaint after a minute. */
export async function eventually(check: () => unknown): Promise<void> {
  await pRetry(check, PACE);
}

export function letPaymentsPass({ acknowledged }: Journal, count: number): Promise<void> {
  const goal = acknowledged.length + count;

  return eventually(() =>
    assert.ok(acknowledged.length >= goal, 'The bank takes no more payments'),
  );
}

function isNoVerdict(error: Error): boolean {
  return error instanceof Refusal ? error.toProblem().status === 503 : error instanceof NoAnswer;
}

function repeat<Answer>(
  journal: Journal,
  send: () => Promise<Answer>,
  isWorthRepeating: (error: Error) => boolean,
): Promise<Answer> {
  return pRetry(
    (attempt) => {
      if (attempt > 1) journal.repeats += 1;
      return send();
    },
    { ...PACE, shouldRetry: ({ error }) => isWorthRepeating(error) },
  );
}
