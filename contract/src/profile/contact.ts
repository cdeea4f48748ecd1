import { z } from 'zod';
import { ruled, valueOrIssue } from '../fields.ts';
import { parsePostcode, parseStreet } from '../rules/address.ts';
import { parseCountry } from '../rules/countries.ts';
import { parsePhone } from '../rules/phone.ts';
import { parseProperName } from '../rules/text.ts';

/** Address and phone number. A schema that extends this ends in `.transform(readAddress)`. */
export const contactFields = z.strictObject({
  street: z.string(),
  postcode: z.string(),
  city: ruled(parseProperName),
  country: ruled(parseCountry),
  phone: ruled(parsePhone),
});

/** Reads the fields whose rules depend on the country. */
export function readAddress<Address extends { street: string; postcode: string; country: string }>(
  address: Address,
  context: z.RefinementCtx,
): Address {
  const { street, postcode, country } = address;

  return {
    ...address,
    street: valueOrIssue(parseStreet(street, country), context, ['street']),
    postcode: valueOrIssue(parsePostcode(postcode, country), context, ['postcode']),
  };
}
