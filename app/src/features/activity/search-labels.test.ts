import { expect, test } from '@jest/globals';
import { endpoints } from '@pots/contract';
import { en, nl } from './texts.ts';

// A row leaves "Booked" unsaid.
const shown = [en, nl].flatMap(
  ({
    type,
    cause,
    refund,
    repayment,
    directDebit,
    state: { booked: _booked, reversed, ...state },
  }) =>
    Object.entries({
      ...type,
      ...cause,
      ...state,
      refund,
      repayment,
      returned: reversed,
      direct_debit: directDebit,
    }),
);

test.each(shown)('a search knows %s as "%s", which its rows show', (label, text) => {
  const { search = [] } = endpoints.listTransactions.input.parse({ search: text });

  expect(search).toEqual([
    text.split(' ').map(() => expect.objectContaining({ labels: expect.arrayContaining([label]) })),
  ]);
});
