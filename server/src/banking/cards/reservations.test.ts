import { addDays } from '@pots/contract';
import { test as base } from '@pots/dev-server/harness/with-card.ts';
import { describe, expect } from 'vitest';
import { after, DAY_MS, HOUR_MS } from '../../platform/clock.ts';

/** The processor's messages about one payment. Each has a new id unless it is given one. */
const test = base.extend('hotel', ({ bank, card }) => {
  const paymentId = crypto.randomUUID();
  const tell = (type) => (amountCents, more?) =>
    bank.cardNetwork.tellPots({
      ...card,
      type,
      paymentId,
      id: crypto.randomUUID(),
      merchantName: 'Hotel',
      isFinal: true,
      amountCents,
      ...more,
    });

  return {
    paymentId,
    authorise: tell('authorisation'),
    reverse: tell('reversal'),
    settle: tell('settlement'),
  };
});

const approved = { approved: true };
const declined = (reason: string) => ({ approved: false, reason });
const holiday = async (anna) => (await anna.balances()).Holiday;
const spentToday = async (anna) => (await anna.overview()).dailyLimit.spentTodayCents;

describe('an authorisation of zero', () => {
  test('is declined by the state of the card or account, and that shows once', async ({
    bank,
    anna,
    hotel,
    card: { cardId },
  }) => {
    await bank.setAccountState(anna, 'blocked');
    expect(await hotel.authorise(0)).toEqual(declined('account_blocked'));
    await anna.api.freezeCard({ cardId, isFrozen: true });
    expect(await hotel.authorise(0, { id: 'a' })).toEqual(declined('card_frozen'));
    await anna.api.blockCard({ cardId });
    expect(await hotel.authorise(0, { id: 'a' })).toEqual(declined('card_frozen'));
    expect(await hotel.authorise(0)).toEqual(declined('card_blocked'));
    await bank.setAccountState(anna, 'open');
    expect(await hotel.authorise(0, await anna.orderCard())).toEqual(
      declined('card_not_activated'),
    );

    const { transactions, declines } = await anna.api.listTransactions({ type: 'card' });
    expect([transactions, declines.map(({ amountCents }) => amountCents)]).toEqual([
      [],
      [0, 0, 0, 0],
    ]);
  });

  test('leaves its id and the choice of pot to the payment that follows', async ({
    anna,
    hotel,
    card: { cardId },
  }) => {
    await hotel.authorise(0, { id: null });
    await anna.api.linkCard({ cardId });
    await hotel.reverse(0);

    expect(await hotel.authorise(12_00, { id: null })).toEqual(approved);
    expect(await anna.balances()).toEqual({ Main: 58_00, Holiday: 30_00 });
  });
});

describe('a reversal of a part', () => {
  test.for(['r1', null])(
    'with the id %s keeps the rest reserved, however often it comes',
    async (id, { bank, anna, hotel }) => {
      await hotel.authorise(30_00);

      await hotel.reverse(20_00, { id });
      await hotel.reverse(20_00, { id });
      expect(await anna.transactions({ type: 'card' })).toMatchObject([
        { state: 'pending', amountCents: -10_00 },
      ]);

      expect(await bank.authoriseCard(anna, { amountCents: 20_01 })).toMatchObject({
        approved: false,
      });
      expect(await bank.authoriseCard(anna, { amountCents: 20_00 })).toMatchObject(approved);
      await hotel.settle(10_00);
      expect(await anna.overview()).toMatchObject({ totalCents: 70_00, owedCents: 0 });
    },
  );

  test('that comes again with another amount is listed, and frees nothing', async ({
    bank,
    anna,
    hotel,
  }) => {
    const id = crypto.randomUUID();
    await hotel.authorise(30_00);

    await hotel.reverse(5_00, { id });
    await hotel.reverse(6_00, { id });

    expect(await holiday(anna)).toBe(5_00);
    expect(await bank.exceptionsAbout(`reversal ${id}`)).toEqual(['contradicting_card_message']);
  });
});

