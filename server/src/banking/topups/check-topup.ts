import { centsToDecimal, limits, parseAmount, salvageText, type TopupStatus } from '@pots/contract';
import { sql, type Selectable, type SqlBool, type Updateable } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { Worker } from '../../bank/feature.ts';
import { bankKeyOf } from '../../ledger/idempotency.ts';
import { bookPayment } from '../../payments/booking.ts';
import { openCase } from '../../payments/cases.ts';
import { creditOnce } from '../../payments/credit.ts';
import type { PaymentOperation } from '../../payments/payment.ts';
import { before, DAY_MS } from '../../platform/clock.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { euros } from '../../platform/euros.ts';
import { forEachDueRow } from '../../platform/jobs/due-work.ts';
import { callProvider, callProviderInRequest } from '../../providers/call-provider.ts';
import type { IdealAmount, IdealPayment } from '../../providers/ideal-provider.ts';
import { canListMovements } from '../../providers/movements.ts';
import { creditRequest } from '../payment-requests/operations/credit-request.ts';
import { salvageIban } from '../transfers/incoming.ts';

export const RECHECK_TOPUPS = 'recheck-topups';

// Providers have been known to report "expired" first and "paid" afterwards.
const SECOND_THOUGHTS_MS = 7 * DAY_MS;

/** How long we go on asking about a top-up that stays open, or that we get no answer about. */
export const TOPUP_PATIENCE_MS = 30 * DAY_MS;

/** Once a top-up has one of these, nothing that the provider says changes it. */
const SETTLED_STATUSES = ['paid', 'under_review'] as const;

/** For a query on `topups`. What an operator has decided about a top-up stands. */
export const isWithOperators = sql<boolean>`exists (
  select from cases where kind = 'unplaced_topup' and reference = topups.id::text)`;

/** A customer's own top-up, or a visitor's payment of one of their requests. */
export type TopupRow = Selectable<Tables['topups']>;
type Progress = Updateable<Tables['topups']>;
type WayToCall = typeof callProviderInRequest;

/** Stands for the provider in visitors' calls, so that they cannot use up the customers' budget. */
const VISITORS_BUDGET = {};

/** How to call the provider about a checkout while someone waits for the answer. */
export function callWhileWaiting(checkout: { paymentRequestId?: string | null }): WayToCall {
  return (provider, call) =>
    callProviderInRequest(checkout.paymentRequestId ? VISITORS_BUDGET : provider, call);
}

/** Runs without the app or a webhook, so neither is needed for the money to arrive. */
export function recheckDueTopups(worker: Worker): Promise<void> {
  return forEachDueRow(worker, { table: 'topups' }, async (topup) => {
    const longAgo = before(worker.clock.now(), TOPUP_PATIENCE_MS);

    const payment = await askProvider(worker, topup.paymentId).catch((error: unknown) => {
      if (!topup.failingSince || topup.failingSince > longAgo) throw error;
    });

    const isDead = !payment || (statusOf(payment) === 'open' && topup.createdAt <= longAgo);
    await (isDead ? giveUp(worker, topup) : recordPayment(worker, topup, payment));
  });
}

/** Where the provider does not answer, returns the top-up as it was. The sweep asks again. */
export async function tryCheckTopup(bank: Bank, topup: TopupRow): Promise<TopupRow> {
  try {
    const payment = await askProvider(bank, topup.paymentId, callWhileWaiting(topup));
    return await recordPayment(bank, topup, payment);
  } catch (err) {
    bank.log.warn({ err, id: topup.id }, 'could not check a top-up');
    return topup;
  }
}

export async function askProvider(
  { providers: { ideal } }: Bank,
  paymentId: string,
  call: WayToCall = (_provider, once) => callProvider(once),
): Promise<IdealPayment> {
  if (!ideal) throw new Error('No iDEAL provider is configured');

  return call(ideal, (options) => ideal.getPayment(paymentId, options));
}

/** By the provider's id. `isSettled` says that the provider's word can no longer change it. */
export function findTopup(
  { db }: Bank,
  paymentId: string,
): Promise<(TopupRow & { isSettled: SqlBool }) | undefined> {
  return db
    .selectFrom('topups')
    .selectAll()
    .select((where) => where('status', 'in', SETTLED_STATUSES).or(isWithOperators).as('isSettled'))
    .where('paymentId', '=', paymentId)
    .executeTakeFirst();
}

