import type { Account, Payment } from './account.ts';
import { dayAt } from './calendar.ts';
import type { Pot } from './pot.ts';

/** What is reserved for one card payment: a slice for each authorisation, on the day of that. */
export class Reservation {
  /** Whether that is how it last ended. */
  hasExpired = false;

  readonly #account: Account;
  readonly #isCash: boolean;
  #slices: Payment[] = [];
  #expiresMs = 0;

  constructor(account: Account, isCash: boolean) {
    this.#account = account;
    this.#isCash = isCash;
  }

  get pot(): Pot | undefined {
    return this.#slices[0]?.pot;
  }

  get cents(): number {
    return this.#slices.reduce((total, { cents }) => total + cents, 0);
  }

  /** All of it lasts as long as the authorisation that lasts longest. */
  add(pot: Pot, cents: number, expiresMs: number): void {
    const account = this.#account;
    const [first] = this.#slices;

    if (first) account.note('reservation grew');
    if (first && first.day !== account.calendar.today) account.note('reservation grew days later');

    this.hasExpired = false;
    this.#expiresMs = first ? Math.max(this.#expiresMs, expiresMs) : expiresMs;
    account.addChore(this.#expiresMs, () => this.expireIfDue());

    // The slices together are one pending payment.
    const slice = account.startPayment(pot, cents);
    if (this.#isCash) account.limit.countCash(cents);
    this.#slices.push(slice);
    account.pending.delete(slice);
    account.pending.add(this);
  }

  /** A settlement takes the oldest money first. Returns how much there was. */
  drawOn(wantedCents: number): number {
    const cents = Math.min(wantedCents, this.cents);
    this.#take(cents, this.#slices);

    return cents;
  }

  /** The newest money goes back first. */
  reduceTo(cents: number): void {
    for (const freed of this.#take(Math.max(0, this.cents - cents), this.#slices.toReversed())) {
      this.#account.giveBack(freed);
      if (this.#isCash) this.#account.limit.countCash(-freed.cents, freed.day);
    }
  }

  /** Without a settlement, so the customer is told when nothing stays reserved. */
  release(keptCents: number): void {
    const { cents } = this;

    this.reduceTo(keptCents);
    if (cents > 0 && keptCents === 0) this.#account.inbox.tell('reservation_released', { cents });
  }

  expireIfDue(): void {
    const { calendar, interest, state } = this.#account;
    if (this.cents === 0 || this.#expiresMs > calendar.nowMs) return;

    // An advice can reserve late money in a closed account, which earns nothing.
    if (state !== 'closed') interest.countFrom(dayAt(this.#expiresMs), this.cents);
    this.hasExpired = true;
    this.release(0);
  }

  /** Cuts this much out of the slices, in their order, and returns the pieces. */
  #take(cents: number, slices: Payment[]): Payment[] {
    let restCents = cents;

    const pieces = slices.map((slice) => {
      const piece = { ...slice, cents: Math.min(restCents, slice.cents) };
      restCents -= piece.cents;
      slice.cents -= piece.cents;

      return piece;
    });
    this.#slices = this.#slices.filter((slice) => slice.cents > 0);
    if (this.cents === 0) this.#account.pending.delete(this);

    return pieces;
  }
}
