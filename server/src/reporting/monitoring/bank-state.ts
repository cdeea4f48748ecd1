import type { Pool } from 'pg';
import { SEND_PUSHES, SEND_QUIET_PUSHES } from '../../bank/messages/writes.ts';
import { INFORM_CARD_PROCESSOR } from '../../banking/cards/cards.ts';
import { EXPIRE_CARD_HOLDS } from '../../banking/cards/operations/release.ts';
import {
  PAY_COLLECTIONS,
  REPORT_COLLECTIONS,
} from '../../banking/direct-debits/operations/collection.ts';
import { CHECK_FORECASTS } from '../../banking/forecast/ask-for-check.ts';
import { CONFIRM_IDEAL_PAYMENTS } from '../../banking/ideal/operations/hold-payment.ts';
import { TELL_VERDICTS } from '../../banking/online-purchases/operations/purchase.ts';
import { EXPIRE_REQUESTS } from '../../banking/payment-requests/expiry.ts';
import { END_PAUSES } from '../../banking/scam-pauses/operations/paused-transfers.ts';
import { RUN_SCHEDULES } from '../../banking/schedules/operations/schedule.ts';
import { RECHECK_TOPUPS } from '../../banking/topups/check-topup.ts';
import { RETURN_TRANSFERS } from '../../banking/transfers/returns.ts';
import { DELIVER_TRANSFERS, SEND_TRANSFERS } from '../../banking/transfers/send-transfers.ts';
import { FETCH_ALERTS, MONITOR_PAYMENTS } from '../../identity/screening/monitoring.ts';
import { SCREEN_CUSTOMERS } from '../../identity/screening/people.ts';
import { DELIVER_EVENTS } from '../../ledger/events.ts';
import { SEND_BULK_MAIL, SEND_MAIL } from '../../platform/mail/outbox.ts';
import { CHECK_PRICES } from '../insights/recurring/check-prices.ts';
import { ERASE_OLD_DATA } from '../personal-data/retention.ts';

/** Counting stops here, so that a scrape stays cheap when a million e-mails wait. */
const COUNTED_ROWS = 10_000;

const paymentsOf = (task: string): string => `pending_payments where task = '${task}'`;
const roundOf = (task: string): string => `rounds where id = '${task}'`;

/** The rows of each task. */
const QUEUES = {
  [SEND_TRANSFERS]: paymentsOf(SEND_TRANSFERS),
  [DELIVER_TRANSFERS]: paymentsOf(DELIVER_TRANSFERS),
  [END_PAUSES]: paymentsOf(END_PAUSES),
  [CONFIRM_IDEAL_PAYMENTS]: paymentsOf(CONFIRM_IDEAL_PAYMENTS),
  [EXPIRE_CARD_HOLDS]: paymentsOf(EXPIRE_CARD_HOLDS),
  [RETURN_TRANSFERS]: 'incoming_transfers',
  [RECHECK_TOPUPS]: 'topups',
  [EXPIRE_REQUESTS]: 'payment_requests',
  [INFORM_CARD_PROCESSOR]: 'cards',
  [TELL_VERDICTS]: 'online_purchases',
  [RUN_SCHEDULES]: 'schedules',
  [PAY_COLLECTIONS]: 'collections',
  [REPORT_COLLECTIONS]: 'collection_reports',
  [CHECK_FORECASTS]: 'forecast_checks',
  [CHECK_PRICES]: 'price_checks where since is not null',
  [SCREEN_CUSTOMERS]: roundOf(SCREEN_CUSTOMERS),
  [FETCH_ALERTS]: roundOf(FETCH_ALERTS),
  [ERASE_OLD_DATA]: roundOf(ERASE_OLD_DATA),
  [MONITOR_PAYMENTS]: 'payments_to_monitor',
  [SEND_PUSHES]: 'outgoing_pushes where not can_wait',
  [SEND_QUIET_PUSHES]: 'outgoing_pushes where can_wait',
  [DELIVER_EVENTS]: 'events',
  [SEND_MAIL]: 'outgoing_mail where topic is null',
  [SEND_BULK_MAIL]: 'outgoing_mail where topic is not null',
};

/** A row waits if it is due, or if it has failed and is put off. An index finds each of the two. */
const BACKLOGS = Object.entries(QUEUES)
  .map(
    ([task, rows]) => `(
      with queue as not materialized (select due_at, failing_since from ${rows})
      select '${task}' as task, least(count(*), ${COUNTED_ROWS}) as rows, min(since) as "oldestDueAt"
      from (
        (select due_at as since from queue where due_at <= $1 and failing_since is null
         order by due_at limit ${COUNTED_ROWS})
        union all
        (select failing_since from queue where failing_since is not null and due_at is not null
         order by failing_since limit ${COUNTED_ROWS})
      ) as waiting)`,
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
