import { addDays, dayOf } from '@pots/contract';
import { sql, type Selectable, type Updateable } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { Worker } from '../../bank/feature.ts';
import { fromBankTime } from '../../platform/calendar.ts';
import { after, before, HOUR_MS, MINUTE_MS } from '../../platform/clock.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { forEachDueRow } from '../../platform/jobs/due-work.ts';
import { canListMovements } from '../../providers/movements.ts';
import { updateCases } from './differences.ts';
import { fetchMovements, OVERLAP_MS } from './fetch-movements.ts';
import type { Source } from './sources/source.ts';
import { SOURCES } from './sources/sources.ts';

export const COMPARE_WITH_PROVIDERS = 'compare-with-providers';

/** What is younger may be on its way to the other side, and waits for the next night. */
const IN_FLIGHT_MS = 3 * HOUR_MS;

/** How long other servers leave a comparison alone after each page. */
const LEASE_MS = 10 * MINUTE_MS;

type Comparison = Selectable<Tables['providerComparisons']>;

/** Each provider is compared from where its last comparison ended, so a missed night is made up for. */
export async function compareWithProviders(worker: Worker): Promise<void> {
  const now = worker.clock.now();
  const sources = SOURCES.filter(({ provider }) => canListMovements(worker.providers[provider]));
  if (sources.length === 0) return;

  const ids = sources.map(({ provider }) => provider);
  await worker.db
    .insertInto('providerComparisons')
    .values(ids.map((id) => ({ id, comparedUntil: now, dueAt: nextNight(now) })))
    .onConflict((conflict) => conflict.doNothing())
    .execute();

  // One at a time, because long work has few connections.
  const rows = {
    table: 'providerComparisons',
    filter: sql<boolean>`id = any(${ids})`,
    atOnce: 1,
  } as const;

  await forEachDueRow(worker, rows, async ({ id, comparedUntil }) => {
    const source = sources.find(({ provider }) => provider === id);
    if (source) await compare(worker, source, comparedUntil);
  });
}

/** Each provider that the bank has, with its comparison if it has one. */
export async function listComparisons({
  db,
  providers,
}: Bank): Promise<{ title: string; canList: boolean; comparison: Comparison | undefined }[]> {
  const comparisons = await db.selectFrom('providerComparisons').selectAll().execute();

  return SOURCES.filter(({ provider }) => providers[provider]).map(({ provider, title }) => ({
    title,
    canList: canListMovements(providers[provider]),
    comparison: comparisons.find(({ id }) => id === provider),
  }));
}

async function compare(bank: Bank, source: Source, from: Date): Promise<void> {
  const { db, clock, jobs } = bank;
  const save = (progress: Updateable<Tables['providerComparisons']>): Promise<unknown> =>
    db.updateTable('providerComparisons').set(progress).where('id', '=', source.provider).execute();

  const completeUntil = await fetchMovements(bank, source, from, () => {
    jobs.stopping.throwIfAborted();
    return save({ dueAt: after(clock.now(), LEASE_MS) });
  });
  const to = new Date(Math.max(from.getTime(), completeUntil.getTime() - IN_FLIGHT_MS));

  await updateCases(bank, source, { from, to });
  await save({ comparedUntil: to, dueAt: nextNight(clock.now()) });
  // Not up to `to`: a slower server may still be comparing this period.
  await forgetSettled(bank, source, from);
}

async function forgetSettled({ slowDb }: Bank, { kinds }: Source, until: Date): Promise<void> {
  await slowDb
    .deleteFrom('providerMovements')
    .where(
      'kind',
      'in',
      kinds.map(({ name }) => name),
    )
    .where('state', 'in', ['agrees', 'unmatched'])
    .where('occurredAt', '<', before(until, OVERLAP_MS))
    .where((where) => where('bookedAt', 'is', null).or('bookedAt', '<', until))
    .execute();
}

/** As soon as nothing of the day before is in flight. */
function nextNight(now: Date): Date {
  return after(fromBankTime(addDays(dayOf(before(now, IN_FLIGHT_MS)), 1)), IN_FLIGHT_MS);
}
