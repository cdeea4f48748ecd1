import type { Payment } from './account.ts';
import type { Outcome } from './outcome.ts';

export interface KeyResult {
  request: string;
  outcome: Outcome;
  /** Of what it made, such as a transaction or a top-up. */
  madeId?: string;
  payment?: Payment | void;
}

/** A 503 is no result, so it leaves its key unused. */
export function isResult(outcome: Outcome): boolean {
  return !outcome.endsWith('_unavailable');
}

/** An idempotency key, and what the bank must remember of it. */
export class Key {
  readonly id: string;
  result: KeyResult | undefined;
  #isVoid = false;

  /** All customers count from one, so that each uses the keys of all the others. */
  constructor(number: number) {
    this.id = `00000000-0000-4000-8000-${String(number).padStart(12, '0')}`;
  }

  /** Undefined where the request gets a fresh decision. */
  outcomeOfRepeat(request: string): Outcome | undefined {
    if (this.#isVoid) return 'idempotency_key_voided';
    if (this.result && this.result.request !== request) return 'idempotency_key_reused';

    return this.result?.outcome;
  }

  resolve(): Outcome | 'void' {
    this.#isVoid = !this.result;

    return this.result?.outcome ?? 'void';
  }
}
