import { Refusal, type TransactionState } from '@pots/contract';
import { sql } from 'kysely';
import { fromKysely } from 'pg-boss';
import type { Bank } from '../../bank/bank.ts';
import { audited, type OperatorContext } from '../../identity/audit/audit-log.ts';
import { bookConclusion } from '../../payments/booking.ts';
import { openCase } from '../../payments/cases.ts';
import { failPayment, settlePayment } from '../../payments/life-cycle.ts';
import type { PaymentOperation } from '../../payments/payment.ts';
import { before } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import { faultyField } from '../../platform/http/problems.ts';
import { lastTakenAt } from '../../platform/jobs/due-rows.ts';
import { PROVIDER_TIMEOUT_MS } from '../../providers/call-provider.ts';
import { failReturn } from '../recalls/operations/give-back.ts';
import { RETURN_BETWEEN_CUSTOMERS } from '../recalls/operations/recall.ts';
import { DELIVER_TRANSFERS } from '../transfers/send-transfers.ts';
import type { OpenCase } from './open-cases.ts';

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
  context: OperatorContext,
  { id, reference, customerId }: OpenCase,
  { verdict, note }: { verdict: Verdict; note: string },
): Promise<void> {
  await audited(context, async (transaction) => {
    // Never between our own customers: the payee may have the money while the payer's side waits.
    await transaction
      .updateTable('cases')
      .set({ verdict })
      .where((where) => where.and({ id, kind: 'stuck_payment' }))
      .where('verdict', 'is', null)
      .returning('id')
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));

    await stopChasing(transaction, reference, context.clock.now());

    return {
      action: `marked a payment as ${verdict}`,
      customerId: customerId ?? undefined,
      detail: `${reference}: ${note}`,
    };
  });

  await bookVerdict(context, reference, verdict);
}

/** Books the verdicts that a server recorded just before it stopped. */
export async function bookLeftVerdicts(bank: Bank): Promise<void> {
  const left = await bank.db
    .selectFrom('cases')
    .select(['reference', 'verdict'])
    .where('resolvedAt', 'is', null)
    .where('verdict', 'is not', null)
    .$narrowType<{ verdict: Verdict }>()
    .execute();

  for (const { reference, verdict } of left) await bookVerdict(bank, reference, verdict);
}

/** All that an operator can do for a transfer between our own customers. */
export function deliverAgain(
  context: OperatorContext,
  { reference, customerId }: OpenCase,
): Promise<void> {
  return audited(context, async (transaction) => {
    const { task } = await transaction
      .updateTable('pendingPayments')
      .set({ dueAt: context.clock.now() })
      .where('task', 'in', [DELIVER_TRANSFERS, RETURN_BETWEEN_CUSTOMERS])
      .where(sql`id::text`, '=', reference)
      .returning('task')
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));
    await context.jobs.wake(task, fromKysely(transaction));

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
  const { accountId, kind, parentId } = await bank.db
    .selectFrom('payments')
    .select(['accountId', 'kind', 'parentId'])
    .where('payments.id', '=', paymentId)
    .executeTakeFirstOrThrow();

  const failure: PaymentOperation =
    kind === 'recall_return'
      ? failReturn({ id: paymentId, parentId })
      : failPayment(paymentId, 'unspecified');
  const payment = await bookConclusion(
    bank,
    accountId,
    verdict === 'arrived'
      ? settlePayment(paymentId, kind === 'ideal_payment' ? 'ideal' : 'clearing')
      : failure,
  );

  const about = { reference: paymentId, accountId };

  if (!AGREEING_STATES[verdict].includes(payment.state)) {
    const detail = `A payment was marked as ${verdict} just as its provider made it ${payment.state}.`;
    await openCase(bank, { kind: 'contradicting_outcome', ...about, detail });
  }

  await bank.db
    .updateTable('cases')
    .set({ resolvedAt: bank.clock.now() })
    .where((where) => where.and({ kind: 'stuck_payment', reference: paymentId }))
    .execute();
}
