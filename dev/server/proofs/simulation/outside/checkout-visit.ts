import type { Customer } from '../customer.ts';
import { hasOutcome } from '../model/ideal-order.ts';
import type { CheckoutPayment } from './checkout.ts';
import { post } from './network.ts';

const CHECKOUT_TURNS = 10;

/** The payer goes through their own bank's pages, and may look how things stand meanwhile. */
export function goThroughCheckout(
  customer: Customer,
  payment: CheckoutPayment,
  look: () => Promise<void>,
): void {
  const { random, timeline, stage } = customer;
  const soon = (): number => random.fraction() * CHECKOUT_TURNS;
  const status = random.weighted({ paid: 6, canceled: 1, expired: 1, failed: 1 });
  const endsAfter = soon();

  if (random.chance(0.4)) {
    const interim = random.pick(['pending', 'authorized']);
    timeline.plan(endsAfter / 4, () => changeStatus(customer, payment, interim));
  }
  timeline.plan(endsAfter, () => changeStatus(customer, payment, status));

  if (status !== 'paid' && random.chance(0.4)) {
    timeline.plan(endsAfter + soon(), () => changeStatus(customer, payment, 'paid'));
  }
  if (!random.chance(0.3)) return;

  timeline.plan(soon(), () => {
    const { order } = payment;
    if (order.status === 'open' && !stage.providers.ideal.isDown) order.hear(payment);

    return look();
  });
}

function changeStatus(
  customer: Customer,
  payment: CheckoutPayment,
  status: CheckoutPayment['status'],
): void {
  const { random, stage } = customer;
  const { ideal } = stage.providers;
  if (!ideal.canChange(payment)) return;

  if (hasOutcome(payment)) stage.tally.events.add('checkout paid after all');
  payment.status = status;

  if (status === 'paid' && random.chance(0.1)) {
    // It stays out of the bank's books until an operator places it.
    payment.cents += 1;
    stage.tally.events.add('checkout paid with another amount');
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
        if (!ideal.isDown) payment.order.hear(payment);
      },
    },
  ]);
}
