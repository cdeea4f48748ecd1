import type { NameCheck } from '@pots/contract';
import type { Account, Payment } from './account.ts';
import { DAY_MS, HOUR_MS } from './calendar.ts';
import type { Pot } from './pot.ts';

export const UNPAUSED_CENTS = 2500_00;
const PAUSE_MS = 4 * HOUR_MS;
/** How soon the bank looks again at a transfer that a block or a lock holds up. */
const RETRY_MS = HOUR_MS / 12;

export type SeenCheck = NameCheck['result'] | undefined;

interface Transfer {
  iban: string;
  payment: Payment;
  madeMs: number;
}

/** One account's transfers, and which of them wait, as docs/scams.md describes it. */
export class Pauses {
  readonly cancelled: Payment[] = [];

  readonly #account: Account;
  readonly #transfers: Transfer[] = [];
  /** By IBAN, since customers give every payee the same name. */
  readonly #nameChecks = new Map<string, { result: SeenCheck; seenMs: number }>();
  readonly #nextLooksMs = new Map<Payment, number>();

  constructor(account: Account) {
    this.#account = account;
  }

  get paused(): Payment[] {
    return [...this.#nextLooksMs.keys()];
  }

  /** Those that the next background work lets go. */
  get leaving(): Payment[] {
    const { state, emergencyLock } = this.#account;

    return state === 'blocked' || emergencyLock.holds ? [] : this.#due;
  }

  /** What has gone to accounts that are still new, in the last 24 hours. */
  get earlierCents(): number {
    return this.#standing
      .filter(({ iban, madeMs }) => madeMs > this.#dayAgoMs && this.isNew(iban))
      .reduce((total, { payment }) => total + payment.cents, 0);
  }

  get #dayAgoMs(): number {
    return this.#account.calendar.nowMs - DAY_MS;
  }

  get #standing(): Transfer[] {
    return this.#transfers.filter(({ payment }) => ['pending', 'booked'].includes(payment.state));
  }

  get #due(): Payment[] {
    const { nowMs } = this.#account.calendar;

    return this.paused.filter((payment) => (this.#nextLooksMs.get(payment) ?? 0) <= nowMs);
  }

  isNew(iban: string): boolean {
    return !this.#standing.some(
      (one) => one.iban === iban && (one.payment.bookedMs ?? Infinity) <= this.#dayAgoMs,
    );
  }

  hadPaid(iban: string, byMs: number): boolean {
    return this.#standing.some((one) => one.iban === iban && one.madeMs <= byMs);
  }

  seeNameCheck(iban: string, result: SeenCheck): void {
    this.#nameChecks.set(iban, { result, seenMs: this.#account.calendar.nowMs });
  }

  nameCheckOf(iban: string): SeenCheck {
    const check = this.#nameChecks.get(iban);

    return check && check.seenMs > this.#dayAgoMs ? check.result : undefined;
  }

  reasonToPause(iban: string, cents: number, nameCheck: SeenCheck): string | undefined {
    const { totalCents, owedCents } = this.#account;
    const { earlierCents } = this;
    const toNewCents = earlierCents + cents;
    if (!this.isNew(iban) || toNewCents <= UNPAUSED_CENTS) return undefined;
    if (nameCheck !== 'match') return 'no full match';

    return 2 * toNewCents > totalCents - owedCents + earlierCents ? 'over half' : undefined;
  }

  startTransfer(pot: Pot, iban: string, cents: number, nameCheck: SeenCheck): Payment {
    const account = this.#account;
    const { nowMs } = account.calendar;
    const reason = this.reasonToPause(iban, cents, nameCheck);
    const payment = account.startPayment(pot, cents);

    this.#transfers.push({ iban, payment, madeMs: nowMs });
    if (reason) {
      payment.pausedUntilMs = nowMs + PAUSE_MS;
      this.#nextLooksMs.set(payment, payment.pausedUntilMs);
      account.inbox.tell('transfer_paused', payment);
      account.note(`transfer paused: ${reason}`);
      if (cents <= UNPAUSED_CENTS) account.note('transfer paused for those before it');
    } else if (cents > UNPAUSED_CENTS) {
      account.note(`large transfer not paused: ${this.isNew(iban) ? 'a match' : 'known account'}`);
    }

    return payment;
  }

  /** The customer gets no message of what they did themselves. */
  cancel(payment: Payment): void {
    if (!this.#end(payment)) return;

    this.cancelled.push(payment);
    this.#account.callOff(payment);
  }

  letGo(): void {
    const { calendar, inbox, note } = this.#account;

    for (const payment of this.leaving) {
      this.#end(payment);
      inbox.tell('paused_transfer_left', payment);
    }

    for (const payment of this.#due) {
      this.#nextLooksMs.set(payment, calendar.nowMs + RETRY_MS);
      note('pause outlasts its time');
    }
  }

  #end(payment: Payment): boolean {
    payment.pausedUntilMs = undefined;

    return this.#nextLooksMs.delete(payment);
  }
}
