import type { NameCheck } from '@pots/contract';
import type { Random } from '../../../stand-ins/random.ts';

/** So few that some are paid again, before and after they have become known. */
const STRANGERS = 12;

/** "INGB" and "NL00" as the digits that an IBAN's check is made of. */
const [BANK_DIGITS, COUNTRY_DIGITS] = ['18231611', '232100'];

export function strangersIban(random: Random): string {
  const number = String(1_000_000_000 + random.between(1, STRANGERS));
  const check = 98n - (BigInt(BANK_DIGITS + number + COUNTRY_DIGITS) % 97n);

  return `NL${String(check).padStart(2, '0')}INGB${number}`;
}

/** What their bank says of the one name that customers give every payee. */
export function nameCheckFor(iban: string): NameCheck {
  if (iban.endsWith('1')) return { result: 'no_match' };

  return iban.endsWith('2')
    ? { result: 'close_match', registeredName: 'Woning Verhuur B.V.' }
    : { result: 'match' };
}
