import { bankKeyOf, type IdempotencyKey } from '../../ledger/idempotency.ts';
import type { PaymentOperation } from '../../payments/payment.ts';
import { after, DAY_MS } from '../../platform/clock.ts';
import type { CardDetails, CardMessage, CardMessageOf } from '../../providers/card-processor.ts';
import { takeAdvice } from './operations/advise.ts';
import { authoriseCardPayment, verifyCard } from './operations/authorise.ts';
import { captureCardPayment } from './operations/capture.ts';
import type { PurchaseDetails } from './operations/purchase-facts.ts';
import { refundCardPayment, reverseRefund } from './operations/refund.ts';
import { releaseReservation } from './operations/release.ts';
import { purchaseDetailsOf } from './purchase-details.ts';

const HOLD_LIFETIME_MS = 7 * DAY_MS;
const LONGEST_HOLD_MS = 365 * DAY_MS;

type Content = Pick<CardMessageOf<'refund'>, 'paymentId' | 'amountCents'>;

/** What a processor's message asks of the ledger. */
export function operationFor(message: CardMessage, now: Date): PaymentOperation {
  switch (message.type) {
    case 'authorisation':
      return authorisationOf(message, now);
    case 'advice': {
      const key = keyOfMessage('advice', `${message.paymentId} ${message.id}`, message);
      return takeAdvice({ ...withKey(message, key), expiresAt: expiryOf(message, now) });
    }
    case 'settlement':
      return captureCardPayment(withKey(message, keyOfMessage('settlement', message.id, message)));
    case 'reversal':
      return reversalOf(message);
    case 'expiry':
      return releaseReservation({ ...message, reason: 'expired' });
    case 'refund':
    case 'refund_reversal': {
      const key = keyOfMessage(message.type, message.id, message);
      const refund = { ...withKey(message, key), paymentId: message.paymentId ?? null };

      return message.type === 'refund' ? refundCardPayment(refund) : reverseRefund(refund);
    }
  }
}

/** An authorisation without an id of its own goes by that of its payment. */
export function keyOfAuthorisation(
  message: Pick<CardMessageOf<'authorisation'>, 'id' | 'paymentId' | 'amountCents'>,
): IdempotencyKey {
  const { id, paymentId } = message;
  const messageId = id && id !== paymentId ? `${paymentId} ${id}` : paymentId;

  return keyOfMessage('authorisation', messageId, message);
}

function authorisationOf(message: CardMessageOf<'authorisation'>, now: Date): PaymentOperation {
  const { id, paymentId, amountCents } = message;

  if (amountCents === 0) {
    return verifyCard(
      withKey(message, keyOfMessage('check', `${paymentId} ${id ?? paymentId}`, message)),
    );
  }

  const expiresAt = expiryOf(message, now);
  return authoriseCardPayment({ ...withKey(message, keyOfAuthorisation(message)), expiresAt });
}

function expiryOf({ expiresAt }: Pick<CardMessageOf<'advice'>, 'expiresAt'>, now: Date): string {
  const askedMs = expiresAt ? Date.parse(expiresAt) - now.getTime() : HOLD_LIFETIME_MS;

  return after(now, Math.min(Math.max(0, askedMs), LONGEST_HOLD_MS)).toISOString();
}

function reversalOf(message: CardMessageOf<'reversal'>): PaymentOperation {
  const { id, cardId, paymentId, amountCents } = message;
  const whole = { cardId, paymentId, reason: 'cancelled' } as const;
  if (typeof amountCents !== 'number') return releaseReservation(whole);

  // Without an id, only its amount tells a second reversal from a repeat.
  const messageId = `${paymentId} ${id ?? `of ${amountCents}`}`;
  const key = keyOfMessage('reversal', messageId, { paymentId, amountCents });

  return releaseReservation({ ...whole, part: { key, amountCents } });
}

/** Details are no part of a key, so a repeat may have others. */
function keyOfMessage(
  kind: string,
  id: string,
  { amountCents, paymentId }: Content,
): IdempotencyKey {
  return bankKeyOf(`card ${kind}`, id, `${amountCents} for ${paymentId ?? ''}`);
}

function withKey<Sent extends CardDetails>(
  message: Sent,
  key: IdempotencyKey,
): Omit<Sent, 'merchantName'> & PurchaseDetails & { key: IdempotencyKey } {
  return { ...message, ...purchaseDetailsOf(message), key };
}
