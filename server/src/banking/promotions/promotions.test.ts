import { test } from '@pots/dev-server/harness';
import { expect } from 'vitest';

const summer = {
  title: 'Summer bonus',
  body: 'Save €100.\r\n\r\nGet <b>more</b>.',
  startsAt: '2027-07-01T09:00',
  endsAt: '2027-07-31T18:00',
};

test.afterEach(({ bank }) => bank.db.deleteFrom('promotions').execute());

test('a promotion shows from its start to its end in Amsterdam, both included', async ({
  bank,
  anna,
}) => {
  await (await bank.signedInOperator()).publishPromotion(summer);

  const shown = [];
  for (const instant of [
    '07-01T06:59:59.999Z',
    '07-01T07:00:00Z',
    '07-31T16:00:00Z',
    '07-31T16:00:00.001Z',
  ]) {
    bank.setClock(`2027-${instant}`);
    shown.push((await anna.api.promotions()).promotions[0]?.body);
  }

  const body = 'Save €100.\n\nGet <b>more</b>.';
  expect(shown).toEqual([undefined, body, body, undefined]);
});

test('customers see neither a draft nor a promotion that was ended, and do see an edit', async ({
  bank,
  anna,
}) => {
  const operator = await bank.signedInOperator();
  const always = { ...summer, startsAt: '2020-01-01T00:00', endsAt: '2040-01-01T00:00' };
  const titles = async () => (await anna.api.promotions()).promotions.map(({ title }) => title);

  const { path } = await operator.submit('/admin/promotions/new', always);
  expect(await titles()).toEqual([]);

  await operator.submit(path, always, `${path}/published`);
  await operator.submit(path, { ...always, title: 'Winter bonus' });
  expect(await titles()).toEqual(['Winter bonus']);

  await operator.submit(path, {}, `${path}/ended`);
  expect(await titles()).toEqual([]);
});

test('Publish takes the text and the start that the form shows, in both languages', async ({
  bank,
  anna,
}) => {
  bank.setClock('2028-01-10T09:00:00Z');
  const operator = await bank.signedInOperator();
  const draft = { ...summer, startsAt: '2028-01-01T00:00', endsAt: '2028-03-01T00:00' };
  const { path } = await operator.submit('/admin/promotions/new', draft);

  const edits = {
    body: 'Save €50.',
    startsAt: '2028-02-01T00:00',
    dutchTitle: 'Bonus',
    dutchBody: 'Spaar €50.',
  };
  await operator.submit(path, { ...draft, ...edits }, `${path}/published`);
  expect((await anna.api.promotions()).promotions).toEqual([]);

  bank.setClock('2028-02-01T09:00:00Z');
  expect((await anna.api.promotions()).promotions).toMatchObject([
    {
      title: 'Summer bonus',
      body: 'Save €50.',
      translations: { nl: { title: 'Bonus', body: 'Spaar €50.' } },
    },
  ]);
});

test('of two edits at once one is saved, and the other is shown beside it', async ({ bank }) => {
  const operator = await bank.signedInOperator();
  const page = await operator.submit('/admin/promotions/new', summer);

  const answers = await Promise.all(
    ['Tulips', 'Windmills'].map((body) => operator.send(page, { ...summer, body })),
  );

  const refused = answers.filter(({ status }) => status === 422);
  expect(refused).toHaveLength(1);
  for (const text of ['came too late', 'Tulips', 'Windmills'])
    expect(refused[0]?.html).toContain(text);
});

test('a typing error does not hide that the page was stale', async ({ bank }) => {
  const operator = await bank.signedInOperator();
  const page = await operator.submit('/admin/promotions/new', summer);
  await operator.submit(page.path, { ...summer, title: 'Newer' });

  expect((await operator.send(page, { ...summer, title: '' })).html).toContain('came too late');
});

test.for([
  [{ dutchTitle: 'Zomerbonus', dutchBody: ' ' }, 'Dutch text is needed'],
  [{ dutchTitle: ' ', dutchBody: 'Spaar €100.' }, 'Dutch title is needed'],
  [{ endsAt: '2027-06-01T09:00' }, 'must be after the start'],
  [{ startsAt: '2027-03-28T02:30' }, 'occurs exactly once in Amsterdam'],
] as const)('%j is refused, and what was typed stays', async ([change, message], { bank }) => {
  const { html } = await (
    await bank.signedInOperator()
  ).submit('/admin/promotions/new', { ...summer, ...change });

  expect(html).toContain(message);
  expect(html).toContain('Get &lt;b&gt;more');
});
