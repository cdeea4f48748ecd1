import pLimit from 'p-limit';
import type { Logger } from 'pino';
import { Overloaded } from '../platform/overloaded.ts';
import type { Outcome } from './operation.ts';
import type { SubmittedOperation, WhenLocked } from './read-batch.ts';

export const CONCURRENT_BATCHES = 3;
/** Operations that may be waiting for another transaction's lock, or being retried, at one time. */
export const CONCURRENT_RETRIES = 3;
// A larger batch leaves the server idle while PostgreSQL writes it.
const BATCH_SIZE = 50;
const MANY_ACCOUNTS = 25;
const MAX_UNANSWERED = 10_000;

type Commit = (
  batch: SubmittedOperation[],
  whenLocked: WhenLocked,
) => Promise<(Outcome<unknown> | undefined)[]>;
type Ticket = SubmittedOperation & { answer: PromiseWithResolvers<Outcome<unknown>> };

/**
 * Lets operations that arrive together share a database transaction. There is no timer: whatever
 * queued during the last batch is the next one. An account has one operation in flight at a time,
 * so each reads what the one before it wrote, and a busy account starves no other.
 */
export class GroupCommit {
  readonly #queued = new Map<string, Ticket[]>();
  readonly #busyAccounts = new Set<string>();
  readonly #retrySlot = pLimit(CONCURRENT_RETRIES);
  #freeSlots = CONCURRENT_BATCHES;
  #unanswered = 0;
  #isStartPlanned = false;

  readonly #commit: Commit;
  readonly #log: Logger;

  constructor(commit: Commit, log: Logger) {
    this.#commit = commit;
    this.#log = log;
  }

  async submit({ accountId, operation }: SubmittedOperation): Promise<Outcome<unknown>> {
    if (this.#unanswered >= MAX_UNANSWERED) throw new Overloaded('The ledger queue is full');

    const answer = Promise.withResolvers<Outcome<unknown>>();
    const queue = this.#queued.get(accountId) ?? [];
    queue.push({ accountId, operation, answer });
    this.#queued.set(accountId, queue);
    this.#planStart();

    this.#unanswered += 1;
    try {
      return await answer.promise;
    } finally {
      this.#unanswered -= 1;
    }
  }

  /** Waits out this turn of the event loop, so that requests read together stay together. */
  #planStart(): void {
    if (this.#isStartPlanned) return;
    this.#isStartPlanned = true;

    setImmediate(() => {
      this.#isStartPlanned = false;
      this.#startBatches();
    });
  }

  #startBatches(): void {
    while (this.#mayStartBatch()) {
      const batch = this.#takeBatch();
      if (batch.length === 0) return;

      void this.#runBatch(batch);
    }
  }

  /** Starts the last concurrent batch only when many accounts are queued: a small one slows the rest. */
  #mayStartBatch(): boolean {
    const areManyQueued = this.#queued.size >= MANY_ACCOUNTS;

    return this.#freeSlots > (areManyQueued ? 0 : 1);
  }

  #takeBatch(): Ticket[] {
    const batch: Ticket[] = [];

    for (const [accountId, queue] of this.#queued) {
      if (batch.length === BATCH_SIZE) break;
      if (this.#busyAccounts.has(accountId)) continue;

      batch.push(...queue.splice(0, 1));
      this.#busyAccounts.add(accountId);

      // What is left goes to the back.
      this.#queued.delete(accountId);
      if (queue.length > 0) this.#queued.set(accountId, queue);
    }

    return batch;
  }

  async #runBatch(batch: Ticket[]): Promise<void> {
    this.#freeSlots -= 1;
    const left = await this.#commitAndAnswer(batch, 'skip').catch((err: unknown) => {
      this.#log.warn({ err }, 'a ledger batch failed; retrying its operations one by one');
      return batch;
    });
    this.#freeSlots += 1;

    for (const ticket of batch) {
      if (left.includes(ticket)) void this.#retryAlone(ticket);
      else this.#busyAccounts.delete(ticket.accountId);
    }

    this.#planStart();
  }

  /** In a transaction of its own, so that neither a held lock nor a fault stalls the rest. */
  async #retryAlone(ticket: Ticket): Promise<void> {
    try {
      const left = await this.#retrySlot(() => this.#commitAndAnswer([ticket], 'wait'));
      if (left.length > 0) ticket.answer.resolve({ refusal: 'not_found', pots: [] });
    } catch (error) {
      ticket.answer.reject(error);
    }

    this.#busyAccounts.delete(ticket.accountId);
    this.#planStart();
  }

  /** Returns the tickets whose account was skipped. */
  async #commitAndAnswer(batch: Ticket[], whenLocked: WhenLocked): Promise<Ticket[]> {
    const outcomes = await this.#commit(batch, whenLocked);
    const skipped: Ticket[] = [];

    for (const [index, ticket] of batch.entries()) {
      const outcome = outcomes[index];
      if (outcome) ticket.answer.resolve(outcome);
      else skipped.push(ticket);
    }

    return skipped;
  }
}