/** Books what the provider says of a top-up, and returns that as it then stands. */
export async function recordPayment(
  bank: Bank,
  topup: TopupRow,
  payment: IdealPayment,
): Promise<TopupRow> {
  const status = statusOf(payment);
  if (status === 'paid') return saveProgress(bank, topup, await bookPaid(bank, topup, payment));

  const isLongOver =
    status !== 'open' && topup.createdAt < before(bank.clock.now(), SECOND_THOUGHTS_MS);
  return saveProgress(bank, topup, isLongOver ? { status, dueAt: null } : { status });
}

/** Undefined for another currency. */
export function centsOf({ currency, value }: IdealAmount): number | undefined {
  const amount = parseAmount(value);

  return currency === 'EUR' && amount.ok ? amount.value : undefined;
}

function statusOf({ status }: IdealPayment): TopupStatus {
  return status === 'pending' || status === 'authorized' ? 'open' : status;
}

async function saveProgress(
  { db, announcer }: Bank,
  { id, accountId, status }: TopupRow,
  progress: Progress,
): Promise<TopupRow> {
  // A slower check that still saw "open" must not undo a credit.
  await db
    .updateTable('topups')
    .set(progress)
    .where('id', '=', id)
    .where('status', 'not in', SETTLED_STATUSES)
    .execute();

  const saved = await db
    .selectFrom('topups')
    .selectAll()
    .where('id', '=', id)
    .executeTakeFirstOrThrow();
  if (saved.status !== status) announcer.announce([accountId]);

  return saved;
}

/**
 * If it is paid after all, its webhook still credits it. Should that be lost, the nightly comparison
 * finds it, and where there is none an operator must ask.
 */
async function giveUp(bank: Bank, topup: TopupRow): Promise<void> {
  const { accountId, amountCents, paymentId, status } = topup;

  if (status === 'open' && !canListMovements(bank.providers.ideal)) {
    const detail = `The provider never said how a top-up of ${euros(amountCents)} ended. If it was paid, have them send its webhook again.`;
    await openCase(bank, { kind: 'undecided_topup', reference: paymentId, accountId, detail });
  }

  await saveProgress(bank, topup, { status: status === 'open' ? 'expired' : status, dueAt: null });
}

async function bookPaid(bank: Bank, topup: TopupRow, payment: IdealPayment): Promise<Progress> {
  const { amount } = payment;
  const asked = `EUR ${centsToDecimal(topup.amountCents)}`;
  const paid = `${amount.currency} ${amount.value}`;
  if (paid !== asked) {
    return leaveToOperators(bank, topup, amount, `We asked ${asked}; ${paid} was paid.`);
  }

  const { transaction } = await bookPayment(bank, topup.accountId, creditOf(topup, payment));

  return { status: 'paid', transactionId: transaction.id, potId: transaction.potId, dueAt: null };
}

function creditOf(topup: TopupRow, { payerName, payerIban }: IdealPayment): PaymentOperation {
  const { id, potId, amountCents, paymentRequestId: requestId } = topup;
  const key = bankKeyOf('topup', id);
  if (!requestId) return creditOnce(key, 'ideal_topup', { from: 'ideal', amountCents, potId });

  const payer = {
    payerName: salvageText(payerName ?? '', limits.nameLength) || null,
    payerIban: salvageIban(payerIban ?? '') || null,
  };
  return creditRequest({ requestId, amountCents, potId, ...payer }, { key, from: 'ideal' });
}

async function leaveToOperators(
  bank: Bank,
  { id, accountId, paymentRequestId }: TopupRow,
  paid: IdealAmount,
  difference: string,
): Promise<Progress> {
  const amountCents = centsOf(paid);
  const detail = paymentRequestId
    ? `${difference} Someone else paid it, on the page of this customer’s request.`
    : difference;

  await openCase(bank, {
    kind: 'unplaced_topup',
    reference: id,
    accountId,
    detail,
    unplaced: amountCents ? { amountCents, book: 'ideal' } : null,
  });

  return { status: 'under_review', dueAt: null };
}
