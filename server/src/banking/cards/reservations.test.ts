import { addDays } from '@pots/contract';
import { test as base } from '@pots/dev-server/harness/with-card.ts';
import { describe, expect } from 'vitest';
import { after, DAY_MS, HOUR_MS } from '../../platform/clock.ts';
import { expireReservation } from './operations/release.ts';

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
  test('books nothing, and passes with an empty pot, a debt and a limit of €0', async ({
    anna,
    hotel,
  }) => {
    await hotel.settle(200_00, { paymentId: 'earlier' });
    await anna.api.lowerDailyLimit({ limitCents: 0 });
    const before = [await anna.overview(), await anna.api.listTransactions()];

    expect(await hotel.authorise(0)).toEqual(approved);
    expect([await anna.overview(), await anna.api.listTransactions()]).toEqual(before);
  });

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

  test('that frees everything still leaves room for an increment', async ({ anna, hotel }) => {
    await hotel.authorise(30_00);
    await hotel.reverse(30_00);

    expect(await hotel.authorise(8_00)).toEqual(approved);
    expect(await anna.transactions({ type: 'card' })).toMatchObject([
      { state: 'pending', amountCents: -8_00 },
      { state: 'reversed', failureReason: 'cancelled' },
    ]);
  });

  test('that finds an overdue reservation frees all of it, from the day that it lapsed', async ({
    bank,
    anna,
    hotel,
    card,
  }) => {
    const { today } = await anna.overview();
    await hotel.authorise(30_00);
    bank.setClock(after(new Date(bank.now()), 9 * DAY_MS).toISOString());

    await hotel.reverse(1_00);

    const late = await bank.db
      .selectFrom('postings')
      .select(['amountCents', 'valueDay'])
      .where((where) => where.and({ potId: card.pots.Holiday, bookingDay: addDays(today, 9) }))
      .execute();
    expect(late).toEqual([{ amountCents: 30_00, valueDay: addDays(today, 7) }]);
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

  test('is declined as any payment would be, and leaves the reservation as it was', async ({
    anna,
    hotel,
    card: { cardId, pots },
  }) => {
    await hotel.authorise(20_00);

    expect(await hotel.authorise(10_01)).toEqual(declined('insufficient_funds'));
    await anna.api.lowerDailyLimit({ limitCents: 21_00 });
    expect(await hotel.authorise(1_01)).toEqual(declined('daily_limit_exceeded'));
    await anna.api.linkCard({ cardId });
    await hotel.settle(80_00, { paymentId: 'other' });
    expect(await hotel.authorise(1)).toEqual(declined('amount_owed'));
    await anna.api.lockPot({ potId: pots.Holiday, until: '2030-01-01' });
    expect(await hotel.authorise(1)).toEqual(declined('pot_locked'));
    await anna.api.freezeCard({ cardId, isFrozen: true });
    expect(await hotel.authorise(1)).toEqual(declined('card_frozen'));

    await hotel.reverse(5_00);
    expect(await holiday(anna)).toBe(15_00);
  });

  test('is declined once its payment is over, or its pot is deleted', async ({
    bank,
    anna,
    hotel,
    card: { cardId, pots },
  }) => {
    const { authorisationId } = await bank.authoriseCard(anna, { amountCents: 5_00 });
    await bank.settleCard(authorisationId, { amountCents: 6_00 });
    expect(await bank.cardNetwork.increment(authorisationId, { amountCents: 2_00 })).toMatchObject({
      approved: false,
    });

    await hotel.authorise(24_00);
    await hotel.settle(24_00, { isFinal: false });
    await anna.api.linkCard({ cardId });
    await anna.api.deletePot({ potId: pots.Holiday });

    expect(await hotel.authorise(2_00)).toEqual(declined('insufficient_funds'));
    expect(await anna.balances()).toEqual({ Main: 70_00 });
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

  test('is not freed by a sweep that saw the reservation just before it', async ({
    bank,
    anna,
    hotel,
    card,
  }) => {
    await hotel.authorise(10_00, { expiresAt: bank.now() });
    await hotel.authorise(5_00);

    await bank.server.bank.ledger.submit(card.accountId, expireReservation(hotel.paymentId));

    expect(await holiday(anna)).toBe(15_00);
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
