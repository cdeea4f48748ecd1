import type { Day } from '@pots/contract';
import { potOrMain, type Account } from '../ledger/account.ts';
import type { Context } from '../ledger/operation.ts';
import { between, bookStep, type Book } from './books.ts';
import { newPayment, type Booking, type PaymentFacts } from './payment.ts';
import { created } from './store.ts';

interface Incoming {
  from: Book;
  amountCents: number;
  /** Main, where this names no pot that still exists. */
  potId?: string | null | undefined;
  valueDay?: Day | undefined;
}

/** Money from outside the account. */
export function credit(
  account: Account,
  { from, amountCents, potId, valueDay }: Incoming,
  facts: PaymentFacts,
  context: Context,
): Booking {
  const pot = potOrMain(account, potId);
  const payment = newPayment(account, { ...facts, potId: pot.id, amountCents }, context);

  return created(
    payment,
    ...bookStep(account, 'credit', payment, between(amountCents, { from, to: pot }), valueDay),
  );
}
