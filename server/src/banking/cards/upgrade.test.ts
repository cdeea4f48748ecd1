import { test } from '@pots/dev-server/harness/with-card.ts';
import { sql } from 'kysely';
import { expect } from 'vitest';
import { MINUTE_MS } from '../../platform/clock.ts';
import { cardReservations } from '../../platform/database/migrations/0018-card-reservations.ts';
import { oncePerAuthorisation } from './message-operations.ts';

const UNDO = `
  alter table card_payments
    drop authorised_cents, drop reversed_cents, drop spent_day, drop spent_cents;
  drop index transactions_of_card_payment;
  alter table cards drop order_key;
  alter table transactions drop repaid_cents cascade;
  create view named_transactions as select;`;

test('an authorisation without an id has the key that 0.3.0 gave it', () => {
  expect(oncePerAuthorisation({ paymentId: 'p1', amountCents: 12_00 })).toEqual({
    origin: 'bank',
    key: '96b9e713-975e-5b0d-ae7e-8838b2988d5d',
    requestHash: '1200 for p1',
  });
});

test('the migration works out what is reserved and repaid from what 0.3.0 kept', async ({
  bank,
  anna,
  card,
}) => {
  const debts = async () => (await anna.transactions()).filter(({ owedCents }) => owedCents > 0);
  const { authorisationId: hotel } = await bank.authoriseCard(anna, { amountCents: 30_00 });
  await bank.settleCard(hotel, { amountCents: 8_00, isFinal: false });

  for (const id of ['a', 'b', 'c']) {
    await bank.cardNetwork.tellPots({
      ...card,
      type: 'settlement',
      id,
      paymentId: id,
      amountCents: 5_00,
      isFinal: true,
    });
    await bank.advanceBy(MINUTE_MS);
  }
  await anna.api.repay({
    potId: card.pots.Main,
    amountCents: 7_00,
    idempotencyKey: crypto.randomUUID(),
  });

  await sql.raw(UNDO + cardReservations).execute(bank.db);

  expect((await debts()).map(({ repaidCents }) => repaidCents)).toEqual([0, 2_00, 5_00]);
  await bank.cardNetwork.reverse(hotel, { amountCents: 20_00 });
  await bank.cardNetwork.increment(hotel, { amountCents: 3_00 });
  expect(await anna.overview()).toMatchObject({
    pots: [{ balanceCents: 63_00 }, { balanceCents: 17_00 }],
    dailyLimit: { spentTodayCents: 28_00 },
  });
});
