import type { PaymentRequest as ShownRequest } from '@pots/contract';
import { attempt, type Action } from '../attempt.ts';
import { pickPot, pickShop, pickUsualAmount } from '../choices.ts';
import type { Customer } from '../customer.ts';
import { attemptWithKey } from '../mishaps.ts';
import {
  obstaclesToAsking,
  obstaclesToSplitting,
  PaymentRequest,
  SHARE_LIMIT_CENTS,
} from '../model/payment-request.ts';
import type { Pot } from '../model/pot.ts';
import { CardSale } from '../outside/card-sale.ts';
import { deliver, post } from '../outside/network.ts';
import { pickSequel } from '../outside/sequels.ts';
import type { PastPayment } from '../past-payments.ts';
import { pickPrice } from './pay-by-card.ts';
import { inviteVisitors, pickRequest, visit } from './request-payers.ts';

export const askForMoney: Action = {
  name: 'ask for money',
  weight: () => 3,
  run: (customer) => ask(customer, pickPot(customer)),
};

export const splitPayment: Action = {
  name: 'split a payment',
  weight: (_account, customer) => (splittable(customer).length > 0 ? 5 : 0),
  run(customer) {
    const past = customer.random.pick(splittable(customer), ({ shop, payment }) =>
      shop || payment.hasChangedPot ? 3 : 1,
    );

    return split(customer, past);
  },
};

export const splitDinner: Action = {
  name: 'split a card payment while it is reserved',
  weight: ({ card }) => (card?.state === 'active' ? 3 : 0),
  async run(customer) {
    const { account, random, stage } = customer;
    const shop = pickShop(customer);
    const sale = new CardSale(customer, account.newestCard(), { shop });
    const cents = pickPrice(customer, shop);

    await deliver(customer, sale.authorisation(cents));
    const reserved = sale.asReserved();
    if (!reserved) return;

    await split(customer, reserved);
    post(customer, random, pickSequel(sale, cents, random, stage.tally));
  },
};

export const closeRequest: Action = {
  name: 'close a request',
  weight: ({ requests }) => (requests.length > 0 ? 2.5 : 0),
  run(customer) {
    const request = pickRequest(customer.account.requests, customer.random);

    return attempt(customer, {
      name: 'closePaymentRequest',
      input: { requestId: request.id },
      refusals: () => ({}),
      apply: () => request.close(),
    });
  },
};

export const settleShare: Action = {
  name: 'settle a share, or open it again',
  weight: ({ requests }) => (requests.some(({ shares }) => shares.length > 0) ? 4 : 0),
  run(customer) {
    const { account, random } = customer;
    const withShares = account.requests.filter(({ shares }) => shares.length > 0);
    const request = random.pick(withShares.slice(-3));
    const share = random.pick(request.shares);
    const isSettled = random.chance(share.state === 'settled' ? 0.1 : 0.9);

    return attempt(customer, {
      name: 'settleShare',
      input: { requestId: request.id, shareId: share.id, isSettled },
      refusals: () => ({
        share_paid: share.state === 'paid',
        already_split: request.successor && isSettled !== (share.state === 'settled'),
      }),
      apply() {
        if (share.state === 'settled' && !isSettled) account.note('share opened again');
        share.state = isSettled ? 'settled' : 'open';
      },
    });
  },
};

/** For a pot or an account that is about to go, with somebody's money under way to it. */
export async function requestWithVisitor(customer: Customer, pot: Pot): Promise<void> {
  await ask(customer, pot);

  const request = customer.account.requests.at(-1);
  if (request) await visit(customer, request);
}

function ask(customer: Customer, pot: Pot): Promise<void> {
  const { account, random } = customer;
  const cents = Math.min(pickUsualAmount(customer), SHARE_LIMIT_CENTS + random.pick([0, 0, 1]));
  const sharesCents = random.chance(0.75) ? [cents] : [];

  return attemptWithKey(customer, {
    name: 'requestMoney',
    input: { potId: pot.id, amountCents: sharesCents[0] },
    refusals: () => ({ not_found: !account.has(pot), ...obstaclesToAsking(account, sharesCents) }),
    apply: (shown) => handOut(customer, shown, sharesCents, pot),
  });
}

async function split(customer: Customer, past: PastPayment): Promise<void> {
  const { whole } = past;
  const sharesCents = pickShares(customer, whole.costCents);

  await attemptWithKey(customer, {
    name: 'splitPayment',
    input: { transactionId: await past.findTransactionId(), sharesCents },
    refusals: () => obstaclesToSplitting(customer.account, whole, sharesCents),
    apply: (shown) => handOut(customer, shown, sharesCents, whole),
  });
}

/** One that the bank is about to deliver could fail at the very moment that a share arrives. */
function splittable({ pastPayments, stage }: Customer): PastPayment[] {
  return pastPayments.filter(
    (past) => !stage.deliveries.some((one) => one.payment === past.payment),
  );
}

/** Mostly equal ones, and else all of the cost or one cent more. */
function pickShares({ random }: Customer, costCents: number): number[] {
  const people = random.between(2, 4);
  const equalCents = Math.min(Math.floor(costCents / people), SHARE_LIMIT_CENTS);

  const shares = random.chance(0.7)
    ? Array.from({ length: people - 1 }, () => equalCents)
    : [equalCents, costCents - equalCents + random.between(0, 1)];
  return shares.map((cents) => Math.max(1, cents));
}

function handOut(
  customer: Customer,
  { id, url, shares: shown }: ShownRequest,
  sharesCents: number[],
  target: PaymentRequest['target'],
): void {
  const { account, own } = customer;
  const shares = sharesCents.map((cents, index) => ({
    id: shown[index]?.id ?? '',
    cents,
    state: 'open' as const,
  }));
  const request = new PaymentRequest(account, { id, url, shares, target });

  account.requests.push(request);
  own.requestId = id;
  inviteVisitors(customer, request);
}
