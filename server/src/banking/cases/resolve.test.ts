import { test } from '@pots/dev-server/harness';
import { expect } from 'vitest';
import { openCase } from '../../payments/cases.ts';

test('money is placed also if its account has closed since an operator chose it', async ({
  bank,
  anna,
}) => {
  const { accountId } = await anna.overview();
  const reference = crypto.randomUUID();
  const unplaced = { amountCents: 7_00, book: 'card' } as const;
  await openCase(bank.server.bank, {
    kind: 'unknown_card',
    reference,
    detail: 'A refund',
    unplaced,
  });
  const { id } = await bank.db
    .updateTable('cases')
    .set({ placedIn: accountId })
    .where('reference', '=', reference)
    .returning('id')
    .executeTakeFirstOrThrow();
  await anna.api.closeAccount({ idempotencyKey: crypto.randomUUID() }, anna.phone.key());

  const operator = await bank.signedInOperator();
  await operator.submit(`/admin/exceptions/${id}`, { note: 'It is hers', iban: '' });
  await bank.finishDueWork();

  const open = bank.db.selectFrom('cases').select('kind').where('resolvedAt', 'is', null);
  expect(await open.execute()).toEqual([{ kind: 'money_in_closed_account' }]);
  expect((await anna.overview()).totalCents).toBe(7_00);
});
