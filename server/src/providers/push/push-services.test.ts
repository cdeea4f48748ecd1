import { generateKeyPairSync, randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { localSettings, randomSecrets } from '@pots/dev-server/harness/local-settings.ts';
import { startLocalApns, type LocalApns } from '@pots/dev-server/stand-ins/push-apns.ts';
import { startLocalFcm, type LocalFcm } from '@pots/dev-server/stand-ins/push-fcm.ts';
import { describe, expect, onTestFinished, test as base } from 'vitest';
import { readSettings } from '../../platform/settings.ts';
import { callProvider } from '../call-provider.ts';
import type { Push, PushService } from './push-service.ts';
import { closePushServices, createPushServices } from './push-services.ts';

const test = base.extend<{ apns: LocalApns; fcm: LocalFcm }>({
  // oxlint-disable-next-line no-empty-pattern -- Vitest reads a fixture's needs from this pattern.
  async apns({}, provide) {
    await using apns = await startLocalApns();
    await provide(apns);
  },
  // oxlint-disable-next-line no-empty-pattern -- As above.
  async fcm({}, provide) {
    await using fcm = await startLocalFcm();
    await provide(fcm);
  },
});

const push: Push = {
  id: randomUUID(),
  token: 'ab'.repeat(32),
  title: 'Salaris: € 2.650,00',
  text: 'Van Zoë',
  opens: { screen: 'transaction', transactionId: randomUUID() },
  expiresAt: new Date('2100-01-01T00:00:00Z'),
};

function servicesWith(env: Record<string, string>) {
  const services = createPushServices(
    readSettings({
      DATABASE_URL: 'postgres://localhost/unused',
      PUBLIC_URL: 'http://localhost',
      SMTP_URL: 'smtp://localhost',
      ...localSettings,
      ...randomSecrets(),
      ...env,
    }),
  );
  onTestFinished(() => closePushServices(services));

  return services;
}

/** What comes of a push: its result, or the words that would be logged. */
function send(service: PushService | undefined, change?: Partial<Push>) {
  return callProvider((options) => service!.send({ ...push, ...change }, options)).catch(
    (error: Error) => error.message.replace('The provider failed: ', ''),
  );
}

/** Starts a push, and stops waiting once the service has it. */
async function giveUpOn(service: PushService | undefined, { answers }: LocalApns | LocalFcm) {
  const waiting = new AbortController();
  answers.push('hang');

  const outcome = service!.send(push, waiting).catch(() => 'rejected');
  await expect.poll(() => answers).toEqual([]);
  waiting.abort();

  return { outcome };
}

test('without keys there is no service', () => {
  expect(servicesWith({})).toEqual({});
});

describe('APNs', () => {
  test('a repeat collapses, over the same connection and provider token', async ({ apns }) => {
    const { ios } = servicesWith(apns.env);

    expect(await Promise.all([send(ios), send(ios)])).toEqual(['sent', 'sent']);

    const request = {
      headers: expect.objectContaining({
        ':path': `/3/device/${push.token}`,
        'apns-push-type': 'alert',
        'apns-collapse-id': push.id,
        'apns-expiration': '4102444800',
      }),
      payload: {
        aps: { alert: { title: push.title, body: push.text }, sound: 'default' },
        body: { opens: push.opens },
      },
    };
    expect(apns.accepted).toEqual([request, request]);
    expect([apns.connections.length, apns.providerTokens.size]).toEqual([1, 1]);
  });

  test('only a 410 or a text that is no token is a dead token', async ({ apns }) => {
    const { ios } = servicesWith(apns.env);

    for (const [status, reason, outcome] of [
      [410, 'Unregistered', 'dead_token'],
      [410, 'ExpiredToken', 'dead_token'],
      [400, 'BadDeviceToken', 'PushFailed BAD_DEVICE_TOKEN 400'],
      [429, 'TooManyRequests', 'PushFailed TOO_MANY_REQUESTS 429'],
      [503, 'ServiceUnavailable', 'PushFailed SERVICE_UNAVAILABLE 503'],
      [500, 'InternalServerError', 'PushFailed 500'],
    ] as const) {
      apns.answers = [
        [status, reason],
        [status, reason],
      ];
      expect(await send(ios), reason).toBe(outcome);
    }
    apns.answers = [];

    expect(await send(ios, { token: `../${push.token}` })).toBe('dead_token');
    expect(await send(ios)).toBe('sent');
  });

  test('a wrong setting is named, and costs no token', async ({ apns }) => {
    const sendWith = (wrong: object) => send(servicesWith({ ...apns.env, ...wrong }).ios);

    expect(await sendWith({ APNS_APP_ID: 'other.app' })).toMatch('DEVICE_TOKEN_NOT_FOR_TOPIC');
    expect(await sendWith({ APNS_TEAM_ID: 'OTHERTEAM1' })).toMatch('INVALID_PROVIDER_TOKEN');
  });

  test('it recovers from an expired provider token, a GOAWAY and a hang', async ({ apns }) => {
    const { ios } = servicesWith(apns.env);
    await send(ios);

    apns.expire();
    expect(await send(ios)).toBe('sent');
    expect(apns.providerTokens.size).toBe(2);

    const first = apns.connections[0]!;
    // This sends a GOAWAY.
    first.close();
    await once(first, 'close');
    expect(await send(ios)).toBe('sent');

    const { outcome } = await giveUpOn(ios, apns);
    expect(await send(ios)).toBe('sent');
    expect(apns.connections).toHaveLength(3);

    apns.connections[1]!.destroy();
    expect(await outcome).toBe('rejected');
  });

  test('closing ends the connection, which would keep the process alive', async ({ apns }) => {
    const services = servicesWith(apns.env);
    await send(services.ios);

    await closePushServices(services);

    await expect.poll(() => apns.connections[0]!.destroyed).toBe(true);
  });
});

describe('FCM', () => {
  test('a repeat collapses, under the same access token', async ({ fcm }) => {
    const { android } = servicesWith(fcm.env);

    expect(await Promise.all([send(android), send(android)])).toEqual(['sent', 'sent']);
    await send(android, { expiresAt: new Date(0) });

    const message = (ttl: string) => ({
      token: push.token,
      notification: { title: push.title, body: push.text },
      data: { body: JSON.stringify({ opens: push.opens }), tag: push.id },
      android: { priority: 'high', ttl, notification: { tag: push.id, channel_id: 'account' } },
    });
    expect(fcm.accepted).toEqual([message('2419200s'), message('2419200s'), message('0s')]);
    expect(fcm.accessTokens.size).toBe(1);
  });

  test('only an answer about the token itself is a dead token', async ({ fcm }) => {
    const { android } = servicesWith(fcm.env);
    fcm.answers.push(
      [404, 'NOT_FOUND', 'UNREGISTERED'],
      [400, 'INVALID_ARGUMENT', 'INVALID_ARGUMENT', 'message.token'],
      [400, 'INVALID_ARGUMENT', 'INVALID_ARGUMENT', 'message.android.ttl'],
      [403, 'PERMISSION_DENIED', 'SENDER_ID_MISMATCH'],
      [404, 'NOT_FOUND'],
      [429, 'RESOURCE_EXHAUSTED', 'QUOTA_EXCEEDED'],
    );

    const outcomes = [];
    for (const _ of fcm.answers.slice()) outcomes.push(await send(android));

    expect(outcomes).toEqual([
      'dead_token',
      'dead_token',
      'PushFailed INVALID_ARGUMENT 400',
      'PushFailed SENDER_ID_MISMATCH 403',
      'PushFailed NOT_FOUND 404',
      'PushFailed QUOTA_EXCEEDED 429',
    ]);
  });

  test('a wrong key or project costs no token', async ({ fcm }) => {
    const { privateKey } = generateKeyPairSync('rsa', { modulusLength: 2048 });
    const private_key = privateKey.export({ type: 'pkcs8', format: 'pem' });

    function sendWith(wrong: object) {
      const account = { ...(JSON.parse(fcm.env.FCM_SERVICE_ACCOUNT) as object), ...wrong };
      const env = { ...fcm.env, FCM_SERVICE_ACCOUNT: JSON.stringify(account) };
      return send(servicesWith(env).android);
    }

    expect(await sendWith({ private_key })).toBe('GaxiosError 400');
    expect(await sendWith({ project_id: 'other' })).toBe('PushFailed 404');
  });

  test('it recovers from a revoked access token and a hang', async ({ fcm }) => {
    const { android } = servicesWith(fcm.env);
    await send(android);

    fcm.accessTokens.clear();
    expect(await send(android)).toBe('PushFailed UNAUTHENTICATED 401');
    expect(await send(android)).toBe('sent');

    const { outcome } = await giveUpOn(android, fcm);
    expect(await outcome).toBe('rejected');
    expect(await send(android)).toBe('sent');
  });
});
