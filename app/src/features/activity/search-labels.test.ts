import { expect, test } from '@jest/globals';
import { endpoints } from '@pots/contract';
import * as categories from '../categories/texts.ts';
import { en, nl } from './texts.ts';

// A row leaves "Booked" unsaid.
const shown = [en, nl].flatMap(
  ({
    type,
    cause,
    refund,
    repayment,
    directDebit,
    paidBack,
    requestPaid,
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
      paid_back: paidBack,
      request: requestPaid,
    }),
);

test.each(shown)('a search knows %s as "%s", which its rows show', (label, text) => {
  const { search = [] } = endpoints.listTransactions.input.parse({ search: text });

  expect(search).toEqual([
    text.split(' ').map(() => expect.objectContaining({ labels: expect.arrayContaining([label]) })),
  ]);
});

const categoryNames = [categories.en, categories.nl].flatMap(({ names }) => Object.entries(names));

test.each(categoryNames)('a search knows the category %s as "%s"', (category, name) => {
  const { search = [] } = endpoints.listTransactions.input.parse({ search: name });

  expect(search[0]?.every((term) => term.categories.includes(category))).toBe(true);
});
