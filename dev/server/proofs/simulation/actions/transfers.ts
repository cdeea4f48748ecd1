import { landlord } from '../../../harness/samples.ts';
import type { Action, Attempt } from '../attempt.ts';
import { pickAmount, pickPotToPayFrom } from '../choices.ts';
import type { Customer } from '../customer.ts';
import { attemptWithKey } from '../mishaps.ts';
import type { Payment } from '../model/account.ts';
import type { PaymentRequest } from '../model/payment-request.ts';
import type { Pot } from '../model/pot.ts';
import { UNKNOWN_IBAN } from '../outside/clearing-house.ts';
import { rememberPayment } from '../past-payments.ts';

export const TRANSFER_LIMIT_CENTS = 25_000_00;

interface Payee {
  iban: string;
  /** Arranges what becomes of a transfer once it has left its pot. */
  expect(payment: Payment, txId: string): void;
}

export const transferToOtherBank: Action = {
  name: 'transfer to another bank',
  weight: () => 9,
  run: (customer) => transferTo(customer, payeeElsewhere(customer)),
};

export const transferToCustomer: Action = {
  name: 'transfer to a customer',
  weight: () => 8,
  run(customer) {
    const { random, neighbour } = customer;
    const payees = { neighbour: neighbour?.customer, self: customer, nobody: undefined };
    const payee = payees[random.weighted({ neighbour: 8, self: 1, nobody: 1 })];

    return transferTo(customer, payeeHere(customer, payee));
  },
};

export function payeeHere(
  payer: Customer,
  payee: Customer | undefined,
  request?: PaymentRequest,
): Payee {
  return {
    iban: payee?.iban ?? UNKNOWN_IBAN,
    expect(payment, txId) {
      const { deliveries, customersRecalls } = payer.stage;
      const credit = { transferId: txId, cents: payment.cents, payerIban: payer.iban };
      const received = payee && !request ? { payee, credit } : undefined;

      deliveries.push({ payer, payee, payment, request });
      rememberPayment(payer, {
        payment,
        findTransactionId: () => txId,
        route: 'recall',
        isToCustomer: true,
        askBack: (dispute) => customersRecalls.add({ dispute, received }),
      });
    },
  };
}

export function payeeElsewhere(payer: Customer, iban: string = landlord.iban): Payee {
  const random = payer.random.fork();

  return {
    iban,
    expect(payment, txId) {
      const { clearing, recalls } = payer.stage.providers;
      const subject = { state: 'recall', txId };
      const disputed = { key: txId, from: 'recalls', subject, wholeCents: payment.cents } as const;
      const transfer = { txId, payer, payeeIban: iban, payment, random };

      clearing.expectTransfer(transfer);
      rememberPayment(payer, {
        payment,
        findTransactionId: () => txId,
        route: 'recall',
        askBack: (dispute) => recalls.expect(payer, disputed, dispute),
        giveBack: () => clearing.returnLate(transfer),
      });
    },
  };
}

function transferTo(customer: Customer, payee: Payee): Promise<void> {
  const pot = pickPotToPayFrom(customer);
  const cents = pickAmount(customer, pot, [TRANSFER_LIMIT_CENTS]);

  return attemptWithKey(customer, transferOf(customer, pot, payee, cents));
}

export function transferOf(
  { account, iban, own }: Customer,
  pot: Pot,
  payee: Payee,
  cents: number,
): Attempt<'transfer'> {
  return {
    name: 'transfer',
    input: { potId: pot.id, payeeName: landlord.payeeName, iban: payee.iban, amountCents: cents },
    refusals: () => ({
      not_found: !account.has(pot),
      own_iban: payee.iban === iban,
      transfer_limit_exceeded: cents > TRANSFER_LIMIT_CENTS,
      ...account.obstaclesToPaying(pot, cents),
      account_closed: account.state === 'closed' && account.totalCents === 0,
    }),
    apply({ transaction: { id } }) {
      const { pauses } = account;
      const payment = pauses.startTransfer(pot, payee.iban, cents, pauses.nameCheckOf(payee.iban));

      payment.id = id;
      account.bills.sentByHand.push({ iban: payee.iban, payment });
      payee.expect(payment, id);
      own.transactionId = id;

      return payment;
    },
  };
}
