import { randomUUID } from 'node:crypto';
import { dayOf, type Input } from '@pots/contract';
import { landlord, test } from '@pots/dev-server/harness';
import { expect } from 'vitest';

const sum = (amounts: number[]) => amounts.reduce((total, cents) => total + cents, 0);

test('the folded view has a row for each thing that happened, and sums that agree', async ({
  bank,
  anna,
}) => {
  const pots = await bank.fillPots(anna, { Main: 0, Savings: 0 });
  await anna.activeCard();
  await anna.setRoundUps({ potId: pots.Savings });
  await anna.api.setIncomeSplit({
    split: {
      trigger: { kind: 'above', amountCents: 1000_00 },
      shares: [{ kind: 'fixed', potId: pots.Savings, amountCents: 300_00 }],
    },
  });
  const reserve = async (amountCents, merchantName, mcc) =>
    (await bank.authoriseCard(anna, { amountCents, merchantName, mcc })).authorisationId;

  await bank.payIn(anna, { amountCents: 2000_00, name: 'Werkgever' });
  await anna.move({ fromPotId: pots.Savings, toPotId: pots.Main, amountCents: 50_00 });
  const rent = await anna.transfer({ ...landlord, potId: pots.Main, amountCents: 900_00 });
  const groceries = await reserve(22_13, 'Albert Heijn 1432', '5411');

  await bank.advanceTo('2027-01-05T00:00:00+01:00');
  await bank.settleCard(groceries, { amountCents: 22_13 });
  await bank.otherBank.decide({ txId: rent.id, state: 'returned' });
  await reserve(5_00, 'ALBERT HEIJN 2291', '5411');
  await reserve(5000_00, 'Juwelier', '5944');
  await bank.settleCard(await reserve(168_00, 'CCV*Cafe Olivier', '5812'), { amountCents: 168_00 });
  const [dinner] = await anna.transactions();
  const { url } = await anna.api.splitPayment({
    transactionId: dinner.id,
    sharesCents: [42_00, 42_00, 42_00],
    idempotencyKey: randomUUID(),
  });
  await bank.payRequest(url);

  const list = (filter) => anna.api.listTransactions({ view: 'folded', ...filter });
  const centsOf = async (filter) => (await list(filter)).transactions.map((one) => one.amountCents);

  const { transactions, sidelines, days } = await list({});
  const saidOf = ({ id }) => sidelines.find(({ transactionId }) => transactionId === id);
  expect(transactions.map((row) => [row.amountCents, saidOf(row)])).toMatchObject([
    [42_00, { repays: 'Cafe Olivier' }],
    [-168_00, { split: { people: 4, toComeCents: 84_00 } }],
    [-5_00, undefined],
    [-22_13, { roundUpCents: 87 }],
    [-900_00, undefined],
    [-50_00, undefined],
    [2000_00, { shares: [{ potName: 'Savings', amountCents: 300_00 }] }],
  ]);
  expect(days).toEqual([
    { day: '2027-01-05', cents: -131_00 },
    { day: '2027-01-04', cents: 1977_87 },
  ]);

  const { partyKey } = transactions[2];
  expect(await centsOf({ potId: pots.Savings })).toEqual([87, -50_00, 300_00]);
  expect(await centsOf({ type: 'internal' })).toEqual([-87, -50_00, -300_00]);
  expect(await centsOf({ search: 'heijn main' })).toEqual([-5_00, -22_13]);
  expect(await centsOf({ search: 'heijn round-up' })).toEqual([-87]);
  expect(await centsOf({ search: '300' })).toEqual([-300_00]);
  const [roundUp] = await anna.transactions({ potId: pots.Savings });
  await anna.api.setNote({ transactionId: roundUp.id, note: 'A milestone' });
  expect(await centsOf({ search: 'milestone' })).toEqual([-87]);
  expect(await centsOf({ partyKey })).toEqual([-5_00, -22_13]);
  expect(await centsOf({ category: 'eating_out', potId: pots.Main })).toEqual([42_00, -168_00]);

  expect(await anna.api.sumTransactions({ view: 'folded' })).toEqual({
    count: 9,
    inCents: 2042_00,
    outCents: 195_13,
    movedCents: 50_00,
  });
  for (const { id: potId, balanceCents } of (await anna.overview()).pots) {
    const { inCents, outCents } = await anna.api.sumTransactions({ potId, view: 'folded' });
    expect(inCents - outCents).toBe(balanceCents);
  }

  const filters: Input<'sumTransactions'>[] = [
    {},
    { view: 'plain' },
    { potId: pots.Main },
    { type: 'internal' },
    { type: 'card', to: '2027-01-04' },
    { search: 'savings' },
    { partyKey: landlord.iban, from: '2027-01-05' },
    { category: 'groceries' },
  ];
  for (const filter of filters) {
    const whole = await list(filter);
    const rows = [...whole.transactions, ...whole.declines, ...whole.returns];
    const { count, inCents, outCents } = await anna.api.sumTransactions({
      view: 'folded',
      ...filter,
    });

    expect(count, JSON.stringify(filter)).toBe(rows.length);
    if (filter.view) continue;
    expect(sum(whole.days.map(({ cents }) => cents))).toBe(inCents - outCents);

    // One row at a time, each page has its whole day's sum.
    const paged = [];
    for (let page; page?.nextCursor !== null;) {
      page = await list({ ...filter, limit: 1, cursor: page?.nextCursor });
      const [row] = [...page.transactions, ...page.declines, ...page.returns];

      paged.push(row);
      expect(page.days).toEqual(
        whole.days.filter(({ day }) => day === dayOf(new Date(row.createdAt))),
      );
    }
    expect(new Set(paged)).toEqual(new Set(rows));
  }
});
