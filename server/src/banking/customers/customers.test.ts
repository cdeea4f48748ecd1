import { formatIban, fullName } from '@pots/contract';
import { test } from '@pots/dev-server/harness';
import { expect } from 'vitest';
import { namesakesOf } from './customers.ts';
import { searchCustomers } from './search.ts';

test('customers are found as operators type and paste', async ({ bank, anna }) => {
  const sean = await bank.approvedCustomer({ firstName: 'Seán', lastName: 'O’Brien' });
  const iban = 'NL82POTS9285523916';
  await bank.db
    .updateTable('accounts')
    .set({ iban })
    .where('id', '=', (await sean.overview()).accountId)
    .execute();
  await bank.db
    .updateTable('accounts')
    .set({ iban: 'NL13TEST0123456789' })
    .where('iban', '<>', iban)
    .execute();
  await bank.db
    .updateTable('logins')
    .set({ email: 'jan&els@müller.example' })
    .where('email', '=', anna.email)
    .execute();

  for (const [searches, names] of [
    [["O'Brien", 'o´brien', 'OBRIEN', 'O Brien', '"Sean O’Brien"', 'Brien, S.'], ['Seán O’Brien']],
    [['de Vries, Anna', 'Vries,Anna', 'A. de Vries', 'devries'], ['Anna de Vries']],
    [
      ['Jan&Els@mü', 'jan&els@xn--mller-kva.example', 'Jan <jan&els@müller.example>'],
      ['Anna de Vries'],
    ],
    [
      [`IBAN: ${formatIban(iban)},`, 'nl82 pots 92', '9285 5239 16', '…3916', '****3916'],
      ['Seán O’Brien'],
    ],
    [[''], ['Seán O’Brien', 'Anna de Vries']],
    [['916', 'Anna Brien', '%', '_', '"'], []],
  ]) {
    for (const search of searches) {
      expect
        .soft((await searchCustomers(bank.server.bank, search)).map(fullName), search)
        .toEqual(names);
    }
  }
});

test('namesakes are seen however their names are punctuated', async ({ bank }) => {
  await bank.approvedCustomer({ firstName: 'Anne-Marie', lastName: 'd’Hondt' });
  const other = await bank.approvedCustomer({ firstName: 'Annemarie', lastName: "D'Hondt" });
  const { customer } = await other.api.profile();

  expect(await namesakesOf(bank.server.bank, customer!.id)).toMatchObject([
    { firstName: 'Anne-Marie' },
  ]);
});
