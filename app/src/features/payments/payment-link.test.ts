import { expect, test } from '@jest/globals';
import { findPaymentLink } from './payment-link.ts';

const token = 'a1B2c3D4e5F6g7H8i9J0k1';
const url = `https://pots.example/pay/${token}`;

test.each([
  url,
  `pots://pay/${token}`,
  ` ${url}/?utm_source=chat\n`,
  `Would you pay me €42.00 for “Café Olivier”? ${url}`,
  `Here it is (${url}).`,
  `Pay at ${url}.`,
  `For “https://pots.example/pay/${'x'.repeat(22)}”? ${url}`,
])('%j opens the request', (text) => {
  expect(findPaymentLink(text)).toEqual({ name: 'PayRequest', params: { token } });
});

test.each(['', url.slice(0, -1), `${url}x`, token])('%j is no payment link', (text) => {
  expect(findPaymentLink(text)).toBeUndefined();
});
