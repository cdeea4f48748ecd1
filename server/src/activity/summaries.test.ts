import type { TestBank } from '@pots/dev-server/test-bank.ts';
import { test, times } from '@pots/dev-server/testing';
import type { TestCustomer } from '@pots/dev-server/testing/test-customer.ts';
import { sql } from 'kysely';
import { expect } from 'vitest';
import { after, DAY_MS, HOUR_MS } from '../clock.ts';
import { oncePerEvent } from '../ledger/once.ts';
import { LONG_HISTORY_REVISIONS } from './summaries.ts';

const INVOICES_PER_HOUR = 250;

/** Invoice n brings n cents, and every 700th comes from Zoë. */
async function receiveInvoices(bank: TestBank, customer: TestCustomer) {
  const { accountId } = await customer.overview();

  const receive = (number: number) =>
    bank.server.bank.ledger.book(accountId, {
      kind: 'credit',
      once: oncePerEvent('invoice', String(number)),
      from: 'clearing',
      amountCents: number,
      label: {
        type: 'transfer_in',
        counterpartyName: number % 700 === 0 ? 'Zoë' : 'Klant',
        description: `Invoice #${number};`,
      },
    });

  for (let done = 0; done < LONG_HISTORY_REVISIONS; done += INVOICES_PER_HOUR) {
    await Promise.all(times(INVOICES_PER_HOUR, (index) => receive(done + index + 1)));
    bank.setClock(after(new Date(bank.now()), HOUR_MS).toISOString());
  }

  return accountId;
}

async function summariesOf(bank: TestBank, accountId: string) {
  const query = sql`select from search_summaries where account_id = ${accountId}`;

  return (await query.execute(bank.db)).rows.length;
}

async function found(customer: TestCustomer, search: string, limit = 3) {
  const amounts: number[] = [];
  let cursor: string | undefined;

  do {
    const page = await customer.api.listTransactions({ search, cursor, limit });
    amounts.push(...page.transactions.map(({ amountCents }) => amountCents));
    cursor = page.nextCursor ?? undefined;
  } while (cursor);

  return amounts;
}

test('a search through a summarised history finds everything once, newest first', async ({
  bank,
  anna,
}) => {
  await bank.fillPots(anna, { Rent: 77_77 });
  const accountId = await receiveInvoices(bank, anna);
  await bank.advanceBy(2 * DAY_MS);

  expect(await summariesOf(bank, accountId)).toBe(5);
  expect(await found(anna, 'zoe')).toEqual([4900, 4200, 3500, 2800, 2100, 1400, 700]);
  expect(await found(anna, 'z')).toEqual(await found(anna, 'zoe'));
  expect(await found(anna, '#1001;')).toEqual([1001]);
  expect(await found(anna, 'klant 10,00')).toEqual([1000]);
  expect(await found(anna, '77,77')).toEqual([77_77, -77_77, 77_77]);
  expect(await found(anna, 'zeppelin')).toEqual([]);
  expect(await found(anna, 'invoice', 97)).toEqual(times(5000, (index) => 5000 - index));
});

test('a card payment that settles late is found by what it cost in the end', async ({
  bank,
  anna,
}) => {
  await bank.payIn(anna, { amountCents: 200_00 });
  await anna.activeCard();
  const { authorisationId } = await bank.authoriseCard(anna, { amountCents: 90_00 });
  const accountId = await receiveInvoices(bank, anna);
  await bank.advanceBy(2 * DAY_MS);

  await bank.settleCard(authorisationId, { amountCents: 123_45 });
  await bank.finishDueWork();

  expect(await summariesOf(bank, accountId)).toBe(5);
  expect(await found(anna, '123,45')).toEqual([-123_45]);
});
