import assert from 'node:assert/strict';
import { limits, type PaymentRequest as ShownRequest } from '@pots/contract';
import type { Customer } from './customer.ts';
import type { PaymentRequest } from './model/payment-request.ts';

export function checkOpenRequests(customer: Customer): Promise<void> {
  return checkRequests(customer, 'open');
}

/** The requests that the customer sees, in one state or in all, must be the model's. */
export async function checkRequests({ phone, account }: Customer, state?: 'open'): Promise<void> {
  const shown: ShownRequest[] = [];
  let cursor: string | undefined;

  do {
    const page = await phone.ask('listPaymentRequests', { state, cursor, limit: limits.pageRows });
    shown.push(...page.requests);
    cursor = page.nextCursor ?? undefined;
  } while (cursor);

  const predicted = account.requests.filter((request) => !state || request.state === state);
  assert.deepEqual(
    Object.fromEntries(shown.map((request) => [request.id, factsOf(asInModel(request))])),
    Object.fromEntries(predicted.map((request) => [request.id, factsOf(request)])),
  );
}

type Facts = Pick<PaymentRequest, 'state' | 'shares' | 'payments'>;

function asInModel({ state, shares, payments }: ShownRequest): Facts {
  return {
    state,
    shares: shares.map(({ amountCents: cents, ...share }) => ({ ...share, cents })),
    payments: payments.map(({ amountCents: cents, isSurplus }) => ({ cents, isSurplus })),
  };
}

/** Payments that arrive together have no order, and without shares that decides the surplus. */
function factsOf({ state, shares, payments }: Facts): object {
  const amounts = payments.map(({ cents, isSurplus }) =>
    isSurplus && shares.length > 0 ? `${cents} too many` : `${cents}`,
  );

  return { state, shares, payments: amounts.toSorted() };
}
