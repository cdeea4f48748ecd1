import { attempt, type Action, type Attempt } from '../attempt.ts';
import { pickAmount, pickPotToPayFrom } from '../choices.ts';
import type { Customer } from '../customer.ts';
import { attemptWithKey } from '../mishaps.ts';
import type { Pot } from '../model/pot.ts';
import type { MerchantRequest } from '../outside/scheme.ts';
import { rememberPayment } from '../past-payments.ts';

export const payByIdeal: Action = {
  name: 'pay by iDEAL',
  weight: () => 8,
  async run(customer) {
    const { random, stage } = customer;
    const pot = pickPotToPayFrom(customer);
    const request = stage.providers.idealScheme.ask(pickAmount(customer, pot), random.fork());
    const payment = idealPaymentOf(customer, pot, request);

    const meanwhile = random.weighted({ nothing: 22, expires: 1, changes: 1, isCancelled: 1 });
    if (meanwhile === 'expires') request.status = 'expired';
    if (meanwhile === 'changes') request.amountCents += 1;
    if (meanwhile === 'isCancelled') await cancel(customer, request);

    await attemptWithKey(customer, payment);
  },
};

export const payByIdealAgain: Action = {
  name: 'pay an iDEAL request again',
  weight: (_account, customer) => paidRequestsKnownTo(customer).length,
  run(customer) {
    const request = customer.random.pick(paidRequestsKnownTo(customer));

    return attemptWithKey(customer, idealPaymentOf(customer, pickPotToPayFrom(customer), request));
  },
};

export function idealPaymentOf(
  customer: Customer,
  pot: Pot,
  request: MerchantRequest,
): Attempt<'payIdealRequest'> {
  const { account, stage, own } = customer;
  const { idealScheme } = stage.providers;
  const { id: requestId, merchantName, amountCents } = request;

  return {
    name: 'payIdealRequest',
    input: { requestId, potId: pot.id, merchantName, amountCents },
    refusals: () => ({
      ideal_unavailable: idealScheme.isDown,
      ideal_unknown: !idealScheme.knows(request),
      ideal_expired: request.status === 'expired',
      ideal_cancelled: request.status === 'cancelled',
      ideal_changed: request.amountCents !== amountCents,
      // What the scheme says comes before all that the bank knows.
      not_found: request.status === 'open' && !account.has(pot),
      ideal_already_paid: request.debit !== undefined,
      ...account.obstaclesToPaying(pot, amountCents),
    }),
    apply({ transaction }) {
      const payment = account.startPayment(pot, amountCents);

      payment.id = transaction.id;
      request.debit = { txId: transaction.id, account, payment };
      own.paidRequest = request;
      rememberPayment(customer, {
        payment,
        route: 'review',
        findTransactionId: () => transaction.id,
      });

      return payment;
    },
  };
}

function paidRequestsKnownTo({ own, neighbour }: Customer): MerchantRequest[] {
  return [own.paidRequest, neighbour?.paidRequest].filter((request) => request !== undefined);
}

function cancel(customer: Customer, { id }: MerchantRequest): Promise<void> {
  return attempt(customer, {
    name: 'cancelIdealRequest',
    input: { requestId: id },
    refusals: () => ({ ideal_unavailable: customer.stage.providers.idealScheme.isDown }),
  });
}
