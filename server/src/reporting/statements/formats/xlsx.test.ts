import { landlord, test, times } from '@pots/dev-server/harness/vitest.ts';
import { readSheet } from 'read-excel-file/node';
import { expect } from 'vitest';
import type { Statement } from '../content/read-statement.ts';
import { en } from '../content/texts.ts';
import { wordingIn } from '../content/wording.ts';
import { writeXlsx } from './xlsx.ts';

const january = { format: 'xlsx', from: '2027-01-01', to: '2027-01-31' } as const;

const rowsOf = ({ bytes }: { bytes: Uint8Array }) => readSheet(Buffer.from(bytes));

test('an independent reader finds dates, numbers and text in a workbook', async ({
  bank,
  anna,
  main,
}) => {
  const { iban } = await anna.overview();
  await bank.payIn(anna, { amountCents: 999_999_999_99 });
  const bill = { ...landlord, potId: main.id, amountCents: 4_35, reference: '5000056789012345' };
  const { id } = await anna.transfer(bill);

  const file = await anna.api.statement({ ...january, language: 'nl' });
  const [headings, , payment] = await rowsOf(file);

  expect(file).toMatchObject({
    name: 'Pots-afschrift-2027-01-01-2027-01-04.xlsx',
    mimeType: 'application/vnd.openxmlformats-officedocument.spreadsheetml.sheet',
  });
  expect(Object.fromEntries(headings.map((heading, index) => [heading, payment[index]]))).toEqual({
    Datum: new Date('2027-01-04'),
    Rentedatum: new Date('2027-01-04'),
    Naam: landlord.payeeName,
    Tegenrekening: landlord.iban,
    Soort: 'Overboeking',
    Omschrijving: null,
    Betalingskenmerk: '5000 0567 8901 2345',
    Bedrag: -4.35,
    Saldo: 999_999_995.64,
    Munt: 'EUR',
    Rekening: iban,
    Id: expect.any(String),
    Transactie: id,
  });
});

test('a workbook without lines has the headings of the CSV', async ({ anna }) => {
  expect(await rowsOf(await anna.api.statement(january))).toEqual([Object.values(en.column)]);
});

test("users' text stays the very same text in a workbook", async ({ bank, anna }) => {
  const texts = ['=1+1', '@SUM(A1)', "'t Hoekje", '007', '1e5', 'maart 2027', 'TRUE', '#N/A'];
  texts.push('<b>"AT&T;"</b> ]]> Zoë 🎉', 'order_x0041_7');
  for (const text of [...texts, 'A\uFFFF']) {
    await bank.payIn(anna, { amountCents: 1, name: text, description: text });
  }

  const [headings, ...rows] = await rowsOf(await anna.api.statement(january));

  for (const heading of ['Name', 'Description']) {
    expect(rows.map((row) => row[headings.indexOf(heading)])).toEqual([...texts, 'A\uFFFD']);
  }
});

/** A workbook of a statement that has this many lines, and then fails. */
function failingAfter(count: number) {
  const progress = { linesRead: 0 };
  const day = '2027-01-04';
  const line = { kind: 'card', bookingDay: day, valueDay: day, amountCents: -1, description: '' };

  async function* lines() {
    while (progress.linesRead < count) {
      progress.linesRead += 50;
      yield times(50, () => ({ ...line, id: crypto.randomUUID(), balanceAfterCents: 0 }));
    }
    throw new Error('The database is gone');
  }
  const statement = { holder: landlord, lines: lines() } as unknown as Statement;

  return { progress, file: writeXlsx(statement, wordingIn('en')) };
}

test('a workbook is made no faster than it is read', async () => {
  const { progress, file } = failingAfter(100_000);
  let bytesRead = 0;

  for await (const { length } of file) {
    bytesRead += length;
    if (bytesRead < 10_000) continue;

    // Another workbook is read to its end meanwhile, so this one has had the time to run ahead.
    await Promise.allSettled([Array.fromAsync(failingAfter(20_000).file)]);
    break;
  }

  expect(progress.linesRead).toBeLessThan(10_000);
});

test('a workbook whose lines fail half-way does not end as if it were whole', async () => {
  await expect(Array.fromAsync(failingAfter(500).file)).rejects.toThrow('The database is gone');
});
