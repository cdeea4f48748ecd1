import type { Account, LivePot } from '../ledger/account.ts';
import { defineRead, type DecisionContext, type Effect } from '../ledger/operation.ts';
import { allRows } from '../platform/database/bulk-read.ts';
import { bookStep, doubleEntry } from './books.ts';
import { readCounters, saveDebt, type AccountCounters } from './counters.ts';
import { newPayment, type Payment, type PaymentWithEffects } from './payment.ts';
import { paymentsWhere, saveChangedPayment, saveNewPayment } from './store.ts';

export interface Debts {
  counters: AccountCounters;
  /** The payments that their pots did not cover, oldest first. */
  unpaid: Payment[];
}

export const debtReads = {
  counters: readCounters,
  unpaid: defineRead<object, Payment[]>(
    {},
    allRows(`
      ${paymentsWhere('account_id = wanted."accountId" and owed_cents > 0 and repaid_cents < owed_cents')}
      order by booked_at, payments.id`),
  )({}),
};

interface Repayment {
  pot: LivePot;
  /** At most what is owed. */
  amountCents: number;
  idempotencyKey: string;
}

/** Pays off what payments left owed, the oldest first. */
export function repayDebts(
  account: Account,
  { counters, unpaid }: Debts,
  { pot, amountCents, idempotencyKey }: Repayment,
  context: DecisionContext,
): PaymentWithEffects {
  const owedCents = counters.owedCents - amountCents;
  const payment = newPayment(
    account,
    { kind: 'repayment', idempotencyKey, potId: pot.id, amountCents: -amountCents },
    context,
  );

  return saveNewPayment(
    payment,
    ...bookStep(account, 'repay', payment, doubleEntry(amountCents, { from: pot, to: 'owed' })),
    saveDebt({ owedCents, owedSince: owedCents > 0 ? counters.owedSince : null }),
    ...spreadOver(unpaid, amountCents),
  );
}

function spreadOver(unpaid: Payment[], amountCents: number): Effect[] {
  let restCents = amountCents;

  return unpaid.flatMap((debt) => {
    const cents = Math.min(restCents, debt.owedCents - debt.repaidCents);
    restCents -= cents;

    return cents > 0
      ? saveChangedPayment(debt, { repaidCents: debt.repaidCents + cents }).effects
      : [];
  });
}
