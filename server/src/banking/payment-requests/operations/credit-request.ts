import type { IdempotencyKey } from '../../../ledger/idempotency.ts';
import { asEffect, defineRead, type LedgerEvent } from '../../../ledger/operation.ts';
import type { Book } from '../../../payments/books.ts';
import { creditAccount } from '../../../payments/credit.ts';
import type { Payment, PaymentFacts, PaymentOperation } from '../../../payments/payment.ts';
import { hasComeBack } from '../../../payments/refunds.ts';
import { payingPartId } from '../../../payments/related.ts';
import { paymentsWhere } from '../../../payments/store.ts';
import { oneRow } from '../../../platform/database/bulk-read.ts';
import { defineInsert } from '../../../platform/database/bulk-write.ts';
import {
  centsIn,
  changed,
  openShares,
  readNewest,
  saveRequest,
  SPLIT_PAYMENT_ID,
  stateOf,
  withShare,
  type StoredRequest,
} from './request.ts';

export interface RequestPaid extends LedgerEvent {
  type: 'request_paid';
  requestId: string;
  isSurplus: boolean;
  /** The payment that was split has come back. */
  isUndone: boolean;
  /** What the open shares still come to. Null where there is no other, or its link has ended. */
  missingCents: number | null;
}

export interface RequestMoney {
  requestId: string;
  amountCents: number;
  payerName: string | null;
  payerIban: string | null;
  /** Where it goes if a restore has lost the request. */
  potId?: string;
}

const readPayingPart = defineRead<{ id: string }, Payment | null>(
  { id: 'uuid' },
  oneRow(paymentsWhere(`payments.id = ${payingPartId(SPLIT_PAYMENT_ID)}`)),
);

const saveRequestPayment = asEffect(
  defineInsert<{ id: string; requestId: string; isSurplus: boolean }>('request_payments', {
    id: 'uuid',
    requestId: 'uuid',
    isSurplus: 'boolean',
  }),
);

/**
 * The money has been paid, so it is credited whatever became of the request meanwhile. A closed
 * account refuses only another customer's transfer, which can still go back.
 */
export function creditRequest(
  { requestId: id, amountCents, payerName, payerIban, ...money }: RequestMoney,
  { key, from }: { key: IdempotencyKey; from: Book },
): PaymentOperation<{ request: StoredRequest | null; split: Payment | null }> {
  return {
    key,
    // A newer split asks again for what an older one did not get, so it takes that one's late money.
    reads: { request: readNewest({ id }), split: readPayingPart({ id }) },

    decide(account, { request, split }, context) {
      if (account.state === 'closed' && from === 'between_customers') {
        return { refusal: 'account_closed' };
      }

      const paid = request && withPayment(request, amountCents);
      const potId = split ? (split.payingPotId ?? split.potId) : (request?.potId ?? money.potId);
      const facts: PaymentFacts = {
        kind: 'request_payment',
        idempotencyKey: key.key,
        counterpartyName: payerName,
        counterpartyIban: payerIban,
        description: request?.description ?? '',
        // A surplus pays for nothing, so it must not make the split payment look cheaper.
        ...(split && paid && { parentId: paid.paymentId, category: split.category }),
      };

      const booking = creditAccount(account, { from, amountCents, potId }, facts, context);
      if (!request) return booking;

      const { id: requestId } = request;
      const isSurplus = !paid;
      const event: RequestPaid = {
        type: 'request_paid',
        requestId,
        isSurplus,
        isUndone: hasComeBack(request.related),
        missingCents: paid ? stillToCome(paid, context.now) : null,
      };

      booking.effects.push(
        saveRequestPayment({ id: booking.payment.id, requestId, isSurplus }),
        { type: 'event', event },
        ...(paid ? [saveRequest(paid)] : []),
      );
      return booking;
    },
  };
}

/** Undefined where the request has no room for it: that payment is a surplus. */
function withPayment(request: StoredRequest, amountCents: number): StoredRequest | undefined {
  if (hasComeBack(request.related)) return undefined;

  const totals = { paidCents: request.paidCents + amountCents, paidCount: request.paidCount + 1 };
  if (request.shares.length === 0) return request.isPaid ? undefined : changed(request, totals);

  const share = openShares(request).find((open) => open.amountCents === amountCents);
  return share && changed(request, { ...totals, shares: withShare(request, share.id, 'paid') });
}

function stillToCome(request: StoredRequest, now: string): number | null {
  const state = stateOf(request, now);
  const hasEnded = state === 'closed' || state === 'expired';

  return request.shares.length > 1 && !hasEnded ? centsIn(openShares(request)) : null;
}
