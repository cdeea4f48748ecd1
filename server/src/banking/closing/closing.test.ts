import { addMonths, limits, monthOf } from '@pots/contract';
import { ending, landlord, test } from '@pots/dev-server/harness';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import type { TestCustomer } from '@pots/dev-server/harness/test-customer.ts';
import { expect } from 'vitest';
import { DAY_MS, HOUR_MS } from '../../platform/clock.ts';

// It earns exactly ten cents a day.
const SAVINGS_CENTS = 14_600_00;

const close = (anna: TestCustomer) =>
  ending(anna.api.closeAccount({ idempotencyKey: crypto.randomUUID() }, anna.phone.key()));
const payInterest = (anna: TestCustomer) =>
  anna.api.payInterestNow({ idempotencyKey: crypto.randomUUID() });

async function goToNextMonth(bank: TestBank, anna: TestCustomer) {
  const { today } = await anna.overview();

  await bank.advanceTo(`${addMonths(monthOf(today), 1)}T09:00:00Z`);
}

async function interestPaidTo(anna: TestCustomer) {
  return (await anna.transactions({ type: 'interest' })).map(({ amountCents }) => amountCents);
}

test('an account closes once its interest is paid and its money has arrived elsewhere', async ({
  bank,
  anna,
  main,
}) => {
  await bank.payIn(anna, { amountCents: SAVINGS_CENTS });
  const card = await anna.activeCard();
  await bank.advanceBy(3 * DAY_MS);

  expect(await close(anna)).toBe('interest_unpaid');
  expect(await payInterest(anna)).toMatchObject({
    unpaidInterestCents: 0,
    balanceCents: SAVINGS_CENTS + 30,
  });
  expect(await close(anna)).toBe('account_not_empty');
  await anna.transfer({ ...landlord, potId: main.id, amountCents: SAVINGS_CENTS + 30 });
  expect(await close(anna)).toBe('payment_pending');
  await bank.advanceBy(limits.scamPauseHours * HOUR_MS);
  expect(await close(anna)).toBe('ok');

  await goToNextMonth(bank, anna);
  expect(await anna.overview()).toMatchObject({
    state: 'closed',
    totalCents: 0,
    card: { state: 'blocked' },
  });
  expect((await bank.cardNetwork.card(card.id)).state).toBe('blocked');
  expect((await anna.api.interest()).payouts).toMatchObject([{ paidCents: 30 }]);
});

test('someone who stays after all gets only the rest on the first', async ({ bank, anna }) => {
  await bank.advanceTo('2027-04-01T09:00:00Z');
  await bank.payIn(anna, { amountCents: SAVINGS_CENTS });
  await bank.advanceBy(3 * DAY_MS);

  await Promise.all([payInterest(anna), payInterest(anna)]);
  await goToNextMonth(bank, anna);

  expect(await interestPaidTo(anna)).toEqual([270, 30]);
});

test('it does not close over nights that have not earned yet', async ({ bank, anna }) => {
  bank.setClock(new Date(Date.parse(bank.now()) + DAY_MS).toISOString());

  expect(await close(anna)).toBe('interest_under_way');
  expect(await ending(payInterest(anna))).toBe('interest_under_way');
  await bank.finishDueWork();
  expect(await close(anna)).toBe('ok');
});

test('it does not close with a debt', async ({ bank, anna }) => {
  await bank.payIn(anna, { amountCents: 1_00 });
  await anna.activeCard();
  const { authorisationId } = await bank.authoriseCard(anna, { amountCents: 1_00 });
  await bank.settleCard(authorisationId, { amountCents: 2_00 });

  expect(await close(anna)).toBe('debt_unpaid');
});

test('money that arrives as it closes either keeps it open or goes back', async ({
  bank,
  anna,
}) => {
  const { iban: payeeIban } = await anna.overview();

  const [outcome] = await Promise.all([
    close(anna),
    bank.otherBank.pay({ payeeIban, amountCents: 5_00 }),
  ]);

  expect([
    ['ok', 0],
    ['account_not_empty', 5_00],
  ]).toContainEqual([outcome, (await anna.overview()).totalCents]);
});

test('a late refund and settlement are listed, and an operator can reopen the account', async ({
  bank,
  anna,
}) => {
  const { id: cardId } = await anna.activeCard();
  const { accountId } = await anna.overview();
  await close(anna);

  const message = { accountId, cardId, paymentId: 'late', id: cardId };
  await bank.cardNetwork.tellPots({
    ...message,
    type: 'settlement',
    amountCents: 2_00,
    isFinal: true,
  });
  await bank.cardNetwork.tellPots({ ...message, type: 'refund', amountCents: 5_00 });

  await bank.finishDueWork();
  const late = await anna.transactions({ type: 'card' });
  expect(await Promise.all(late.map(({ id }) => bank.exceptionsAbout(id)))).toEqual([
    ['money_in_closed_account'],
    ['money_in_closed_account'],
  ]);

  const page = `/admin/customers/${(await anna.api.profile()).customer!.id}`;
  await (await bank.signedInOperator()).submit(page, { state: 'reopened', reason: 'A refund' });
  expect(await anna.overview()).toMatchObject({ state: 'open', totalCents: 5_00, owedCents: 2_00 });
});

test('it does not close while a top-up can still be paid', async ({ bank, anna }) => {
  const { paymentId } = await anna.startTopup({ amountCents: 200_00 });

  expect(await close(anna)).toBe('payment_pending');
  await bank.checkout.finish(paymentId, 'canceled');
  expect(await close(anna)).toBe('ok');
});
