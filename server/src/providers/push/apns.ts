import { addAbortListener } from 'node:events';
import apn from '@parse/node-apn';
import { SECOND_MS } from '../../platform/clock.ts';
import type { ApnsSettings } from '../../platform/settings-for-push.ts';
import { PROVIDER_TIMEOUT_MS } from '../call-provider.ts';
import { PushFailed } from './push-failed.ts';
import type { Push, PushService } from './push-service.ts';

// The library puts a token in the request's path as it is, and the app may send any text.
const DEVICE_TOKEN = /^[\da-f]+$/iu;
const GONE = 410;

/** Apple's Push Notification service, over one HTTP/2 connection with token authentication. */
export function createApns(settings: ApnsSettings): PushService {
  let connection: apn.Provider | undefined;

  // One that the network has silently dropped would swallow pushes until TCP gives up.
  function abandon(stalled: apn.Provider): void {
    if (connection === stalled) connection = undefined;
    void stalled.shutdown();
  }

  return {
    async send(push, { signal }) {
      if (!DEVICE_TOKEN.test(push.token)) return 'dead_token';
      signal.throwIfAborted();

      const used = (connection ??= connect(settings));
      using _ = addAbortListener(signal, () => abandon(used));

      const [failure] = (await used.send(notificationOf(push, settings), push.token)).failed;
      if (!failure) return 'sent';

      // Not BadDeviceToken or DeviceTokenNotForTopic: a wrong setting causes those for every phone.
      if (failure.status === GONE) return 'dead_token';

      throw new PushFailed(failure.status ? failure.response?.reason : 'NoAnswer', failure.status);
    },

    close: async () => connection?.shutdown(),
  };
}

function connect({ url, key, keyId, teamId }: ApnsSettings): apn.Provider {
  const { hostname, port } = new URL(url);

  return new apn.Provider({
    token: { key, keyId, teamId },
    address: hostname,
    port: Number(port || 443),
    // Longer than the caller waits, whose signal also replaces the connection.
    requestTimeout: PROVIDER_TIMEOUT_MS + SECOND_MS,
    // Enough to renew an expired provider token. The library's tries follow without a pause.
    connectionRetryLimit: 1,
  });
}

function notificationOf(push: Push, { appId }: ApnsSettings): apn.Notification {
  return new apn.Notification({
    id: push.id,
    collapseId: push.id,
    topic: appId,
    pushType: 'alert',
    expiry: Math.floor(push.expiresAt.getTime() / SECOND_MS),
    alert: { title: push.title, body: push.text },
    sound: 'default',
    // expo-notifications hands the app only what is under `body`.
    payload: { body: { opens: push.opens } },
  });
}
