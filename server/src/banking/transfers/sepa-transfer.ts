import { euCountries, limits } from '@pots/contract';
import type { Database } from '../../platform/database/database.ts';
import type { OutgoingTransfer, SepaTransfer } from '../../providers/clearing.ts';
import { toSepaText } from './sepa-text.ts';

const EEA = new Set([...euCountries, 'IS', 'LI', 'NO']);

// The lengths of ISO 20022's structured address.
const STREET_LENGTH = 70;
const POSTCODE_LENGTH = 16;
const CITY_LENGTH = 35;

/** What clearing gets. Our own records keep the text as it was typed. */
export async function toSepaTransfer(
  db: Database,
  transfer: OutgoingTransfer,
): Promise<SepaTransfer> {
  const { txId, payerName, payerIban, payeeName, payeeIban, description } = transfer;

  return {
    ...transfer,
    // With its dashes the id would be one character too long.
    endToEndId: txId.replaceAll('-', ''),
    payerName: toSepaText(payerName, limits.nameLength),
    payeeName: toSepaText(payeeName, limits.nameLength),
    description: toSepaText(description, limits.descriptionLength),
    ...(!EEA.has(payeeIban.slice(0, 2)) && { payerAddress: await addressOf(db, payerIban) }),
  };
}

async function addressOf(
  db: Database,
  iban: string,
): Promise<NonNullable<SepaTransfer['payerAddress']>> {
  const { street, postcode, city, country } = await db
    .selectFrom('accounts')
    .innerJoin('customers', 'customers.id', 'customerId')
    .select(['street', 'postcode', 'city', 'country'])
    .where('iban', '=', iban)
    .executeTakeFirstOrThrow();

  return {
    street: toSepaText(street, STREET_LENGTH),
    postcode: toSepaText(postcode, POSTCODE_LENGTH),
    city: toSepaText(city, CITY_LENGTH),
    country,
  };
}
