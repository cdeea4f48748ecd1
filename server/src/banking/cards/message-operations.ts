import { limits, salvageText } from '@pots/contract';
import { after, DAY_MS } from '../../platform/clock.ts';
import type { CardCommand, Payment } from '../../ledger/commands.ts';
import { oncePerEvent, type Once } from '../../ledger/idempotency.ts';
import type { CardMessage } from '../../providers/card-processor.ts';

const HOLD_LIFETIME_MS = 7 * DAY_MS;
const LONGEST_HOLD_MS = 365 * DAY_MS;
// A card transaction without a counterparty reads as a repayment.
const UNNAMED_MERCHANT = '?';

type MessageOf<Type> = Extract<CardMessage, { type: Type }>;
type Content = Pick<MessageOf<'refund'>, 'paymentId' | 'amountCents' | 'merchantName'>;

/** What a processor's message asks of the ledger. */
export function commandFor(message: CardMessage, now: Date): CardCommand {
  const { cardId } = message;

  switch (message.type) {
    case 'authorisation':
      return authorisationOf(message, now);

    case 'settlement': {
      const { paymentId, isFinal, id } = message;
      const once = oncePerMessage('settlement', id, message);

      return { kind: 'capture', cardId, paymentId, isFinal, ...paymentOf(message, once) };
    }

    case 'reversal':
      return reversalOf(message);

    case 'expiry':
      return { kind: 'void', cardId, paymentId: message.paymentId, reason: 'expired' };

    case 'refund': {
      const paymentId = message.paymentId ?? undefined;
      const once = oncePerMessage('refund', message.id, message);

      return { kind: 'refund', cardId, paymentId, ...paymentOf(message, once) };
    }
  }
}

/** An authorisation without an id of its own goes by that of its payment. */
export function oncePerAuthorisation(
  message: Pick<MessageOf<'authorisation'>, 'id' | 'paymentId' | 'amountCents'>,
): Once {
  const { id, paymentId } = message;
  const messageId = id && id !== paymentId ? `${paymentId} ${id}` : paymentId;

  return oncePerMessage('authorisation', messageId, message);
}

function authorisationOf(message: MessageOf<'authorisation'>, now: Date): CardCommand {
  const { id, cardId, paymentId, amountCents, expiresAt } = message;

  if (amountCents === 0) {
    const once = oncePerMessage('check', `${paymentId} ${id ?? paymentId}`, message);
    return { kind: 'verifyCard', cardId, ...paymentOf(message, once) };
  }

  const askedMs = expiresAt ? Date.parse(expiresAt) - now.getTime() : HOLD_LIFETIME_MS;

  return {
    kind: 'authorise',
    cardId,
    paymentId,
    task: 'expire-card-holds',
    expiresAt: after(now, Math.min(Math.max(0, askedMs), LONGEST_HOLD_MS)),
    ...paymentOf(message, oncePerAuthorisation(message)),
  };
}

function reversalOf({ id, cardId, paymentId, amountCents }: MessageOf<'reversal'>): CardCommand {
  const whole = { kind: 'void', cardId, paymentId, reason: 'cancelled' } as const;
  if (typeof amountCents !== 'number') return whole;

  // Without an id, only its amount tells a second reversal from a repeat.
  const messageId = `${paymentId} ${id ?? `of ${amountCents}`}`;
  const once = oncePerMessage('reversal', messageId, { paymentId, amountCents });

  return { ...whole, amountCents, once };
}

function oncePerMessage(kind: string, id: string, { amountCents, paymentId }: Content): Once {
  return oncePerEvent(`card ${kind}`, id, `${amountCents} for ${paymentId ?? ''}`);
}

function paymentOf({ paymentId, amountCents, merchantName }: Content, once: Once): Payment {
  const counterpartyName = salvageText(merchantName ?? '', limits.nameLength) || UNNAMED_MERCHANT;

  return { once, amountCents, label: { type: 'card', counterpartyName, cardPaymentId: paymentId } };
}
