import { test as base } from '@pots/dev-server/harness';
import { expect } from 'vitest';

const test = base.extend('post', ({ bank, anna }) => async (path: string, body: string) => {
  const response = await fetch(bank.url + path, {
    method: 'POST',
    headers: {
      authorization: `Bearer ${anna.phone.tokens.accessToken}`,
      'content-type': 'application/json',
    },
    body,
  });

  expect(response.headers.get('content-type')).toMatch('application/problem+json');
  expect(response.headers.get('cache-control')).toBe('no-store');
  return response.json();
});

test.for(['true', '"100"', '1.5', '-1', '0', '1e21', 'null', '[1]'])(
  'an amount of %s on the wire is refused',
  async (amount, { post }) => {
    const problem = await post(
      '/topups',
      `{"amountCents":${amount},"idempotencyKey":"${crypto.randomUUID()}"}`,
    );

    expect(problem).toMatchObject({ status: 400, code: 'invalid_request' });
    expect(problem).toHaveProperty('errors.0.field', 'amountCents');
  },
);
