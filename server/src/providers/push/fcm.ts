import { JWT } from 'google-auth-library';
import { z } from 'zod';
import { SECOND_MS } from '../../platform/clock.ts';
import type { FcmSettings } from '../../platform/settings-for-push.ts';
import { PROVIDER_TIMEOUT_MS } from '../call-provider.ts';
import { PushFailed } from './push-failed.ts';
import type { Push, PushService } from './push-service.ts';

const SCOPE = 'https://www.googleapis.com/auth/firebase.messaging';
const LONGEST_TTL_SECONDS = 2_419_200;
const UNAUTHORISED = 401;

const refusalSchema = z.object({
  error: z.object({
    status: z.string(),
    details: z
      .object({
        errorCode: z.string().optional(),
        fieldViolations: z.object({ field: z.string().optional() }).array().default([]),
      })
      .array()
      .default([]),
  }),
});

/** Firebase Cloud Messaging, through its HTTP v1 API. */
export function createFcm({ url, account }: FcmSettings): PushService {
  let credentials = credentialsOf(account);

  return {
    async send(push, { signal }) {
      const { token } = await credentials.getAccessToken();

      const response = await fetch(`${url}/v1/projects/${account.project_id}/messages:send`, {
        method: 'POST',
        headers: { authorization: `Bearer ${token}`, 'content-type': 'application/json' },
        body: JSON.stringify({ message: messageOf(push) }),
        redirect: 'error',
        signal,
      });
      const answer: unknown = await response.json().catch(() => undefined);
      if (response.ok) return 'sent';

      if (response.status === UNAUTHORISED) credentials = credentialsOf(account);

      const { status, details = [] } = refusalSchema.safeParse(answer).data?.error ?? {};
      const code = details.find(({ errorCode }) => errorCode)?.errorCode ?? status;
      const faults = details.flatMap(({ fieldViolations }) => fieldViolations);

      // Not SENDER_ID_MISMATCH or a bare 404: a wrong setting causes those for every phone.
      if (code === 'UNREGISTERED' || faults.some(({ field }) => field === 'message.token')) {
        return 'dead_token';
      }
      throw new PushFailed(code, response.status);
    },
  };
}

/** Not GoogleAuth, which looks for other credentials, and asks a cloud's metadata server. */
function credentialsOf(account: FcmSettings['account']): JWT {
  return new JWT({
    email: account.client_email,
    key: account.private_key,
    scopes: SCOPE,
    transporterOptions: {
      // The library only fetches access tokens here, and ignores where the key says to get them.
      fetchImplementation: (_url, request) => fetch(account.token_uri, request),
      timeout: PROVIDER_TIMEOUT_MS,
    },
  });
}

function messageOf({ id, token, title, text, opens, expiresAt }: Push): object {
  const secondsLeft = Math.floor((expiresAt.getTime() - Date.now()) / SECOND_MS);

  return {
    token,
    notification: { title, body: text },
    // expo-notifications hands the app the JSON in `body`, and in front it collapses by `tag`.
    data: { body: JSON.stringify({ opens }), tag: id },
    android: {
      priority: 'high',
      ttl: `${Math.min(Math.max(secondsLeft, 0), LONGEST_TTL_SECONDS)}s`,
      notification: { tag: id, channel_id: 'account' },
    },
  };
}
