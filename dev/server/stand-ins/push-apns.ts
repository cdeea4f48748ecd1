import { generateKeyPairSync } from 'node:crypto';
import { once } from 'node:events';
import {
  createSecureServer,
  type Http2ServerRequest,
  type IncomingHttpHeaders,
  type ServerHttp2Session,
} from 'node:http2';
import type { AddressInfo } from 'node:net';
import { json } from 'node:stream/consumers';
import { getCACertificates, setDefaultCACertificates } from 'node:tls';
import { createVerifier } from 'fast-jwt';
import forge from 'node-forge';

const IDS = { APNS_KEY_ID: 'KEY1234567', APNS_TEAM_ID: 'TEAM123456', APNS_APP_ID: 'example.pots' };

type Refusal = [status: number, reason: string];

export interface LocalApns extends AsyncDisposable {
  /** The settings that lead a server here. */
  env: Record<string, string>;
  accepted: { headers: IncomingHttpHeaders; payload: unknown }[];
  /** What the next requests get in place of a 200. */
  answers: (Refusal | 'hang')[];
  connections: ServerHttp2Session[];
  providerTokens: Set<string>;
  /** Calls each provider token that it has seen so far expired. */
  expire(): void;
}

/** Apple's provider API as it is documented, on loopback. This process trusts it while it runs. */
export async function startLocalApns(): Promise<LocalApns> {
  const { privateKey, publicKey } = generateKeyPairSync('ec', { namedCurve: 'P-256' });
  const verify = createVerifier({
    key: publicKey.export({ type: 'spki', format: 'pem' }),
    algorithms: ['ES256'],
    allowedIss: IDS.APNS_TEAM_ID,
    requiredClaims: ['iss', 'iat'],
    maxAge: 3_600_000,
    complete: true,
  });

  const tls = certificateForLoopback();
  const trustedBefore = getCACertificates();
  setDefaultCACertificates([...trustedBefore, tls.cert]);

  const server = createSecureServer(tls);
  await once(server.listen(0, '127.0.0.1'), 'listening');
  let expired = new Set<string>();

  const apns: LocalApns = {
    env: {
      ...IDS,
      APNS_KEY: String(privateKey.export({ type: 'pkcs8', format: 'pem' })),
      APNS_URL: `https://127.0.0.1:${(server.address() as AddressInfo).port}`,
    },
    accepted: [],
    answers: [],
    connections: [],
    providerTokens: new Set(),
    expire: () => void (expired = new Set(apns.providerTokens)),

    async [Symbol.asyncDispose]() {
      setDefaultCACertificates(trustedBefore);
      for (const connection of apns.connections) connection.destroy();
      await server[Symbol.asyncDispose]();
    },
  };

  function isSignedByTeam(providerToken: string): boolean {
    try {
      return (verify(providerToken) as { header: { kid?: string } }).header.kid === IDS.APNS_KEY_ID;
    } catch {
      return false;
    }
  }

  function faultIn({ method, url, headers }: Http2ServerRequest): Refusal | undefined {
    const providerToken = headers.authorization?.replace(/^bearer /u, '') ?? '';
    apns.providerTokens.add(providerToken);

    if (method !== 'POST') return [405, 'MethodNotAllowed'];
    if (!isSignedByTeam(providerToken)) return [403, 'InvalidProviderToken'];
    if (expired.has(providerToken)) return [403, 'ExpiredProviderToken'];
    if (!/^\/3\/device\/[\da-f]{64}$/u.test(url)) return [400, 'BadDeviceToken'];
    if (headers['apns-topic'] !== IDS.APNS_APP_ID) return [400, 'DeviceTokenNotForTopic'];
    if (String(headers['apns-collapse-id']).length > 64) return [400, 'BadCollapseId'];

    return undefined;
  }

  server.on('session', (connection) => apns.connections.push(connection));
  server.on('request', (request, response) => {
    void json(request).then((payload) => {
      const answer = faultIn(request) ?? apns.answers.shift();
      if (answer === 'hang') return;

      if (answer) response.writeHead(answer[0]).end(JSON.stringify({ reason: answer[1] }));
      else {
        apns.accepted.push({ headers: request.headers, payload });
        response.end();
      }
    });
  });

  return apns;
}

function certificateForLoopback(): { key: string; cert: string } {
  const { pki, md } = forge;
  const { privateKey } = generateKeyPairSync('rsa', { modulusLength: 2048 });
  const key = String(privateKey.export({ type: 'pkcs8', format: 'pem' }));
  const signer = pki.privateKeyFromPem(key);
  const name = [{ name: 'commonName', value: crypto.randomUUID() }];

  const certificate = pki.createCertificate();
  certificate.publicKey = pki.setRsaPublicKey(signer.n, signer.e);
  certificate.validity.notAfter = new Date(Date.now() + 86_400_000);
  certificate.setSubject(name);
  certificate.setIssuer(name);
  certificate.setExtensions([{ name: 'subjectAltName', altNames: [{ type: 7, ip: '127.0.0.1' }] }]);
  certificate.sign(signer, md.sha256.create());

  return { key, cert: pki.certificateToPem(certificate) };
}
