import assert from 'node:assert/strict';
import { randomInt } from 'node:crypto';
import { Refusal, type RefusalCode } from '@pots/contract';
import { landlord } from '../../harness/samples.ts';
import { UNKNOWN_IBAN } from '../simulation/outside/clearing-house.ts';
import { collect, collectInVain, scheduleTransfer } from './bills.ts';
import { untilTaken, untilVerdict } from './insist.ts';
import type { Acknowledged } from './journal.ts';
import { payRequestInApp, payRequestOnPage } from './requests.ts';
import type { Pay, Town, Wish } from './town.ts';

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
): Promise<Acknowledged> {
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
    atProvider: { provider: 'clearing', id: wish.mark, amountCents: wish.amountCents },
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

const transferToNobody: Pay = async (town, wish) => {
  const { transactionId, bookings } = await transferTo(UNKNOWN_IBAN, town, wish);

  return { transactionId, bookings: bookings.map((booking) => ({ ...booking, state: 'failed' })) };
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

const payByCard: Pay = async ({ terminal, journal }, { resident, amountCents, mark }) => {
  const charge = { amountCents, merchantName: mark };
  const decline = { kind: 'card_declined', iban: resident.iban, mark } as const;

  const { authorisationId, approved, reason } = await terminal.authorise(resident.cardId, charge);
  if (!approved) {
    journal.setbacks.push(decline);
    throw new Refusal(reason as RefusalCode);
  }

  // The settlement decides the price, whatever was reserved or declined in between.
  if (randomInt(2)) {
    const increment = await terminal.increment(authorisationId, charge);
    if (increment.approved) await terminal.reverse(authorisationId, { amountCents });
    else journal.setbacks.push(decline);
  }
  await terminal.settle(authorisationId, charge);

  return { bookings: [{ type: 'card', potId: resident.mainId, amountCents: -amountCents, mark }] };
};

/** Approved from another pot than the card's, so a lost approval shows in the balances. */
const buyOnline: Pay = async ({ terminal, journal }, { resident, amountCents, mark }) => {
  const { customer, accountId, cardId, iban, billsId: potId } = resident;
  const charge = { amountCents, merchantName: mark, channel: 'online' } as const;

  const { reason } = await untilTaken(journal, () =>
    terminal.checkouts.askPots({ ...charge, id: mark, accountId, cardId }),
  );
  if (reason) throw new Refusal(reason);
  journal.setbacks.push({ kind: 'purchase_waiting', iban, mark });

  const { waitingPurchases } = await untilVerdict(journal, () => customer.overview());
  const purchase = waitingPurchases?.find(({ shopName }) => shopName.toLowerCase() === mark);
  assert.ok(purchase, 'A purchase does not wait for its approval');

  const { id: purchaseId, shopName } = purchase;
  const approval = { purchaseId, shopName, amountCents, potId, idempotencyKey: mark };
  await untilVerdict(journal, () =>
    customer.api.approveOnlinePurchase(approval, customer.phone.key()),
  );
  await terminal.pay(cardId, { ...charge, authenticationId: mark });

  return { bookings: [{ type: 'card', potId, amountCents: -amountCents, mark }] };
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
  'transfers that fail': transferToNobody,
  'scheduled transfers': scheduleTransfer,
  'direct debits': collect,
  'direct debits that go back': collectInVain,
  'iDEAL payments': payWithIdeal,
  'card payments': payByCard,
  'online purchases': buyOnline,
  'incoming transfers': receiveTransfer,
  'top-ups': topUp,
  'requests paid on their page': payRequestOnPage,
  'requests paid in the app': payRequestInApp,
};
