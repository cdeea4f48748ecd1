import { spendingKinds, type Transaction } from '@pots/contract';

/** The lists here hold one payment's parts, its refunds by any route and its friends' shares, in any order. */
export type RelatedRow = Pick<
  Transaction,
  'id' | 'kind' | 'state' | 'amountCents' | 'owedCents' | 'failureReason'
>;

interface Portion {
  id: string;
  priceCents: number;
  leftCents: number;
}

type Measure = (row: RelatedRow) => number;

const inPot: Measure = ({ amountCents }) => Math.abs(amountCents);
const withDebt: Measure = (row) => inPot(row) + row.owedCents;

export function isStanding({ kind, state }: RelatedRow): boolean {
  return spendingKinds.includes(kind) && (state === 'pending' || state === 'booked');
}

/** The price of the whole payment, reserved or owed too, less the refunds that still stand. */
export function costCents(related: RelatedRow[]): number {
  const parts = related.filter(isStanding).map((part) => portionOf(part, withDebt));

  return Math.max(0, leftIn(parts) - leftIn(standingRefunds(related, withDebt)));
}

/** Whether all of it failed, was released, returned or refunded. What merely expired may still settle. */
export function hasComeBack(related: RelatedRow[]): boolean {
  const newest = oldestFirst(related).findLast(({ kind }) => spendingKinds.includes(kind));
  if (!newest) return false;

  const maySettle = newest.kind === 'card_payment' && newest.failureReason === 'expired';
  return !maySettle && costCents(related) === 0;
}

/** What of a booked part has not come back by any route. Whatever pays it back must stay within this. */
export function refundableCents(part: RelatedRow, related: RelatedRow[]): number {
  return leftOf(part, afterRefunds(related, withDebt)) ?? 0;
}

/** What these rows gave the customer, less what they took, also as a debt. */
export function netCents(rows: RelatedRow[]): number {
  return rows.reduce((total, { amountCents, owedCents }) => total + amountCents - owedCents, 0);
}

/** What operators have given back outside a dispute, and the bank has not taken back. */
export function correctedCents(related: RelatedRow[]): number {
  const kinds: RelatedRow['kind'][] = ['correction_credit', 'correction_debit'];

  return Math.max(0, netCents(related.filter(({ kind }) => kinds.includes(kind))));
}

/** How much of one part's price has been refunded, whether its pot covered that or not. */
export function refundedOfPrice(part: RelatedRow, related: RelatedRow[]): number {
  return withDebt(part) - (leftOf(part, afterRefunds(related, withDebt)) ?? withDebt(part));
}

/** Of what one part took from its pot: what was refunded, what friends paid back, and the rest. */
export function whoBears(
  part: RelatedRow,
  related: RelatedRow[],
): { refundedCents: number; paidBackCents: number; ownCents: number } {
  const parts = afterRefunds(related, inPot);
  const unrefundedCents = leftOf(part, parts) ?? inPot(part);

  deduct(parts, leftIn(booked(related, ['request_payment'], inPot)));
  const ownCents = leftOf(part, parts) ?? inPot(part);

  return {
    refundedCents: inPot(part) - unrefundedCents,
    paidBackCents: unrefundedCents - ownCents,
    ownCents,
  };
}

function afterRefunds(related: RelatedRow[], measure: Measure): Portion[] {
  return setOff(booked(related, spendingKinds, measure), standingRefunds(related, measure));
}

function standingRefunds(related: RelatedRow[], measure: Measure): Portion[] {
  return setOff(
    booked(related, ['card_refund', 'dispute_refund', 'correction_credit'], measure),
    booked(related, ['card_refund_reversal', 'dispute_take_back', 'correction_debit'], measure),
  );
}

/** A deduction does not say which portion it is for: we take one of its price, and then the oldest. */
function setOff(portions: Portion[], deductions: Portion[]): Portion[] {
  for (const { priceCents, leftCents } of deductions) {
    deduct([...portions.filter((one) => one.priceCents === priceCents), ...portions], leftCents);
  }

  return portions;
}

function deduct(portions: Portion[], totalCents: number): void {
  let restCents = totalCents;

  for (const portion of portions) {
    const cents = Math.min(restCents, portion.leftCents);
    portion.leftCents -= cents;
    restCents -= cents;
  }
}

function booked(
  related: RelatedRow[],
  kinds: readonly RelatedRow['kind'][],
  measure: Measure,
): Portion[] {
  return oldestFirst(related)
    .filter(({ kind, state }) => state === 'booked' && kinds.includes(kind))
    .map((row) => portionOf(row, measure));
}

function portionOf(row: RelatedRow, measure: Measure): Portion {
  return { id: row.id, priceCents: withDebt(row), leftCents: measure(row) };
}

function leftOf({ id }: RelatedRow, portions: Portion[]): number | undefined {
  return portions.find((portion) => portion.id === id)?.leftCents;
}

function leftIn(portions: Portion[]): number {
  return portions.reduce((total, { leftCents }) => total + leftCents, 0);
}

export function oldestFirst(rows: RelatedRow[]): RelatedRow[] {
  return rows.toSorted((a, b) => a.id.localeCompare(b.id));
}
