import { expect, test } from 'vitest';
import { parseNewSecretDigits } from './secret-digits.ts';

const cases = {
  digits_repeated: ['00000', '99999', '12121', '11112', '00100', '0000', '1122', '2000', '6969'],
  digits_in_sequence: [
    '12345',
    '01234',
    '67890',
    '54321',
    '09876',
    '43210',
    '1234',
    '7890',
    '9876',
  ],
};

test.for(Object.entries(cases))('a new passcode or PIN is refused as %s', ([reason, all]) => {
  for (const digits of all) {
    expect(parseNewSecretDigits(digits), digits).toEqual({ ok: false, reason });
  }
});

test.for(['48213', '12346', '11223', '90210', '13579', '7391', '1123'])('%s will do', (digits) => {
  expect(parseNewSecretDigits(digits)).toEqual({ ok: true, value: digits });
});
