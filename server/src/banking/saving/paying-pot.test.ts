import { ending, endings, landlord, test, times } from '@pots/dev-server/harness';
import type { TestCustomer } from '@pots/dev-server/harness/test-customer.ts';
import { expect } from 'vitest';

const payFrom = (anna: TestCustomer, potId: string, transactionId: string) =>
  anna.api.changePayingPot({ transactionId, potId, idempotencyKey: crypto.randomUUID() });

test('another pot pays a card payment after all, once, and gets its refund', async ({
  bank,
  anna,
}) => {
  const pots = await bank.fillPots(anna, { Main: 100_00, Holiday: 100_00 });
  await anna.activeCard();
  const { authorisationId } = await bank.authoriseCard(anna, { amountCents: 30_00 });
  const [{ id }] = await anna.transactions();

  expect(await ending(payFrom(anna, pots.Holiday, id))).toBe('not_a_booked_payment');
  await bank.settleCard(authorisationId, { amountCents: 30_00 });
  expect(await endings(times(2, () => payFrom(anna, pots.Holiday, id)))).toEqual([
    'ok',
    'same_pot',
  ]);

  expect(await anna.balances()).toEqual({ Main: 100_00, Holiday: 70_00 });
  const [, move, payment] = await anna.transactions();
  expect(move).toMatchObject({ cause: 'pot_change', linkedId: id });
  expect(payment).toMatchObject({ otherPotName: 'Holiday', linkedId: move!.id });

  await bank.cardNetwork.refund(authorisationId, { amountCents: 10_00 });
  expect(await anna.balances()).toEqual({ Main: 100_00, Holiday: 80_00 });
});

test.for([
  { refunds: [10_00, 19_99], movedCents: 1 },
  { refunds: [20_00, 20_00], movedCents: 0 },
])(
  'of €30 with refunds of $refunds, $movedCents cents move',
  async ({ refunds, movedCents }, { bank, anna }) => {
    const pots = await bank.fillPots(anna, { Main: 100_00, Holiday: 20_00 });
    await anna.activeCard();
    const { authorisationId } = await bank.authoriseCard(anna, { amountCents: 30_00 });
    const [{ id }] = await anna.transactions();

    // The first refund overtakes the settlement.
    const [first, ...later] = refunds.map((amountCents) => ({ amountCents }));
    await bank.cardNetwork.refund(authorisationId, first);
    await bank.settleCard(authorisationId, { amountCents: 30_00 });
    for (const refund of later) await bank.cardNetwork.refund(authorisationId, refund);

    expect(await anna.api.listRefunds({ transactionId: id })).toMatchObject({
      refunds: [first, ...later],
      refundedCents: 30_00 - movedCents,
    });
    expect(await ending(payFrom(anna, pots.Holiday, id))).toBe(
      movedCents ? 'ok' : 'not_a_booked_payment',
    );
    expect((await anna.balances()).Holiday).toBe(20_00 - movedCents);
  },
);

test('a transfer can change pots again, and comes back to the last', async ({ bank, anna }) => {
  const pots = await bank.fillPots(anna, { Main: 50_00, Holiday: 50_00, Rent: 50_00, Empty: 0 });
  const { id } = await anna.transfer({ ...landlord, potId: pots.Main, amountCents: 50_00 });
  await bank.finishDueWork();

  expect(await ending(payFrom(anna, pots.Empty, id))).toBe('insufficient_funds');
  await payFrom(anna, pots.Holiday, id);
  await payFrom(anna, pots.Rent, id);
  expect(await anna.balances()).toEqual({ Main: 50_00, Holiday: 50_00, Rent: 0, Empty: 0 });

  await bank.otherBank.decide({ txId: id, state: 'returned' });
  expect((await anna.balances()).Rent).toBe(50_00);
  expect(await ending(payFrom(anna, pots.Main, id))).toBe('not_a_booked_payment');
});

test('neither money in nor a move is a payment', async ({ bank, anna }) => {
  const pots = await bank.fillPots(anna, { Holiday: 50_00 });

  for (const { id } of await anna.transactions()) {
    expect(await ending(payFrom(anna, pots.Holiday, id))).toBe('not_a_booked_payment');
  }
});
