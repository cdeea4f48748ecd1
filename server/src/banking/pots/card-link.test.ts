import { addDays } from '@pots/contract';
import { ending, test } from '@pots/dev-server/harness';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import type { TestCustomer } from '@pots/dev-server/harness/test-customer.ts';
import { expect } from 'vitest';
import { fromBankTime } from '../../platform/calendar.ts';
import { after } from '../../platform/clock.ts';

/** Her card paid from Groceries, and now pays from Holiday through the day after tomorrow. */
async function goOnHoliday(bank: TestBank, anna: TestCustomer) {
  const pots = await bank.fillPots(anna, { Main: 10_00, Groceries: 0, Holiday: 10_00 });
  const { id: cardId } = await anna.activeCard({ potId: pots.Groceries });
  const until = addDays((await anna.overview()).today, 2);
  await anna.api.linkCard({ cardId, potId: pots.Holiday, until });

  async function potThatPays(msAfterEnd: number) {
    bank.setClock(after(fromBankTime(addDays(until, 1)), msAfterEnd).toISOString());
    expect((await bank.authoriseCard(anna, { amountCents: 1 })).approved).toBe(true);

    return (await anna.transactions())[0]?.potName;
  }

  return { pots, cardId, until, potThatPays };
}

test('a link ends with its last day, while no job runs', async ({ bank, anna }) => {
  const { pots, potThatPays } = await goOnHoliday(bank, anna);
  await anna.move({ fromPotId: pots.Main, toPotId: pots.Groceries, amountCents: 1_00 });

  expect(await potThatPays(-1)).toBe('Holiday');
  expect(await potThatPays(0)).toBe('Groceries');
  expect((await anna.overview()).card).toMatchObject({
    linkedPotId: pots.Groceries,
    linkEnd: null,
  });
  expect(await ending(anna.api.deletePot({ potId: pots.Groceries }))).toBe('pot_linked_to_card');
});

test('a link for a while from Main to Main shows its end', async ({ bank, anna }) => {
  const { pots, cardId, until } = await goOnHoliday(bank, anna);

  await anna.api.linkCard({ cardId });
  await anna.api.linkCard({ cardId, potId: pots.Main, until });

  expect((await anna.overview()).card).toMatchObject({
    linkedPotId: pots.Main,
    linkEnd: { until, nextPotId: pots.Main },
  });
});

test('it ends in Main where the pot before it is gone', async ({ bank, anna }) => {
  const { pots, potThatPays } = await goOnHoliday(bank, anna);

  await anna.api.deletePot({ potId: pots.Groceries });

  expect(await potThatPays(0)).toBe('Main');
});

test.for([
  [1, 'Groceries'],
  [2, 'Main'],
] as const)(
  'with the pot before it locked until %i days after, it ends in %s',
  async ([days, pot], { bank, anna }) => {
    const { pots, until, potThatPays } = await goOnHoliday(bank, anna);
    await anna.move({ fromPotId: pots.Main, toPotId: pots.Groceries, amountCents: 1_00 });

    await anna.api.lockPot({ potId: pots.Groceries, until: addDays(until, days) });

    expect(await potThatPays(0)).toBe(pot);
  },
);

test('a replacement card inherits the link and its end', async ({ bank, anna }) => {
  const { pots, cardId, until } = await goOnHoliday(bank, anna);

  await anna.api.blockCard({ cardId });
  await anna.orderCard();

  expect((await anna.overview()).card).toMatchObject({
    linkedPotId: pots.Holiday,
    linkEnd: { until, nextPotId: pots.Groceries },
  });
});

test('a holiday that is cut short does not end in a pot that is still locked', async ({
  bank,
  anna,
}) => {
  const { pots, cardId, until } = await goOnHoliday(bank, anna);
  await anna.api.lockPot({ potId: pots.Groceries, until: addDays(until, 1) });

  const card = await anna.api.linkCard({ cardId, potId: pots.Holiday, until: addDays(until, -1) });

  expect(card.linkEnd?.nextPotId).toBe(pots.Main);
});

test('an end to the link that stands leads to Main', async ({ bank, anna }) => {
  const pots = await bank.fillPots(anna, { Main: 0, Holiday: 0 });
  const { id: cardId } = await anna.activeCard({ potId: pots.Holiday });
  const { today: until } = await anna.overview();

  const card = await anna.api.linkCard({ cardId, potId: pots.Holiday, until });

  expect(card.linkEnd).toEqual({ until, nextPotId: pots.Main });
});

test('a link does end in a pot that opens early enough', async ({ bank, anna }) => {
  const { pots, cardId, until } = await goOnHoliday(bank, anna);
  const potId = pots.Groceries;
  await anna.api.lockPot({ potId, until: addDays(until, 1) });
  await anna.api.openPotEarly({ potId, idempotencyKey: crypto.randomUUID() }, anna.phone.key());

  const card = await anna.api.linkCard({ cardId, potId: pots.Holiday, until: addDays(until, -1) });

  expect(card.linkEnd?.nextPotId).toBe(potId);
});
