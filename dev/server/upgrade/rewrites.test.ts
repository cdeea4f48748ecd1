import { readFile } from 'node:fs/promises';
import { searchCustomers } from '@pots/server/customers/customers.ts';
import { openDatabase } from '@pots/server/db/database.ts';
import { migratorOf } from '@pots/server/db/migrate.ts';
import { createLog } from '@pots/server/log.ts';
import { sql } from 'kysely';
import { expect, test } from 'vitest';
import { startTestBank } from '../test-bank.ts';

async function fillAsReleased(databaseUrl: string) {
  await using db = openDatabase(databaseUrl, createLog('error'));
  await migratorOf(db).migrateTo('0007-back-office');

  await sql.raw(await readFile(new URL('0.1.0.sql', import.meta.url), 'utf8')).execute(db);
  await sql`
    update public.customers set last_name = 'Sørensen-Groß', search_name = 'anna sørensen-groß';

    insert into public.exceptions (id, kind, reference, detail, created_at) values
      (gen_random_uuid(), 'unknown_card', '42', 'A refund of €1.00 for card 7 was not booked.', now())
  `.execute(db);
}

test('names and listed refunds from before 0.3.0 are still recognised', async ({
  onTestFinished,
}) => {
  const bank = await startTestBank({ fillDatabase: fillAsReleased });
  onTestFinished(bank.stop);
  const unknown = { accountId: crypto.randomUUID(), cardId: crypto.randomUUID() };

  await bank.cardNetwork.tellPots({ ...unknown, type: 'refund', id: '42', amountCents: 1_00 });

  expect(await bank.exceptionsAbout('42')).toEqual([]);
  expect(await bank.exceptionsAbout('refund 42')).toEqual(['unknown_card']);
  for (const name of ['Sørensen-Groß', 'sorensen gross']) {
    const [found] = await searchCustomers(bank.server.bank, name);
    expect(found?.lastName, name).toBe('Sørensen-Groß');
  }
});
