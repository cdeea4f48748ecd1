import { categorise } from '../categories/categorise.ts';
import type { Category } from '../categories/category.ts';
import { asPartyKey, shopOf } from '../categories/shop.ts';
import {
  refundKinds,
  spendingKinds,
  type Transaction,
  type TransactionKind,
} from './transaction.ts';

type Facts = Pick<
  Transaction,
  'kind' | 'counterpartyName' | 'counterpartyIban' | 'description' | 'purchase'
>;

const AT_SHOPS = new Set<TransactionKind>(['card_payment', 'ideal_payment', ...refundKinds]);
const CATEGORISED = new Set([...spendingKinds, ...refundKinds]);

/** The counterparty as people know it. Only a shop's name needs tidying. */
export function partyNameOf({
  kind,
  counterpartyName: name,
}: Pick<Facts, 'kind' | 'counterpartyName'>): string | null {
  return name && AT_SHOPS.has(kind) ? shopOf(name).name : name;
}

/** A business goes by its name, however it was paid, and the other side of a transfer by its IBAN. */
export function partyKeyOf({
  kind,
  counterpartyName: name,
  counterpartyIban: iban,
}: Pick<Facts, 'kind' | 'counterpartyName' | 'counterpartyIban'>): string | null {
  const isBusiness = AT_SHOPS.has(kind) || kind === 'direct_debit';

  return (isBusiness ? name && shopOf(name).key : iban && asPartyKey(iban)) || null;
}

/** Null for what is neither spending nor its refund. */
export function guessCategory({
  kind,
  counterpartyName: name,
  description,
  purchase,
}: Omit<Facts, 'counterpartyIban'>): Category | null {
  if (!CATEGORISED.has(kind)) return null;

  const isCash = purchase?.channel === 'cash_machine';
  return categorise({ mcc: purchase?.mcc, isCash, name, description });
}
