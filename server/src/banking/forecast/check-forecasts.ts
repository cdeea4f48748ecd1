import { setImmediate as giveWay } from 'node:timers/promises';
import { addDays, dayOf } from '@pots/contract';
import DataLoader from 'dataloader';
import type { Worker } from '../../bank/feature.ts';
import { BILLS_TIME } from '../../payments/bills.ts';
import { instantOn } from '../../platform/calendar.ts';
import { after, DAY_MS } from '../../platform/clock.ts';
import { forEachDueRow } from '../../platform/jobs/due-work.ts';
import { readSituations, type StoredSituation } from './read-situations.ts';
import { forecastOf } from './rules/forecast.ts';
import { judgePot, nextDayToCheck } from './rules/verdict.ts';
import { saveChecks, type Check } from './save-checks.ts';

const CHECKS = { table: 'forecastChecks', atOnce: 25 } as const;
/** So that a payment that has become regular is noticed. */
const LONGEST_REST_DAYS = 7;
/** An account that stays busy for all of these comes due again by itself. */
const TRIES = 3;

/** Warns of shortfalls. A batch of accounts shares one read and one transaction. */
export function checkForecasts(worker: Worker): Promise<void> {
  const batches = new DataLoader(
    async (accountIds: readonly string[]) => {
      const faults = await checkAccounts(worker, [...accountIds]);
      return accountIds.map((id) => faults.get(id));
    },
    { cache: false },
  );

  return forEachDueRow(worker, CHECKS, ({ id }) => batches.load(id));
}

/** Returns the faults of single accounts, which must not hold up the others. */
async function checkAccounts(worker: Worker, accountIds: string[]): Promise<Map<string, Error>> {
  const faults = new Map<string, Error>();
  let left = accountIds;

  for (let tries = 0; tries < TRIES && left.length > 0; tries += 1) {
    const now = worker.clock.now();
    const checks: Check[] = [];

    for (const situation of await readSituations(worker.db, left, dayOf(now))) {
      try {
        checks.push(checkOf(situation, now));
      } catch (error) {
        faults.set(situation.id, error as Error);
      }
      await giveWay();
    }

    left = await saveChecks(worker, checks);
  }

  return faults;
}

function checkOf(situation: StoredSituation, now: Date): Check {
  if (situation.state === 'closed') return { situation, verdicts: [], nextAt: null };

  const today = dayOf(now);
  const forecast = forecastOf(situation, today);
  const areBillsDue = now.toISOString() >= instantOn(today, BILLS_TIME);

  const verdicts = forecast.pots.map((pot) => {
    const earlier = situation.shortfalls.find(({ potId }) => potId === pot.potId);
    return judgePot(forecast, pot, { earlier, areBillsDue });
  });

  const nextDay = nextDayToCheck(forecast);
  // Not at midnight unless it must be, so that quiet accounts stay spread over the day.
  const nextAt =
    nextDay && nextDay <= addDays(today, LONGEST_REST_DAYS)
      ? instantOn(nextDay, '00:00')
      : after(now, LONGEST_REST_DAYS * DAY_MS).toISOString();

  return { situation, verdicts, nextAt };
}
