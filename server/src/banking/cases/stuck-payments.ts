import type { StoppableKind } from '@pots/contract';
import { sql, type RawBuilder, type SqlBool } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { openCase } from '../../payments/cases.ts';
import { isRunning } from '../../payments/due-payments.ts';
import { before, DAY_MS, HOUR_MS } from '../../platform/clock.ts';
import { euros } from '../../platform/euros.ts';
import { CONFIRM_IDEAL_PAYMENTS } from '../ideal/operations/hold-payment.ts';
import { RETURN_BETWEEN_CUSTOMERS, RETURN_RECALLED } from '../recalls/operations/recall.ts';
import { DELIVER_TRANSFERS, SEND_TRANSFERS } from '../transfers/send-transfers.ts';

const PAYMENTS_PER_SWEEP = 1000;

/** Cases that end when their payment does, and no sooner. */
export const STUCK_KINDS = ['stuck_payment', 'stuck_between_customers'] as const;

interface Route {
  task: string;
  /** While the bank has paused these, none of them is stuck. */
  payments: StoppableKind;
  kind: (typeof STUCK_KINDS)[number];
  patienceMs: number;
  complaint: string;
}

// A card reservation is not here, because it expires by itself.
const ROUTES: Route[] = [
  {
    task: SEND_TRANSFERS,
    payments: 'transfers',
    kind: 'stuck_payment',
    patienceMs: DAY_MS,
    complaint: 'After a day, clearing has given no outcome for a transfer',
  },
  {
    task: CONFIRM_IDEAL_PAYMENTS,
    payments: 'ideal_payments',
    kind: 'stuck_payment',
    patienceMs: HOUR_MS,
    complaint: 'After an hour, the iDEAL scheme has not confirmed a payment',
  },
  {
    task: DELIVER_TRANSFERS,
    payments: 'transfers',
    kind: 'stuck_between_customers',
    patienceMs: HOUR_MS,
    complaint: 'After an hour, we have not finished our own transfer',
  },
  {
    task: RETURN_RECALLED,
    payments: 'transfers',
    kind: 'stuck_payment',
    patienceMs: DAY_MS,
    complaint: 'After a day, clearing has not answered the return of a recalled transfer',
  },
  {
    task: RETURN_BETWEEN_CUSTOMERS,
    payments: 'transfers',
    kind: 'stuck_between_customers',
    patienceMs: HOUR_MS,
    complaint: 'After an hour, we have not finished the return of our own transfer',
  },
];

/** True for a row of `cases` about a stuck payment that is no longer pending. */
export const hasComeUnstuck: RawBuilder<SqlBool> = sql`
  case when cases.kind in (${sql.join(STUCK_KINDS)})
    then not exists (select from pending_payments where id = cases.reference::uuid)
    else false
  end`;

/** Opens a case for each payment that has been pending too long, and resolves it once that has ended. */
export async function updateStuckPaymentCases(bank: Bank): Promise<void> {
  for (const route of ROUTES) await openCasesOn(bank, route);

  await bank.db
    .updateTable('cases')
    .set({ resolvedAt: bank.clock.now() })
    .where('resolvedAt', 'is', null)
    .where('verdict', 'is', null)
    .where(hasComeUnstuck)
    .execute();
}

async function openCasesOn(
  bank: Bank,
  { task, payments: stoppableKind, kind, patienceMs, complaint }: Route,
): Promise<void> {
  const itsCase = bank.db
    .selectFrom('cases')
    .select('kind')
    .where('kind', '=', kind)
    .where('reference', '=', sql<string>`pending_payments.id::text`);

  const payments = await bank.db
    .selectFrom('pendingPayments')
    .innerJoin('payments', 'payments.id', 'pendingPayments.id')
    .select(['payments.id as reference', 'payments.accountId', 'amountCents'])
    .where('task', '=', task)
    .where(isRunning(stoppableKind))
    .where('firstDueAt', '<=', before(bank.clock.now(), patienceMs))
    .where((where) => where.not(where.exists(itsCase)))
    .limit(PAYMENTS_PER_SWEEP)
    .execute();

  for (const { amountCents, ...payment } of payments) {
    const detail = `${complaint} of ${euros(-amountCents)}.`;
    await openCase(bank, { kind, ...payment, detail });
  }
}
