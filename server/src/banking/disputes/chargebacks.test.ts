import { randomUUID } from 'node:crypto';
import { booksOf, buy, dispute } from '@pots/dev-server/harness/disputes.ts';
import { isQueued, settled, test, told } from '@pots/dev-server/harness/with-disputes.ts';
import { expect, onTestFinished, vi } from 'vitest';
import { runTask } from '../../features.ts';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '../../platform/clock.ts';
import { ERRAND_TASKS } from './operations/dispute.ts';

test('a double charge is refunded for now, and winning it pays nothing more', async ({
  bank,
  anna,
  decide,
}) => {
  const { chargebacks } = bank.cardNetwork;
  const first = await buy(bank, anna, 12_50);
  const { id, paymentId } = await buy(bank, anna, 12_50);
  expect((await anna.api.paymentHelp({ transactionId: id })).twin?.id).toBe(first.id);

  const opened = await dispute(anna, id, 'charged_twice');
  expect(await settled(bank, anna, opened)).toMatchObject({
    state: 'asked',
    deadline: '2027-04-04',
  });
  expect(await chargebacks.find(paymentId)).toMatchObject({
    amountCents: 12_50,
    reason: 'charged_twice',
  });

  await decide(opened, 'for_now');
  expect(await booksOf(bank, anna)).toEqual({ disputes: -12_50 });

  await chargebacks.decide(paymentId);
  await chargebacks.repeat(paymentId);

  const won = await settled(bank, anna, opened);
  expect(won).toMatchObject({
    state: 'won',
    provisionalCents: 0,
    finalCents: 12_50,
    deadline: null,
  });
  expect(won.steps.map(({ step }) => step)).toEqual(['opened', 'asked', 'refunded_for_now', 'won']);
  expect(await anna.balances()).toEqual({ Main: 70_00, Holiday: 17_50 });
  expect(await booksOf(bank, anna)).toEqual({});
  expect(await told(anna)).toEqual([
    'You disputed €12.50 to Fietsen Online. We are asking for it back. You will hear from us by 4 April.',
    '€12.50 back for now. We refunded this for your payment to Fietsen Online. We put €12.50 in Holiday. If your dispute fails we take it back, and tell you 14 days before.',
    '€12.50 back from Fietsen Online. Your dispute was upheld. We had refunded it already, and it is yours to keep.',
  ]);

  const [refund] = await anna.transactions();
  expect(refund).toMatchObject({
    kind: 'dispute_refund',
    linkedId: id,
    partyName: 'Fietsen Online',
  });
  expect((await anna.api.paymentHelp({ transactionId: refund.id })).dispute?.id).toBe(opened.id);
  expect((await anna.api.listRefunds({ transactionId: id })).ownCents).toBe(0);
});

test('losing takes the refund back after notice, as a debt that can be repaid', async ({
  bank,
  anna,
  card,
  decide,
}) => {
  const { id, paymentId } = await buy(bank, anna, 30_00);
  const opened = await settled(bank, anna, await dispute(anna, id, 'not_received'));
  await decide(opened, 'for_now');
  await anna.move({ fromPotId: card.pots.Holiday, toPotId: card.pots.Main, amountCents: 20_00 });

  await bank.cardNetwork.chargebacks.decide(paymentId, { wonCents: 0 });
  await bank.advanceBy(13 * DAY_MS);
  expect(await anna.balances()).toEqual({ Main: 90_00, Holiday: 10_00 });
  expect((await told(anna)).at(-1)).toMatch(
    /On \d+ January we take the €30.00 .* back from Holiday/u,
  );

  await bank.advanceBy(DAY_MS);
  expect(await anna.balances()).toEqual({ Main: 90_00, Holiday: 0 });
  expect((await anna.inbox())[0]).toMatchObject({
    kind: 'refund_taken_back',
    action: { opens: { screen: 'repay' } },
  });

  await anna.api.repay({ potId: card.pots.Main, amountCents: 20_00, idempotencyKey: randomUUID() });
  expect((await anna.inbox())[0].action).toBeNull();
  expect(await booksOf(bank, anna)).toEqual({});
});

test("a shop's refund closes it, takes ours back and withdraws the chargeback, and its reversal opens it again", async ({
  bank,
  anna,
  decide,
}) => {
  const { id, paymentId } = await buy(bank, anna, 30_00);
  const opened = await settled(bank, anna, await dispute(anna, id, 'wrong_amount', 10_00));
  await decide(opened, 'for_now');

  await bank.cardNetwork.refund(paymentId, { amountCents: 10_00 });
  expect(await settled(bank, anna, opened)).toMatchObject({
    state: 'came_back',
    cameBackCents: 10_00,
  });
  expect((await anna.balances()).Holiday).toBe(10_00);
  await bank.finishDueWork();
  expect((await bank.cardNetwork.chargebacks.find(paymentId)).state).toBe('withdrawn');

  await bank.cardNetwork.reverseRefund(paymentId, { amountCents: 10_00 });
  expect(await settled(bank, anna, opened)).toMatchObject({
    state: 'in_review',
    provisionalCents: 10_00,
  });
  expect((await anna.balances()).Holiday).toBe(10_00);
  expect(await isQueued(bank, opened)).toBe(true);
});

