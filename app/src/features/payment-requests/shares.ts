import { equalShares, limits, type PaymentRequest } from '@pots/contract';
import type { Checked } from '../../ui/form.tsx';
import { parseAmountWithin } from '../payments/amount-rules.ts';

export type Share = PaymentRequest['shares'][number];

export interface Progress {
  askedCents: number;
  /** Paid through the link, or another way. */
  backCents: number;
  people: number;
  peoplePaid: number;
}

export const SHARE_CEILING = { request_too_high: limits.requestShareCents };

export function centsIn(amounts: { amountCents: number }[]): number {
  return amounts.reduce((total, { amountCents }) => total + amountCents, 0);
}

/** Of one request, or of a payment's splits, newest first. A split replaces what earlier ones missed. */
export function progressOf(requests: Pick<PaymentRequest, 'shares'>[]): Progress {
  const covered = requests.flatMap(({ shares }) => shares.filter(({ state }) => state !== 'open'));
  const open = requests[0]?.shares.filter(({ state }) => state === 'open') ?? [];

  return {
    askedCents: centsIn([...covered, ...open]),
    backCents: centsIn(covered),
    people: covered.length + open.length,
    peoplePaid: covered.length,
  };
}

export interface Division {
  shares: Checked<number>[];
  /** Negative where the others' shares are more than the whole. */
  ownCents: number;
}

/**
 * Divides an amount between the customer and the others, of whom `typed` has one entry each.
 * Those without a typed share divide the rest equally with the customer, who keeps the odd cents.
 */
export function divide(totalCents: number, typed: (string | undefined)[]): Division {
  const chosen = typed.map((text) =>
    text === undefined ? undefined : parseAmountWithin(text, SHARE_CEILING),
  );
  const untyped = chosen.filter((share) => !share).length;
  const [equalCents = 0] = equalShares(Math.max(0, totalCents - sumOf(chosen)), untyped + 1);

  const shares = chosen.map((share) => share ?? checkShare(equalCents));
  return { shares, ownCents: totalCents - sumOf(chosen) - untyped * equalCents };
}

function checkShare(cents: number): Checked<number> {
  if (cents === 0) return { ok: false, reason: 'amount_too_small' };
  if (cents > limits.requestShareCents) return { ok: false, reason: 'request_too_high' };

  return { ok: true, value: cents };
}

function sumOf(shares: (Checked<number> | undefined)[]): number {
  return shares.reduce((total, share) => total + (share?.ok ? share.value : 0), 0);
}
