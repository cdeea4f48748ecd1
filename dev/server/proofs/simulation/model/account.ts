import type { AccountState, CardState, CardUse, TransactionState } from '@pots/contract';
import { Bills } from './bills.ts';
import type { Calendar } from './calendar.ts';
import type { CardLink } from './card-link.ts';
import { CardRules } from './card-rules.ts';
import type { Decline } from './card-use.ts';
import { DailyLimit } from './daily-limit.ts';
import { DirectDebits } from './direct-debits.ts';
import { EmergencyLock } from './emergency-lock.ts';
import { Inbox } from './inbox.ts';
import { Interest } from './interest.ts';
import type { OnlinePurchase } from './online-purchase.ts';
import type { Refusals } from './outcome.ts';
import { Pauses } from './pauses.ts';
import type { PaymentRequest } from './payment-request.ts';
import { emptyPot, type Pot } from './pot.ts';
import type { Recall } from './recall.ts';
import { Remedies } from './remedies.ts';
import { Saving } from './saving.ts';

export interface Card {
  id: string;
  state: CardState;
  link: CardLink;
  switchedOff: Set<CardUse>;
  /** Known once the processor has told the bank. */
  last4?: string;
  wrongTries: number;
}

export interface Payment {
  /** Its transaction's, where the bank has named that. */
  id?: string;
  /** The one that has paid so far. */
  pot: Pot;
  cents: number;
  /** What its pot lacked of this was owed. */
  priceCents: number;
  day: string;
  state: TransactionState;
  hasChangedPot?: boolean;
  bookedMs?: number;
  /** Set for as long as it is paused. */
  pausedUntilMs?: number;
}

/** One account as docs/product.md describes it. Of what the server says, it takes only ids. */
export class Account {
  readonly calendar: Calendar;
  /** Counts an event, so that a run can show which rules it has met. */
  readonly note: (event: string) => void;
  readonly main: Pot;
  readonly limit: DailyLimit;
  readonly inbox: Inbox;
  readonly interest = new Interest();
  readonly saving = new Saving(this);
  readonly bills = new Bills(this);
  readonly directDebits = new DirectDebits(this);
  readonly cardRules = new CardRules(this);
  readonly pauses = new Pauses(this);
  readonly emergencyLock = new EmergencyLock(this);
  readonly remedies = new Remedies(this);
  readonly recalls: Recall[] = [];
  readonly declines: Decline[] = [];
  /** Oldest first. */
  readonly requests: PaymentRequest[] = [];
  /** The total at the end of each month, such as "2027-12", or on its last day so far. */
  readonly monthEnds = new Map<string, number>();
  readonly pending = new Set<{ pot: Pot | undefined }>();
  /** How many payments were booked while it was closed. Operators must see each. */
  lateBookings = 0;
  pots: Pot[];
  /** The newest, also when it is blocked. */
  card: Card | undefined;
  isBlocked = false;
  closedOn: string | undefined;
  topups: { isPending: boolean }[] = [];
  purchases: OnlinePurchase[] = [];
  owedCents = 0;

  readonly #chores = new Set<{ dueMs: number; run: () => void }>();

  constructor(calendar: Calendar, mainPotId: string, note: Account['note']) {
    this.calendar = calendar;
    this.note = note;
    this.main = emptyPot(calendar, mainPotId, 'Main');
    this.limit = new DailyLimit(calendar);
    this.inbox = new Inbox(calendar);
    this.pots = [this.main];
  }

  get state(): AccountState {
    if (this.closedOn) return 'closed';

    return this.isBlocked ? 'blocked' : 'open';
  }

  /** Payments and top-ups that keep the account from closing. */
  get unfinished(): number {
    return this.pending.size + this.topups.filter(({ isPending }) => isPending).length;
  }

  get totalCents(): number {
    return this.pots.reduce((total, pot) => total + pot.balanceCents, 0);
  }

  get waitingPurchases(): OnlinePurchase[] {
    return this.purchases.filter(({ state }) => state === 'waiting');
  }

  newestCard(): Card {
    if (!this.card) throw new Error('No card has been ordered');

    return this.card;
  }

  has(pot: Pot): boolean {
    return this.pots.includes(pot);
  }

  isLinked(pot: Pot): boolean {
    return this.card?.link.pot === pot && this.card.state !== 'blocked';
  }

  potOrMain(pot: Pot): Pot {
    return this.has(pot) ? pot : this.main;
  }

  credit(cents: number, pot: Pot = this.main): void {
    this.potOrMain(pot).balanceCents += cents;
  }

