import type { Day, TransactionKind } from '@pots/contract';
import { potOrMain, type Account } from '../ledger/account.ts';
import type { IdempotencyKey } from '../ledger/idempotency.ts';
import type { DecisionContext } from '../ledger/operation.ts';
import { bookStep, doubleEntry, type Book } from './books.ts';
import {
  newPayment,
  type PaymentFacts,
  type PaymentOperation,
  type PaymentWithEffects,
} from './payment.ts';
import { saveNewPayment } from './store.ts';

interface Incoming {
  from: Book;
  amountCents: number;
  /** Main, where this names no pot that still exists. */
  potId?: string | null | undefined;
  valueDay?: Day | undefined;
}

/** Money from outside the account. */
export function creditAccount(
  account: Account,
  { from, amountCents, potId, valueDay }: Incoming,
  facts: PaymentFacts,
  context: DecisionContext,
): PaymentWithEffects {
  const pot = potOrMain(account, potId);
  const payment = newPayment(account, { ...facts, potId: pot.id, amountCents }, context);

  return saveNewPayment(
    payment,
    ...bookStep(account, 'credit', payment, doubleEntry(amountCents, { from, to: pot }), valueDay),
  );
}

/** For money that cannot be sent back, so a closed account takes it too. */
export function creditOnce(
  key: IdempotencyKey,
  kind: TransactionKind,
  incoming: Incoming,
  payer?: Pick<PaymentFacts, 'counterpartyName' | 'counterpartyIban'>,
): PaymentOperation {
  return {
    key,
    reads: {},
    decide: (account, _found, context) =>
      creditAccount(account, incoming, { kind, idempotencyKey: key.key, ...payer }, context),
  };
}
