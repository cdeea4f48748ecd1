import type { Bank } from '../../bank/bank.ts';

export function isOurIban({ settings }: Bank, iban: string): boolean {
  return iban.startsWith('NL') && iban.slice(4, 8) === settings.bankCode;
}
