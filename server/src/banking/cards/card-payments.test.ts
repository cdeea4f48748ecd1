import { ending, landlord, statusOfPost, times } from '@pots/dev-server/harness';
import { test } from '@pots/dev-server/harness/with-card.ts';
import { expect, vi } from 'vitest';
import { withAccountLock } from '../../ledger/account-lock.ts';
import { after, before, DAY_MS, HOUR_MS, MINUTE_MS } from '../../platform/clock.ts';
import { signCallback } from '../../providers/callback-signature.ts';

test('an authorisation is a pending debit on the linked pot', async ({ bank, anna }) => {
  const { approved } = await bank.authoriseCard(anna, { amountCents: 12_00 });

  expect(approved).toBe(true);
  expect(await anna.balances()).toEqual({ Main: 70_00, Holiday: 18_00 });
  expect(await anna.transactions({ type: 'card' })).toMatchObject([
    { state: 'pending', amountCents: -12_00, counterpartyName: 'Bakkerij Jansen' },
  ]);
});

test('a card payment never falls back to another pot, and its decline is kept', async ({
  bank,
  anna,
}) => {
  const { approved } = await bank.authoriseCard(anna, { amountCents: 33_20 });

  expect(approved).toBe(false);
  expect(await anna.api.listTransactions({ type: 'card' })).toMatchObject({
    transactions: [],
    declines: [{ reason: 'insufficient_funds', potName: 'Holiday', shortCents: 3_20 }],
  });
});

test('declines page together with transactions', async ({ bank, anna }) => {
  for (const amountCents of [1, 99_01, 99_02, 2, 99_03])
    await bank.authoriseCard(anna, { amountCents });

  const first = await anna.api.listTransactions({ type: 'card', limit: 3 });
  const second = await anna.api.listTransactions({
    type: 'card',
    limit: 3,
    cursor: first.nextCursor!,
  });

  expect([first, second]).toMatchObject([
    {
      transactions: [{ amountCents: -2 }],
      declines: [{ amountCents: 99_03 }, { amountCents: 99_02 }],
    },
    { transactions: [{ amountCents: -1 }], declines: [{ amountCents: 99_01 }], nextCursor: null },
  ]);
});

test('a frozen, blocked or ordered card is declined from the very next payment', async ({
  bank,
  anna,
  card: { cardId },
}) => {
  const reasonForDecline = async () =>
    (await bank.authoriseCard(anna, { amountCents: 5_00 })).reason;

  await anna.api.freezeCard({ cardId, isFrozen: true });
  expect(await reasonForDecline()).toBe('card_frozen');
  await anna.api.unfreezeCard({ cardId, idempotencyKey: crypto.randomUUID() }, anna.phone.key());
  expect(await reasonForDecline()).toBeUndefined();
  await anna.api.blockCard({ cardId });
  expect(await reasonForDecline()).toBe('card_blocked');
  await anna.orderCard();
  expect(await reasonForDecline()).toBe('card_not_activated');

  expect(await anna.balances()).toEqual({ Main: 70_00, Holiday: 25_00 });
});

test('authorisations that come at once cannot overdraw the pot', async ({ bank, anna }) => {
  const answers = await Promise.all(
    times(5, () => bank.authoriseCard(anna, { amountCents: 12_00 })),
  );

  expect(answers.filter(({ approved }) => approved)).toHaveLength(2);
});

test('a refund that names no payment goes to Main', async ({ bank, anna, card }) => {
  await bank.cardNetwork.tellPots({ ...card, type: 'refund', id: 'r1', amountCents: 5_00 });

  expect(await anna.balances()).toEqual({ Main: 75_00, Holiday: 30_00 });
});

test('a reservation expires after seven days or when the processor said, and can still settle', async ({
  bank,
  anna,
}) => {
  const hotel = await bank.authoriseCard(anna, { amountCents: 20_00 });
  await bank.authoriseCard(anna, {
    amountCents: 5_00,
    expiresAt: after(new Date(bank.now()), HOUR_MS).toISOString(),
  });

  await bank.advanceBy(7 * DAY_MS - 1);
  expect((await anna.balances()).Holiday).toBe(10_00);
  await bank.advanceBy(1);
  expect((await anna.balances()).Holiday).toBe(30_00);

  await bank.settleCard(hotel.authorisationId, { amountCents: 20_00 });
  expect((await anna.balances()).Holiday).toBe(10_00);
});

test('what we approve too late is reversed', async ({ bank, anna, card, onTestFinished }) => {
  bank.cardNetwork.patienceMs = 1;
  onTestFinished(() => void (bank.cardNetwork.patienceMs = Infinity));
  const messages = vi.spyOn(bank.cardNetwork, 'tellPots');

  const { answer } = await withAccountLock(bank.db, card.accountId, async () => {
    const waiting = bank.cardNetwork.authorise(card.cardId, { amountCents: 12_00 });
    await expect.poll(() => messages.mock.calls.length, { timeout: 30_000 }).toBe(2);
    return { answer: waiting };
  });
  await Promise.all(messages.mock.results.map(({ value }) => value));

  expect((await answer).approved).toBe(false);
  expect(await anna.balances()).toEqual({ Main: 70_00, Holiday: 30_00 });
});

