import { hash } from 'node:crypto';
import { searchKey, type NameCheck } from '@pots/contract';
import type { NameQuestion } from '@pots/server/providers/clearing.ts';
import { composeIBAN } from 'ibantools';

/** The accounts at other banks whose holder is known. */
export const accountHolders = {
  landlord: { payeeName: 'Woningverhuur B.V.', iban: 'NL91ABNA0417164300' },
  waterBoard: { payeeName: 'Waterschap Voorbeeld', iban: 'NL13TEST0123456789' },
};

/** Each payer has an account of their own, and always the same one. */
export function ibanOfPayer(name: string): string {
  const number = String(hash('sha256', searchKey(name), 'buffer').readUInt32BE()).padStart(10, '0');

  const iban = composeIBAN({ countryCode: 'NL', bban: `TEST${number}` });
  if (!iban) throw new Error(`${number} is no Dutch account number`);

  return iban;
}

/** The first half of a name, or more, is close. */
export function compareWithHolder({ payeeName, payeeIban }: NameQuestion): NameCheck {
  const holder = Object.values(accountHolders).find(({ iban }) => iban === payeeIban);
  if (!holder) return { result: 'not_possible' };

  const typed = lettersOf(payeeName);
  const registered = lettersOf(holder.payeeName);
  if (typed === registered) return { result: 'match' };

  return typed.startsWith(registered.slice(0, registered.length / 2))
    ? { result: 'close_match', registeredName: holder.payeeName }
    : { result: 'no_match' };
}

function lettersOf(name: string): string {
  return searchKey(name).replace(/\P{L}/gu, '');
}
