import { test } from '@pots/dev-server/harness';
import { gift } from '@pots/dev-server/harness/samples.ts';
import { sql } from 'kysely';
import { expect } from 'vitest';
import { LEDGER_CONNECTION_NAME, openLedger } from './ledger.ts';

// The nightly run finds the batches that it must wait for by their connections' name.
test('the ledger keeps its name and settings, whatever DATABASE_URL asks for', async ({
  bank,
  anna,
  onTestFinished,
}) => {
  const url = new URL(bank.server.bank.settings.databaseUrl);
  url.searchParams.set('application_name', 'pots');
  url.searchParams.set('options', '-c work_mem=5MB');
  const ledger = openLedger(url.href, { ...bank.server.bank, subscriptions: [], projections: [] });
  onTestFinished(() => ledger.close());

  await sql`
    alter table entries add written_with text[] default array[
      current_setting('application_name'), current_setting('work_mem'), current_setting('statement_timeout')
    ]`.execute(bank.db);
  await ledger.submit((await anna.overview()).accountId, gift());

  const { rows } = await sql`select written_with from entries`.execute(bank.db);
  expect(rows).toEqual([
    { writtenWith: [LEDGER_CONNECTION_NAME, '5MB', expect.not.stringMatching(/^0$/u)] },
  ]);
});
