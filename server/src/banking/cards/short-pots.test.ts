import { test } from '@pots/dev-server/harness/with-card.ts';
import { expect } from 'vitest';

test('an advice passes a frozen card and reserves what the pot has, and the rest is owed once it settles', async ({
  bank,
  anna,
  card: { cardId },
}) => {
  await anna.api.freezeCard({ cardId, isFrozen: true });

  const tooMuch = await bank.cardNetwork.advise(cardId, { amountCents: 45_00 });
  await bank.cardNetwork.advise(cardId, { amountCents: 5_00 });
  await bank.cardNetwork.reverse(tooMuch.authorisationId, { amountCents: 5_00 });
  expect(await anna.balances()).toEqual({ Main: 70_00, Holiday: 0 });
  expect((await anna.overview()).owedCents).toBe(0);

  await bank.settleCard(tooMuch.authorisationId, { amountCents: 40_00 });

  expect(await anna.transactions({ type: 'card' })).toMatchObject([
    { state: 'booked', amountCents: -30_00, owedCents: 10_00 },
  ]);
});

test('a terminal that accepts a part gets what the pot has, also when it asks again', async ({
  bank,
  anna,
  card,
}) => {
  const ask = (paymentId: string, amountCents: number, allowsPartial = true) =>
    bank.cardNetwork.tellPots({
      ...card,
      type: 'authorisation',
      paymentId,
      amountCents,
      allowsPartial,
      foreign: { currency: 'USD', minorUnits: Math.round(amountCents * 1.1) },
    });

  expect(await ask('a', 10_00)).toEqual({ approved: true });
  expect(await ask('b', 50_00)).toEqual({ approved: true, approvedCents: 20_00 });
  expect(await ask('c', 1_00)).toEqual({ approved: false, reason: 'insufficient_funds' });
  expect((await anna.transactions({ type: 'card' }))[0]).toMatchObject({
    amountCents: -20_00,
    purchase: { foreign: { minorUnits: 22_00 } },
  });

  await anna.move({ fromPotId: card.pots.Main, toPotId: card.pots.Holiday, amountCents: 70_00 });
  expect([await ask('a', 10_00), await ask('b', 50_00), await ask('b', 50_00, false)]).toEqual([
    { approved: true },
    { approved: true, approvedCents: 20_00 },
    { approved: true, approvedCents: 20_00 },
  ]);
  expect(await anna.balances()).toEqual({ Main: 0, Holiday: 70_00 });
});

test('an increment that timed out frees only the part that was approved', async ({
  bank,
  anna,
  card,
}) => {
  const payment = { ...card, paymentId: 'p' };
  const increment = { ...payment, id: 'more', amountCents: 50_00 };
  await bank.cardNetwork.tellPots({ ...payment, type: 'authorisation', amountCents: 10_00 });
  await bank.cardNetwork.tellPots({ ...increment, type: 'authorisation', allowsPartial: true });

  await bank.cardNetwork.tellPots({ ...increment, type: 'reversal', timedOutId: 'more' });

  expect((await anna.balances()).Holiday).toBe(20_00);
});

test('a refund is taken back from the pot that pays by now, and what that lacks is owed', async ({
  bank,
  anna,
  card: { cardId, pots },
}) => {
  const { authorisationId } = await bank.cardNetwork.pay(cardId, { amountCents: 30_00 });
  await bank.cardNetwork.refund(authorisationId, { amountCents: 20_00 });
  await bank.cardNetwork.reverseRefund(authorisationId, { amountCents: 5_00 });
  const [, , payment] = await anna.transactions({ type: 'card' });
  const change = {
    transactionId: payment.id,
    potId: pots.Main,
    idempotencyKey: crypto.randomUUID(),
  };

  await anna.api.changePayingPot(change);
  expect(await anna.balances()).toEqual({ Main: 55_00, Holiday: 30_00 });

  await anna.move({ fromPotId: pots.Main, toPotId: pots.Holiday, amountCents: 45_00 });
  await bank.cardNetwork.reverseRefund(authorisationId, { amountCents: 15_00 });
  expect(await anna.balances()).toEqual({ Main: 0, Holiday: 75_00 });
  expect((await anna.inbox())[0]).toMatchObject({
    kind: 'refund_reversed',
    title: { en: 'Bakkerij Jansen took back a refund of €15.00' },
    text: { en: 'Main could not cover all of it, so you owe €5.00.' },
    action: { opens: { screen: 'repay' } },
  });

  await anna.api.repay({
    potId: pots.Holiday,
    amountCents: 5_00,
    idempotencyKey: crypto.randomUUID(),
  });
  expect((await anna.api.listMessages({})).needsYou).toEqual([]);
});
