import * as contract from '@pots/contract';
import * as fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { reasons } from '../../../../contract/src/rules/parsed.ts';
import { awkwardText, textNear } from './awkward-values.ts';

// `parseSubject` reads an object, and no text.
const parsers = Object.entries(contract).filter(([name]) => /^parse(?!Subject$)[A-Z]/u.test(name));

const GOOD_TEXTS = [
  '€ 1.234,56',
  '1-2-1990',
  'NL',
  '123 456',
  'Anna@example.com',
  'IBAN NL91 ABNA 0417 1643 00',
  '+31 (0)6 12345678',
  '1234ab',
  '1112.22.333',
  'Zoë van ’t Hoff',
  'Pay this: pots://ideal/ab_12',
  '5000 0567 8901 2345',
  'rf18 5390 0754 7034',
  'BCD\n002\n1\nSCT\n\nZoë\nNL91ABNA0417164300\nEUR12.5\n\n\nInvoice 12',
];

/** How a value is written again, where it is not text of the kind that was read. */
const WRITERS = {
  parseAmount: contract.centsToDecimal,
  parsePaymentQr: contract.formatPaymentQr,
  // Its terms cannot be written as text again, so it is held to giving the same ones twice.
  parseSearch: (_terms: unknown, typed: string) => typed,
  parseIdealLink: (requestId: string) => `pots://ideal/${requestId}`,
};

const goodText = fc.constantFrom(...GOOD_TEXTS);
const anyText = fc.oneof(
  awkwardText,
  goodText,
  goodText.chain(textNear),
  goodText.chain(textNear).chain(textNear).chain(textNear),
  fc.tuple(goodText, awkwardText, fc.nat(400)).map(([good, odd, n]) => good + odd.repeat(n)),
);

describe.for(parsers)('%s', ([name, parse]) => {
  test('has a text here that it accepts', () => {
    expect(GOOD_TEXTS.filter((text) => parse(text).ok)).not.toEqual([]);
  });

  test('gives any text a known reason, or a value that reads back as itself', async () => {
    const write = WRITERS[name] ?? String;

    await fc.assert(
      fc.property(anyText, (text) => {
        const parsed = parse(text);

        if (parsed.ok) expect(parse(write(parsed.value, text))).toEqual(parsed);
        else expect(reasons).toHaveProperty(parsed.reason);
      }),
      { seed: 1, numRuns: 1500 },
    );
  });
});

// Unguarded, each of these would run for hours.
test('a pile of accents is refused without being sorted', () => {
  const pile = `a${'\u0301'.repeat(1_000_000)}${'\u0316'.repeat(1_000_000)}`;

  expect(contract.parseName(pile)).toEqual({ ok: false, reason: 'name_too_long' });
  expect(contract.parsePassword(pile)).toEqual({ ok: false, reason: 'password_too_long' });
});

test('a phone number with a context is refused without that being matched', () => {
  const text = `1;phone-context=${'11.'.repeat(40)}!`;

  expect(contract.parsePhone(text)).toEqual({ ok: false, reason: 'phone_invalid' });
});
