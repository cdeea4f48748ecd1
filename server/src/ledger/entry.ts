import assert from 'node:assert/strict';
import type { Day } from '@pots/contract';
import type { Account } from './account.ts';

/** A pot, or the name of a book on the bank's side. A book has no stored balance, and so no lock. */
export type LedgerAccount<Book extends string = string> = Book | { id: string };

export interface Posting {
  /** "pot" for a pot. */
  book: string;
  potId: string | null;
  amountCents: number;
}

/** One movement of money. Its postings sum to zero. */
export interface Entry {
  /** The step of the payment that it books. */
  kind: string;
  paymentId: string;
  postings: Posting[];
  /** The day from which it counts, where that is before the day on which it is booked. */
  valueDay?: Day | undefined;
  /** What a statement says of it that its payment may later change. */
  memo?: object | undefined;
}

export function posting(to: LedgerAccount, amountCents: number): Posting {
  return typeof to === 'string'
    ? { book: to, potId: null, amountCents }
    : { book: 'pot', potId: to.id, amountCents };
}

export function postingsBetween(
  amountCents: number,
  { from, to }: { from: LedgerAccount; to: LedgerAccount },
): Posting[] {
  assert.ok(amountCents > 0, 'An amount must be positive');

  return [posting(from, -amountCents), posting(to, amountCents)];
}

/** The account after an entry. It throws on one that the books must never hold, whoever made it. */
export function applyEntry(account: Account, { postings }: Pick<Entry, 'postings'>): Account {
  const pots = [...account.pots];
  let sum = 0;

  for (const { potId, amountCents } of postings) {
    assert.ok(
      Number.isSafeInteger(amountCents) && amountCents !== 0,
      'A posting must be whole cents, and not zero',
    );
    sum += amountCents;
    if (potId === null) continue;

    const index = pots.findIndex(({ id }) => id === potId);
    const pot = pots[index];
    assert.ok(pot, "A posting must be to one of the account's live pots");
    assert.ok(pot.balanceCents + amountCents >= 0, 'A pot must not go below zero');
    pots[index] = { ...pot, balanceCents: pot.balanceCents + amountCents };
  }
  assert.ok(postings.length > 0 && sum === 0, 'The postings of an entry must sum to zero');

  return { ...account, pots };
}
