import { randomUUID } from 'node:crypto';
import { formatIban } from '@pots/contract';
import { landlord, test as base } from '@pots/dev-server/harness';
import { textOf } from '@pots/dev-server/harness/page-text.ts';
import { expect } from 'vitest';
import { openCase } from '../../payments/cases.ts';
import { MINUTE_MS } from '../../platform/clock.ts';

type NewCase = Parameters<typeof openCase>[1];

const test = base
  .extend('support', async ({ bank }) => {
    await bank.db
      .updateTable('cases')
      .set({ resolvedAt: new Date(bank.now()) })
      .execute();
    return bank.signedInOperator('support');
  })
  .extend('officer', ({ bank }) => bank.signedInOperator('compliance'))
  .extend('caseAboutAnna', ({ bank, anna }) => async (about: Partial<NewCase>) => {
    const { accountId } = await anna.overview();
    const newCase = {
      kind: 'old_debt',
      reference: randomUUID(),
      detail: 'Look',
      ...about,
    } as const;
    await openCase(bank.server.bank, { accountId, ...newCase });

    const { id } = await bank.db
      .selectFrom('cases')
      .select('id')
      .where('reference', '=', newCase.reference)
      .executeTakeFirstOrThrow();
    return `/admin/exceptions/${id}`;
  });

test('of two operators one gets a case, and the other must take it over to act', async ({
  bank,
  support,
  officer,
  caseAboutAnna,
}) => {
  const path = await caseAboutAnna({ detail: 'An old debt' });
  const take = { assignment: 'take' };
  await bank.advanceBy(75 * MINUTE_MS);
  expect(textOf(await support.open('/admin'))).toMatch(
    /Cases 1 Oldest: 1 h 15 min.*Next up.*An old debt/u,
  );

  const officersPage = await officer.open(path);
  await support.submit(`${path}/assignment`, take);
  expect((await officer.send(officersPage, take, `${path}/assignment`)).status).toBe(422);
  expect(textOf(await support.open('/admin'))).toMatch(/Taken by you.*An old debt/u);
  expect(textOf(await officer.open('/admin'))).not.toContain('An old debt');

  const refused = await officer.submit(path, { note: 'Paid off by phone' });
  expect(textOf(refused)).toContain('take this over from Olivia Operator first');
  expect(refused.html).toContain('Paid off by phone');

  await officer.submit(`${path}/assignment`, { assignment: 'give_back' });
  expect(textOf(await support.open(path))).toContain('You took this');

  await officer.submit(`${path}/assignment`, take);
  await officer.submit(path, { note: 'Paid off by phone' });
  expect(textOf(await officer.open('/admin'))).toContain('Cases 0 Nothing waits');
  expect(textOf(await officer.open('/admin'))).not.toContain('Taken by you');
});

test.for(['screening_hit', 'monitoring_alert'] as const)(
  'a %s and its resolution change nothing that support sees',
  async (kind, { bank, anna, support, officer, caseAboutAnna }) => {
    const { customerId } = await bank.db
      .selectFrom('accounts')
      .select('customerId')
      .where('id', '=', (await anna.overview()).accountId)
      .executeTakeFirstOrThrow();
    const customer = `/admin/customers/${customerId}`;

    const tabs = (await support.open(customer)).html.matchAll(
      /href="(\/admin\/customers\/[^"]+)"/gu,
    );
    const paths = [
      '/admin',
      '/admin/exceptions',
      `/admin/exceptions?kind=${kind}`,
      ...tabs.map(([, path]) => path!),
    ];
    const seenBySupport = () =>
      Array.fromAsync(paths, async (path) =>
        (await support.open(path)).html.replaceAll(/name="_(?:csrf|key)" value="[^"]+"/gu, ''),
      );
    const before = await seenBySupport();

    const path = await caseAboutAnna({ kind });
    await officer.submit(`${path}/assignment`, { assignment: 'take' });
    expect(await seenBySupport()).toEqual(before);
    expect((await support.open(path)).status).toBe(404);
    expect((await support.submit(path, { note: 'Gone' })).status).toBe(404);

    await officer.submit(path, { note: 'Another birth date' });
    expect(await seenBySupport()).toEqual(before);
    expect((await support.open(path)).status).toBe(404);
    expect(textOf(await officer.open('/admin/audit-log'))).toContain('Another birth date');
  },
);

test.for(['death', 'books_do_not_add_up'] as const)(
  'support cannot end a case of the kind %s',
  async (kind, { support, officer, caseAboutAnna }) => {
    const path = await caseAboutAnna({ kind });

    expect(textOf(await support.open(path))).toContain('takes the role of compliance');
    expect((await support.submit(path, { note: 'Done' })).status).toBe(422);
    expect((await officer.submit(path, { note: 'Done' })).path).toBe('/admin/exceptions');
  },
);

test('a case shows its amount and parties, whichever record has them', async ({
  bank,
  anna,
  main,
  support,
  caseAboutAnna,
}) => {
  const iban = formatIban((await anna.overview()).iban);
  await bank.payIn(anna, { amountCents: 50_00 });
  const { id: reference } = await anna.transfer({
    ...landlord,
    potId: main.id,
    amountCents: 12_34,
  });
  const money = { amountCents: 5_00, party: 'Bakker Bart', isOutgoing: false };

  expect(
    textOf(await support.open(await caseAboutAnna({ kind: 'contradicting_outcome', reference }))),
  ).toContain(
    `Amount €12.34 From Anna de Vries ${iban} To Woning Verhuur ${formatIban(landlord.iban)}`,
  );
  expect(
    textOf(await support.open(await caseAboutAnna({ kind: 'unknown_card', money }))),
  ).toContain(`Amount €5.00 From Bakker Bart To Anna de Vries ${iban}`);

  const payeeIban = 'NL82POTS9285523916';
  const payer = { payerName: 'Oma Jansen', payerIban: landlord.iban };
  const lost = { id: 'lost', state: 'incoming', amountCents: 7_00, payeeIban, ...payer } as const;
  await bank.otherBank.tellPots(lost);
  await bank.finishDueWork();
  expect(textOf(await support.open('/admin/exceptions'))).toContain(
    `Oma Jansen to ${payeeIban} €7.00`,
  );

  await bank.otherBank.tellPots({ ...lost, payerName: 'Opa Jansen', amountCents: 8_00 });
  const cases = await bank.db
    .selectFrom('cases')
    .select('id')
    .where('reference', '=', 'lost')
    .orderBy('id')
    .execute();
  expect(
    await Array.fromAsync(cases, async ({ id }) =>
      textOf(await support.open(`/admin/exceptions/${id}`)),
    ),
  ).toEqual(
    ['Oma', 'Opa'].map((name) =>
      expect.stringContaining(`From ${name} Jansen ${formatIban(landlord.iban)}`),
    ),
  );

  await support.seconded(
    support.submit(`/admin/exceptions/${cases[0]?.id}`, { note: 'A typo', iban }),
  );
  expect((await anna.transactions())[0]).toMatchObject({
    amountCents: 7_00,
    counterpartyName: 'Oma Jansen',
  });
});