describe('an increment', () => {
  test('is reserved once, in the same pot and row, and one settlement ends both', async ({
    bank,
    anna,
    hotel,
    card: { cardId },
  }) => {
    await anna.setRoundUps({ potId: (await anna.createPot({ name: 'Change' })).id });
    await hotel.authorise(10_00, { id: null });
    await anna.api.linkCard({ cardId });

    expect(await hotel.authorise(10_00, { id: '1' })).toEqual(approved);
    expect(await hotel.authorise(10_00, { id: '1' })).toEqual(approved);
    expect(await anna.balances()).toEqual({ Main: 70_00, Holiday: 10_00, Change: 0 });

    await hotel.settle(18_40);
    await bank.advanceBy(8 * DAY_MS);
    expect(await anna.balances()).toMatchObject({ Holiday: 11_00, Change: 60 });
    expect(await anna.transactions({ type: 'card' })).toMatchObject([
      { state: 'booked', amountCents: -18_40 },
    ]);
  });

  test('counts towards the limit of its own day, and gives back no more than that', async ({
    bank,
    anna,
    hotel,
  }) => {
    await hotel.authorise(15_00);
    await bank.advanceBy(DAY_MS);
    await bank.authoriseCard(anna, { amountCents: 1_00 });

    await hotel.authorise(10_00);
    expect(await spentToday(anna)).toBe(11_00);
    await hotel.reverse(4_00);
    expect(await spentToday(anna)).toBe(7_00);
    await hotel.settle(2_00);
    expect(await spentToday(anna)).toBe(1_00);
  });

  test('puts the expiry off and never brings it forward', async ({ bank, anna, hotel }) => {
    await hotel.authorise(10_00);
    await bank.advanceBy(6 * DAY_MS);
    await hotel.authorise(5_00);
    await hotel.authorise(1_00, { expiresAt: after(new Date(bank.now()), HOUR_MS).toISOString() });

    await bank.advanceBy(7 * DAY_MS - 1);
    expect(await holiday(anna)).toBe(14_00);
    await bank.advanceBy(1);
    expect(await holiday(anna)).toBe(30_00);

    await hotel.authorise(2_00);
    expect(await holiday(anna)).toBe(28_00);
    await hotel.settle(18_00);
    expect(await holiday(anna)).toBe(12_00);
  });

  test.for([
    { fate: 'approved', amountCents: 8_00, isOvertaken: false },
    { fate: 'declined', amountCents: 15_00, isOvertaken: false },
    { fate: 'overtaken', amountCents: 8_00, isOvertaken: true },
  ])(
    'that timed out and was $fate is undone by itself',
    async ({ amountCents, isOvertaken }, { anna, hotel }) => {
      const timeOut = () => hotel.reverse(amountCents, { id: 'r', timedOutId: 'i' });
      await hotel.authorise(20_00);

      if (isOvertaken) await timeOut();
      await hotel.authorise(amountCents, { id: 'i' });
      await timeOut();
      await timeOut();

      expect(await holiday(anna)).toBe(10_00);
      await hotel.authorise(3_00);
      expect(await holiday(anna)).toBe(7_00);
    },
  );
});

test('a statement has a line for each change to a reservation, and its past stays as it was', async ({
  bank,
  anna,
  hotel,
}) => {
  const { today: from } = await anna.overview();
  const csv = (days: number) => anna.statement({ format: 'csv', from, to: addDays(from, days) });
  await hotel.authorise(10_00);
  await bank.advanceBy(DAY_MS);
  const firstDay = await csv(0);

  await hotel.authorise(15_00);
  await hotel.reverse(4_00);
  await bank.advanceBy(7 * DAY_MS);

  expect(await csv(0)).toBe(firstDay);
  expect((await csv(8)).split('\n').filter((line) => line.includes('Hotel'))).toEqual([
    expect.stringMatching(/Card payment.*-10[,.]00/u),
    expect.stringMatching(/Card payment.*-15[,.]00/u),
    expect.stringMatching(/Card reservation released.*\D4[,.]00/u),
    expect.stringMatching(/Card reservation released.*\D21[,.]00/u),
  ]);
});
