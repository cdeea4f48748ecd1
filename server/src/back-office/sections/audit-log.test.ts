import { test as base } from '@pots/dev-server/harness';
import { textOf } from '@pots/dev-server/harness/page-text.ts';
import { parse } from 'csv-parse/sync';
import { sql } from 'kysely';
import { expect } from 'vitest';
import { HOUR_MS } from '../../platform/clock.ts';
import { withQuery } from '../pages/parts.ts';

const test = base
  .extend('operator', ({ bank }) => bank.signedInOperator())
  .extend('exported', ({ operator }) => async (filters: Record<string, string>) => {
    const file = await operator.request(withQuery('/admin/audit-log/export', filters));

    return parse<Record<string, string>>(await file.text(), {
      delimiter: ';',
      bom: true,
      columns: true,
    });
  });

test('looking at a customer makes one line an hour, which each filter finds', async ({
  bank,
  anna,
  operator,
  exported,
}) => {
  const { iban } = await anna.overview();
  const look = () => operator.open(withQuery('/admin/search', { q: anna.email }));
  await look();
  await look();
  await bank.advanceBy(HOUR_MS);
  await look();

  const filters = { operator: await operator.id(), action: 'looked at a customer' };
  const count = async (more: Record<string, string>) =>
    (await exported({ ...filters, ...more })).length;

  expect(await exported(filters)).toMatchObject([
    { 'Operator’s address': operator.email, Customer: 'Anna de Vries', Unreviewed: 'no' },
    { Action: 'looked at a customer' },
  ]);
  expect(await count({ customer: ` ${anna.email.toUpperCase()}` })).toBe(2);
  expect(await count({ customer: iban.toLowerCase(), from: '2027-01-04', to: '2027-01-04' })).toBe(
    2,
  );
  expect(await count({ customer: 'nobody' })).toBe(0);
  expect(await count({ from: '2027-01-05' })).toBe(0);
  expect(await count({ to: '2027-01-03' })).toBe(0);
  expect(await count({ review: 'unreviewed' })).toBe(0);

  const log = textOf(await operator.open('/admin/audit-log'));
  expect(log).toContain('exported the audit log');
  expect(log.toLowerCase()).not.toContain(anna.email);
});

test('an export has every line however many there are, and no text acts as a formula', async ({
  bank,
  operator,
  exported,
}) => {
  await sql`
    insert into audit_log (action, detail, created_at)
    select 'tested', '=1+' || number, ${bank.now()} from generate_series(1, 2000) as number`.execute(
    bank.db,
  );

  const details = (await exported({ action: 'tested' })).map(({ Detail }) => Detail);

  expect(new Set(details).size).toBe(2000);
  expect([details[0], details.at(-1)]).toEqual(["'=1+2000", "'=1+1"]);
  expect((await operator.open('/admin/audit-log?action=tested')).html).toMatch(
    /href="\?action=tested&amp;before=\d+"/u,
  );
});
