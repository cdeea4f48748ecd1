import type { CollectionState } from '@pots/contract';
import type { Account, Payment } from './account.ts';
import { daysAfter, EVENING_HOUR, MORNING_HOUR, timeOn } from './calendar.ts';
import type { Creditor } from './direct-debits.ts';

const REFUND_DAYS = 8 * 7;

/** What can keep a collection from being paid, in this order, with the scheme's code for it. */
const CODES = {
  account_blocked: 'AC06',
  creditor_blocked: 'SL01',
  awaits_approval: 'SL01',
  over_maximum: 'SL01',
  pot_locked: 'AM04',
  insufficient_funds: 'AM04',
  amount_owed: 'AM04',
  daily_limit_exceeded: 'MS03',
} as const;
type Obstacle = keyof typeof CODES;

export interface Terms {
  creditorId: string;
  mandateId: string;
  cents: number;
  dueDay: string;
}

/** One direct debit, from the first that the bank hears of it. */
export class Collection {
  readonly terms: Terms;
  /** Undefined until it is announced or withdrawn. */
  state: CollectionState | undefined;
  /** The bank's, once it has been seen. */
  id: string | undefined;
  payment: Payment | undefined;
  /** For something in the account, and not for the customer's own rules. */
  isWaiting = false;
  /** What clearing must hear, in order: "paid" or a code. It may miss all but the last. */
  readonly reports: string[] = [];

  readonly #account: Account;

  constructor(account: Account, terms: Terms) {
    this.#account = account;
    this.terms = terms;
  }

  get isDue(): boolean {
    return this.state === 'announced' && this.#hasStruck(MORNING_HOUR);
  }

  get isPastRefund(): boolean {
    const { payment } = this;

    return !!payment && this.#account.calendar.today > daysAfter(payment.day, REFUND_DAYS);
  }

  get creditor(): Creditor {
    return this.#account.directDebits.creditorOf(this.terms.creditorId);
  }

  get obstacle(): Obstacle | undefined {
    const account = this.#account;
    const { cents } = this.terms;
    const { pot, status, maxCents } = this.creditor;

    const applies: Partial<Record<Obstacle, boolean>> = {
      ...account.obstaclesToPaying(pot, cents),
      creditor_blocked: status === 'blocked',
      awaits_approval: status === 'awaits_approval',
      over_maximum: cents > (maxCents ?? Infinity),
      daily_limit_exceeded: cents > account.limit.leftForCollectionsCents,
    };

    return (Object.keys(CODES) as Obstacle[]).find((obstacle) => applies[obstacle]);
  }

  announce(): void {
    const account = this.#account;

    if (!account.calendar.launched.has('direct_debits')) return this.#sendBack('AG01');
    if (this.state) return account.note('collection withdrawn ahead of its announcement');
    if (account.state === 'closed') return this.#sendBack('AC04');

    this.state = 'announced';
    account.directDebits.take(this);
  }

  withdraw(state: 'cancelled' | 'reversed'): void {
    const { inbox } = this.#account;

    if (this.state === 'paid') {
      inbox.tell('collection_reversed', this.payment);
      this.#giveBack(state);
    } else if (this.state === 'announced' || !this.state) {
      if (this.state) inbox.tell('collection_cancelled');
      this.state = state;
    }
  }

  refuse(): void {
    if (this.state === 'announced') this.#sendBack('MS02');
  }

  refund(): void {
    this.#giveBack('refunded');
    this.reports.push('MD06');
  }

  judge(): void {
    const { inbox, note } = this.#account;
    const { obstacle } = this;
    if (!obstacle) return this.#pay();

    const code = CODES[obstacle];

    if (obstacle.endsWith('_blocked') || this.#hasStruck(EVENING_HOUR)) {
      inbox.tell('bill_unpaid');
      note(`collection sent back: ${obstacle}`);
      this.#sendBack(code);
      return;
    }

    // The customer's own rules were told of with the announcement.
    if (code !== 'SL01' && !this.isWaiting) inbox.tell('bill_waiting');
    this.isWaiting = code !== 'SL01';
  }

  #pay(): void {
    const { calendar, inbox, limit, note } = this.#account;
    const { creditor, id } = this;
    const { pot } = creditor;
    const { cents } = this.terms;

    pot.balanceCents -= cents;
    if (cents > limit.leftCents) note('collection paid beyond the customer’s own limit');
    limit.countCollection(cents);
    creditor.lastPaidDay = calendar.today;

    this.payment = { id, pot, cents, priceCents: cents, day: calendar.today, state: 'booked' };
    this.state = 'paid';
    this.reports.push('paid');
    if (!this.isWaiting) return inbox.onlyPush();

    inbox.tell('bill_paid_late', this.payment);
    note('collection paid after waiting');
  }

  #giveBack(state: CollectionState): void {
    const { payment } = this;
    if (!payment) throw new Error('This collection was never paid');

    this.#account.credit(payment.cents, payment.pot);
    this.#account.limit.countCollection(-payment.cents, payment.day);
    payment.state = 'reversed';
    this.#account.remedies.noteChange(payment, { isFromPayee: true });
    this.state = state;
    this.#account.listIfClosed('return');
  }

  #sendBack(code: string): void {
    this.state = 'returned';
    this.reports.push(code);
  }

  #hasStruck(hour: number): boolean {
    return timeOn(this.terms.dueDay, hour) <= this.#account.calendar.nowMs;
  }
}