test('what the pot cannot cover is owed, and no payment takes the total below that', async ({
  bank,
  anna,
  card: { pots },
}) => {
  const { authorisationId } = await bank.authoriseCard(anna, { amountCents: 20_00 });
  const repay = (amountCents: number) =>
    ending(anna.api.repay({ potId: pots.Main, amountCents, idempotencyKey: crypto.randomUUID() }));
  const pay = (amountCents: number) =>
    ending(anna.transfer({ ...landlord, potId: pots.Main, amountCents }));

  await bank.settleCard(authorisationId, { amountCents: 45_00 });
  expect(await anna.overview()).toMatchObject({ totalCents: 70_00, owedCents: 15_00 });
  expect(await anna.transactions({ type: 'card' })).toMatchObject([
    { amountCents: -30_00, owedCents: 15_00 },
  ]);

  expect([await pay(55_01), await pay(55_00)]).toEqual(['amount_owed', 'ok']);
  expect([await repay(5_00), await repay(10_01), await repay(10_00)]).toEqual([
    'ok',
    'more_than_owed',
    'ok',
  ]);
  expect(await anna.overview()).toMatchObject({ totalCents: 0, owedCents: 0 });
});

test('a repayment goes to the oldest debt first, and each payment says how much is repaid', async ({
  bank,
  anna,
  card,
}) => {
  const repaid = async (amountCents: number) => {
    await anna.api.repay({
      potId: card.pots.Main,
      amountCents,
      idempotencyKey: crypto.randomUUID(),
    });
    const debts = (await anna.transactions()).filter(({ owedCents }) => owedCents > 0);

    return Object.fromEntries(debts.map((debt) => [debt.counterpartyName, debt.repaidCents]));
  };
  const hotel = await bank.authoriseCard(anna, { amountCents: 20_00, merchantName: 'Hotel' });
  const taxi = await bank.authoriseCard(anna, { amountCents: 10_00, merchantName: 'Taxi' });
  await bank.settleCard(taxi.authorisationId, { amountCents: 14_00 });
  await bank.advanceBy(MINUTE_MS);
  await bank.settleCard(hotel.authorisationId, { amountCents: 35_00 });

  expect(await repaid(3)).toEqual({ Taxi: 3, Hotel: 0 });
  expect(await repaid(4_97)).toEqual({ Taxi: 4_00, Hotel: 1_00 });
  expect(await repaid(14_00)).toEqual({ Taxi: 4_00, Hotel: 15_00 });
});

test('a debt is listed for operators after 14 days, once', async ({ bank, card }) => {
  const listed = () =>
    bank.db.selectFrom('cases').select('kind').where('accountId', '=', card.accountId).execute();
  await bank.cardNetwork.tellPots({
    ...card,
    type: 'settlement',
    id: 's1',
    paymentId: 'p1',
    amountCents: 45_00,
    isFinal: true,
  });

  await bank.advanceBy(13 * DAY_MS);
  expect(await listed()).toEqual([]);

  await bank.advanceBy(DAY_MS);
  await bank.finishDueWork();
  expect(await listed()).toEqual([{ kind: 'old_debt' }]);
});

test('a message that comes again with another amount is declined or listed', async ({
  bank,
  anna,
  card,
}) => {
  const payment = { ...card, id: crypto.randomUUID(), paymentId: 'p1', isFinal: true };
  const tell = (type: 'authorisation' | 'settlement', amountCents: number) =>
    bank.cardNetwork.tellPots({ ...payment, type, amountCents });

  await tell('authorisation', 1_00);
  expect(await tell('authorisation', 20_00)).toMatchObject({ approved: false });

  await tell('settlement', 1_00);
  await tell('settlement', 20_00);
  expect(await bank.exceptionsAbout(`settlement ${payment.id}`)).toEqual([
    'contradicting_card_message',
  ]);
  expect((await anna.balances()).Holiday).toBe(29_00);
});

test('an unknown card is declined, and its settlement is listed', async ({ bank, card }) => {
  for (const unknown of [{ cardId: crypto.randomUUID() }, { accountId: crypto.randomUUID() }]) {
    const payment = {
      ...card,
      ...unknown,
      id: crypto.randomUUID(),
      paymentId: 'p1',
      amountCents: 1,
    };

    expect(await bank.cardNetwork.tellPots({ ...payment, type: 'authorisation' })).toMatchObject({
      approved: false,
    });
    await bank.cardNetwork.tellPots({ ...payment, type: 'settlement', isFinal: true });
    expect(await bank.exceptionsAbout(`settlement ${payment.id}`)).toEqual(['unknown_card']);
  }
});

test('an unsigned, wrongly signed or stale message changes nothing', async ({
  bank,
  anna,
  card,
}) => {
  const { cardSecret, clearingSecret } = bank.server.bank.settings;
  const body = JSON.stringify({ ...card, type: 'refund', id: 'r1', amountCents: 5_00 });
  const callback = { id: '1', sentAt: new Date(bank.now()), body };
  const statusWith = (signature: object) =>
    statusOfPost(`${bank.url}/callbacks/cards`, signature, body);

  expect(await statusWith({})).toBe(403);
  expect(await statusWith(signCallback(clearingSecret!, callback))).toBe(403);
  expect(
    await statusWith(
      signCallback(cardSecret!, { ...callback, sentAt: before(callback.sentAt, 6 * MINUTE_MS) }),
    ),
  ).toBe(403);
  expect(await anna.transactions({ type: 'card' })).toEqual([]);

  expect(await statusWith(signCallback(cardSecret!, callback))).toBe(200);
});
