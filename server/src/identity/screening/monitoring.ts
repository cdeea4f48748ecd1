import { typeOfKind } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { Worker } from '../../bank/feature.ts';
import { asEffect, type Projection } from '../../ledger/operation.ts';
import { isPaymentEvent, type PaymentEvent } from '../../payments/books.ts';
import { after, SECOND_MS } from '../../platform/clock.ts';
import { anyOf, batched } from '../../platform/database/batched.ts';
import { defineInsert } from '../../platform/database/bulk-write.ts';
import type { Database } from '../../platform/database/database.ts';
import { forEachDueRow } from '../../platform/jobs/due-work.ts';
import { runRound } from '../../platform/jobs/rounds.ts';
import { callProvider } from '../../providers/call-provider.ts';
import {
  alertsPageSchema,
  SCREENING_BATCH,
  type MonitoredPayment,
} from '../../providers/screening.ts';
import { openAlertCase } from './findings.ts';

export const MONITOR_PAYMENTS = 'monitor-payments';
export const FETCH_ALERTS = 'fetch-alerts';

/** Less than the minute between sweeps. */
const ALERTS_REST_MS = 30 * SECOND_MS;

/** The steps in which no money passes between the account and someone else for good. */
const UNMONITORED_STEPS = new Set<PaymentEvent['step']>(['move', 'hold', 'release', 'repay']);

const queuePayment = asEffect(
  defineInsert<Record<'id' | 'paymentId' | 'dueAt', string>>('payments_to_monitor', {
    id: 'uuid',
    paymentId: 'uuid',
    dueAt: 'timestamptz',
  }),
);

/** The sweep finds these rows, so a payment wakes nothing. */
export const queueBookedPayments: Projection = ({ events }, { now, newId }) =>
  events
    .filter(isPaymentEvent)
    .filter(({ step, kind }) => !UNMONITORED_STEPS.has(step) && typeOfKind[kind] !== 'interest')
    .map(({ paymentId }) => queuePayment({ id: newId(), paymentId, dueAt: now }));

export function monitorPayments(worker: Worker): Promise<void> {
  const rows = { table: 'paymentsToMonitor', atOnce: SCREENING_BATCH } as const;

  return forEachDueRow(worker, rows, ({ id }) => handOver(worker, id));
}

/** Without a provider the rows are dropped, or they would pile up. */
const handOver = batched<Bank, never>(async ({ db, providers: { screening } }, ids) => {
  if (screening) {
    const payments = await readQueued(db, ids);
    const reversed = payments.filter(({ state }) => state === 'reversed');
    // One that has come back can have done so before the provider heard that it was booked.
    const booked = payments.map((payment) => ({ ...payment, state: 'booked' as const }));

    for (const batch of [booked, reversed].filter(({ length }) => length > 0)) {
      await callProvider((options) => screening.monitorPayments(batch, options));
    }
  }
  await db.deleteFrom('paymentsToMonitor').where('id', '=', anyOf(ids)).execute();

  return new Map<string, never>();
});

async function readQueued(db: Database, ids: readonly string[]): Promise<MonitoredPayment[]> {
  const queued = db
    .selectFrom('paymentsToMonitor')
    .select('paymentId')
    .where('id', '=', anyOf(ids));
  const payments = await db
    .selectFrom('payments')
    .innerJoin('accounts', 'accounts.id', 'accountId')
    .selectAll('payments')
    .select('customerId')
    .where('payments.id', 'in', queued)
    .orderBy('position')
    .execute();

  return payments.map((payment) => ({
    paymentId: payment.id,
    state: payment.state === 'reversed' ? 'reversed' : 'booked',
    customerId: payment.customerId,
    kind: payment.kind,
    amountCents: payment.amountCents - payment.owedCents,
    bookedAt: (payment.bookedAt ?? payment.createdAt).toISOString(),
    counterpartyName: payment.counterpartyName,
    counterpartyIban: payment.counterpartyIban,
    country: payment.purchase?.country ?? null,
    isCash: payment.purchase?.channel === 'cash_machine',
    remittance: payment.reference ?? payment.description,
  }));
}

export async function fetchAlerts(worker: Worker): Promise<void> {
  const { screening } = worker.providers;
  if (!screening) return;

  await runRound(worker, async (cursor) => {
    const page = await callProvider(async (options) =>
      alertsPageSchema.parse(await screening.listAlerts({ cursor }, options)),
    );
    for (const alert of page.alerts) await openAlertCase(worker, alert);

    const next = page.cursor ?? cursor;
    return page.alerts.length > 0 && next !== cursor
      ? { cursor: next }
      : { cursor: next, restUntil: after(worker.clock.now(), ALERTS_REST_MS) };
  });
}
