import { basename } from 'node:path/posix';
import { landlord, test as base, times } from '@pots/dev-server/harness';
import { textOf } from '@pots/dev-server/harness/page-text.ts';
import type { TestOperator, Visit } from '@pots/dev-server/harness/test-operator.ts';
import { addDays, daySchema } from '@pots/contract';
import { sql } from 'kysely';
import { expect } from 'vitest';
import { after, DAY_MS } from '../../platform/clock.ts';

let lastDay = daySchema.parse('2028-01-01');

const test = base
  .extend('asker', ({ bank }) => bank.signedInOperator())
  .extend('second', ({ asker }) => asker.colleague())
  .extend(
    'askRate',
    ({ asker, second: _second }) =>
      (validFrom = (lastDay = addDays(lastDay, 1))) => {
        return asker.submit(
          '/admin/rates',
          { annualPercent: '0.5', validFrom },
          '/admin/rates/schedule',
        );
      },
  )
  .extend(
    'rateCount',
    ({ anna }) =>
      async () =>
        (await anna.api.interest()).rates.length,
  );

const decide = (operator: TestOperator, { path }: Visit, action: string, fields = {}) =>
  operator.submit(`${path}/${action}`, fields);

test('a request changes nothing until it is approved, and then once, in both names', async ({
  bank,
  asker,
  second,
  askRate,
  rateCount,
}) => {
  const third = await bank.signedInOperator();
  const before = await rateCount();

  const request = await askRate();
  expect((await askRate(lastDay)).path).toBe(request.path);
  expect(await rateCount()).toBe(before);
  expect(textOf(await asker.open('/admin/rates'))).toContain(
    'Waits for a second operator: Set the rate to 0.50%',
  );
  expect(textOf(await second.open('/admin'))).toMatch(/Approvals 1 .*For you to approve/u);
  expect(textOf(await asker.open('/admin'))).not.toContain('For you to approve');

  const pages = [await second.open(request.path), await third.open(request.path)] as const;
  const answers = await Promise.all([
    second.send(pages[0], {}, `${request.path}/approve`),
    third.send(pages[1], {}, `${request.path}/approve`),
  ]);

  expect(answers.map(({ status }) => status)).toEqual(expect.arrayContaining([200, 422]));
  expect(await rateCount()).toBe(before + 1);
  const approver = answers[0].status === 200 ? second : third;
  expect(textOf(await asker.open('/admin/audit-log'))).toContain(
    `${asker.email} scheduled a rate 0.5% from ${lastDay} Approved by Olivia Operator (${approver.email})`,
  );
});

test('the asker reads on Today that a request was declined, withdrawn or overtaken', async ({
  asker,
  second,
  askRate,
  rateCount,
}) => {
  const before = await rateCount();
  const [declined, withdrawn, overtaken, first] = await Array.fromAsync(
    times(4, () => 0),
    () => askRate(),
  );

  expect((await decide(second, withdrawn!, 'withdraw')).status).toBe(422);
  await decide(second, declined!, 'decline', { reason: 'The board said <no>' });
  await decide(asker, withdrawn!, 'withdraw');
  await decide(second, first!, 'approve');
  for (const request of [declined, withdrawn, overtaken]) await decide(second, request!, 'approve');

  expect(await rateCount()).toBe(before + 1);
  expect(textOf(await asker.open('/admin'))).toMatch(
    /Asked by you.*Approved.*Out of date What it is about has changed.*Withdrawn.*Declined The board said &lt;no&gt;/u,
  );
});

test('a request of someone who has lost the right since is not performed', async ({
  asker,
  second,
  askRate,
  rateCount,
}) => {
  const [before, request] = [await rateCount(), await askRate()];
  await second.seconded(
    second.submit(`/admin/operators/${await asker.id()}/role`, { role: 'support' }),
  );

  expect(textOf(await decide(second, request, 'approve'))).toContain('may no longer do this');
  expect(await rateCount()).toBe(before);
});

test('an approved action that was cut off can be finished, and is done once', async ({
  bank,
  asker,
  second,
  askRate,
  rateCount,
}) => {
  const [before, request] = [await rateCount(), await askRate()];
  const approval = bank.db.updateTable('approvals').where('id', '=', basename(request.path));

  await sql`alter table interest_rates add constraint broken check (false) not valid`.execute(
    bank.db,
  );
  expect((await decide(second, request, 'approve')).status).toBe(500);
  await sql`alter table interest_rates drop constraint broken`.execute(bank.db);

  expect((await decide(asker, request, 'approve')).status).toBe(422);
  expect(textOf(await decide(second, request, 'approve'))).toContain('and done');

  // As if the server had stopped just after the action.
  await approval.set({ state: 'approved' }).execute();
  expect(textOf(await decide(second, request, 'approve'))).toContain('and done');
  expect(await rateCount()).toBe(before + 1);
});

test('refunds for one customer add up over a week, whoever gives them and also at once', async ({
  bank,
  anna,
  main,
}) => {
  const operators = [
    await bank.signedInOperator('support'),
    await bank.signedInOperator('support'),
  ];
  await bank.payIn(anna, { amountCents: 800_00 });
  const payments = await Array.fromAsync(
    times(4, () => 0),
    () => anna.transfer({ ...landlord, potId: main.id, amountCents: 200_00 }),
  );
  await bank.finishDueWork();

  const refund = (operator: TestOperator, index: number, amount: string) =>
    operator.submit(`/admin/refunds/${payments[index]?.id}`, { amount, reason: 'Charged twice' });
  const balance = async () => (await anna.overview()).totalCents;

  await Promise.all(operators.map((operator, index) => refund(operator, index, '200')));
  expect(await balance()).toBe(200_00);

  expect(textOf(await refund(operators[0]!, 2, '50.01'))).toContain('it is over €250.00');
  await refund(operators[0]!, 2, '50');
  expect(await balance()).toBe(250_00);

  bank.setClock(after(new Date(bank.now()), 7 * DAY_MS).toISOString());
  await refund(await bank.signedInOperator('support'), 3, '200');
  expect(await balance()).toBe(450_00);
});

test('a request expires after three days', async ({ bank, askRate, rateCount }) => {
  const [before, request] = [await rateCount(), await askRate()];
  bank.setClock(after(new Date(bank.now()), 3 * DAY_MS).toISOString());

  const late = await decide(await bank.signedInOperator(), request, 'approve');

  expect(textOf(late)).toContain('Nobody approved it in time');
  expect(await rateCount()).toBe(before);
});
