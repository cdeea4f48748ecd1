import { expect, test } from 'vitest';
import { parseEmail } from './email.ts';

test.for([
  [' Anna@Example.COM\n', 'anna@example.com'],
  ['mailto:anna@example.com', 'anna@example.com'],
  ['"Vries, Anna de" <anna@example.com>;', 'anna@example.com'],
  ['anna@example.com.', 'anna@example.com'],
  ['anna@ｅｘａｍｐｌｅ。com', 'anna@example.com'],
  ['jan&els@example.com', 'jan&els@example.com'],
  ['anna+bank=pots@example.com', 'anna+bank=pots@example.com'],
  ['o’brien@example.com', "o'brien@example.com"],
  ["'t.hoekje@example.com", "'t.hoekje@example.com"],
  ['info@müller.example', 'info@müller.example'],
  ['INFO@MU\u0308LLER.example', 'info@müller.example'],
  ['info@XN--MLLER-KVA.example', 'info@müller.example'],
  ['info@straße.example', 'info@straße.example'],
  ['info@xn--e1afmkfd.xn--80akhbyknj4f', 'info@пример.испытание'],
] as const)('"%s" is read as %s, and that as itself', ([text, value]) => {
  expect(parseEmail(text)).toEqual({ ok: true, value });
  expect(parseEmail(value)).toEqual({ ok: true, value });
});

test.for([
  'anna',
  'anna@example',
  'anna@example,com',
  'anna@example..com',
  'anna.@example.com',
  'anna de vries@example.com',
  'anna@example.com, bram@example.com',
  'anna@example.com <bram@example.com>',
  'anna@example.com\nBcc: x@example.com',
  'bram%example.org@example.com',
  '=?utf-8?q?bram?=@example.com',
  'anna@xn--a.example',
  'anna@example.com／bram.example',
  `anna@${'ü.'.repeat(40)}example`,
])('"%s" is no address', (text) => {
  expect(parseEmail(text)).toEqual({ ok: false, reason: 'email_invalid' });
});

test('an accent before the @ is named as the cause', () => {
  expect(parseEmail('Zoë@example.com')).toEqual({ ok: false, reason: 'email_accented' });
});
