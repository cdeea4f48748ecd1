import type { Action, Attempt } from '../attempt.ts';
import { pickPot, pickUsualAmount } from '../choices.ts';
import { expectOutcome, type Customer } from '../customer.ts';
import { attemptWithKey } from '../mishaps.ts';
import { Topup } from '../model/topup.ts';
import type { CheckoutPayment } from '../outside/checkout.ts';
import { post } from '../outside/network.ts';

const TOPUP_LIMIT_CENTS = 50_000_00;
const CHECKOUT_TURNS = 10;

export const topUp: Action = {
  name: 'top up',
  weight: () => 4,
  run: (customer) => attemptWithKey(customer, topupOf(customer)),
};

function topupOf(customer: Customer): Attempt<'createTopup'> {
  const { account, random, stage, own } = customer;
  const { ideal } = stage.providers;
  const namedPot = random.chance(0.7) ? pickPot(customer) : undefined;
  const pot = namedPot ?? account.main;
  const cents = Math.min(pickUsualAmount(customer), TOPUP_LIMIT_CENTS + random.between(0, 1));

  return {
    name: 'createTopup',
    input: { potId: namedPot?.id, amountCents: cents },
    refusals: () => ({
      not_found: !account.has(pot),
      account_closed: account.state === 'closed',
      topup_limit_exceeded: cents > TOPUP_LIMIT_CENTS,
      topup_unavailable: ideal.isDown,
    }),
    apply({ id, checkoutUrl }) {
      own.topupId = id;
      goThroughCheckout(customer, id, ideal.open(checkoutUrl, new Topup(account, pot, cents)));
    },
  };
}

function goThroughCheckout(customer: Customer, topupId: string, payment: CheckoutPayment): void {
  const { random, timeline } = customer;
  const soon = (): number => random.fraction() * CHECKOUT_TURNS;
  const status = random.weighted({ paid: 6, canceled: 1, expired: 1, failed: 1 });
  const endsAfter = soon();

  timeline.plan(endsAfter, () => changeStatus(customer, payment, status));

  if (status !== 'paid' && random.chance(0.4)) {
    timeline.plan(endsAfter + soon(), () => changeStatus(customer, payment, 'paid'));
  }
  if (random.chance(0.3)) timeline.plan(soon(), () => poll(customer, topupId, payment));
}

function changeStatus(
  customer: Customer,
  payment: CheckoutPayment,
  status: CheckoutPayment['status'],
): void {
  const { random, stage } = customer;
  const { ideal } = stage.providers;
  if (!ideal.canChange(payment)) return;

  if (payment.status !== 'open') stage.tally.events.add('top-up paid after all');
  payment.status = status;

  if (status === 'paid' && random.chance(0.1)) {
    // It stays out of the bank's books until an operator places it.
    payment.cents += 1;
    stage.tally.events.add('top-up paid with another amount');
  } else if (status === 'paid') {
    ideal.receivedCents -= payment.cents;
  }

  post(customer, random, [
    {
      name: 'top-up webhook',
      from: 'ideal',
      input: { id: payment.id },
      mayBeDropped: true,
      apply() {
        if (!ideal.isDown) payment.topup.hear(payment);
      },
    },
  ]);
}

async function poll(customer: Customer, topupId: string, payment: CheckoutPayment): Promise<void> {
  const { topup } = payment;
  if (topup.status === 'open' && !customer.stage.providers.ideal.isDown) topup.hear(payment);

  const predicted = topup.status;
  const { status } = await customer.phone.ask('getTopup', { topupId });

  expectOutcome(customer, { name: 'getTopup', input: { topupId } }, { predicted, actual: status });
}
