import { limits, salvageText, type RefusalCode } from '@pots/contract';
import type { FastifyInstance } from 'fastify';
import type { Bank } from '../bank.ts';
import { after, DAY_MS } from '../clock.ts';
import { bookEvenIfClosed } from '../closing/late-money.ts';
import { euros } from '../euros.ts';
import { listForOperators } from '../exceptions/exceptions.ts';
import { checked } from '../http/problems.ts';
import { acceptOnlySignedJson } from '../http/signed-callback.ts';
import type { CardCommand, Payment } from '../ledger/commands.ts';
import { oncePerEvent } from '../ledger/once.ts';
import {
  CARD_CALLBACK_PATH,
  cardMessageSchema,
  type CardMessage,
} from '../providers/card-processor.ts';
import { expireIfOverdue } from './expire-holds.ts';

const HOLD_LIFETIME_MS = 7 * DAY_MS;
const LONGEST_HOLD_MS = 365 * DAY_MS;
// A card transaction without a counterparty reads as a repayment.
const UNNAMED_MERCHANT = '?';

export async function cardCallback(http: FastifyInstance, { bank }: { bank: Bank }): Promise<void> {
  acceptOnlySignedJson(http, bank.settings.acceptedSecrets.card, bank.clock);

  http.post(CARD_CALLBACK_PATH, ({ body }) => answer(bank, checked(cardMessageSchema, body)));
}

async function answer(
  bank: Bank,
  message: CardMessage,
): Promise<{ approved?: boolean; reason?: RefusalCode }> {
  // After downtime these can come before our own sweep, and would free the money only from today.
  if (message.type === 'reversal' || message.type === 'expiry')
    await expireIfOverdue(bank, message);

  const command = commandFor(message, bank.clock.now());
  const reference = `${message.type} ${'id' in message ? message.id : message.paymentId}`;
  const { refusal } = await bookEvenIfClosed(bank, message.accountId, command, {
    reference,
    what: `A card ${message.type}`,
  });

  if (message.type === 'authorisation') return { approved: !refusal, reason: refusal };

  if (refusal && 'id' in message) {
    const { type, amountCents, cardId } = message;
    const detail = `A ${type} of ${euros(amountCents)} for card ${cardId} was not booked.`;
    const isUnknown = refusal === 'not_found';
    const unplaced =
      isUnknown && type === 'refund' ? ({ amountCents, book: 'card' } as const) : null;

    await listForOperators(bank, {
      kind: isUnknown ? 'unknown_card' : 'contradicting_card_message',
      reference,
      detail,
      unplaced,
    });
  }

  return {};
}

function commandFor(message: CardMessage, now: Date): CardCommand {
  const { cardId } = message;

  switch (message.type) {
    case 'authorisation': {
      const { paymentId, expiresAt } = message;
      const askedMs = expiresAt ? Date.parse(expiresAt) - now.getTime() : HOLD_LIFETIME_MS;
      const dueAt = after(now, Math.min(Math.max(0, askedMs), LONGEST_HOLD_MS)).toISOString();
      const expiry = { task: 'expire-card-holds', dueAt } as const;

      return { kind: 'authorise', cardId, paymentId, expiry, ...payment(message, paymentId) };
    }

    case 'settlement': {
      const { paymentId, isFinal, id } = message;
      return { kind: 'capture', cardId, paymentId, isFinal, ...payment(message, id) };
    }

    case 'reversal':
      return { kind: 'void', cardId, paymentId: message.paymentId, reason: 'cancelled' };

    case 'expiry':
      return { kind: 'void', cardId, paymentId: message.paymentId, reason: 'expired' };

    case 'refund': {
      const paymentId = message.paymentId ?? undefined;
      return { kind: 'refund', cardId, paymentId, ...payment(message, message.id) };
    }
  }
}

function payment(
  { type, paymentId, amountCents, merchantName }: Extract<CardMessage, { amountCents: number }>,
  messageId: string,
): Payment {
  const counterpartyName = salvageText(merchantName ?? '', limits.nameLength) || UNNAMED_MERCHANT;

  return {
    once: oncePerEvent(`card ${type}`, messageId, `${amountCents} for ${paymentId ?? ''}`),
    amountCents,
    label: { type: 'card', counterpartyName, cardPaymentId: paymentId },
  };
}
