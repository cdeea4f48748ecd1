import { sql } from 'kysely';
import { z } from 'zod';
import {
  cardMessageSchema,
  chargebackOutcomeSchema,
  type CardMessage,
} from '../../../providers/card-processor.ts';
import { referenceOf } from '../../cards/card-callback.ts';
import { operationFor } from '../../cards/message-operations.ts';
import { chargebackKinds, movementOfAnswer } from './disputes.ts';
import { isAuthorising, paymentOf, replayCardMessage } from './replay-card-message.ts';
import {
  hasCase,
  paymentOfTheirKey,
  type Movement,
  type MovementKind,
  type OurSide,
  type Source,
} from './source.ts';

const movementSchema = z.discriminatedUnion('type', [cardMessageSchema, chargebackOutcomeSchema]);

/** A message's key does not depend on the time. */
const ANY_TIME = new Date(0);

function cardPayments(kind: 'card_payment' | 'card_refund' | 'card_refund_reversal'): OurSide {
  return {
    rows: () => sql`
      select id, account_id, abs(amount_cents) + owed_cents as cents, null as payee_iban, booked_at,
        false as is_pending
      from payments where kind = ${kind} and state = 'booked'`,
    match: sql`ours.id = ${paymentOfTheirKey}`,
  };
}

/** A voided one had nothing left to reserve. */
const reservations: OurSide = {
  rows: () => sql`
    select key as id, account_id, null::bigint as cents, null as payee_iban,
      null::timestamptz as booked_at, false as is_pending
    from idempotency_keys
    where origin = 'bank' and (refusal_code is null or refusal_code = 'idempotency_key_voided')`,
  match: sql`(ours.account_id, ours.id) = (theirs.account_id, theirs.key)`,
};

const KINDS: Record<CardMessage['type'], MovementKind> = {
  settlement: {
    name: 'card_settlement',
    phrase: 'a card payment',
    turn: 'settlement',
    ours: cardPayments('card_payment'),
    isExplained: hasCase('unknown_card'),
  },
  refund: {
    name: 'card_refund',
    phrase: 'a card refund',
    turn: 'credit',
    ours: cardPayments('card_refund'),
    isExplained: hasCase('unknown_card'),
  },
  refund_reversal: {
    name: 'card_refund_reversal',
    phrase: 'the reversal of a card refund',
    turn: 'settlement',
    ours: cardPayments('card_refund_reversal'),
    isExplained: hasCase('unknown_card'),
  },
  advice: {
    name: 'card_advice',
    phrase: 'a card reservation that the network approved',
    turn: 'reservation',
    ours: reservations,
    isOptional: true,
  },
  authorisation: {
    name: 'card_authorisation',
    phrase: 'a card reservation',
    turn: 'reservation',
    ours: reservations,
    isOptional: true,
  },
  reversal: { name: 'card_reversal', phrase: 'a card reversal', turn: 'credit' },
  expiry: { name: 'card_expiry', phrase: 'the expiry of a card reservation', turn: 'credit' },
};

export const cardsSource: Source = {
  provider: 'cardProcessor',
  title: 'The card processor',
  kinds: [...Object.values(KINDS), ...chargebackKinds],

  read(listed): Movement {
    const message = movementSchema.parse(listed);
    if (message.type === 'chargeback') return movementOfAnswer(message);

    const key = operationFor(message, ANY_TIME).key?.key;

    return {
      kind: KINDS[message.type],
      id: referenceOf(message),
      uniqueId: `${message.accountId} ${key ?? message.paymentId}`,
      holder: message.accountId,
      amountCents: ('amountCents' in message && message.amountCents) || 0,
      key,
      authorises: isAuthorising(message) ? paymentOf(message) : null,
      book: (bank) => replayCardMessage(bank, message),
    };
  },
};
