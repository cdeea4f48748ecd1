import { addDays, type Day, type IncomeShare } from '@pots/contract';
import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { sumOf } from './balances.ts';
import { forecastOf } from './forecast.ts';
import type { KnownSchedule, Occurrence, Situation } from './situation.ts';
import { judgePot, nextDayToCheck, type ToldShortfall } from './verdict.ts';

const TODAY = '2027-03-10' as Day;
const inDays = (days: number) => addDays(TODAY, days);

function situation(balances: Record<string, number>, rest: Partial<Situation> = {}): Situation {
  const pots = Object.entries(balances).map(([id, balanceCents]) => ({
    id,
    name: id,
    isMain: id === 'Main',
    balanceCents,
    targetCents: null,
    neededCents: null,
    opensAt: null,
  }));
  const nothing = { schedules: [], collections: [], creditors: [], history: [] };

  return {
    id: '',
    iban: '',
    state: 'open',
    pots,
    incomeSplit: null,
    card: null,
    cardRules: [],
    chosenCategories: [],
    ...nothing,
    ...rest,
  };
}

function bill(potId: string, amountCents: number, days: number, rest = {}): KnownSchedule {
  const timing = { firstDay: inDays(days), nextDay: inDays(days), every: null, lastDay: null };
  const payee = { payeeName: `${amountCents}`, iban: 'NL', description: '', toPotId: null };

  return {
    id: 'id',
    potId,
    amountCents,
    ...timing,
    ...payee,
    skippedDay: null,
    isWaiting: false,
    ...rest,
  };
}

const move = (from: string, toPotId: string, amountCents: number, days: number) =>
  bill(from, amountCents, days, { toPotId, payeeName: null, iban: null });

/** Three of them, so that the next is on 15 March. */
const monthly = (kind: Occurrence['kind'], amountCents: number): Occurrence[] =>
  ['2026-12-15', '2027-01-15', '2027-02-15'].map((day) => ({
    kind,
    party: kind,
    name: kind,
    day: day as Day,
    amountCents,
    potId: 'Main',
    wasScheduled: false,
  }));

const closings = (account: Situation) =>
  Object.fromEntries(
    forecastOf(account, TODAY).pots.map(({ potId, days }) => [
      potId,
      days
        .slice(0, -1)
        .map(({ day, balanceCents }) => `${day.slice(8)}:${balanceCents}`)
        .join(' '),
    ]),
  );

test('a pot never falls back, and says by how much it is first short and what mends that', () => {
  const schedules = [
    bill('Bills', 30, 2),
    bill('Bills', 110, 2),
    bill('Bills', 5, 4),
    bill('Bills', 9, 30),
  ];

  const [main, bills] = forecastOf(situation({ Main: 900, Bills: 100 }, { schedules }), TODAY).pots;

  expect(main).toMatchObject({ shortOn: null, shortCents: 0, toPayCents: 0 });
  expect(bills).toMatchObject({
    shortOn: inDays(2),
    shortCents: 40,
    shortFor: '110',
    mendCents: 45,
  });
  expect(bills).toMatchObject({ toPayCents: 145, toPayCount: 3 });
});

test('the income and its split pay for the bills of their own day', () => {
  const shares: IncomeShare[] = [
    { kind: 'fill', potId: 'Bills', amountCents: 500 },
    { kind: 'percent', potId: 'Holiday', percent: 10 },
  ];
  const account = situation(
    { Main: 0, Bills: 100, Holiday: 0 },
    {
      history: monthly('income', 1000),
      incomeSplit: { trigger: { kind: 'payer', iban: 'income', name: '' }, shares },
      schedules: [bill('Bills', 450, 5)],
    },
  );

  expect(closings(account)).toEqual({
    Main: '10:0 15:500',
    Bills: '10:100 15:50',
    Holiday: '10:0 15:100',
  });
});

