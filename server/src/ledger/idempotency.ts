import { hash } from 'node:crypto';
import { canonicalRequest, type EndpointName, type RefusalCode } from '@pots/contract';
import { v5 as deriveId, parse } from 'uuid';
import { oneRow } from '../platform/database/bulk-read.ts';
import { defineInsert } from '../platform/database/bulk-write.ts';
import { defineRead } from './operation.ts';

const BANK_KEY_NAMESPACE = parse('4d0f0a52-6f0b-4f5e-9c53-1f6f5b0e7a21');
const PAYMENT_NAMESPACE = parse('b7a3c1de-52f4-4c08-8d6e-93a0e4f17c65');

/** What makes an operation happen once, however often it is submitted. */
export interface IdempotencyKey {
  /** The bank's keys stand apart, so that no customer can use one up ahead of its payment. */
  origin: 'customer' | 'bank';
  key: string;
  requestHash: string;
}

/** What came of a key. It is kept as long as its customer's records. */
export interface KeyResult {
  /** Null for a key that was voided before any request used it. */
  requestHash: string | null;
  paymentId: string | null;
  refusalCode: RefusalCode | null;
}

export type KeyName = Pick<IdempotencyKey, 'origin' | 'key'>;
export type UsedKey = KeyName & KeyResult;

export const readKeyResult = defineRead<KeyName, KeyResult | null>(
  { key: 'uuid', origin: 'key_origin' },
  oneRow(`
    select request_hash as "requestHash", payment_id as "paymentId", refusal_code as "refusalCode"
    from idempotency_keys as used
    where (account_id, used.key, used.origin) = (wanted."accountId", wanted.key, wanted.origin)`),
);

export const saveKeyResult = defineInsert<UsedKey & { accountId: string }>('idempotency_keys', {
  accountId: 'uuid',
  key: 'uuid',
  origin: 'key_origin',
  requestHash: 'text',
  paymentId: 'uuid',
  refusalCode: 'text',
});

export function keyOfRequest(
  name: EndpointName,
  input: { idempotencyKey: string },
): IdempotencyKey {
  const requestHash = hash('sha256', canonicalRequest(name, input), 'base64url');

  return { origin: 'customer', key: input.idempotencyKey, requestHash };
}

/** For what no customer asked for, such as a callback. The same id with other content is refused. */
export function bankKeyOf(source: string, id: string, content: string = ''): IdempotencyKey {
  return {
    origin: 'bank',
    key: deriveId(Buffer.from(`${source} ${id}`), BANK_KEY_NAMESPACE),
    requestHash: content,
  };
}

/**
 * The id of a payment that a provider will know. It needs nothing stored, so a request that comes
 * again after a restore reaches the provider as a repeat.
 */
export function paymentIdOf(accountId: string, idempotencyKey: string): string {
  return deriveId(Buffer.from(`${accountId} ${idempotencyKey}`.toLowerCase()), PAYMENT_NAMESPACE);
}

/** The refusal that a repeat of a key gets, if any. */
export function refusalOfRepeat(earlier: KeyResult, repeat: IdempotencyKey): RefusalCode | null {
  if (earlier.requestHash === null) return 'idempotency_key_voided';
  if (earlier.requestHash !== repeat.requestHash) return 'idempotency_key_reused';

  return earlier.refusalCode;
}
