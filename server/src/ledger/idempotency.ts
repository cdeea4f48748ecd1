import { hash } from 'node:crypto';
import { canonicalRequest, type EndpointName, type RefusalCode } from '@pots/contract';
import { parse, v5 as deriveId } from 'uuid';

const BANK_KEY_NAMESPACE = parse('4d0f0a52-6f0b-4f5e-9c53-1f6f5b0e7a21');

/** What makes a command happen once, however often it is submitted. */
export interface Once {
  /** The bank's keys stand apart, so that no customer can use one up ahead of its payment. */
  origin: 'customer' | 'bank';
  key: string;
  requestHash: string;
}

/** What came of a key. It is kept for good. */
export interface KeyResult {
  origin: Once['origin'];
  key: string;
  requestHash: string | null;
  transactionId: string | null;
  refusalCode: RefusalCode | null;
}

export function oncePerRequest(name: EndpointName, input: { idempotencyKey: string }): Once {
  const requestHash = hash('sha256', canonicalRequest(name, input), 'base64url');

  return { origin: 'customer', key: input.idempotencyKey, requestHash };
}

/** For something that happened outside. The same id with other content is refused. */
export function oncePerEvent(source: string, id: string, content: string = ''): Once {
  return {
    origin: 'bank',
    key: deriveId(Buffer.from(`${source} ${id}`), BANK_KEY_NAMESPACE),
    requestHash: content,
  };
}

/** The refusal that a repeat of a key gets, if any. */
export function refusalOfRepeat(earlier: KeyResult, repeat: Once): RefusalCode | null {
  if (earlier.requestHash === null) return 'idempotency_key_voided';
  if (earlier.requestHash !== repeat.requestHash) return 'idempotency_key_reused';

  return earlier.refusalCode;
}