test.for([
  [3, { Main: '10:0 13:-70 15:30', Bills: '10:0 15:70' }],
  [2, { Main: '10:0 12:-70 15:100', Bills: '10:0' }],
] as const)('a move in %i days waits two days for its money', ([days, outcome]) => {
  const coming = { history: monthly('income', 100), schedules: [move('Main', 'Bills', 70, days)] };

  expect(closings(situation({ Main: 0, Bills: 0 }, coming))).toEqual(outcome);
});

test('what is expected comes from the pot that would pay it now, unless it would be sent back', () => {
  const history = [...monthly('card', 10), ...monthly('direct_debit', 20)];
  const card = { linkedPotId: 'Card', temporaryPotId: 'Main', temporaryUntil: inDays(4) };
  const creditor = {
    creditorId: 'direct_debit',
    potId: 'Bills',
    status: 'allowed',
    maxCents: null,
  } as const;
  const potsWith = (choices: object) =>
    forecastOf(
      situation(
        { Main: 0, Card: 0, Bills: 0 },
        { history, card, creditors: [{ ...creditor, ...choices }] },
      ),
      TODAY,
    ).upcoming.map(({ potId }) => potId);

  expect(potsWith({})).toEqual(['Bills', 'Card']);
  expect(potsWith({ potId: 'deleted' })).toEqual(['Main', 'Card']);
  expect(potsWith({ status: 'blocked' })).toEqual(['Card']);
  expect(potsWith({ maxCents: 19 })).toEqual(['Card']);
});

function judge(cents: number, schedules: KnownSchedule[], days: number, earlier?: ToldShortfall) {
  const forecast = forecastOf(situation({ Main: cents }, { schedules }), inDays(days));

  return judgePot(forecast, forecast.pots[0]!, { earlier, areBillsDue: true });
}

test('a shortfall is told once, and again if it is later, earlier or back', () => {
  const bills = [bill('Main', 100, 4), bill('Main', 10, 6), bill('Main', 1, 7)];
  const [, ...afterFirst] = bills;

  expect(judge(50, bills, 0)).toEqual({ potId: 'Main', neededCents: null, told: undefined });
  const { told, ...first } = judge(50, bills, 1);
  expect(first).toMatchObject({ neededCents: 110, shortfall: { shortCents: 50, mendCents: 60 } });

  expect(judge(50, bills, 3, told).shortfall).toBeUndefined();
  expect(judge(0, afterFirst, 4, told).shortfall?.shortOn).toBe(inDays(7));
  expect(judge(50, [bill('Main', 60, 3), ...bills], 2, told).shortfall?.shortOn).toBe(inDays(3));

  const mended = judge(110, bills, 1, told).told;
  const backAtOnce = judge(50, bills, 1, mended);
  expect(mended?.isShort).toBe(false);
  expect([backAtOnce.told?.isShort, backAtOnce.shortfall]).toEqual([true, undefined]);
  expect(judge(50, bills, 2, backAtOnce.told).shortfall?.shortOn).toBe(inDays(4));
});

test('a bill whose time has come has a message of its own, and a move threatens no bill', () => {
  expect(judge(0, [bill('Main', 9, -1, { isWaiting: true })], 0).shortfall).toBeUndefined();
  expect(judge(0, [bill('Main', 9, 0)], 0).shortfall).toBeUndefined();
  expect(judge(0, [bill('Main', 9, 1)], 0).shortfall?.threatensBill).toBe(true);
  expect(judge(0, [move('Main', 'Other', 9, 1)], 0).shortfall?.threatensBill).toBe(false);
});

const anyPot = fc.constantFrom('Main', 'A', 'B');
const anyCents = fc.integer({ min: 1, max: 300 });
const anySchedule = fc
  .tuple(anyPot, fc.option(anyPot, { freq: 2 }), anyCents, fc.integer({ min: 1, max: 34 }))
  .map(([from, to, cents, days]) =>
    to && to !== from ? move(from, to, cents, days) : bill(from, cents, days),
  );
const anyAccount = fc
  .tuple(fc.record({ Main: anyCents, A: anyCents, B: anyCents }), fc.array(anySchedule))
  .map(([balances, schedules]) => situation(balances, { schedules }));
