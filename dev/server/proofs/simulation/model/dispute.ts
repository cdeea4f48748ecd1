import type { DisputeRoute, DisputeState, MessageKind } from '@pots/contract';
import type { Account, Payment } from './account.ts';
import { daysAfter } from './calendar.ts';
import { priceOf } from './refunds.ts';
import type { Spending } from './spending.ts';

const NOTICE_DAYS = 14;
const DEADLINE_DAYS: Record<DisputeRoute, number> = {
  chargeback: 90,
  recall: 28,
  claim: 35,
  review: 21,
};

export interface Grievance {
  id: string;
  route: DisputeRoute;
  payment: Payment;
  whole: Spending;
  claimedCents: number;
}

/** A customer's claim on one payment, as docs/disputes.md describes it. */
export class Dispute {
  readonly id: string;
  readonly claimedCents: number;
  state: DisputeState = 'in_review';
  /** Whether the other side is asked. It is `dropped` once we no longer want its answer. */
  request: 'none' | 'due' | 'made' | 'refused' | 'dropped';
  missingCents: number;
  wonCents = 0;
  provisionalCents = 0;
  finalCents = 0;
  deadline: string | null;
  takeBackOn: string | null = null;
  promise: 'for_now' | 'for_good' | undefined;
  outcome: 'won' | 'lost' | undefined;
  /** The other side has said no after its own yes, which an operator must see. */
  isContradicted = false;

  readonly #account: Account;
  readonly #payment: Payment;
  readonly #whole: Spending;
  readonly #backBeforeCents: number;
  #ending: 'rejected' | 'withdrawn' | undefined;
  #isOverdue = false;
  /** What operators have refunded after this had paid, and how much it had paid by then. */
  readonly #onTop = { cents: 0, seenCents: 0 };

  constructor(account: Account, { id, route, payment, whole, claimedCents }: Grievance) {
    this.#account = account;
    this.#payment = payment;
    this.#whole = whole;
    this.#backBeforeCents = this.#backCents;
    this.id = id;
    this.claimedCents = claimedCents;
    this.missingCents = claimedCents;
    this.request = route === 'review' ? 'none' : 'due';
    this.deadline = daysAfter(account.calendar.today, DEADLINE_DAYS[route]);

    this.#tell('dispute_opened');
    this.review();
    account.note(`dispute opened: ${route}`);
  }

  get isOpen(): boolean {
    return this.state === 'asked' || this.state === 'in_review';
  }

  get isWithdrawn(): boolean {
    return this.#ending === 'withdrawn';
  }

  /** It ended before anybody was asked or had decided, so the payment can be disputed anew. */
  get leftNoTrace(): boolean {
    const hasEnded = this.state === 'came_back' || this.state === 'withdrawn';
    const isUntouched = this.request === 'none' && this.#ending !== 'rejected';

    return hasEnded && isUntouched && this.#paidCents === 0;
  }

