import { parseIban, parsePhone, searchKey, tidy } from '@pots/contract';

const UUID =
  /(?<![\da-f])([\da-f]{8})-?([\da-f]{4})-?([\da-f]{4})-?([\da-f]{4})-?([\da-f]{12})(?![\da-f])/iu;
// As in "1012 AB", with or without a house number after it.
const DUTCH_POSTCODE = /^(?:NL[ -]?)?(\d{4}) ?([A-Z]{2})(?:[ ,]+(\d+).{0,8})?$/u;
const FOREIGN_POSTCODE = /^(?=.*\d)[A-Z\d][A-Z\d -]{1,10}$/u;
// With a digit, so that a name does not have every IBAN read.
const PART_OF_AN_IBAN = /^(?=.*\d)[A-Z\d]{4,}$/u;

/** Each thing that an operator's search may be. Digits alone can be several at once. */
export interface Pasted {
  /** With or without its dashes, also inside a link. */
  id?: string;
  iban?: string;
  partOfIban?: string;
  phone?: string;
  /** Without spaces. */
  postcode?: string;
  houseNumber?: string;
}

export function readPasted(text: string): Pasted {
  const id = UUID.exec(text)?.slice(1).join('-').toLowerCase();
  if (id) return { id };

  const iban = parseIban(text);
  if (iban.ok) return { iban: iban.value };

  const phone = parsePhone(text);
  const part = searchKey(text)
    .toUpperCase()
    .replace(/^IBAN|[.*]/gu, '');

  return {
    ...(phone.ok && { phone: phone.value }),
    ...(PART_OF_AN_IBAN.test(part) && { partOfIban: part }),
    ...readPostcode(tidy(text).toUpperCase()),
  };
}

function readPostcode(text: string): Pasted {
  const [, digits, letters, houseNumber] = DUTCH_POSTCODE.exec(text) ?? [];
  if (digits) return { postcode: `${digits}${letters}`, houseNumber };

  return FOREIGN_POSTCODE.test(text) ? { postcode: text.replaceAll(' ', '') } : {};
}
