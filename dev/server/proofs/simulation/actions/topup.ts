import type { Action, Attempt } from '../attempt.ts';
import { pickPot, pickUsualAmount } from '../choices.ts';
import { expectOutcome, type Customer } from '../customer.ts';
import { attemptWithKey } from '../mishaps.ts';
import type { IdealOrder } from '../model/ideal-order.ts';
import { startTopup } from '../model/topup.ts';
import { goThroughCheckout } from '../outside/checkout-visit.ts';

const TOPUP_LIMIT_CENTS = 50_000_00;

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
      const order = startTopup(account, pot, cents);

      own.topupId = id;
      goThroughCheckout(customer, ideal.open(checkoutUrl, order), () => poll(customer, id, order));
    },
  };
}

async function poll(customer: Customer, topupId: string, order: IdealOrder): Promise<void> {
  const predicted = order.status;
  const { status } = await customer.phone.ask('getTopup', { topupId });

  expectOutcome(customer, { name: 'getTopup', input: { topupId } }, { predicted, actual: status });
}