  get #paidCents(): number {
    return this.provisionalCents + this.finalCents;
  }

  /** What has come back by any other route. */
  get #backCents(): number {
    if (this.#payment.state === 'reversed') return this.#payment.cents;
    const { refunds } = this.#whole;

    return Math.max(0, refunds.netCentsBy('shop') + refunds.netCentsBy('operator'));
  }

  /** The bank has had the other side's answer to its request. */
  noteRequest(isAccepted: boolean): void {
    if (this.request !== 'due') return;

    this.request = isAccepted ? 'made' : 'refused';
    if (!isAccepted && this.isOpen) this.#handToOperator('could not be asked');
    this.review();
  }

  refund(promise: 'for_now' | 'for_good'): void {
    if (this.state === 'lost') this.#account.note('dispute refunded after a loss');
    this.promise = promise;
    this.#tell('dispute_refunded');
    this.review();
    this.#account.note(`dispute refunded ${promise}`);
  }

  /** An operator's plain refund of the same payment. Negative where one is taken back. */
  noteCorrection(cents: number): void {
    if (cents > 0 && this.#paidCents === 0) return;

    this.#onTop.cents = Math.max(0, this.#onTop.cents + cents);
    if (cents > 0) this.#onTop.seenCents = this.#paidCents;
  }

  reject(): void {
    this.#ending = 'rejected';
    this.review();
    if (this.missingCents > 0) this.#tell('dispute_lost');
  }

  withdraw(): void {
    if (!this.isWithdrawn) this.#tell('dispute_withdrawn');
    this.#ending = 'withdrawn';
    this.review();
  }

  lose(): void {
    const wasOpen = this.isOpen;

    if (this.outcome === 'won') {
      this.isContradicted = true;
      return;
    }

    this.outcome = 'lost';
    this.review();
    if (wasOpen && this.missingCents > 0) this.#tell('dispute_lost');
  }

  win(cents: number): void {
    const { note } = this.#account;
    const extent = cents < this.missingCents ? 'in part' : 'wholly';

    if (!this.isOpen) note(`dispute won when it was ${this.state}`);
    note(`dispute won ${extent}`);
    if (this.provisionalCents > 0) note(`dispute won ${extent} after a refund for now`);
    this.outcome = 'won';
    this.wonCents = cents;
    this.review();
    if (this.state === 'won') this.#tell('dispute_won');
  }

  /** Counts what has come back and what day it is, and pays or takes back the difference. */
  review(): void {
    const missedCents = this.missingCents;
    const paidCents = this.#paidCents;

    this.missingCents = this.#stillMissingCents();
    this.#reviewNotice();
    this.#reviewCourse();

    const wonCents = Math.min(this.wonCents, this.missingCents);
    this.finalCents = this.promise === 'for_good' ? this.missingCents : wonCents;
    this.provisionalCents = this.promise === 'for_now' ? this.missingCents - wonCents : 0;

    const movedCents = this.#paidCents - paidCents;
    const isBack = this.missingCents < missedCents;
    if (movedCents !== 0) this.#book(movedCents, isBack ? 'another refund' : 'notice');

    if (isBack) this.#tell('dispute_closed');
    else if (movedCents < 0) this.#tell('refund_taken_back');
    if (this.missingCents > missedCents && (movedCents > 0 || this.isOpen)) {
      this.#tell('dispute_charged_again');
    }
    this.#account.endStep();
  }

  /** What comes back counts against the claim first, but an operator's refund takes none of ours back. */
  #stillMissingCents(): number {
    const { cents: onTopCents, seenCents } = this.#onTop;
    const cents = this.claimedCents - Math.max(0, this.#backCents - this.#backBeforeCents);
    const costCents = priceOf(this.#whole.parts) - this.#backCents;
    const keptCents = Math.min(seenCents, costCents, cents + onTopCents);

    return Math.max(0, cents, keptCents);
  }

  #reviewNotice(): void {
    const { today } = this.#account.calendar;
    const isDecided = (this.outcome ?? this.#ending) !== undefined;

    if (this.promise === 'for_now' && isDecided) {
      this.takeBackOn ??= daysAfter(today, NOTICE_DAYS);
      if (today >= this.takeBackOn || this.wonCents >= this.missingCents) this.promise = undefined;
    }
    if (this.promise !== 'for_now') this.takeBackOn = null;
  }

  #reviewCourse(): void {
    const { today } = this.#account.calendar;
    const isAsking = this.request === 'due' || this.request === 'made';

    if (this.outcome) this.request = 'made';
    else if (isAsking && (this.#ending || this.missingCents === 0)) this.request = 'dropped';

    const ending = this.#stateIfEnded();
    if (ending) this.deadline = null;
    else if (!this.deadline) this.deadline = daysAfter(today, DEADLINE_DAYS.review);
    else if (this.deadline < today) this.#handToOperator('overdue');

    const isAwaited = (this.request === 'due' || this.request === 'made') && !this.#isOverdue;
    const state = ending ?? (isAwaited ? 'asked' : 'in_review');
    if (state !== this.state) this.#account.note(`dispute becomes ${state}`);
    this.state = state;
  }

  #stateIfEnded(): DisputeState | undefined {
    if (this.missingCents === 0) return 'came_back';
    if (this.promise === 'for_good' && this.wonCents < this.missingCents) return 'refunded';

    return this.outcome === 'won' ? 'won' : (this.#ending ?? this.outcome);
  }

  #handToOperator(why: 'overdue' | 'could not be asked'): void {
    this.#isOverdue ||= why === 'overdue';
    this.deadline = daysAfter(this.#account.calendar.today, DEADLINE_DAYS.review);
    this.#tell('dispute_in_review');
    this.#account.note(`dispute goes to an operator: ${why}`);
  }

  #book(cents: number, cause: string): void {
    const { remedies, note } = this.#account;
    const refund = { by: 'dispute', whole: this.#whole, payment: this.#payment } as const;
    if (cents > 0) return remedies.give(refund, cents);

    note(`dispute refund taken back after ${cause}`);
    if (remedies.takeBack(refund, -cents) > 0) note('dispute refund taken back as a debt');
  }

  #tell(kind: MessageKind): void {
    this.#account.inbox.tell(kind, { id: this.id, cents: this.claimedCents });
  }
}
