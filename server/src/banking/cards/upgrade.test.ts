import { expect, test } from 'vitest';
import { keyOfAuthorisation } from './message-operations.ts';

test('an authorisation without an id has the key that 0.3.0 gave it', () => {
  expect(keyOfAuthorisation({ paymentId: 'p1', amountCents: 12_00 })).toEqual({
    origin: 'bank',
    key: '96b9e713-975e-5b0d-ae7e-8838b2988d5d',
    requestHash: '1200 for p1',
  });
});
