import type { CheckedInput } from '@pots/contract';
import { potOf } from '../../../ledger/account.ts';
import { keyOfRequest } from '../../../ledger/idempotency.ts';
import type { Operation } from '../../../ledger/operation.ts';
import { obstacleTo } from '../../../payments/checks.ts';
import {
  newPhoneSpendingWith,
  readCounters,
  saveNewPhoneSpending,
  type AccountCounters,
} from '../../../payments/counters.ts';
import { obstacleToCard } from '../../cards/operations/card-obstacles.ts';
import { readLinkedCard, type LinkedCard } from '../../cards/operations/card-payment.ts';
import { endPurchase, readPurchase, shopNameOf, stateAt, type StoredPurchase } from './purchase.ts';

type PurchaseOperation<Found = object> = Operation<
  never,
  Found & { purchase: StoredPurchase | null }
>;

/**
 * It reserves nothing: the authorisation that follows does. That one comes from no phone, so a new
 * phone's limit is used up here.
 */
export function approvePurchase(
  input: CheckedInput<'approveOnlinePurchase'>,
  { cardId, phoneNewUntil }: { cardId: string; phoneNewUntil: Date | null },
): PurchaseOperation<{ card: LinkedCard | null; counters: AccountCounters }> {
  const { purchaseId: id, shopName, amountCents, potId } = input;

  return {
    key: keyOfRequest('approveOnlinePurchase', input),
    reads: {
      purchase: readPurchase({ id }),
      card: readLinkedCard({ cardId }),
      counters: readCounters,
    },

    decide(account, { purchase, card, counters }, context) {
      const { now } = context;
      const pot = potOf(account, potId);
      if (!purchase || !card || !pot) return { refusal: 'not_found' };

      const state = stateAt(purchase, now);
      if (state === 'expired') return { refusal: 'purchase_expired' };
      if (state !== 'waiting') return { refusal: 'purchase_decided' };
      if (shopName !== shopNameOf(purchase) || amountCents !== purchase.amountCents) {
        return { refusal: 'purchase_changed' };
      }

      const isOnlyCheck = amountCents === 0 && !purchase.foreignAmount;
      const outgoing = { account, counters, pot, amountCents, phoneNewUntil };
      const refusal =
        obstacleToCard(account, card, { channel: 'online' }) ??
        (isOnlyCheck ? undefined : obstacleTo({ ...outgoing, kind: 'card_payments' }, context));
      if (refusal) return { refusal };

      // A shop can charge any amount after a check, and a foreign one may not fit.
      if (phoneNewUntil && amountCents === 0) return { refusal: 'new_phone_limit_exceeded' };

      const rule = potId === purchase.potId ? purchase.rule : null;
      const effects = endPurchase({ ...purchase, state: 'approved', potId, rule }, now);
      if (phoneNewUntil) {
        effects.push(
          saveNewPhoneSpending(newPhoneSpendingWith(counters, amountCents, phoneNewUntil, now)),
        );
      }

      return { effects };
    },
  };
}

export function declinePurchase(id: string): PurchaseOperation {
  return {
    reads: { purchase: readPurchase({ id }) },

    decide(_account, { purchase }, { now }) {
      if (!purchase) return { refusal: 'not_found' };

      const state = stateAt(purchase, now);
      if (state === 'approved') return { refusal: 'purchase_decided' };

      return state === 'waiting'
        ? { effects: endPurchase({ ...purchase, state: 'declined' }, now) }
        : {};
    },
  };
}
