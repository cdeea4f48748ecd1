import type { Transaction } from '@pots/contract';
import { potOrMain, type Account, type CardPayment } from '../ledger/account.ts';
import type { Refund } from '../ledger/commands.ts';
import { entry } from '../ledger/entry.ts';
import { bookedTransaction, type Context, type Decision } from '../ledger/rules/decision.ts';

type Row = Pick<Transaction, 'id' | 'state' | 'amountCents' | 'owedCents' | 'cardPaymentId'>;

export function refund(
  account: Account,
  payment: CardPayment | undefined,
  command: Refund,
  context: Context,
): Decision {
  const pot = potOrMain(account, payment?.refundPotId ?? payment?.potId);

  return {
    transactions: [bookedTransaction(context, command, pot, command.amountCents)],
    entries: [entry(command.amountCents, { from: 'card', to: pot })],
    cardPayment: payment,
  };
}

/**
 * What a booked payment took from its pot, less its refunds among `transactions`. A refund does not
 * say which part of a payment it is for: we take one of exactly that price, and then the oldest.
 */
export function unrefundedCents(payment: Row, transactions: Row[]): number {
  const booked = transactions
    .filter(({ cardPaymentId }) => cardPaymentId && cardPaymentId === payment.cardPaymentId)
    .filter(({ state }) => state === 'booked')
    .toSorted((a, b) => a.id.localeCompare(b.id));

  const parts = booked
    .filter(({ amountCents }) => amountCents <= 0)
    .map(({ id, amountCents, owedCents }) => ({
      id,
      priceCents: owedCents - amountCents,
      leftCents: Math.abs(amountCents),
    }));

  for (const { amountCents } of booked.filter((row) => row.amountCents > 0)) {
    let restCents = amountCents;

    for (const part of [
      ...parts.filter(({ priceCents }) => priceCents === amountCents),
      ...parts,
    ]) {
      const cents = Math.min(restCents, part.leftCents);
      part.leftCents -= cents;
      restCents -= cents;
    }
  }

  return parts.find(({ id }) => id === payment.id)?.leftCents ?? -payment.amountCents;
}
