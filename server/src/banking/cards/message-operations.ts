import { limits, salvageText } from '@pots/contract';
import { bankKeyOf, type IdempotencyKey } from '../../ledger/idempotency.ts';
import type { PaymentOperation } from '../../payments/payment.ts';
import { after, DAY_MS } from '../../platform/clock.ts';
import type { CardMessage } from '../../providers/card-processor.ts';
import { authoriseCardPayment, verifyCard } from './operations/authorise.ts';
import { captureCardPayment } from './operations/capture.ts';
import type { KeyedCardMessage } from './operations/card-payment.ts';
import { refundCardPayment } from './operations/refund.ts';
import { releaseReservation } from './operations/release.ts';

const HOLD_LIFETIME_MS = 7 * DAY_MS;
const LONGEST_HOLD_MS = 365 * DAY_MS;

type MessageOf<Type> = Extract<CardMessage, { type: Type }>;
type Content = Pick<MessageOf<'refund'>, 'paymentId' | 'amountCents' | 'merchantName'>;

/** What a processor's message asks of the ledger. */
export function operationFor(message: CardMessage, now: Date): PaymentOperation {
  switch (message.type) {
    case 'authorisation':
      return authorisationOf(message, now);
    case 'settlement':
      return captureCardPayment(withKey(message, keyOfMessage('settlement', message.id, message)));
    case 'reversal':
      return reversalOf(message);
    case 'expiry':
      return releaseReservation({ ...message, reason: 'expired' });
    case 'refund': {
      const key = keyOfMessage('refund', message.id, message);
      return refundCardPayment({ ...withKey(message, key), paymentId: message.paymentId ?? null });
    }
  }
}

/** An authorisation without an id of its own goes by that of its payment. */
export function keyOfAuthorisation(
  message: Pick<MessageOf<'authorisation'>, 'id' | 'paymentId' | 'amountCents'>,
): IdempotencyKey {
  const { id, paymentId } = message;
  const messageId = id && id !== paymentId ? `${paymentId} ${id}` : paymentId;

  return keyOfMessage('authorisation', messageId, message);
}

function authorisationOf(message: MessageOf<'authorisation'>, now: Date): PaymentOperation {
  const { id, paymentId, amountCents, expiresAt } = message;

  if (amountCents === 0) {
    return verifyCard(
      withKey(message, keyOfMessage('check', `${paymentId} ${id ?? paymentId}`, message)),
    );
  }

  const askedMs = expiresAt ? Date.parse(expiresAt) - now.getTime() : HOLD_LIFETIME_MS;
  const expiry = after(now, Math.min(Math.max(0, askedMs), LONGEST_HOLD_MS));

  return authoriseCardPayment(withKey(message, keyOfAuthorisation(message)), expiry.toISOString());
}

function reversalOf({
  id,
  cardId,
  paymentId,
  amountCents,
}: MessageOf<'reversal'>): PaymentOperation {
  const whole = { cardId, paymentId, reason: 'cancelled' } as const;
  if (typeof amountCents !== 'number') return releaseReservation(whole);

  // Without an id, only its amount tells a second reversal from a repeat.
  const messageId = `${paymentId} ${id ?? `of ${amountCents}`}`;
  const key = keyOfMessage('reversal', messageId, { paymentId, amountCents });

  return releaseReservation({ ...whole, part: { key, amountCents } });
}

function keyOfMessage(
  kind: string,
  id: string,
  { amountCents, paymentId }: Content,
): IdempotencyKey {
  return bankKeyOf(`card ${kind}`, id, `${amountCents} for ${paymentId ?? ''}`);
}

function withKey<Sent extends Content>(
  message: Sent,
  key: IdempotencyKey,
): Omit<Sent, 'merchantName'> & Pick<KeyedCardMessage, 'key' | 'merchantName'> {
  return {
    ...message,
    key,
    merchantName: salvageText(message.merchantName ?? '', limits.nameLength) || null,
  };
}
