import { centsToDecimal, parseAmount } from '@pots/contract';
import type { Selectable, Updateable } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { Worker } from '../../bank/feature.ts';
import { bankKeyOf } from '../../ledger/idempotency.ts';
import { bookPayment } from '../../payments/booking.ts';
import { openCase } from '../../payments/cases.ts';
import { creditOnce } from '../../payments/credit.ts';
import { before, DAY_MS } from '../../platform/clock.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { forEachDueRow } from '../../platform/jobs/due-work.ts';
import { callProvider, callProviderInRequest } from '../../providers/call-provider.ts';
import type { IdealAmount } from '../../providers/ideal-provider.ts';

export const RECHECK_TOPUPS = 'recheck-topups';

// Providers have been known to report "expired" first and "paid" afterwards.
const SECOND_THOUGHTS_MS = 7 * DAY_MS;

/** Once a top-up has one of these, nothing that the provider says changes it. */
export const SETTLED_STATUSES = ['paid', 'under_review'] as const;

export type TopupRow = Selectable<Tables['topups']>;
type Progress = Updateable<Tables['topups']>;
type WayToCall = typeof callProviderInRequest;

/** Runs without the app or a webhook, so neither is needed for the money to arrive. */
export function recheckDueTopups(worker: Worker): Promise<void> {
  return forEachDueRow(worker, { table: 'topups' }, (topup) =>
    checkTopup(worker, topup, (_provider, call) => callProvider(call)),
  );
}

/** Where the provider does not answer, returns the top-up as it was. The sweep asks again. */
export function tryCheckTopup(bank: Bank, topup: TopupRow): Promise<TopupRow> {
  return checkTopup(bank, topup, callProviderInRequest).catch((err: unknown) => {
    bank.log.warn({ err, id: topup.id }, 'could not check a top-up');
    return topup;
  });
}

async function checkTopup(bank: Bank, topup: TopupRow, call: WayToCall): Promise<TopupRow> {
  const progress = await askProvider(bank, topup, call);

  // A slower check that still saw "open" must not undo a credit.
  await bank.db
    .updateTable('topups')
    .set(progress)
    .where('id', '=', topup.id)
    .where('status', 'not in', SETTLED_STATUSES)
    .execute();

  return bank.db
    .selectFrom('topups')
    .selectAll()
    .where('id', '=', topup.id)
    .executeTakeFirstOrThrow();
}

async function askProvider(bank: Bank, topup: TopupRow, call: WayToCall): Promise<Progress> {
  const { ideal } = bank.providers;
  if (!ideal) throw new Error('No iDEAL provider is configured');

  const { status, amount } = await call(ideal, (options) =>
    ideal.getPayment(topup.paymentId, options),
  );

  if (status === 'paid') return bookPaid(bank, topup, amount);

  const isLongOver =
    status !== 'open' && topup.createdAt < before(bank.clock.now(), SECOND_THOUGHTS_MS);
  return isLongOver ? { status, dueAt: null } : { status };
}

async function bookPaid(bank: Bank, topup: TopupRow, amount: IdealAmount): Promise<Progress> {
  const asked = `EUR ${centsToDecimal(topup.amountCents)}`;
  const paid = `${amount.currency} ${amount.value}`;
  if (paid !== asked) {
    return leaveToOperators(bank, topup, amount, `We asked ${asked}; ${paid} was paid.`);
  }

  const { id, accountId, potId, amountCents } = topup;
  const credit = creditOnce(bankKeyOf('topup', id), 'ideal_topup', {
    from: 'ideal',
    amountCents,
    potId,
  });
  const { transaction } = await bookPayment(bank, accountId, credit);

  return { status: 'paid', transactionId: transaction.id, potId: transaction.potId, dueAt: null };
}

async function leaveToOperators(
  bank: Bank,
  { id, accountId }: TopupRow,
  paid: IdealAmount,
  detail: string,
): Promise<Progress> {
  const euros = paid.currency === 'EUR' ? parseAmount(paid.value) : undefined;
  const unplaced = euros?.ok ? ({ amountCents: euros.value, book: 'ideal' } as const) : null;
  await openCase(bank, {
    kind: 'unplaced_topup',
    reference: id,
    accountId,
    detail,
    unplaced,
  });

  return { status: 'under_review', dueAt: null };
}
