import { generateKeyPairSync, randomUUID } from 'node:crypto';
import formBody from '@fastify/formbody';
import { createVerifier } from 'fast-jwt';
import { fastify } from 'fastify';
import { z } from 'zod';
import { listenOnLoopback } from './loopback.ts';

const ACCOUNT = { project_id: 'pots-test', client_email: 'push@pots-test.example' };

const grantSchema = z.object({
  grant_type: z.literal('urn:ietf:params:oauth:grant-type:jwt-bearer'),
  assertion: z.string(),
});
const claimsSchema = z.object({
  iss: z.literal(ACCOUNT.client_email),
  aud: z.literal('https://oauth2.googleapis.com/token'),
  scope: z.literal('https://www.googleapis.com/auth/firebase.messaging'),
  iat: z.int(),
  exp: z.int(),
});

// FCM refuses a field that it does not know, and data that is not text.
const messageSchema = z.strictObject({
  token: z.string(),
  notification: z.strictObject({ title: z.string(), body: z.string() }),
  data: z.record(z.string(), z.string()),
  android: z.strictObject({
    priority: z.enum(['normal', 'high']),
    ttl: z.string().regex(/^\d+s$/u),
    notification: z.strictObject({ tag: z.string(), channel_id: z.string() }),
  }),
});

type Refusal = [code: number, status: string, errorCode?: string, field?: string];

export interface LocalFcm extends AsyncDisposable {
  /** The settings that lead a server here. */
  env: { FCM_URL: string; FCM_SERVICE_ACCOUNT: string };
  accepted: z.output<typeof messageSchema>[];
  /** What the next requests get in place of a 200. */
  answers: (Refusal | 'hang')[];
  /** Those that it has given out and still accepts. */
  accessTokens: Set<string>;
}

/** Google's token endpoint and FCM's HTTP v1 API as they are documented, on loopback. */
export async function startLocalFcm(): Promise<LocalFcm> {
  const { privateKey, publicKey } = generateKeyPairSync('rsa', { modulusLength: 2048 });
  const verify = createVerifier({
    key: publicKey.export({ type: 'spki', format: 'pem' }),
    algorithms: ['RS256'],
  });
  const port = await listenOnLoopback(0);

  const fcm: LocalFcm = {
    env: {
      FCM_URL: port.url,
      FCM_SERVICE_ACCOUNT: JSON.stringify({
        ...ACCOUNT,
        type: 'service_account',
        private_key: privateKey.export({ type: 'pkcs8', format: 'pem' }),
        token_uri: `${port.url}/token`,
      }),
    },
    accepted: [],
    answers: [],
    accessTokens: new Set(),
    [Symbol.asyncDispose]: () => port[Symbol.asyncDispose](),
  };

  const http = fastify();
  await http.register(formBody);

  http.post('/token', ({ body }, reply) => {
    try {
      claimsSchema.parse(verify(grantSchema.parse(body).assertion));
    } catch {
      return reply.status(400).send({ error: 'invalid_grant' });
    }

    const token = randomUUID();
    fcm.accessTokens.add(token);
    return reply.send({ access_token: token, token_type: 'Bearer', expires_in: 3599 });
  });

  http.post(`/v1/projects/${ACCOUNT.project_id}/messages::send`, ({ headers, body }, reply) => {
    const refuse = (refusal: Refusal): unknown => reply.status(refusal[0]).send(errorOf(refusal));

    const token = headers.authorization?.replace(/^Bearer /u, '') ?? '';
    if (!fcm.accessTokens.has(token)) return refuse([401, 'UNAUTHENTICATED']);

    const request = z.strictObject({ message: messageSchema }).safeParse(body).data;
    if (!request) return refuse([400, 'INVALID_ARGUMENT']);

    const answer = fcm.answers.shift();
    if (answer) return answer === 'hang' ? reply : refuse(answer);

    fcm.accepted.push(request.message);
    return reply.send({ name: `projects/${ACCOUNT.project_id}/messages/${randomUUID()}` });
  });

  await http.ready();
  port.serve(http);

  return fcm;
}

function errorOf([code, status, errorCode, field]: Refusal): object {
  const details = [
    errorCode && { '@type': 'type.googleapis.com/google.firebase.fcm.v1.FcmError', errorCode },
    field && { '@type': 'type.googleapis.com/google.rpc.BadRequest', fieldViolations: [{ field }] },
  ];

  return { error: { code, status, message: 'Refused', details: details.filter(Boolean) } };
}
