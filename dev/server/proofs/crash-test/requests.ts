import assert from 'node:assert/strict';
import type { PaymentRequest } from '@pots/contract';
import { formOnPage, sendForm } from '../../harness/request-visitor.ts';
import { untilTaken, untilVerdict } from './insist.ts';
import type { Booking } from './journal.ts';
import type { Pay, Resident, Town, Wish } from './town.ts';

export const payRequestOnPage: Pay = async (town, wish) => {
  const { journal, checkout } = town;
  const { resident } = wish;
  const { id: requestId, url } = await ask(town, resident, wish);

  const form = await untilTaken(journal, () => formOnPage(url));
  const { id: paymentId, redirectUrl } = await untilTaken(journal, async () => {
    const checkoutUrl = (await sendForm(url, form)).headers.get('location');
    assert.ok(checkoutUrl, 'The page starts no checkout');

    return checkout.find(checkoutUrl.replace(/.*\//u, ''));
  });
  await untilTaken(journal, () => checkout.finish(paymentId, 'paid'));

  await untilTaken(journal, async () => {
    await (await fetch(redirectUrl)).text();
    const { state } = await resident.customer.api.getPaymentRequest({ requestId });
    assert.equal(state, 'paid', 'A paid request is not credited');
  });

  return { bookings: [creditOf(resident, wish)] };
};

export const payRequestInApp: Pay = async (town, wish) => {
  const { journal } = town;
  const { resident, neighbour, amountCents, mark } = wish;
  const { customer, billsId: potId } = resident;
  const { url } = await ask(town, neighbour, wish);

  const payment = { token: url.replace(/.*\//u, ''), potId, amountCents, idempotencyKey: mark };
  const { transaction } = await untilVerdict(journal, () =>
    customer.api.payReceivedRequest(payment, customer.phone.key()),
  );

  return {
    transactionId: transaction.id,
    bookings: [
      { type: 'transfer_out', potId, amountCents: -amountCents, mark },
      creditOf(neighbour, wish),
    ],
  };
};

function ask(
  { journal }: Town,
  { customer, mainId: potId }: Resident,
  { amountCents, mark }: Wish,
): Promise<PaymentRequest> {
  return untilVerdict(journal, () =>
    customer.api.requestMoney({ potId, amountCents, description: mark, idempotencyKey: mark }),
  );
}

function creditOf({ mainId: potId }: Resident, { amountCents, mark }: Wish): Booking {
  return { type: 'transfer_in', potId, amountCents, mark, message: 'request_paid' };
}