test("a shop's refund after the win leaves the second amount in suspense, for an operator", async ({
  bank,
  anna,
  decide,
}) => {
  bank.cardNetwork.chargebacks.mode = 'win';
  const { id, paymentId } = await buy(bank, anna, 30_00);
  const opened = await settled(bank, anna, await dispute(anna, id, 'not_received'));
  expect(opened.state).toBe('won');

  await bank.cardNetwork.refund(paymentId, { amountCents: 30_00 });
  await bank.finishDueWork();
  expect((await anna.balances()).Holiday).toBe(30_00);
  expect(await booksOf(bank, anna)).toEqual({ suspense: 30_00 });
  expect(await isQueued(bank, opened)).toBe(true);

  await decide(opened, 'leave');
  await bank.cardNetwork.chargebacks.tellPots({
    type: 'chargeback',
    outcome: 'lost',
    accountId: (await anna.overview()).accountId,
    paymentId,
  });
  expect(await isQueued(bank, opened)).toBe(false);
  expect(await bank.exceptionsAbout(`chargeback ${paymentId}`)).toEqual([
    'contradicting_dispute_outcome',
  ]);
});

test('a reservation is charged back once it is collected, and one that expires can be disputed anew', async ({
  bank,
  anna,
}) => {
  const { authorisationId } = await bank.authoriseCard(anna, { amountCents: 20_00 });
  const opened = await dispute(anna, (await anna.transactions())[0].id, 'not_me');
  expect((await settled(bank, anna, opened)).state).toBe('awaits_booking');

  await bank.advanceBy(7 * DAY_MS);
  expect((await settled(bank, anna, opened)).state).toBe('came_back');
  expect(await isQueued(bank, opened)).toBe(false);

  await bank.settleCard(authorisationId, { amountCents: 20_00 });
  const again = await dispute(anna, (await anna.transactions())[0].id, 'not_me');
  expect((await settled(bank, anna, again)).state).toBe('asked');

  const hotel = await bank.authoriseCard(anna, { amountCents: 10_00 });
  await dispute(anna, (await anna.transactions())[0].id, 'wrong_amount', 4_00);
  await bank.settleCard(hotel.authorisationId, { amountCents: 9_00 });
  await bank.advanceBy(HOUR_MS);
  expect((await bank.cardNetwork.chargebacks.find(hotel.authorisationId)).amountCents).toBe(3_00);
});

test('a reservation that we refunded for good is still charged back, for what it cost in the end', async ({
  bank,
  anna,
  decide,
}) => {
  const { authorisationId } = await bank.authoriseCard(anna, { amountCents: 20_00 });
  await decide(await dispute(anna, (await anna.transactions())[0].id, 'not_me'), 'for_good');

  bank.cardNetwork.chargebacks.mode = 'win';
  await bank.settleCard(authorisationId, { amountCents: 15_00 });
  await bank.advanceBy(HOUR_MS);

  expect((await anna.balances()).Holiday).toBe(30_00);
  expect(await booksOf(bank, anna)).toEqual({});
});

test('a refund follows "pay from another pot", and that pot pays only what has not come back', async ({
  bank,
  anna,
  card,
  decide,
}) => {
  const { id, paymentId } = await buy(bank, anna, 30_00);
  const opened = await settled(bank, anna, await dispute(anna, id, 'wrong_amount', 10_00));
  await decide(opened, 'for_now');

  await anna.api.changePayingPot({
    transactionId: id,
    potId: card.pots.Main,
    idempotencyKey: randomUUID(),
  });
  expect(await anna.balances()).toEqual({ Main: 50_00, Holiday: 30_00 });

  await bank.cardNetwork.refund(paymentId, { amountCents: 10_00 });
  expect((await settled(bank, anna, opened)).potId).toBe(card.pots.Main);
  expect(await anna.balances()).toEqual({ Main: 50_00, Holiday: 30_00 });
});

test('a processor that is down is asked again, and one that refuses leaves it to an operator', async ({
  bank,
  anna,
  decide,
}) => {
  bank.cardNetwork.chargebacks.mode = 'down';
  const opened = await settled(
    bank,
    anna,
    await dispute(anna, (await buy(bank, anna, 5_00)).id, 'not_received'),
  );
  expect([opened.state, await isQueued(bank, opened)]).toEqual(['asked', false]);

  bank.cardNetwork.chargebacks.mode = 'refuse';
  await bank.advanceBy(MINUTE_MS);
  expect([(await settled(bank, anna, opened)).state, await isQueued(bank, opened)]).toEqual([
    'in_review',
    true,
  ]);

  await decide(opened, 'reject', 'It was delivered <b>on Monday</b>');
  expect((await told(anna)).at(-1)).toContain('Our reason: “It was delivered <b>on Monday</b>”');
  expect(await isQueued(bank, opened)).toBe(false);
});

test('while the processor hangs the customer can withdraw, and what it files after all is withdrawn too', async ({
  bank,
  anna,
}) => {
  const { cardProcessor } = bank.server.bank.providers;
  const file = cardProcessor.fileChargeback.bind(cardProcessor);
  const [called, answered] = [Promise.withResolvers<void>(), Promise.withResolvers<void>()];
  const hanging = vi
    .spyOn(cardProcessor, 'fileChargeback')
    .mockImplementationOnce(async (...call) => {
      called.resolve();
      await answered.promise;
      return file(...call);
    });
  onTestFinished(() => hanging.mockRestore());

  const { id, paymentId } = await buy(bank, anna, 5_00);
  await bank.finishDueWork();
  const { id: disputeId } = await dispute(anna, id, 'not_received');
  const slowRun = runTask(bank.server.bank, ERRAND_TASKS.card);
  await called.promise;

  await anna.api.withdrawDispute({ disputeId });
  await runTask(bank.server.bank, ERRAND_TASKS.card);
  answered.resolve();
  await slowRun;

  expect((await bank.cardNetwork.chargebacks.find(paymentId)).state).toBe('withdrawn');
});
