import type {
  CardPaymentReads,
  KeyedCardMessage,
  LinkedCard,
  StoredCardPayment,
} from '@pots/server/banking/cards/operations/card-payment.ts';
import { sampleKey, storedPayment, TODAY } from './decisions.ts';

export const NEXT_WEEK = '2027-01-11T08:00:00.000Z';

export const activeCard: LinkedCard = {
  state: 'active',
  switchedOff: [],
  linkedPotId: 'Holiday',
  temporaryPotId: null,
  temporaryUntil: null,
};

/** What is read for an active card at a shop that no rule is about. */
export const plainCard: Pick<CardPaymentReads, 'card' | 'matched'> = {
  card: activeCard,
  matched: { partyKey: 'hotel', category: 'other', rules: [] },
};

export function messageOf(amountCents: number): KeyedCardMessage {
  return {
    key: sampleKey,
    cardId: 'card',
    paymentId: 'p1',
    merchantName: 'Hotel',
    purchase: null,
    amountCents,
  };
}

/** A card payment from Holiday that has nothing reserved. */
export function unreserved(sums: Partial<StoredCardPayment> = {}): StoredCardPayment {
  return {
    accountId: 'account',
    paymentId: 'p1',
    potId: 'Holiday',
    rule: null,
    holdId: null,
    authorisedCents: 0,
    reversedCents: 0,
    settledCents: 0,
    spentDay: null,
    spentCents: 0,
    isClosed: false,
    keptFacts: null,
    reservation: null,
    facts: null,
    ...sums,
  };
}

/** One that reserved these cents today. They have left Holiday already. */
export function reserved(cents: number, expiresAt: string = NEXT_WEEK): StoredCardPayment {
  const pending = { state: 'pending', bookedAt: null, amountCents: -cents } as const;
  const hold = storedPayment({ id: 'hold', kind: 'card_payment', cardPaymentId: 'p1', ...pending });

  return unreserved({
    holdId: hold.id,
    authorisedCents: cents,
    spentDay: TODAY,
    spentCents: cents,
    reservation: { hold, expiresAt },
  });
}
