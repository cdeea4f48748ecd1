import { addDays, dayOf, monthOf, Refusal, type Day } from '@pots/contract';
import type { Selectable } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { untilBatchesEnd } from '../../ledger/until-batches-end.ts';
import { fromBankTime } from '../../platform/calendar.ts';
import { today } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { EVERYTHING } from '../../platform/live/announcements.ts';
import { isAnyHoldOverdue } from '../cards/expire-holds.ts';
import { accrue } from './accrual.ts';
import { nextChunk } from './chunk.ts';
import { payOut } from './payout.ts';

export const RUN_INTEREST = 'run-interest';

export type InterestRun = Selectable<Tables['interestRuns']>;
type RunKey = Pick<InterestRun, 'kind' | 'day'>;

const KINDS = {
  accrual: { work: accrue, chunkAccounts: 10_000 },
  payout: { work: payOut, chunkAccounts: 2000 },
};

/**
 * Accrues each day that has ended, and pays out between a month's last day and the next one's first.
 * Runs go strictly in that order and remember how far they are, so downtime, a crash or a second
 * server changes nobody's interest.
 */
export async function runInterest(bank: Bank): Promise<void> {
  while (!bank.jobs.stopping.aborted) {
    const run = await dueRun(bank.db, today(bank.clock));
    if (!run) return;

    // A reservation that has expired belongs in the day's closing balance. The next sweep retries.
    const endOfDay = fromBankTime(addDays(run.day, 1));
    if (run.kind === 'accrual' && (await isAnyHoldOverdue(bank.db, endOfDay))) return;

    await finishRun(bank, run);
  }
}

export function latestRuns(db: Database, count: number): Promise<InterestRun[]> {
  return db
    .selectFrom('interestRuns')
    .selectAll()
    .orderBy('position', 'desc')
    .limit(count)
    .execute();
}

export async function dueRun(db: Database, currentDay: Day): Promise<RunKey | undefined> {
  const accrualOf = (day: Day): RunKey | undefined =>
    day < currentDay ? { kind: 'accrual', day } : undefined;

  const [last] = await latestRuns(db, 1);
  if (!last) return accrualOf((await firstDayOfBusiness(db)) ?? currentDay);
  if (!last.finishedAt) return { kind: last.kind, day: last.day };
  if (last.kind === 'payout') return accrualOf(last.day);

  const next = addDays(last.day, 1);
  return next === monthOf(next) ? { kind: 'payout', day: next } : accrualOf(next);
}

/** Until the nights before today are done, nobody knows what an account has earned. */
export async function refuseWhileInterestRuns(db: Database, day: Day): Promise<void> {
  if (await dueRun(db, day)) throw new Refusal('interest_under_way');
}

async function firstDayOfBusiness(db: Database): Promise<Day | undefined> {
  const first = await db
    .selectFrom('accounts')
    .select('openedAt')
    .orderBy('openedAt')
    .limit(1)
    .executeTakeFirst();

  return first && dayOf(first.openedAt);
}

async function finishRun(bank: Bank, run: RunKey): Promise<void> {
  await bank.db
    .insertInto('interestRuns')
    .values({ ...run, startedAt: bank.clock.now() })
    .onConflict((conflict) => conflict.doNothing())
    .execute();

  // A payment that was decided just before midnight may not have committed yet.
  await untilBatchesEnd(bank.db);

  let isFinished = false;
  while (!isFinished && !bank.jobs.stopping.aborted) isFinished = await doNextChunk(bank, run);

  // Open apps then show the new day, and what it has earned.
  bank.announcer.announce([EVERYTHING]);
}

/** Holds the run's row, so servers take turns. Returns whether the run is finished. */
function doNextChunk(bank: Bank, run: RunKey): Promise<boolean> {
  const { work, chunkAccounts } = KINDS[run.kind];

  return bank.slowDb.transaction().execute(async (transaction) => {
    const { position, lastAccountId, accounts, finishedAt } = await transaction
      .selectFrom('interestRuns')
      .selectAll()
      .where((where) => where.and(run))
      .forUpdate()
      .executeTakeFirstOrThrow();
    if (finishedAt) return true;

    const chunk = await nextChunk(transaction, lastAccountId, chunkAccounts);
    await work(bank, transaction, run.day, chunk);

    const isFinished = chunk.size < chunkAccounts;
    await transaction
      .updateTable('interestRuns')
      .set({
        lastAccountId: chunk.lastId,
        accounts: accounts + chunk.size,
        finishedAt: isFinished ? bank.clock.now() : null,
      })
      .where('position', '=', position)
      .execute();

    return isFinished;
  });
}
