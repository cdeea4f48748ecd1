import { expect, test } from 'vitest';
import { formatPaymentQr, parsePaymentQr } from './payment-qr.ts';

const payee = { payeeName: 'Café ’t Hoekje', iban: 'NL91ABNA0417164300' };

function code({
  header = 'BCD\n002\n1\nSCT\n',
  name = payee.payeeName,
  iban = payee.iban,
  amount = '',
  reference = '',
  text = '',
}) {
  return [header, name, iban, amount, '', reference, text].join('\n');
}

const invoice = { amount: 'EUR12.5', text: 'Invoice 12' };

test.for([
  ['as the standard has it', code(invoice)],
  ['with CRLF', code(invoice).replaceAll('\n', '\r\n')],
  ['with CR', code(invoice).replaceAll('\n', '\r')],
  ['with padded lines', code(invoice).replaceAll('\n', ' \n')],
  ['after a byte order mark', `\uFEFF${code(invoice)}`],
  ['with a note and trailing lines', `${code(invoice)}\nThank you\n\n\n`],
  ['with spaces in the IBAN', code({ ...invoice, iban: 'nl91 abna 0417 1643 00' })],
  ['with a decimal comma', code({ ...invoice, amount: 'EUR 12,50' })],
  ['in version 1', code({ ...invoice, header: 'BCD\n001\n2\nSCT\nABNANL2A' })],
  ['for an instant transfer', code({ ...invoice, header: 'BCD\n002\n1\nINST\n' })],
] as const)('a code is read %s', ([, text]) => {
  expect(parsePaymentQr(text)).toStrictEqual({
    ok: true,
    value: { ...payee, amountCents: 12_50, description: 'Invoice 12' },
  });
});

test.for(['', 'EUR', 'EUR0.00'])('an amount of "%s" is left to the payer', (amount) => {
  expect(parsePaymentQr(code({ amount }).trimEnd())).toStrictEqual({ ok: true, value: payee });
});

test('a reference takes the place of the description', () => {
  expect(parsePaymentQr(code({ reference: 'RF18 5390 0754 7034', text: 'Thanks' }))).toEqual({
    ok: true,
    value: { ...payee, reference: 'RF18539007547034' },
  });
});

test('a reference of another kind goes along in the description', () => {
  expect(parsePaymentQr(code({ reference: '+++090/9337/55493+++', text: 'May' }))).toEqual({
    ok: true,
    value: { ...payee, description: '+++090/9337/55493+++ May' },
  });
});

test.for([
  ['DE89370400440532013000', '2027001', { description: '2027001 Miete' }],
  ['BE68539007547034', '202700002849', { description: '202700002849 Miete' }],
  ['DE89370400440532013000', 'RF18539007547034', { reference: 'RF18539007547034' }],
  [payee.iban, '2027001', { reference: '2027001' }],
] as const)('to %s, the reference %s gives %j', ([iban, reference, remittance]) => {
  expect(parsePaymentQr(code({ iban, reference, text: 'Miete' }))).toEqual({
    ok: true,
    value: { ...payee, iban, ...remittance },
  });
});

test.for([
  ['EUR45.730000000000004', 45_73],
  ['EUR45.729999999999997', 45_73],
  ['EUR9.999999999999998', 10_00],
  ['EUR1234.56005859375', 1234_56],
  ['EUR12,5000', 12_50],
  ['EUR1234.500', 1234_50],
] as const)('an amount of %s is %i cents', ([amount, amountCents]) => {
  expect(parsePaymentQr(code({ amount }))).toEqual({ ok: true, value: { ...payee, amountCents } });
});

test.for([
  ['payment_qr_invalid', 'https://shop.example'],
  ['payment_qr_invalid', code({ header: 'BCD\n003\n1\nSCT\n' })],
  ['payment_qr_invalid', code({ header: 'BCD\n002\n1\nSDD\n' })],
  ['payment_qr_without_payee', code({ name: '' })],
  ['payment_qr_without_payee', code({ iban: '' })],
  ['iban_wrong_checksum', code({ iban: 'NL92ABNA0417164300' })],
  ['payment_qr_not_in_euros', code({ amount: 'CHF12.50' })],
  ['amount_ambiguous', code({ amount: 'EUR1.234' })],
  ['amount_ambiguous', code({ amount: 'EUR12.500' })],
  ['amount_too_many_decimals', code({ amount: 'EUR45.7350' })],
  ['amount_negative', code({ amount: 'EUR-5' })],
] as const)('a faulty code is refused: %s', ([reason, text]) => {
  expect(parsePaymentQr(text)).toEqual({ ok: false, reason });
});

test('our own code ends at its last filled line', () => {
  const start = 'BCD\n002\n1\nSCT\n\nCafé ’t Hoekje\nNL91ABNA0417164300';

  expect(formatPaymentQr(payee)).toBe(start);
  expect(formatPaymentQr({ ...payee, amountCents: 4_35 })).toBe(`${start}\nEUR4.35`);
});

test('our own code stays within the standard’s 331 bytes', () => {
  const text = formatPaymentQr({
    ...payee,
    payeeName: '𠮷'.repeat(141),
    amountCents: 999_999_999_99,
  });

  expect(new TextEncoder().encode(text).length).toBeLessThanOrEqual(331);
});
