import assert from 'node:assert/strict';
import { randomInt } from 'node:crypto';
import { Refusal, type RefusalCode } from '@pots/contract';
import { landlord } from '../../harness/samples.ts';
import { untilTaken, untilVerdict } from './insist.ts';
import type { Acknowledged } from './journal.ts';
import type { Resident, Town } from './town.ts';

export interface Wish {
  resident: Resident;
  neighbour: Resident;
  amountCents: number;
  /** Tells this payment from every other, and is the customer's idempotency key. */
  mark: string;
}

/** Sees one payment through to its verdict. A refusal is thrown. */
type Pay = (town: Town, wish: Wish) => Promise<Acknowledged>;

const move: Pay = async ({ journal }, { resident, amountCents, mark }) => {
  const { customer, mainId, holidayId } = resident;
  const [fromPotId, toPotId] = randomInt(2) ? [mainId, holidayId] : [holidayId, mainId];

  const { id } = await untilVerdict(journal, () =>
    customer.move({ fromPotId, toPotId, amountCents, idempotencyKey: mark }),
  );

  return {
    transactionId: id,
    bookings: [
      { type: 'internal', potId: fromPotId, amountCents: -amountCents, mark },
      { type: 'internal', potId: toPotId, amountCents, mark },
    ],
  };
};

async function transferTo(
  iban: string,
  { journal }: Town,
  { resident: { customer, mainId: potId }, amountCents, mark }: Wish,
): Promise<Acknowledged & { transactionId: string }> {
  const transfer = { ...landlord, iban, potId, amountCents, description: mark };

  const { id } = await untilVerdict(journal, () =>
    customer.transfer({ ...transfer, idempotencyKey: mark }),
  );

  return {
    transactionId: id,
    bookings: [{ type: 'transfer_out', potId, amountCents: -amountCents, mark }],
  };
}

const transferToAnotherBank: Pay = async (town, wish) => {
  const sent = await transferTo(landlord.iban, town, wish);

  return {
    ...sent,
    atProvider: { provider: 'clearing', id: sent.transactionId, amountCents: wish.amountCents },
  };
};

const transferToNeighbour: Pay = async (town, wish) => {
  const { neighbour, amountCents, mark } = wish;
  const { transactionId, bookings } = await transferTo(neighbour.iban, town, wish);

  return {
    transactionId,
    bookings: [...bookings, { type: 'transfer_in', potId: neighbour.mainId, amountCents, mark }],
  };
};

const payWithIdeal: Pay = async ({ journal, shop }, { resident, amountCents, mark }) => {
  const { customer, mainId: potId } = resident;
  const order = await shop.placeOrder({ amountCents, description: mark });

  const { id } = await untilVerdict(journal, () =>
    customer.payOrder(order, { potId, idempotencyKey: mark }),
  );

  return {
    transactionId: id,
    bookings: [{ type: 'ideal_payment', potId, amountCents: -amountCents, mark }],
    atProvider: { provider: 'iDEAL', id, amountCents },
  };
};

const payByCard: Pay = async ({ terminal }, { resident, amountCents, mark }) => {
  const charge = { amountCents, merchantName: mark };

  const { authorisationId, approved, reason } = await terminal.authorise(resident.cardId, charge);
  if (!approved) throw new Refusal(reason as RefusalCode);

  // The settlement decides the price, whatever was reserved or declined in between.
  if (randomInt(2)) {
    const increment = await terminal.increment(authorisationId, charge);
    if (increment.approved) await terminal.reverse(authorisationId, { amountCents });
  }
  await terminal.settle(authorisationId, charge);

  return { bookings: [{ type: 'card', potId: resident.mainId, amountCents: -amountCents, mark }] };
};

const receiveTransfer: Pay = async ({ employer }, { resident, mark, ...wish }) => {
  // As much as the three ways out take together, less top-ups, so that pots run dry now and then.
  const amountCents = 2 * wish.amountCents;

  await employer.pay({ payeeIban: resident.iban, amountCents, description: mark });

  return { bookings: [{ type: 'transfer_in', potId: resident.mainId, amountCents, mark }] };
};

const topUp: Pay = async ({ journal, checkout }, { resident, amountCents, mark }) => {
  const { customer, mainId: potId } = resident;

  const { id: topupId, paymentId } = await untilVerdict(journal, () =>
    customer.startTopup({ amountCents, idempotencyKey: mark }),
  );
  await untilTaken(journal, () => checkout.finish(paymentId, 'paid'));

  const transactionId = await untilTaken(journal, async () => {
    const topup = await customer.api.getTopup({ topupId });
    assert.ok(topup.transactionId, 'A paid top-up is not credited');
    return topup.transactionId;
  });

  return {
    transactionId,
    bookings: [{ type: 'ideal_topup', potId, amountCents, mark: transactionId }],
  };
};

export const payments: Record<string, Pay> = {
  'moves between pots': move,
  'transfers to another bank': transferToAnotherBank,
  'transfers between customers': transferToNeighbour,
  'iDEAL payments': payWithIdeal,
  'card payments': payByCard,
  'incoming transfers': receiveTransfer,
  'top-ups': topUp,
};
