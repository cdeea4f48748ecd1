import type { Pool } from 'pg';
import { INFORM_CARD_PROCESSOR } from '../../banking/cards/cards.ts';
import { EXPIRE_CARD_HOLDS } from '../../banking/cards/operations/release.ts';
import { CONFIRM_IDEAL_PAYMENTS } from '../../banking/ideal/operations/hold-payment.ts';
import { RECHECK_TOPUPS } from '../../banking/topups/check-topup.ts';
import { RETURN_TRANSFERS } from '../../banking/transfers/returns.ts';
import { DELIVER_TRANSFERS, SEND_TRANSFERS } from '../../banking/transfers/send-transfers.ts';
import { DELIVER_EVENTS } from '../../ledger/events.ts';
import { SEND_MAIL } from '../../platform/mail/outbox.ts';

/** Counting stops here, so that a scrape stays cheap when a million e-mails wait. */
const COUNTED_ROWS = 10_000;

/** Where the work of each task waits. An index on each table orders it by `due_at`. */
const DUE_TABLES = {
  [SEND_TRANSFERS]: 'pending_payments',
  [DELIVER_TRANSFERS]: 'pending_payments',
  [CONFIRM_IDEAL_PAYMENTS]: 'pending_payments',
  [EXPIRE_CARD_HOLDS]: 'pending_payments',
  [RETURN_TRANSFERS]: 'incoming_transfers',
  [RECHECK_TOPUPS]: 'topups',
  [INFORM_CARD_PROCESSOR]: 'cards',
  [DELIVER_EVENTS]: 'events',
  [SEND_MAIL]: 'outgoing_mail',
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

const OPEN_CASES = `
  select count(*) from (
    select from cases where resolved_at is null order by created_at limit ${COUNTED_ROWS}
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
  openCases: number;
  reconciliation: Result | undefined;
}

export async function readBankState(pool: Pool, now: Date): Promise<BankState> {
  const backlogs = await pool.query<Backlog>(BACKLOGS, [now]);
  const failures = await pool.query<Failure>(FAILURES);
  const cases = await pool.query<{ count: number }>(OPEN_CASES);
  const reconciliations = await pool.query<Result>(LAST_RECONCILIATION);

  return {
    backlogs: backlogs.rows,
    failures: failures.rows,
    openCases: cases.rows[0]?.count ?? 0,
    reconciliation: reconciliations.rows[0],
  };
}
