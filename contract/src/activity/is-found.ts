import type { Decline } from '../cards/card.ts';
import type { Category } from '../categories/category.ts';
import { searchKey } from '../rules/search-key.ts';
import { labelsOfKind, type RowLabel } from './labels.ts';
import { namesPot, type Search, type SearchTerm } from './search.ts';
import { isCancellation, type Transaction } from './transaction.ts';

type Texts = (string | null)[];

/** What a row of Activity shows. */
interface Shown {
  words: Texts;
  codes: Texts;
  pots: Texts;
  amounts: number[];
  labels: (RowLabel | null | false)[];
  category?: Category | null;
  month?: string;
}

/** Searches one row, as the server searches them all in SQL. */
export function isFound(row: Transaction | Decline, search: Search): boolean {
  const shown = 'type' in row ? shownOfTransaction(row) : shownOfDecline(row);

  return search.length === 0 || search.some((terms) => terms.every((term) => fits(term, shown)));
}

function fits(term: SearchTerm, shown: Shown): boolean {
  const { words, codes, pots, amounts, labels, category, month } = shown;
  const texts = term.searchesCodes ? [...words, ...codes] : words;

  return (
    (term.cents !== null && amounts.includes(term.cents)) ||
    term.month === month ||
    term.labels.some((label) => labels.includes(label)) ||
    term.categories.some((named) => named === category) ||
    texts.some((text) => text && searchKey(text).includes(term.key)) ||
    pots.some((name) => name && namesPot(term, name))
  );
}

function shownOfTransaction(row: Transaction): Shown {
  const { kind, type, state, cause, amountCents, owedCents, counterpartyName, description } = row;

  // A shop's key is its tidy name.
  const shop = type === 'card' || type === 'ideal_payment' ? row.partyKey : null;

  return {
    words: [counterpartyName, shop, description, row.note],
    codes: [row.counterpartyIban, row.reference],
    pots: [row.potName, row.otherPotName],
    amounts: [
      Math.abs(amountCents),
      owedCents,
      owedCents - amountCents,
      owedCents - row.repaidCents,
    ],
    labels: [
      ...(labelsOfKind[kind] ?? [type]),
      cause,
      type !== 'internal' && state === 'booked' && row.otherPotId !== null && 'paid_from',
      row.scheduleId !== null && 'scheduled',
      (kind === 'card_refund' || kind === 'card_refund_reversal') && 'refund',
      kind === 'correction_credit' && row.category !== null && 'refund',
      kind === 'request_payment' && 'request',
      kind === 'request_payment' && row.category !== null && 'paid_back',
      kind === 'repayment' && kind,
      owedCents > 0 && (row.repaidCents === owedCents ? 'repaid' : 'not_covered'),
      state === 'pending' && state,
      row.pausedUntil !== undefined && 'paused',
      state === 'failed' && (isCancellation(row.failureReason) ? 'cancelled' : state),
      state === 'reversed' && (type === 'card' ? 'released' : 'returned'),
    ],
    category: row.category,
    month: row.interestMonth?.slice(5, 7),
  };
}

function shownOfDecline({ merchantName, potName, amountCents, shortCents }: Decline): Shown {
  return {
    words: [merchantName],
    codes: [],
    pots: [potName],
    amounts: [amountCents, shortCents],
    labels: ['card', 'declined'],
  };
}
