import { partyNameOf, type TransactionKind } from '@pots/contract';
import { potOrMain, type Account } from '../ledger/account.ts';
import { posting } from '../ledger/entry.ts';
import type { DecisionContext } from '../ledger/operation.ts';
import { bookStep, type Book } from './books.ts';
import { addDebt, type AccountCounters } from './counters.ts';
import { newPayment, type Payment, type PaymentFacts, type PaymentWithEffects } from './payment.ts';
import { saveNewPayment } from './store.ts';

/** The facts of money that the bank gives back or takes because of an earlier payment. */
export function adjustmentOf(
  parent: Payment,
  kind: TransactionKind,
  idempotencyKey: string,
): PaymentFacts {
  const { id: parentId, counterpartyIban, description, reference, partyKey, category } = parent;
  // Only a shop's own kinds have their names tidied when they are read.
  const party = { counterpartyName: partyNameOf(parent), counterpartyIban, partyKey };

  return { kind, idempotencyKey, parentId, ...party, description, reference, category };
}

/** The pot that paid in the end. It may have been deleted since. */
export function payingPotIdOf({ payingPotId, potId }: Payment): string {
  return payingPotId ?? potId;
}

interface Charge {
  to: Book;
  amountCents: number;
  /** Main, where this names no pot that still exists. */
  potId: string | null | undefined;
}

/** Takes money that cannot be refused. What the pot lacks becomes a debt, and no other pot is touched. */
export function chargeAccount(
  { account, counters }: { account: Account; counters: AccountCounters },
  { to, amountCents, potId }: Charge,
  facts: PaymentFacts,
  context: DecisionContext,
): PaymentWithEffects {
  const pot = potOrMain(account, potId);
  const owedCents = Math.max(0, amountCents - pot.balanceCents);

  const cost = { potId: pot.id, amountCents: owedCents - amountCents, owedCents };
  const payment = newPayment(account, { ...facts, ...cost }, context);
  const postings = [
    posting(pot, cost.amountCents),
    posting('owed', -owedCents),
    posting(to, amountCents),
  ].filter((side) => side.amountCents !== 0);

  return saveNewPayment(
    payment,
    ...bookStep(account, 'capture', payment, postings),
    ...addDebt(counters, owedCents, context.today),
  );
}