  /** For what cannot be refused. Returns how much the pot had of it. */
  takeOrOwe(pot: Pot, cents: number): number {
    const fromPotCents = Math.min(cents, pot.balanceCents);

    pot.balanceCents -= fromPotCents;
    this.owedCents += cents - fromPotCents;

    return fromPotCents;
  }

  /** Returns how much the pot had of it. */
  takeRefundBack(priceCents: number, pot: Pot = this.main): number {
    const cents = this.takeOrOwe(this.potOrMain(pot), priceCents);

    this.inbox.tell('refund_reversed', { cents });
    if (cents < priceCents) this.note('reversed refund leaves a debt');

    return cents;
  }

  receiveTransfer(cents: number, payerIban?: string): void {
    this.credit(cents);
    this.inbox.tell('money_in', { cents });
    if (this.saving.isIncome(cents, payerIban)) this.saving.shareOut(cents);
  }

  receiveInterest(cents: number): void {
    this.credit(cents);
    if (cents > 0) this.inbox.tell('interest_paid', { cents });
  }

  listIfClosed(kind: 'return' | 'refund' | 'settlement'): void {
    if (this.state !== 'closed') return;

    this.lateBookings += 1;
    this.note(`${kind} after closing`);
  }

  obstaclesToMoving(from: Pot, to: Pot, cents: number): Refusals {
    return {
      same_pot: from === to,
      account_closed: this.state === 'closed',
      pot_locked: from.lock.holds,
      insufficient_funds: cents > from.balanceCents,
    };
  }

  move(from: Pot, to: Pot, cents: number): void {
    from.balanceCents -= cents;
    this.credit(cents, to);
  }

  obstaclesToPaying(pot: Pot, cents: number): Refusals {
    return {
      account_blocked: this.state === 'blocked',
      account_closed: this.state === 'closed',
      account_locked: this.emergencyLock.holds,
      pot_locked: pot.lock.holds,
      insufficient_funds: cents > pot.balanceCents,
      amount_owed: this.totalCents - cents < this.owedCents,
      daily_limit_exceeded: cents > this.limit.leftCents,
    };
  }

  startPayment(pot: Pot, cents: number): Payment {
    const day = this.calendar.today;
    const payment: Payment = { pot, cents, priceCents: cents, day, state: 'pending' };

    pot.balanceCents -= cents;
    this.limit.count(cents);
    this.pending.add(payment);
    if (this.limit.isRaiseUsed) this.note('payment made possible by a raise');

    return payment;
  }

  /** A payment whose money has come back stays as it is. */
  endPayment(payment: Payment, state: Exclude<TransactionState, 'pending'>): void {
    if (payment.state === 'failed' || payment.state === 'reversed') return;

    payment.state = state;
    this.pending.delete(payment);
    if (state === 'booked') {
      payment.bookedMs ??= this.calendar.nowMs;
      return;
    }

    this.giveBack(payment);
    this.remedies.noteChange(payment, { isFromPayee: true });
    this.inbox.tell(state === 'failed' ? 'payment_failed' : 'payment_returned', payment);
    if (payment.hasChangedPot) this.note('return after a change of pot');
  }

  /** For a pending payment that ends without a message of its own. */
  callOff(payment: Payment): void {
    payment.state = 'failed';
    this.pending.delete(payment);
    this.giveBack(payment);
  }

  giveBack({ cents, pot, day }: Payment): void {
    this.credit(cents, pot);
    this.limit.count(-cents, day);
  }

  /** For what the bank works out from the whole of one step, such as an income with its split. */
  endStep(): void {
    this.inbox.reviewGoals(this.pots);
    this.directDebits.reviewHolds();
  }

  closeDay(day: string): void {
    this.interest.closeDay(day, this.state === 'closed' ? 0 : this.totalCents);
    this.monthEnds.set(day.slice(0, 7), this.totalCents);
    this.limit.startNewDay();
  }

  /** For what the bank does by itself, the first time that its background work runs from then. */
  addChore(dueMs: number, run: () => void): void {
    this.#chores.add({ dueMs, run });
  }

  doBackgroundWork(): void {
    for (const chore of this.#chores) {
      if (chore.dueMs > this.calendar.nowMs) continue;

      this.#chores.delete(chore);
      chore.run();
    }

    for (const cents of this.interest.catchUp(this.calendar, this.closedOn)) {
      this.receiveInterest(cents);
    }
    this.endStep();
  }
}
