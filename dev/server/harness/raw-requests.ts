import { randomUUID, sign, type KeyObject } from 'node:crypto';
import {
  canonicalRequest,
  encodeRequest,
  endpoints,
  SIGNATURE_HEADER,
  type Endpoint,
  type EndpointName,
} from '@pots/contract';
import type { Clock } from '@pots/server/platform/clock.ts';
import { signCallback } from '@pots/server/providers/callback-signature.ts';

/** A request as it goes over the wire, past the typed client. */
export interface RawRequest {
  method: string;
  path: string;
  headers: Record<string, string>;
  body?: string | Uint8Array<ArrayBuffer>;
}

/** Each is sent only where the endpoint asks for it. Null leaves it out there too. */
interface Sender {
  accessToken: string | null;
  signature: () => string | null;
}

export function appRequest(name: EndpointName, input: object, sender: Sender): RawRequest {
  const endpoint: Endpoint = endpoints[name];
  const encoded = encodeRequest(endpoint, { ...input });
  const headers: RawRequest['headers'] = { ...encoded.headers };

  const accessToken = endpoint.access === 'anyone' ? null : sender.accessToken;
  if (accessToken !== null) headers.authorization = `Bearer ${accessToken}`;

  const signature = endpoint.signed ? sender.signature() : null;
  if (signature !== null) headers[SIGNATURE_HEADER] = signature;

  return { ...encoded, method: endpoint.method, headers };
}

/** With Node's signer, because the app's would take minutes for the requests of a long run. */
export function signQuickly(key: KeyObject, name: EndpointName, input: object): string {
  return sign(null, Buffer.from(canonicalRequest(name, input)), key).toString('hex');
}

export function jsonPost(path: string, message: object): RawRequest {
  const headers = { 'content-type': 'application/json' };

  return { method: 'POST', path, headers, body: JSON.stringify(message) };
}

/** The request as a provider sends it: signed, if that provider has a secret. */
export function asCallback(
  request: RawRequest,
  secret: string | undefined,
  clock: Clock,
): RawRequest {
  if (!secret) return request;

  const callback = { id: randomUUID(), sentAt: clock.now(), body: Buffer.from(request.body ?? '') };

  return { ...request, headers: { ...request.headers, ...signCallback(secret, callback) } };
}
