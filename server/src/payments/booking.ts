import { Refusal, type Receipt, type RefusalCode } from '@pots/contract';
import type { Bank } from '../bank/bank.ts';
import type { IdempotencyKey } from '../ledger/idempotency.ts';
import type { Operation } from '../ledger/operation.ts';
import type { Payment, PaymentOperation } from './payment.ts';
import { findTransaction, transactionsOf } from './transactions.ts';

/** Books what a customer asked for, or throws its refusal. A repeat gets the payment as it now stands. */
export async function bookPayment(
  { db, ledger }: Bank,
  accountId: string,
  operation: PaymentOperation,
): Promise<Receipt> {
  const { refusal, payment, paymentId, pots } = await ledger.submit(accountId, operation);
  if (refusal) throw new Refusal(refusal);
  if (!paymentId) throw new Error('The operation made no payment');

  // A refund can be of a payment whose pot has been deleted, and the ledger knows no such pot's name.
  const isNamed = payment && pots.some(({ id }) => id === payment.potId);
  const transaction = isNamed
    ? transactionsOf(payment, pots)[0]
    : await findTransaction(db, accountId, paymentId);
  const balances = [transaction.potId, transaction.otherPotId]
    .flatMap((potId) => pots.filter(({ id }) => id === potId))
    .map(({ id, balanceCents }) => ({ potId: id, balanceCents }));

  return { transaction, balances };
}

/** For an operation that a customer asked for, and that has no receipt. */
export async function submitOrRefuse(
  { ledger }: Bank,
  accountId: string,
  operation: Operation,
): Promise<void> {
  const { refusal } = await ledger.submit(accountId, operation);
  if (refusal) throw new Refusal(refusal);
}

/** Books that a payment arrived, failed or came back, and returns it as it then stands. */
export async function bookConclusion(
  { ledger }: Bank,
  accountId: string,
  conclusion: PaymentOperation,
): Promise<Payment> {
  const { payment } = await ledger.submit(accountId, conclusion);
  if (!payment) throw new Error(`Account ${accountId} has no such payment`);

  return payment;
}

/** Makes a refusal the result of a key, unless the key has a result already. */
export function refuseUnderKey(key: IdempotencyKey, refusal: RefusalCode): PaymentOperation {
  // A provider that is unavailable has decided nothing, so the key may be tried again.
  const isProvisional = new Refusal(refusal).toProblem().status >= 500;

  return { key, reads: {}, decide: () => ({ refusal, isProvisional }) };
}
