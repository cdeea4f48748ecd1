import { guessCategory, type ForeignAmount, type Purchase } from '@pots/contract';
import type { Payment } from '../../../payments/payment.ts';
import type { MatchedPurchase } from '../../card-rules/operations/choose-pot.ts';

/** What a card payment's records say about its shop. */
export type PurchaseFacts = Pick<
  Payment,
  'counterpartyName' | 'partyKey' | 'category' | 'purchase'
>;

/** What one message says about it. */
export interface PurchaseDetails {
  merchantName: string | null;
  purchase: Purchase | null;
}

export function isCash(purchase: Purchase | null | undefined): boolean {
  return purchase?.channel === 'cash_machine';
}

/** A later message completes and corrects the details. The foreign amount is that message's own. */
export function factsAfter(
  earlier: PurchaseFacts | null,
  { merchantName, purchase }: PurchaseDetails,
  { partyKey, category }: MatchedPurchase,
): PurchaseFacts {
  if (!earlier) return { counterpartyName: merchantName, partyKey, category, purchase };

  const isOtherKindOfShop =
    (!!purchase?.mcc && purchase.mcc !== earlier.purchase?.mcc) ||
    (isCash(purchase) && !isCash(earlier.purchase));

  return {
    counterpartyName: merchantName ?? earlier.counterpartyName,
    partyKey: earlier.partyKey ?? partyKey,
    category: isOtherKindOfShop && isOurGuess(earlier) ? category : earlier.category,
    purchase: withForeign({ ...earlier.purchase, ...purchase }, purchase?.foreign),
  };
}

function isOurGuess(facts: PurchaseFacts): boolean {
  return facts.category === guessCategory({ ...facts, kind: 'card_payment', description: '' });
}

export function withForeign(
  purchase: Purchase | null,
  foreign: ForeignAmount | undefined,
): Purchase | null {
  const { foreign: _replaced, ...rest } = purchase ?? {};
  if (foreign) return { ...rest, foreign };

  return Object.keys(rest).length > 0 ? rest : null;
}

/** The same purchase for a part of its amount, at the same rate. */
export function shareOf(
  purchase: Purchase | null,
  partCents: number,
  wholeCents: number,
): Purchase | null {
  if (!purchase?.foreign || partCents === wholeCents) return purchase;

  const minorUnits = Math.round(purchase.foreign.minorUnits * (partCents / wholeCents));
  return withForeign(purchase, minorUnits > 0 ? { ...purchase.foreign, minorUnits } : undefined);
}

/** An increment's details, with its foreign amount added. Unless both are in one currency, there is no sum. */
export function addedTo({ purchase: before }: Payment, added: Purchase | null): Purchase | null {
  const foreign = added?.foreign;
  if (!foreign || foreign.currency !== before?.foreign?.currency)
    return withForeign(added, undefined);

  const minorUnits = before.foreign.minorUnits + foreign.minorUnits;
  return withForeign(added, { ...foreign, minorUnits });
}
