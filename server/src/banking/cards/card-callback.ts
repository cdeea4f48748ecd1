import type { RefusalCode } from '@pots/contract';
import type { FastifyInstance } from 'fastify';
import type { Bank } from '../../bank/bank.ts';
import type { IdempotencyKey } from '../../ledger/idempotency.ts';
import type { Outcome } from '../../ledger/operation.ts';
import { refuseUnderKey } from '../../payments/booking.ts';
import { openCase } from '../../payments/cases.ts';
import type { Payment } from '../../payments/payment.ts';
import { euros } from '../../platform/euros.ts';
import { checked } from '../../platform/http/problems.ts';
import { Overloaded } from '../../platform/overloaded.ts';
import {
  CARD_CALLBACK_PATH,
  cardMessageSchema,
  type CardAnswer,
  type CardMessage,
  type CardMessageOf,
} from '../../providers/card-processor.ts';
import { acceptOnlySignedJson } from '../../providers/signed-callback.ts';
import { keyOfAuthorisation, operationFor } from './message-operations.ts';

export async function cardCallback(http: FastifyInstance, { bank }: { bank: Bank }): Promise<void> {
  acceptOnlySignedJson(http, bank.settings.acceptedSecrets.card, bank.clock);

  http.post(CARD_CALLBACK_PATH, ({ body }) => receiveCardMessage(bank, body));
}

export async function receiveCardMessage(bank: Bank, sent: unknown): Promise<CardAnswer> {
  const message = checked(cardMessageSchema, sent);
  if (message.type === 'authorisation') return authorise(bank, message);

  await recordCardMessage(bank, message);
  return {};
}

/** Books a message that asks us nothing, or opens a case for it. */
export async function recordCardMessage(
  bank: Bank,
  message: Exclude<CardMessage, { type: 'authorisation' }>,
): Promise<void> {
  const { refusal } = await book(bank, message);
  if (refusal && message.type !== 'expiry') await openCaseForUnbooked(bank, message, refusal);
}

async function authorise(bank: Bank, message: CardMessageOf<'authorisation'>): Promise<CardAnswer> {
  const asked = { ...message, approvedCents: null };
  const { refusal, payment, pots } = await authoriseInTime(bank, asked);
  if (refusal) return { approved: false, reason: refusal };

  // A partial approval empties its pot, which saves most look-ups. A repeat comes without a payment,
  // and gets the first answer whatever it allows.
  const hasMoneyLeft = pots.some(
    ({ id, balanceCents }) => id === payment?.potId && balanceCents > 0,
  );
  if (payment && (!message.allowsPartial || hasMoneyLeft)) return { approved: true };

  const key = keyOfAuthorisation(message);
  return { approved: true, approvedCents: await partApproved(bank, message.accountId, key) };
}

async function partApproved(
  { db }: Bank,
  accountId: string,
  { key }: IdempotencyKey,
): Promise<number | undefined> {
  const part = await db
    .selectFrom('partialApprovals')
    .select('approvedCents')
    .where((where) => where.and({ accountId, key }))
    .executeTakeFirst();

  return part?.approvedCents;
}

/**
 * Reserves nothing once the processor has stopped waiting. If only the commit is late, the processor
 * hears no approval, and its reversal frees the money.
 */
async function authoriseInTime(bank: Bank, message: CardMessage): Promise<Outcome<Payment>> {
  const deadline = performance.now() + bank.settings.cardTimeoutMs;
  const isLate = (): boolean => performance.now() > deadline;
  const operation = operationFor(message, bank.clock.now());

  const outcome = await bank.ledger.submit(message.accountId, {
    ...operation,
    decide: (...facts) => (isLate() ? { isProvisional: true } : operation.decide(...facts)),
  });
  if (isLate()) throw new Overloaded('An authorisation took too long');

  return outcome;
}

async function book(bank: Bank, message: CardMessage): Promise<Outcome<Payment>> {
  const submit = (booked: CardMessage): Promise<Outcome<Payment>> =>
    bank.ledger.submit(booked.accountId, operationFor(booked, bank.clock.now()));
  if (message.type !== 'reversal' || !message.timedOutId) return submit(message);

  const { accountId, paymentId, timedOutId: id, amountCents } = message;
  const key = keyOfAuthorisation({ id, paymentId, amountCents: amountCents ?? 0 });

  // Declines it ahead if it has yet to arrive. Only what we approved of it can be reversed.
  const authorisation = await bank.ledger.submit(
    accountId,
    refuseUnderKey(key, 'idempotency_key_voided'),
  );
  if (authorisation.refusal) return authorisation;

  return submit({
    ...message,
    amountCents: (await partApproved(bank, accountId, key)) ?? amountCents,
  });
}

async function openCaseForUnbooked(
  bank: Bank,
  message: Exclude<CardMessage, { type: 'authorisation' | 'expiry' }>,
  refusal: RefusalCode,
): Promise<void> {
  const { type, accountId, cardId } = message;
  // Any other refusal of these means that nothing was reserved.
  if ((type === 'reversal' || type === 'advice') && refusal !== 'idempotency_key_reused') return;

  const amountCents = message.amountCents ?? 0;
  const isUnknown = refusal === 'not_found';

  await openCase(bank, {
    kind: isUnknown ? 'unknown_card' : 'contradicting_card_message',
    reference: referenceOf(message),
    accountId,
    detail: `${type === 'advice' ? 'An' : 'A'} ${type.replace('_', ' ')} of ${euros(amountCents)} for card ${cardId} was not booked.`,
    unplaced: isUnknown && type === 'refund' ? { amountCents, book: 'card' } : null,
    money: {
      amountCents,
      party: message.merchantName ?? 'The card processor',
      isOutgoing: type !== 'refund' && type !== 'reversal',
    },
  });
}

export function referenceOf(message: CardMessage): string {
  return `${message.type} ${('id' in message && message.id) || message.paymentId}`;
}
