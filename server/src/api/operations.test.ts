import { test } from '@pots/dev-server/harness';
import { appRequest } from '@pots/dev-server/harness/raw-requests.ts';
import { sampleRequests } from '@pots/dev-server/harness/sample-requests.ts';
import { Scene } from '@pots/dev-server/harness/scene.ts';
import { createDecoder } from 'fast-jwt';
import { describe, expect } from 'vitest';
import { features } from '../features.ts';

const claimsOf = createDecoder();

// For these endpoints nothing looks the caller up: the ledger's own read checks the phone.
describe.for(features.flatMap(({ operations = {} }) => Object.keys(operations)))('%s', (name) => {
  async function send(bank, input: object, { accessToken }) {
    const { path, ...request } = appRequest(name, input, { accessToken, signature: () => null });
    const response = await fetch(bank.url + path, request);

    return (await response.json()).code ?? 'ok';
  }

  test('refuses a signed-out phone, which neither uses a key up nor learns of one', async ({
    bank,
    anna,
  }) => {
    const input = await sampleRequests[name](new Scene(bank, anna));
    const { tokens } = await bank.logIn(anna);
    await bank.api.logOut({ refreshToken: tokens.refreshToken });
    const before = await anna.overview();
    expect(claimsOf(tokens.accessToken).acc).toBe(before.accountId);

    expect(await send(bank, input, tokens)).toBe('unauthenticated');
    expect(await anna.overview()).toEqual(before);

    expect(await send(bank, input, anna.phone.tokens)).toBe('ok');
    expect((await anna.overview()).pots).not.toEqual(before.pots);
    expect(await send(bank, input, tokens)).toBe('unauthenticated');
  });

  test('serves a token from before the approval, until its phone signs out', async ({
    bank,
    anna,
  }) => {
    const { tokens } = anna.phone;
    const input = await sampleRequests[name](new Scene(bank, anna));
    expect(claimsOf(tokens.accessToken)).not.toHaveProperty('acc');

    expect(await send(bank, input, tokens)).toBe('ok');

    await bank.api.logOut({ refreshToken: tokens.refreshToken });
    expect(await send(bank, input, tokens)).toBe('unauthenticated');
  });
});
