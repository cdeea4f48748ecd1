import { test as base } from '@pots/dev-server/harness';
import { textOf } from '@pots/dev-server/harness/page-text.ts';
import { expect } from 'vitest';

const test = base
  // Each test starts on the same morning, with 0.25% as the only rate.
  .extend('operator', async ({ bank }) => {
    await bank.advanceTo('2027-01-04T09:00:00+01:00');
    await bank.db.deleteFrom('interestRates').where('validFrom', '>', '2025-01-01').execute();

    return bank.signedInOperator();
  })
  .extend('percents', ({ anna }) => async () => {
    return (await anna.api.interest()).rates.map(({ annualPercent }) => Number(annualPercent));
  })
  .extend('newestPage', ({ anna, operator }) => async () => {
    return operator.open(`/admin/rates/${(await anna.api.interest()).rates[0]?.id}`);
  })
  .extend('emails', ({ bank, anna }) => async () => {
    await bank.finishDueWork();
    return bank.mailbox.of(anna.email).filter(({ subject }) => subject.includes('interest rate'));
  });

const emailWith = (words: RegExp) =>
  expect.objectContaining({ text: expect.stringMatching(words) });

test('a rate is previewed, announced to customers, and withdrawn', async ({
  bank,
  operator,
  anna,
  percents,
  newestPage,
  emails,
}) => {
  const costOf = async (annualPercent: string) => {
    const preview = textOf(
      await operator.submit('/admin/rates', { annualPercent, validFrom: '2027-06-01' }),
    );
    return Number(/With the change €([\d,]+)/u.exec(preview)![1]!.replaceAll(',', ''));
  };
  const before = await costOf('1.5');
  await bank.payIn(anna, { amountCents: 2_000_000_00 });
  expect((await costOf(' 1,5 %')) - before).toBe(15_000);

  await operator.scheduleRate('1,5', '2027-06-01');
  expect(await percents()).toEqual([1.5, 0.25]);
  expect((await anna.overview()).rate.annualPercent).toBe('0.250');
  expect(await emails()).toEqual([emailWith(/From 1 June 2027, you earn 1.50%/u)]);

  const page = await newestPage();
  await operator.seconded(operator.send(page, {}, `${page.path}/withdraw`));
  expect(await percents()).toEqual([0.25]);
  expect(await emails()).toContainEqual(emailWith(/1.50%.*will not happen.*that day is 0.25%/su));
});

test('with two rates announced, Withdraw sent twice takes only the one that was read', async ({
  operator,
  percents,
  newestPage,
}) => {
  await operator.scheduleRate('0.5', '2027-02-01');
  await operator.scheduleRate('0.75', '2027-03-01');
  const page = await newestPage();
  const withdraw = () => operator.send(page, {}, `${page.path}/withdraw`);

  const [first, second] = await Promise.all([withdraw(), withdraw()]);

  expect(textOf(page)).toContain('Withdraw 0.75% from 1 March 2027? That day then earns 0.50%');
  expect(textOf(second)).toBe(textOf(first));
  await operator.seconded(first);
  expect(await percents()).toEqual([0.5, 0.25]);
});

test('customers hear that a rate was replaced, and never get an outdated e-mail afterwards', async ({
  operator,
  percents,
  emails,
}) => {
  await operator.scheduleRate('15', '2027-01-04');
  await operator.scheduleRate('1.5', '2027-01-04');

  expect(await percents()).toEqual([1.5, 0.25]);
  expect(await emails()).toEqual([
    emailWith(/announced a rate of 15.00%.*replaced.*you earn 1.50%/su),
  ]);
  expect(textOf(await operator.open('/admin/audit-log'))).toContain(
    'replaced a rate 1.5% from 2027-01-04, was 15%',
  );
});

test('a preview replaces no rate that it did not mention', async ({ operator, percents }) => {
  const change = { annualPercent: '0.5', validFrom: '2027-02-01' };
  const preview = await operator.submit('/admin/rates', change);
  await operator.scheduleRate('0.6', change.validFrom);

  const late = await operator.send(preview, change, '/admin/rates/schedule');

  expect(await percents()).toEqual([0.6, 0.25]);
  expect(textOf(await operator.send(late, change, '/admin/rates'))).toContain(
    'It replaces the 0.60%',
  );
});

test.for([
  { before: '0.25', annualPercent: '1.25', percentAgain: '', isScheduled: true },
  { before: '1.2', annualPercent: '2.2', percentAgain: '', isScheduled: true },
  { before: '0.25', annualPercent: '1.251', percentAgain: '', isScheduled: false },
  { before: '0.25', annualPercent: '15', percentAgain: '1.5', isScheduled: false },
  { before: '0.25', annualPercent: '15', percentAgain: 'yes', isScheduled: false },
  { before: '0.25', annualPercent: '1.5', percentAgain: ' 1,50 %', isScheduled: true },
  { before: '2.5', annualPercent: '0', percentAgain: '', isScheduled: false },
  { before: '2.5', annualPercent: '0', percentAgain: '0', isScheduled: true },
])(
  'a jump of over one point is typed twice: %j',
  async ({ before, isScheduled, ...typed }, { operator, percents }) => {
    await operator.scheduleRate(before, '2027-02-01');

    const change = { ...typed, validFrom: '2027-03-01' };
    const answer = await operator.seconded(
      operator.submit('/admin/rates', change, '/admin/rates/schedule'),
    );

    expect(await percents()).toHaveLength(isScheduled ? 3 : 2);
    expect(textOf(answer).includes('a jump of more than one point')).toBe(!isScheduled);
  },
);

test.for([
  ['1', '2027-01-03', 'must be today or later'],
  ['-1', '2027-06-01', 'must be like 0.25'],
  ['0,50', '2027-02-01', 'already has this rate'],
] as const)('%s percent from %s %s', async ([percent, day, fault], { operator, percents }) => {
  await operator.scheduleRate('0.5', '2027-02-01');

  expect(textOf(await operator.scheduleRate(percent, day))).toContain(fault);
  expect(await percents()).toEqual([0.5, 0.25]);
});

test.for([
  ['2027-01-04T23:59:59+01:00', [0.25]],
  ['2027-01-05T00:00:00+01:00', [0.5, 0.25]],
] as const)(
  'withdrawing a rate from 4 January at %s leaves %j',
  async ([instant, left], { bank, operator, percents, newestPage }) => {
    await operator.scheduleRate('0.5', '2027-01-04');
    const { path } = await newestPage();

    bank.setClock(instant);
    const onDuty = await bank.signedInOperator();
    await onDuty.seconded(onDuty.submit(path, {}, `${path}/withdraw`));

    expect(await percents()).toEqual(left);
  },
);
