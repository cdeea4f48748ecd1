import { createHmac, timingSafeEqual } from 'node:crypto';
import type { IncomingHttpHeaders } from 'node:http';
import { MINUTE_MS, SECOND_MS } from '../platform/clock.ts';

const TOLERANCE_MS = 5 * MINUTE_MS;
const STANDARD_PREFIX = 'whsec_';

export interface Callback {
  id: string;
  sentAt: Date;
  body: string | Buffer;
}

/** The headers with which a provider's adapter signs a callback, as Standard Webhooks has them. */
export function signCallback(
  secret: string,
  { id, sentAt, body }: Callback,
): Record<'webhook-id' | 'webhook-timestamp' | 'webhook-signature', string> {
  const timestamp = String(Math.floor(sentAt.getTime() / SECOND_MS));
  const hmac = createHmac('sha256', keyOf(secret)).update(`${id}.${timestamp}.`).update(body);

  return {
    'webhook-id': id,
    'webhook-timestamp': timestamp,
    'webhook-signature': `v1,${hmac.digest('base64')}`,
  };
}

function keyOf(secret: string): string | Buffer {
  return secret.startsWith(STANDARD_PREFIX)
    ? Buffer.from(secret.slice(STANDARD_PREFIX.length), 'base64')
    : secret;
}

/** The standard's own library takes no clock, and hashes in JavaScript. A test holds the two equal. */
export function isAuthenticCallback(
  secret: string,
  { headers, body }: { headers: IncomingHttpHeaders; body: Buffer },
  now: Date,
): boolean {
  const sentAt = new Date(Number(headers['webhook-timestamp']) * SECOND_MS);
  const isFresh = Math.abs(now.getTime() - sentAt.getTime()) <= TOLERANCE_MS;
  if (!isFresh) return false;

  const id = String(headers['webhook-id']);
  const expected = Buffer.from(signCallback(secret, { id, sentAt, body })['webhook-signature']);

  // A sender that is changing its secret signs with both.
  return String(headers['webhook-signature'])
    .split(' ')
    .map((signature) => Buffer.from(signature))
    .some((given) => given.length === expected.length && timingSafeEqual(given, expected));
}
