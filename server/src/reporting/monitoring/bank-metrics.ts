import type { Pool } from 'pg';
import { Gauge, Registry } from 'prom-client';
import type { Bank } from '../../bank/bank.ts';
import { SECOND_MS } from '../../platform/clock.ts';
import { readBankState } from './bank-state.ts';

/** What the database says now. While it is silent these metrics are absent, and never stale. */
export async function readBankMetrics(
  { clock, log }: Pick<Bank, 'clock' | 'log'>,
  pool: Pool,
): Promise<Registry> {
  const registry = new Registry();
  const gauge = (name: string, help: string, labelNames: string[] = []): Gauge =>
    new Gauge({ name, help, labelNames, registers: [registry] });

  const now = clock.now();
  const state = await readBankState(pool, now).catch((err: unknown) => {
    log.warn({ err }, 'could not read the metrics that are in the database');
  });

  gauge('pots_database_up', 'Whether the database answered this scrape.').set(state ? 1 : 0);
  if (!state) return registry;

  const due = gauge('pots_due_work', 'Rows that wait for a task.', ['task']);
  const age = gauge('pots_due_work_age_seconds', 'How long the oldest has waited.', ['task']);
  for (const { task, rows, oldestDueAt } of state.backlogs) {
    due.set({ task }, rows);
    age.set({ task }, inSeconds(now) - inSeconds(oldestDueAt ?? now));
  }

  const failed = gauge('pots_task_failure_timestamp_seconds', 'When a task last failed.', ['task']);
  for (const { task, lastAt } of state.failures) failed.set({ task }, inSeconds(lastAt));

  gauge('pots_open_exceptions', 'Cases that need an operator.').set(state.openCases);

  if (state.reconciliation) {
    const { finishedAt, faults } = state.reconciliation;
    const ended = gauge('pots_reconciliation_timestamp_seconds', 'When the last one ended.');

    ended.set(inSeconds(finishedAt));
    gauge('pots_reconciliation_faults', 'The faults that the last one found.').set(faults);
  }

  return registry;
}

function inSeconds(instant: Date): number {
  return instant.getTime() / SECOND_MS;
}
