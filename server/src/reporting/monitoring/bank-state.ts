import type { Pool } from 'pg';

/** Counting stops here, so that a scrape stays cheap when a million letters wait. */
const COUNTED_ROWS = 10_000;

/** Where the work of each task waits. An index on each table orders it by `due_at`. */
const DUE_TABLES = {
  'send-transfers': 'pending_payments',
  'deliver-transfers': 'pending_payments',
  'confirm-ideal-payments': 'pending_payments',
  'expire-card-holds': 'pending_payments',
  'return-transfers': 'incoming_transfers',
  'recheck-topups': 'topups',
  'inform-card-processor': 'cards',
  'deliver-events': 'events',
  'send-mail': 'outgoing_mail',
};

const BACKLOGS = Object.entries(DUE_TABLES)
  .map(
    ([task, table]) => `
      select '${task}' as task, count(*) as rows, min(due_at) as "oldestDueAt"
      from (
        select due_at from ${table}
        where due_at <= $1 ${table === 'pending_payments' ? `and task = '${task}'` : ''}
        order by due_at limit ${COUNTED_ROWS}
      ) as due`,
  )
  .join(' union all ');

const FAILURES = 'select task, max(last_at) as "lastAt" from task_failures group by task';

const OPEN_EXCEPTIONS = `
  select count(*) from (
    select from exceptions where resolved_at is null order by created_at limit ${COUNTED_ROWS}
  ) as open`;

const LAST_RECONCILIATION = `
  select finished_at as "finishedAt", cardinality(faults) as faults
  from reconciliations order by position desc limit 1`;

type Backlog = { task: string; rows: number; oldestDueAt: Date | null };
type Failure = { task: string; lastAt: Date };
type Result = { finishedAt: Date; faults: number };

export interface BankState {
  backlogs: Backlog[];
  failures: Failure[];
  openExceptions: number;
  reconciliation: Result | undefined;
}

export async function readBankState(pool: Pool, now: Date): Promise<BankState> {
  const backlogs = await pool.query<Backlog>(BACKLOGS, [now]);
  const failures = await pool.query<Failure>(FAILURES);
  const exceptions = await pool.query<{ count: number }>(OPEN_EXCEPTIONS);
  const reconciliations = await pool.query<Result>(LAST_RECONCILIATION);

  return {
    backlogs: backlogs.rows,
    failures: failures.rows,
    openExceptions: exceptions.rows[0]?.count ?? 0,
    reconciliation: reconciliations.rows[0],
  };
}
