import type { TaxDetails } from '@pots/contract';
import { sql, type RawBuilder } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { unseal } from '../../platform/seal.ts';

const SHOWN_CHARACTERS = 3;

export interface TaxRecord extends Omit<TaxDetails, 'numberEndings'> {
  customerId: string;
  /** By country. */
  numbers: Record<string, string>;
}

/** SQL on the row `accounts`. */
export const lacksTaxDetails: RawBuilder<boolean> = sql`(
  accounts.state <> 'closed' and not exists (
    select from tax_declarations where id = accounts.customer_id and is_complete))`;

export async function readTaxRecord(
  { db, settings }: Pick<Bank, 'db' | 'settings'>,
  whose: { authUid: string } | { 'customers.id': string },
): Promise<TaxRecord> {
  const { sealedNumbers, ...record } = await db
    .selectFrom('customers')
    .leftJoin('taxDeclarations', 'taxDeclarations.id', 'customers.id')
    .select(['customers.id as customerId', 'residencyCountry', 'taxCountry'])
    .select(['nationality', 'isUsPerson', 'sealedNumbers'])
    .where((where) => where.and(whose))
    .executeTakeFirstOrThrow();

  const json = sealedNumbers ? unseal(settings, record.customerId, sealedNumbers) : '{}';

  return { ...record, numbers: JSON.parse(json.toString()) as TaxRecord['numbers'] };
}

export function toTaxDetails({ customerId: _id, numbers, ...record }: TaxRecord): TaxDetails {
  const endings = Object.entries(numbers).map(
    ([country, number]) => [country, number.slice(-SHOWN_CHARACTERS)] as const,
  );

  return { ...record, numberEndings: Object.fromEntries(endings) };
}
