import type { IdempotencyKey } from '../../../ledger/idempotency.ts';
import {
  asEffect,
  defineRead,
  type LedgerEvent,
  type Operation,
} from '../../../ledger/operation.ts';
import { allRows } from '../../../platform/database/bulk-read.ts';
import { defineInsert } from '../../../platform/database/bulk-write.ts';
import {
  choosePot,
  readMatchedPurchase,
  type MatchedPurchase,
} from '../../card-rules/operations/choose-pot.ts';
import { obstacleToCard } from '../../cards/operations/card-obstacles.ts';
import { readLinkedCard, type LinkedCard } from '../../cards/operations/card-payment.ts';
import { recordDecline } from '../../cards/operations/decline.ts';
import type { PurchaseDetails } from '../../cards/operations/purchase-facts.ts';
import { PURCHASE_COLUMNS, SELECT_PURCHASES, stateAt, type StoredPurchase } from './purchase.ts';

/** So that whoever has the card's number cannot bury the customer in requests. */
export const MOST_WAITING = 5;

interface Question extends PurchaseDetails {
  key: IdempotencyKey;
  cardId: string;
  authenticationId: string;
  amountCents: number;
  expiresAt: string;
}

export interface PurchaseAskedEvent extends LedgerEvent {
  type: 'purchase_asked';
  purchase: StoredPurchase;
  waitsMs: number;
}

const readNewestWaiting = defineRead<object, StoredPurchase[]>(
  {},
  allRows(`${SELECT_PURCHASES}
    where account_id = wanted."accountId" and state = 'waiting'
    order by expires_at desc limit ${MOST_WAITING}`),
)({});

const savePurchase = asEffect(
  defineInsert<StoredPurchase & Record<'accountId' | 'authenticationId' | 'dueAt', string>>(
    'online_purchases',
    { ...PURCHASE_COLUMNS, accountId: 'uuid', authenticationId: 'text', dueAt: 'timestamptz' },
  ),
);

/** Puts a purchase to the customer, unless the card could not pay it from any pot. */
export function askForApproval(
  question: Question,
): Operation<
  never,
  { card: LinkedCard | null; matched: MatchedPurchase; waiting: StoredPurchase[] }
> {
  const { key, cardId, authenticationId, merchantName, amountCents, expiresAt } = question;
  const online = { ...question.purchase, channel: 'online' } as const;

  return {
    key,
    reads: {
      card: readLinkedCard({ cardId }),
      matched: readMatchedPurchase({ merchantName, purchase: online }),
      waiting: readNewestWaiting,
    },

    decide(account, { card, matched, waiting }, context) {
      const { now, today, newId } = context;
      if (!card) return { refusal: 'not_found' };
      if (expiresAt <= now) return { refusal: 'purchase_expired' };

      const asked = { merchantName, amountCents, ...choosePot(matched.rules, card, today) };
      const reason = obstacleToCard(account, card, online);
      if (reason) {
        return { refusal: reason, effects: recordDecline(account, { ...asked, reason }, context) };
      }
      if (waiting.filter((one) => stateAt(one, now) === 'waiting').length >= MOST_WAITING) {
        return { refusal: 'too_many_attempts' };
      }

      const purchase: StoredPurchase = {
        ...asked,
        id: newId(),
        cardId,
        foreignAmount: online.foreign ?? null,
        state: 'waiting',
        expiresAt,
      };
      const waitsMs = Date.parse(expiresAt) - Date.parse(now);
      const event: PurchaseAskedEvent = { type: 'purchase_asked', purchase, waitsMs };

      return {
        effects: [
          savePurchase({ ...purchase, accountId: account.id, authenticationId, dueAt: expiresAt }),
          { type: 'event', event },
        ],
      };
    },
  };
}
