import { randomUUID } from 'node:crypto';
import { APP_VERSION_HEADER, createClient } from '@pots/contract';
import { test } from '@pots/dev-server/harness';
import { startExtraServer } from '@pots/dev-server/harness/extra-server.ts';
import { expect, vi } from 'vitest';

test('an app below the minimum is refused, and loses neither its log-in nor its key', async ({
  bank,
  anna,
}) => {
  const { Main, Holiday } = await bank.fillPots(anna, { Main: 10_00, Holiday: 1_00 });
  const move = {
    fromPotId: Main,
    toPotId: Holiday,
    amountCents: 4_00,
    idempotencyKey: randomUUID(),
  };
  await using server = await startExtraServer(bank, { MIN_APP_VERSION: '1.10.0' });

  const session = { tokens: () => anna.phone.tokens, saveTokens() {}, onSignedOut: vi.fn() };
  const onOutdated = vi.fn();
  const appOf = (version?: string) =>
    createClient(server.url, session, version ? { version, onOutdated } : undefined);

  for (const version of ['1.9.0', undefined]) {
    await expect(appOf(version).move(move)).rejects.toMatchObject({ code: 'app_outdated' });
  }
  expect(await anna.balances()).toEqual({ Main: 10_00, Holiday: 1_00 });

  await appOf('1.10.0').move(move);
  expect(await anna.balances()).toEqual({ Main: 6_00, Holiday: 5_00 });
  expect(onOutdated).toHaveBeenCalledOnce();
  expect(session.onSignedOut).not.toHaveBeenCalled();
});

test('a browser can send its version and read the refusal, and only the API asks for one', async ({
  bank,
}) => {
  const origin = 'https://app.pots.example';
  await using server = await startExtraServer(bank, {
    MIN_APP_VERSION: '1.0.0',
    APP_WEB_ORIGIN: origin,
  });

  const preflight = await server.http.inject({
    method: 'OPTIONS',
    url: '/overview',
    headers: {
      origin,
      'access-control-request-method': 'GET',
      'access-control-request-headers': APP_VERSION_HEADER,
    },
  });
  expect(preflight).toMatchObject({
    statusCode: 204,
    headers: { 'access-control-allow-headers': APP_VERSION_HEADER },
  });

  const refused = await server.http.inject({ url: '/overview', headers: { origin } });
  expect(refused.json().code).toBe('app_outdated');
  expect(refused.headers['access-control-allow-origin']).toBe(origin);

  for (const url of ['/health', '/admin'])
    expect((await server.http.inject(url)).statusCode).toBeLessThan(400);
});
