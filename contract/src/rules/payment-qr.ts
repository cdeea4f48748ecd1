import { limits } from '../limits.ts';
import { centsToDecimal, parseAmount } from './amount.ts';
import { parseIban } from './iban.ts';
import { accept, reject, type Parsed } from './parsed.ts';
import { parsePaymentReference } from './payment-reference.ts';
import { parseName, salvageText, tidy } from './text.ts';

export interface PaymentQr {
  payeeName: string;
  iban: string;
  amountCents?: number;
  description?: string;
  reference?: string;
}

/** The lines of EPC069-12. A twelfth is a note to the payer, and no part of the transfer. */
const LINES = [
  'tag',
  'version',
  'characterSet',
  'scheme',
  'bic',
  'name',
  'iban',
  'amount',
  'purpose',
  'reference',
  'description',
] as const;
type Lines = Record<(typeof LINES)[number], string>;

const HEADER = /^BCD 00[12] (?:SCT|INST)$/iu;
const OTHER_CURRENCY = /^(?!EUR)[A-Z]{3}/iu;
// Within a hundredth of a cent, as when a generator prints a float: 45.730000000000004.
const ALMOST_WHOLE_CENTS = /^(?:EUR ?)?(\d+)[.,](\d\d(?:0|00\d*|99\d*))$/iu;
const UTF_8 = '1';

/** Reads the EPC QR code of an invoice. */
export function parsePaymentQr(text: string): Parsed<PaymentQr> {
  const lines = readLines(text);
  const isTransfer = HEADER.test(`${lines.tag} ${lines.version} ${lines.scheme}`);
  if (!isTransfer) return reject('payment_qr_invalid');

  const name = parseName(salvageText(lines.name, limits.nameLength));
  if (!name.ok || lines.iban === '') return reject('payment_qr_without_payee');

  const iban = parseIban(lines.iban);
  if (!iban.ok) return iban;

  const amount = readAmount(lines.amount);
  if (!amount.ok) return amount;

  return accept({
    payeeName: name.value,
    iban: iban.value,
    ...amount.value,
    ...remittance(lines, iban.value),
  });
}

function readLines(text: string): Lines {
  const lines = text.trimStart().split(/\r\n|\r|\n/u, LINES.length);

  return Object.fromEntries(LINES.map((name, index) => [name, tidy(lines[index] ?? '')])) as Lines;
}

/** For an amount that the payer chooses, generators write nothing, "EUR" or "EUR0.00". */
function readAmount(line: string): Parsed<Pick<PaymentQr, 'amountCents'>> {
  if (OTHER_CURRENCY.test(line)) return reject('payment_qr_not_in_euros');

  const amount = parsePrintedAmount(line);
  if (amount.ok) return accept({ amountCents: amount.value });

  return amount.reason === 'required' || amount.reason === 'amount_too_small' ? accept({}) : amount;
}

function parsePrintedAmount(line: string): Parsed<number> {
  const amount = parseAmount(line);
  if (amount.ok || amount.reason !== 'amount_too_many_decimals') return amount;

  const [, euros, decimals] = ALMOST_WHOLE_CENTS.exec(line) ?? [];

  return euros ? parseAmount(Number(`${euros}.${decimals}`).toFixed(2)) : amount;
}

/** A transfer carries one of the two. A reference that we cannot check still goes along, as text. */
function remittance(lines: Lines, iban: string): Pick<PaymentQr, 'description' | 'reference'> {
  const reference = parsePaymentReference(lines.reference, iban);
  if (reference.ok) return { reference: reference.value };

  const both = `${lines.reference} ${lines.description}`;
  const description = salvageText(both, limits.descriptionLength);

  return description ? { description } : {};
}

/** The text of an EPC QR code. */
export function formatPaymentQr({ payeeName, amountCents, ...others }: PaymentQr): string {
  const lines: Partial<Lines> = {
    tag: 'BCD',
    version: '002',
    characterSet: UTF_8,
    scheme: 'SCT',
    name: salvageText(payeeName, limits.nameLength),
    amount: amountCents ? `EUR${centsToDecimal(amountCents)}` : '',
    ...others,
  };

  return LINES.map((name) => lines[name] ?? '')
    .join('\n')
    .trimEnd();
}
