import assert from 'node:assert/strict';
import type { Customer } from './customer.ts';
import { DAY_MS, dayAt, daysAfter, timeOn } from './model/calendar.ts';
import type { Stage } from './stage.ts';

const FRESH_MS = DAY_MS;
const [BEDTIME_HOUR, WAKING_HOUR] = [22, 8];
const NO_MESSAGE = 'a card payment or a bill';

interface Owed {
  createdMs: number;
  words: string;
}

const gistOf = ({ createdMs, words }: Owed): string =>
  `${new Date(createdMs).toISOString()} ${words}`;

/** Each push has reached its phone under one id, unless none could be sent while it was fresh. */
export function checkPushes({ providers }: Stage, customers: Customer[]): void {
  const { arrived, chancesMs } = providers.push;
  const byToken = Map.groupBy(arrived.values(), ({ token }) => token);

  for (const customer of customers) {
    const owed = Map.groupBy(owedTo(customer), gistOf);
    const came = Map.groupBy(
      byToken.get(customer.accountId) ?? [],
      ({ title, text, expiresAt }) => {
        const createdMs = expiresAt.getTime() - FRESH_MS;
        const gist = gistOf({ createdMs, words: `${title} ${text}` });

        return owed.has(gist) ? gist : gistOf({ createdMs, words: NO_MESSAGE });
      },
    );

    for (const gist of new Set([...owed.keys(), ...came.keys()])) {
      const alike = owed.get(gist) ?? [];
      const least = alike.filter((one) => hadItsChance(one, chancesMs)).length;
      const count = came.get(gist)?.length ?? 0;

      assert.ok(
        least <= count && count <= alike.length,
        `Customer ${customer.number} got ${count} pushes, not ${alike.length}, of ${gist}`,
      );
    }
  }
}

function owedTo({ messages, account }: Customer): Owed[] {
  return [
    ...messages.map(({ createdAt, title, text }) => ({
      createdMs: Date.parse(createdAt),
      words: `${title.en} ${text.en}`,
    })),
    ...account.inbox.onlyPushedMs.map((createdMs) => ({ createdMs, words: NO_MESSAGE })),
  ];
}

/** What comes at night may wait for the morning. */
function hadItsChance({ createdMs }: Owed, chancesMs: Set<number>): boolean {
  const day = dayAt(createdMs);
  const wakingDay = createdMs < timeOn(day, BEDTIME_HOUR) ? day : daysAfter(day, 1);
  const dueMs = Math.max(createdMs, timeOn(wakingDay, WAKING_HOUR));

  return chancesMs
    .values()
    .some((chanceMs) => dueMs <= chanceMs && chanceMs < createdMs + FRESH_MS);
}
