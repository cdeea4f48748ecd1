import { landlord, test as base } from '@pots/dev-server/harness';
import { expect } from 'vitest';

const test = base.extend('rent', async ({ bank, anna, main }) => {
  const pot = await anna.createPot({ name: 'Rent' });
  await bank.payIn(anna, { amountCents: 40_00 });
  await anna.move({ fromPotId: main.id, toPotId: pot.id, amountCents: 40_00 });

  return anna.transfer({ ...landlord, potId: pot.id, amountCents: 40_00 });
});

test.for([
  { callbacks: ['booked', 'booked'], state: 'booked', potCents: 0, isListed: false },
  { callbacks: ['failed', 'failed'], state: 'failed', potCents: 40_00, isListed: false },
  {
    callbacks: ['booked', 'returned', 'returned'],
    state: 'reversed',
    potCents: 40_00,
    isListed: false,
  },
  { callbacks: ['returned', 'booked'], state: 'reversed', potCents: 40_00, isListed: false },
  { callbacks: ['failed', 'failed', 'booked'], state: 'failed', potCents: 40_00, isListed: true },
  { callbacks: ['failed', 'returned'], state: 'failed', potCents: 40_00, isListed: true },
  { callbacks: ['booked', 'failed'], state: 'booked', potCents: 0, isListed: true },
] as const)(
  'after $callbacks a transfer is $state',
  async ({ callbacks, ...expected }, { bank, anna, rent }) => {
    for (const state of callbacks) await bank.otherBank.tellPots({ txId: rent.id, state });

    expect({
      state: (await anna.transactions())[0]?.state,
      potCents: (await anna.balances()).Rent,
      isListed: (await bank.exceptionsAbout(rent.id)).length > 0,
    }).toEqual(expected);
  },
);

test('a transfer that is returned after its pot was deleted lands in Main, and says why', async ({
  bank,
  anna,
  rent,
}) => {
  await bank.finishDueWork();
  await anna.api.deletePot({ potId: rent.potId });

  await bank.otherBank.decide({ txId: rent.id, state: 'returned', reasonCode: 'AC04' });

  expect(await anna.balances()).toEqual({ Main: 40_00 });
  expect((await anna.transactions())[0]).toMatchObject({
    state: 'reversed',
    failureReason: 'account_closed',
    otherPotName: 'Main',
  });
});

test('an outcome for something that clearing never got moves nothing, and is listed', async ({
  bank,
  anna,
}) => {
  await bank.payIn(anna, { amountCents: 40_00 });
  const [salary] = await anna.transactions();

  await bank.otherBank.tellPots({ txId: salary!.id, state: 'returned' });

  expect(await anna.balances()).toEqual({ Main: 40_00 });
  expect(await bank.exceptionsAbout(salary!.id)).toEqual(['unknown_payment']);
});
