import { Refusal, type TransactionState } from '@pots/contract';
import { sql } from 'kysely';
import { fromKysely } from 'pg-boss';
import type { Bank } from '../../bank/bank.ts';
import { audited, type Desk } from '../../identity/audit/audit-log.ts';
import { bookConclusion } from '../../payments/booking.ts';
import { listForOperators } from '../../payments/cases.ts';
import { fail, settle } from '../../payments/life-cycle.ts';
import { before } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import { faultyField } from '../../platform/http/problems.ts';
import { lastTakenAt } from '../../platform/jobs/due-work.ts';
import { PROVIDER_TIMEOUT_MS } from '../../providers/call-provider.ts';
import { DELIVER_TRANSFERS } from '../transfers/send-transfers.ts';
import type { OpenException } from './resolve.ts';

/** Time enough for a call to the provider to end, and for its answer to be booked. */
const CHASE_MS = 3 * PROVIDER_TIMEOUT_MS;

export const verdicts = ['arrived', 'failed'] as const;
type Verdict = (typeof verdicts)[number];

const AGREEING_STATES: Record<Verdict, TransactionState[]> = {
  arrived: ['booked'],
  failed: ['failed', 'reversed'],
};

/**
 * Ends a stuck payment as its provider told an operator that it ended. The verdict is recorded
 * first, so no money moves without a line in the audit log, and the first verdict stands.
 */
export async function giveVerdict(
  desk: Desk,
  { id, reference, customerId }: OpenException,
  { verdict, note }: { verdict: Verdict; note: string },
): Promise<void> {
  await audited(desk, async (transaction) => {
    // Never between our own customers: the payee may have the money while the payer's side waits.
    await transaction
      .updateTable('exceptions')
      .set({ verdict })
      .where((where) => where.and({ id, kind: 'stuck_payment' }))
      .where('verdict', 'is', null)
      .returning('id')
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));

    await stopChasing(transaction, reference, desk.clock.now());

    return {
      action: `marked a payment as ${verdict}`,
      customerId: customerId ?? undefined,
      detail: `${reference}: ${note}`,
    };
  });

  await bookVerdict(desk, reference, verdict);
}

/** Books the verdicts of servers that stopped half-way. */
export async function bookLeftVerdicts(bank: Bank): Promise<void> {
  const left = await bank.db
    .selectFrom('exceptions')
    .select(['reference', 'verdict'])
    .where('resolvedAt', 'is', null)
    .where('verdict', 'is not', null)
    .$narrowType<{ verdict: Verdict }>()
    .execute();

  for (const { reference, verdict } of left) await bookVerdict(bank, reference, verdict);
}

/** All that an operator can do for a transfer between our own customers. */
export function deliverAgain(desk: Desk, { reference, customerId }: OpenException): Promise<void> {
  const task = DELIVER_TRANSFERS;

  return audited(desk, async (transaction) => {
    await transaction
      .updateTable('pendingPayments')
      .set({ dueAt: desk.clock.now() })
      .where('task', '=', task)
      .where(sql`id::text`, '=', reference)
      .returning('id')
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));
    await desk.jobs.wake(task, fromKysely(transaction));

    return { action: 'retried a transfer', customerId: customerId ?? undefined, detail: reference };
  });
}

/** A call that is under way could still make the provider pay what we are about to give back. */
async function stopChasing(transaction: Database, id: string, now: Date): Promise<void> {
  const { chasedAt } = await transaction
    .selectFrom('pendingPayments')
    .select(lastTakenAt.as('chasedAt'))
    .where('id', '=', id)
    .forUpdate()
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));

  if (chasedAt > before(now, CHASE_MS)) {
    throw faultyField('verdict', 'We have just asked the provider again. Check in half a minute');
  }

  await transaction
    .updateTable('pendingPayments')
    .set({ dueAt: sql`'infinity'` })
    .where('id', '=', id)
    .execute();
}

async function bookVerdict(bank: Bank, paymentId: string, verdict: Verdict): Promise<void> {
  const { accountId, kind } = await bank.db
    .selectFrom('payments')
    .select(['accountId', 'kind'])
    .where('payments.id', '=', paymentId)
    .executeTakeFirstOrThrow();

  const payment = await bookConclusion(
    bank,
    accountId,
    verdict === 'arrived'
      ? settle(paymentId, kind === 'ideal_payment' ? 'ideal' : 'clearing')
      : fail(paymentId, 'unspecified'),
  );

  const about = { reference: paymentId, accountId };

  if (!AGREEING_STATES[verdict].includes(payment.state)) {
    const detail = `A payment was marked as ${verdict} just as its provider made it ${payment.state}.`;
    await listForOperators(bank, { kind: 'contradicting_outcome', ...about, detail });
  }

  await bank.db
    .updateTable('exceptions')
    .set({ resolvedAt: bank.clock.now() })
    .where((where) => where.and({ kind: 'stuck_payment', reference: paymentId }))
    .execute();
}
