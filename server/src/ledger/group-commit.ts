import pLimit from 'p-limit';
import type { Logger } from 'pino';
import { Overloaded } from '../platform/overloaded.ts';
import type { Outcome } from './draft.ts';
import type { Submission, WhenLocked } from './load-batch.ts';

/** Batches in flight. */
export const LANES = 3;
/** Accounts that may be waiting for another transaction's lock, or being retried, at one time. */
export const SIDE_LANES = 4;
// A larger batch leaves the server idle while PostgreSQL writes it.
const BATCH_COMMANDS = 50;
const CROWD_ACCOUNTS = 25;
const UNANSWERED_COMMANDS = 10_000;

type Commit = (batch: Submission[], whenLocked: WhenLocked) => Promise<(Outcome | undefined)[]>;
type Ticket = Submission & { answer: PromiseWithResolvers<Outcome> };

/**
 * Lets commands that arrive together share a database transaction. There is no timer: whatever
 * queued while the lanes were busy is the next batch. An account is in one batch at a time.
 */
export class GroupCommit {
  readonly #queued = new Map<string, Ticket[]>();
  readonly #busyAccounts = new Set<string>();
  readonly #sideLane = pLimit(SIDE_LANES);
  #freeLanes = LANES;
  #unanswered = 0;
  #isFillPlanned = false;

  readonly #commit: Commit;
  readonly #log: Logger;

  constructor(commit: Commit, log: Logger) {
    this.#commit = commit;
    this.#log = log;
  }

  async submit({ accountId, command }: Submission): Promise<Outcome> {
    if (this.#unanswered >= UNANSWERED_COMMANDS) throw new Overloaded('The ledger queue is full');

    const answer = Promise.withResolvers<Outcome>();
    const queue = this.#queued.get(accountId) ?? [];
    queue.push({ accountId, command, answer });
    this.#queued.set(accountId, queue);
    this.#planFill();

    this.#unanswered += 1;
    try {
      return await answer.promise;
    } finally {
      this.#unanswered -= 1;
    }
  }

  /** Waits out this turn of the event loop, so that requests read together stay together. */
  #planFill(): void {
    if (this.#isFillPlanned) return;
    this.#isFillPlanned = true;

    setImmediate(() => {
      this.#isFillPlanned = false;
      this.#fillLanes();
    });
  }

  #fillLanes(): void {
    while (this.#mayStartBatch()) {
      const batch = this.#takeBatch();
      if (batch.length === 0) return;

      void this.#runInLane(batch);
    }
  }

  /** The last lane is for a crowd. One more small batch would only slow down those under way. */
  #mayStartBatch(): boolean {
    const isCrowded = this.#queued.size >= CROWD_ACCOUNTS;

    return this.#freeLanes > (isCrowded ? 0 : 1);
  }

  #takeBatch(): Ticket[] {
    const batch: Ticket[] = [];

    for (const [accountId, queue] of this.#queued) {
      if (batch.length === BATCH_COMMANDS) break;
      if (this.#busyAccounts.has(accountId)) continue;

      batch.push(...queue.splice(0, BATCH_COMMANDS - batch.length));
      this.#busyAccounts.add(accountId);

      // What is left goes to the back, so that one busy account starves no other.
      this.#queued.delete(accountId);
      if (queue.length > 0) this.#queued.set(accountId, queue);
    }

    return batch;
  }

  async #runInLane(batch: Ticket[]): Promise<void> {
    this.#freeLanes -= 1;
    const left = await this.#commitAndAnswer(batch, 'skip').catch((err: unknown) => {
      this.#log.warn({ err }, 'a ledger batch failed; retrying its commands one by one');
      return batch;
    });
    this.#freeLanes += 1;

    const leftByAccount = Map.groupBy(left, ({ accountId }) => accountId);
    for (const { accountId } of batch) {
      if (!leftByAccount.has(accountId)) this.#busyAccounts.delete(accountId);
    }
    for (const [accountId, tickets] of leftByAccount) void this.#runAside(accountId, tickets);

    this.#planFill();
  }

  /** One command at a time, so that neither a held lock nor a faulty command stalls the rest. */
  async #runAside(accountId: string, tickets: Ticket[]): Promise<void> {
    for (const ticket of tickets) {
      try {
        const left = await this.#sideLane(() => this.#commitAndAnswer([ticket], 'wait'));
        if (left.length > 0) ticket.answer.resolve({ refusal: 'not_found' });
      } catch (error) {
        ticket.answer.reject(error);
      }
    }

    this.#busyAccounts.delete(accountId);
    this.#planFill();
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
