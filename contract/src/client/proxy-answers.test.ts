import { once } from 'node:events';
import { createServer } from 'node:http';
import type { AddressInfo } from 'node:net';
import { expect, test } from 'vitest';
import { NoAnswer, Refusal } from '../refusals.ts';
import { createClient, type Client } from './client.ts';

const calls = {
  photo: (api: Client) => api.uploadPhoto({ kind: 'selfie', photo: new Uint8Array(100) }),
  form: (api: Client) => api.createPot({ name: 'Holiday' }),
  search: (api: Client) => api.listTransactions({ search: 'rent' }),
};

/** The error of a call that is answered with this status and body. */
async function errorOf(call: keyof typeof calls, status: number, body = '<h1>Sorry</h1>') {
  await using proxy = createServer((request, response) => {
    request.resume().on('end', () => response.writeHead(status).end(body));
  });
  await once(proxy.listen(0, '127.0.0.1'), 'listening');

  const api = createClient(`http://127.0.0.1:${(proxy.address() as AddressInfo).port}`);
  return await calls[call](api).catch((error) => error);
}

test.for([
  ['photo', 413, undefined, 'photo_too_large'],
  ['photo', 413, '', 'photo_too_large'],
  ['photo', 413, '{"message":"Request Too Long"}', 'photo_too_large'],
  ['form', 413, undefined, 'request_too_large'],
  ['search', 414, undefined, 'request_too_large'],
  ['search', 431, '', 'request_too_large'],
] as const)(
  'a %s that gets %i with the body %s is refused as %s',
  async ([call, status, body, code]) => {
    const error = await errorOf(call, status, body);

    expect(error).toBeInstanceOf(Refusal);
    expect(error.code).toBe(code);
  },
);

test.for([
  [403, 'blocked_on_the_way'],
  [451, 'blocked_on_the_way'],
  [511, 'blocked_on_the_way'],
  [429, 'throttled_on_the_way'],
  [200, undefined],
  [401, undefined],
  [404, undefined],
  [502, undefined],
  [504, undefined],
] as const)(
  'a page with status %i is no verdict, and its reason is %s',
  async ([status, reason]) => {
    const error = await errorOf('form', status);

    expect(error).toBeInstanceOf(NoAnswer);
    expect(error.reason).toBe(reason);
  },
);

test.for(['too_many_codes', 'phone_too_new'] as const)(
  'the bank’s own %s keeps its meaning',
  async (code) => {
    const problem = new Refusal(code).toProblem();

    expect(await errorOf('form', problem.status, JSON.stringify(problem))).toMatchObject({ code });
  },
);

test.for([
  [422, 'urn:pots:mandate_revoked', Refusal],
  [403, 'urn:pots:mandate_revoked', Refusal],
  [503, 'urn:pots:mandate_revoked', Refusal],
  [504, 'https://gateway.example/timeout', NoAnswer],
] as const)(
  'an unknown code with status %i and type %s is definite only from the bank',
  async ([status, type, kind]) => {
    const error = await errorOf(
      'form',
      status,
      JSON.stringify({ type, status, title: 'No', code: 'mandate_revoked' }),
    );

    expect(error).toBeInstanceOf(kind);
    expect(error.code).toBe(kind === Refusal ? 'unknown_refusal' : undefined);
  },
);
