import { describe, expect } from 'vitest';
import { landlord } from '../../harness/samples.ts';
import { kept } from './released.ts';
import { passcodeKeyOf, test } from './vitest.ts';

const ids = kept.providerIds;

/** Bram owed €250 and then €14, and has repaid €100. This is one more repayment, as 0.3.0 wrote it. */
const repaymentOf = (cents: number) => `
  with pot as (
    update pots set balance_cents = balance_cents - ${cents} where name = 'Spaarpot' returning *
  ), debt as (
    update accounts set owed_cents = owed_cents - ${cents},
      owed_since = case when owed_cents > ${cents} then owed_since end
    where id = (select account_id from pot)
  ), repayment as (
    insert into transactions (id, account_id, pot_id, amount_cents, owed_cents, type, state,
      description, idempotency_key, created_at, booked_at)
    select gen_random_uuid(), account_id, id, -${cents}, 0, 'card', 'booked',
      '', gen_random_uuid(), '${kept.now}', '${kept.now}' from pot returning *
  ), entry as (
    insert into entries select gen_random_uuid(), account_id, id, 'repay', created_at from repayment
    returning *, (created_at at time zone 'Europe/Amsterdam')::date as day
  )
  insert into postings
  select entry.id, entry.account_id, side.pot_id, side.cents, day, day, side.book
  from entry, pot,
    lateral (values (pot.id, -${cents}, 'pot'), (null, ${cents}, 'owed')) as side (pot_id, cents, book)`;

describe.for([
  { moreCents: 0, repaid: { Autoverhuur: 100_00, Tolweg: 0 } },
  { moreCents: 150_01, repaid: { Autoverhuur: 250_00, Tolweg: 1 } },
  { moreCents: 164_00, repaid: { Autoverhuur: 250_00, Tolweg: 14_00 } },
])('with €100 and $moreCents cents repaid', ({ moreCents, repaid }) => {
  test.override({ extraRows: moreCents ? repaymentOf(moreCents) : '' });

  test('the oldest debt counts as repaid first', async ({ customer }) => {
    const debts = (await customer('bram').transactions()).filter(({ owedCents }) => owedCents > 0);

    expect(Object.fromEntries(debts.map((one) => [one.counterpartyName, one.repaidCents]))).toEqual(
      repaid,
    );
  });
});

test('a reservation takes a partial reversal and an increment, also after a part has settled', async ({
  bank,
  customer,
}) => {
  const anna = customer('anna');
  const { accountId, card, dailyLimit } = await anna.overview();

  for (const [paymentId, reservedCents] of [
    [ids.taxi, 19_00],
    [ids.hotel, 300_00 - 110_00],
  ] as const) {
    const pendingAfter = async (type, amountCents: number) => {
      await bank.cardNetwork.tellPots({
        type,
        id: type,
        accountId,
        cardId: card.id,
        paymentId,
        amountCents,
      });

      return (await anna.transactions({ type: 'card' }))
        .filter((one) => one.cardPaymentId === paymentId && one.state === 'pending')
        .map((one) => -one.amountCents);
    };

    expect(await pendingAfter('reversal', 5_00)).toEqual([reservedCents - 5_00]);
    expect(await pendingAfter('authorisation', 2_00)).toEqual([reservedCents - 3_00]);
  }

  const { spentTodayCents } = (await anna.overview()).dailyLimit;
  expect(spentTodayCents).toBe(dailyLimit.spentTodayCents - 6_00);
});

describe('with a pot that was still locked when its account closed', () => {
  // The pot that holds Daan's late money becomes that pot, and he gets an empty Main.
  test.override({
    extraRows: `
      update pots set is_main = false, name = 'Gifts', name_key = 'gifts',
        locked_until = '2030-01-01', opens_at = '2030-01-01T00:00+01'
      where account_id = (select id from accounts where state = 'closed');

      insert into pots (id, account_id, name, name_key, colour, is_main, sort_order, created_at)
      select gen_random_uuid(), account_id, 'Main', 'main', colour, true, 0, created_at
      from pots where locked_until = '2030-01-01'`,
  });

  test('late money can leave it, and an open account keeps its locks', async ({ customer }) => {
    const daan = customer('daan');
    const { id: potId, balanceCents: amountCents } = (await daan.overview()).pots.find(
      ({ isMain }) => !isMain,
    );

    const payment = { ...landlord, potId, amountCents, idempotencyKey: crypto.randomUUID() };
    await daan.api.transfer(payment, passcodeKeyOf('daan'));

    expect(await daan.balances()).toEqual({ Main: 0, Gifts: 0 });
    expect((await customer('anna').overview()).pots.filter(({ lock }) => lock)).toHaveLength(2);
  });
});
