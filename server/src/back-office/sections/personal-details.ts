import { formatPhone } from '@pots/contract';
import type { PersonalDetails } from '../../platform/database/tables/customers.ts';
import { date } from '../pages/parts.ts';

const countryNames = new Intl.DisplayNames('en', { type: 'region' });

export function personalFacts(details: PersonalDetails): Record<string, string | undefined> {
  return {
    'First name': details.firstName || 'None: has only one name',
    'Last name': details.lastName,
    Born: date(details.birthDate),
    Address: addressOf(details),
    Phone: formatPhone(details.phone),
    'Lives in': countryNames.of(details.residencyCountry),
    'Pays tax in': countryNames.of(details.taxCountry),
  };
}

export function addressOf({
  street,
  postcode,
  city,
  country,
}: Pick<PersonalDetails, 'street' | 'postcode' | 'city' | 'country'>): string {
  return `${street}, ${postcode} ${city}, ${countryNames.of(country)}`;
}