const SEEDED = { seed: 18, numRuns: 300 };

test('moves make and lose no money, and the amount that mends a shortfall does', async () => {
  await fc.assert(
    fc.property(anyAccount, (account) => {
      const schedules = account.schedules.filter(({ nextDay }) => nextDay! <= inDays(32));
      const { pots } = forecastOf({ ...account, schedules }, TODAY);
      const total = (balances: number[]) => balances.reduce((sum, cents) => sum + cents);

      expect(total(pots.map(({ days }) => days.at(-1)!.balanceCents))).toBe(
        total(pots.map(({ balanceCents }) => balanceCents)) -
          sumOf(schedules.filter(({ toPotId }) => !toPotId)),
      );

      for (const [index, { shortOn, mendCents }] of pots.entries()) {
        const pot = account.pots[index]!;
        const mended = account.pots.with(index, {
          ...pot,
          balanceCents: pot.balanceCents + mendCents,
        });
        const after = forecastOf({ ...account, schedules, pots: mended }, TODAY).pots[index]!;

        if (shortOn && after.shortOn) expect(after.shortOn > addDays(shortOn, 2)).toBe(true);
      }
    }),
    SEEDED,
  );
});

test('a pot is short within three days only below what it needs, and is checked in time', async () => {
  await fc.assert(
    fc.property(anyAccount, (account) => {
      const forecast = forecastOf(account, TODAY);

      for (const pot of forecast.pots) {
        const verdict = judgePot(forecast, pot, { earlier: undefined, areBillsDue: false });
        const isSoon = pot.shortOn !== null && pot.shortOn <= inDays(3);

        expect(verdict.shortfall?.shortOn).toBe(isSoon ? pot.shortOn : undefined);
        expect(pot.balanceCents < (verdict.neededCents ?? 0)).toBe(isSoon);
        if (pot.shortOn && !isSoon) {
          expect(nextDayToCheck(forecast)! <= addDays(pot.shortOn, -3)).toBe(true);
        }
      }
    }),
    SEEDED,
  );
});

test.for([
  ['its balance over the five days', [], 'shop', 20_00],
  ['less a bill', [bill('Food', 30_00, 4)], 'shop', 14_00],
  ['nothing for a bill on payday', [bill('Food', 30_00, 5)], 'shop', 20_00],
  ['no money before it has come', [move('Main', 'Food', 500_00, 4)], 'shop', 25_00],
  ['nothing if it is short', [bill('Food', 101_00, 1)], 'shop', 0],
  ['no figure for subscriptions', [], 'recurring', null],
] as const)('until the salary a pot allows %s', ([, schedules, channel, perDayCents]) => {
  const shopping = monthly('card', 9_00).map((one, index) => ({
    ...one,
    day: inDays(-index),
    potId: 'Food',
    purchase: { channel },
  }));
  const pocketMoney = [-14, -7, 0].map((days) => ({
    ...monthly('income', 5_00)[0]!,
    party: 'Oma',
    day: inDays(days - 4),
  }));
  const history = [...monthly('income', 2650_00), ...pocketMoney, ...shopping];

  const account = situation({ Main: 900_00, Food: 100_00 }, { history, schedules: [...schedules] });

  expect(forecastOf(account, TODAY).pots).toMatchObject([
    { nextIncomeOn: inDays(5), perDayCents: null },
    { nextIncomeOn: inDays(5), perDayCents },
  ]);
});

test('what is coming has the category that it will get', () => {
  const schedules = [bill('Main', 1, 1, { description: 'Huur' }), move('Main', 'Food', 1, 2)];
  const history = [...monthly('income', 100), ...monthly('card', 2), ...monthly('ideal', 1)];
  const chosenCategories = [{ partyKey: 'card', category: 'leisure' as const }];

  const account = situation({ Main: 9, Food: 0 }, { schedules, history, chosenCategories });

  expect(forecastOf(account, TODAY).upcoming.map(({ category }) => category)).toEqual([
    'home',
    null,
    null,
    'leisure',
    'other',
  ]);
});
