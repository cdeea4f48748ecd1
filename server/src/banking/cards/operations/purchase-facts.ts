import { guessCategory, type Category, type ForeignAmount, type Purchase } from '@pots/contract';
import type { Payment } from '../../../payments/payment.ts';
import type { MatchedPurchase } from '../../card-rules/operations/choose-pot.ts';

/** Cash at a bank's counter, and from a machine. */
const CASH_CODES = new Set(['6010', '6011']);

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

/** A code for cash decides the channel, whichever message gave either. */
export function withChannelOfCode(purchase: Purchase): Purchase {
  return CASH_CODES.has(purchase.mcc ?? '') ? { ...purchase, channel: 'cash_machine' } : purchase;
}

/** A later message completes and corrects the details. The foreign amount is that message's own. */
export function factsAfter(
  earlier: PurchaseFacts | null,
  { merchantName, purchase }: PurchaseDetails,
  { partyKey, category }: MatchedPurchase,
): PurchaseFacts {
  const said = { counterpartyName: merchantName, partyKey, category, purchase };
  if (!earlier) return said;

  const merged = {
    counterpartyName: merchantName ?? earlier.counterpartyName,
    partyKey: earlier.partyKey ?? partyKey,
    category: earlier.category,
    purchase: withForeign(
      withChannelOfCode({ ...earlier.purchase, ...purchase }),
      purchase?.foreign,
    ),
  };

  const saysMoreOfShop =
    (!!merchantName && !earlier.counterpartyName) ||
    merged.purchase?.mcc !== earlier.purchase?.mcc ||
    isCash(merged.purchase) !== isCash(earlier.purchase);
  if (!saysMoreOfShop || isChosen(earlier)) return merged;

  return { ...merged, category: isChosen(said) ? category : guessFor(merged) };
}

function guessFor(facts: PurchaseFacts): Category | null {
  return guessCategory({ ...facts, kind: 'card_payment', description: '' });
}

/** Whether its category is the customer's own. */
function isChosen(facts: PurchaseFacts): boolean {
  return facts.category !== guessFor(facts);
}

/** A record keeps the shop that it has, and otherwise gets that of a later message. */
export function shopOfRecord(
  record: Payment,
  later: PurchaseFacts,
): Pick<Payment, 'counterpartyName' | 'partyKey'> {
  const { counterpartyName, partyKey } = record.counterpartyName ? record : later;

  return { counterpartyName, partyKey };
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
