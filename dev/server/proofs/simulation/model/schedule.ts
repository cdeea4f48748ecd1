import type { Schedule as ShownSchedule } from '@pots/contract';
import type { Account, Payment } from './account.ts';
import { daysAfter, HOUR_MS, MORNING_HOUR, timeOn } from './calendar.ts';
import { outcomeOf, type Outcome } from './outcome.ts';
import type { SeenCheck } from './pauses.ts';
import type { Pot } from './pot.ts';
import { firstDayFrom, type Timing } from './rhythm.ts';

const RETRY_DAYS = 2;

export interface Plan extends Timing {
  pot: Pot;
  cents: number;
  /** A pot for a move, and an IBAN for a transfer. */
  to: Pot | string;
}

/** A move comes half an hour before the bills that it may be meant for. */
export function dueMsOf({ to }: Plan, day: string): number {
  return timeOn(day, MORNING_HOUR) - (typeof to === 'string' ? 0 : HOUR_MS / 2);
}

/** A transfer or a move that the bank makes by itself. */
export class Schedule {
  readonly id: string;
  plan: Plan;
  /** It has `ended` by itself, and is `stopped` by its customer. */
  state: ShownSchedule['state'] | 'stopped' = 'active';
  nextDay: string | null;
  skippedDay: string | null = null;
  isWaiting = false;
  timesPaid = 0;
  /** When it was made or last changed. */
  plannedMs = 0;

  readonly #account: Account;
  #paidDay = '';
  #nameCheck: SeenCheck;

  constructor(account: Account, id: string, plan: Plan) {
    this.#account = account;
    this.id = id;
    this.plan = plan;
    this.nextDay = plan.firstDay;
    this.#sign(plan);
  }

  get isMove(): boolean {
    return typeof this.plan.to !== 'string';
  }

  get isLive(): boolean {
    return this.state === 'active' || this.state === 'paused';
  }

  /** More than one only after downtime. */
  get dueDays(): string[] {
    const days: string[] = [];
    const isDue = (day: string): boolean => dueMsOf(this.plan, day) <= this.#account.calendar.nowMs;

    for (let day = this.nextDay; day && isDue(day); day = this.#dayAfter(day)) days.push(day);

    return days;
  }

  get outcome(): Outcome {
    const { pot, to, cents } = this.plan;

    return outcomeOf(
      typeof to === 'string'
        ? { ...this.#account.obstaclesToPaying(pot, cents), account_locked: false }
        : this.#account.obstaclesToMoving(pot, to, cents),
    );
  }

  /** A wait or a skip lasts for as long as the days stay the same. */
  nextDayUnder(plan: Plan): string | null {
    const from = (this.#keepsDays(plan) && this.nextDay) || this.#account.calendar.today;

    return this.#unpaidDayFrom(plan, from);
  }

  /** It ends a pause, or else undoes a skip. A payment that is overdue stays. */
  get nextDayOnResuming(): string | null {
    const { today } = this.#account.calendar;
    const { plan, nextDay, skippedDay } = this;
    if (nextDay) return this.#unpaidDayFrom(plan, nextDay < today ? nextDay : today);

    return this.#unpaidDayFrom(
      plan,
      skippedDay && skippedDay >= today ? daysAfter(skippedDay, 1) : today,
    );
  }

  change(plan: Plan): void {
    if (this.state === 'active') this.#aimAt(this.nextDayUnder(plan));
    if (!this.#keepsDays(plan)) this.skippedDay = null;
    this.#sign(plan);
    this.plan = plan;
  }

  skip(day: string): void {
    if (day !== this.nextDay) return;

    this.skippedDay = day;
    this.#aimAt(this.#dayAfter(day));
    if (!this.nextDay) this.halt('stopped');
  }

  resume(): void {
    if (this.state === 'active') this.skippedDay = null;
    this.#aimAt(this.nextDayOnResuming);
  }

  halt(state: 'paused' | 'stopped'): void {
    this.#aimAt(null);
    this.state = state;
  }

  /** Tries the payment of one day, and returns the transfer that this starts, if any. */
  run(day: string): Payment | undefined {
    const { calendar, bills, inbox, note } = this.#account;
    const { outcome } = this;

    if (this.isWaiting && bills.wasPaidByHand(this.plan, day)) {
      inbox.tell('bill_paid_by_hand');
      this.#markPaid(day);
    } else if (outcome === 'done') {
      return this.#pay(day);
    } else if (calendar.today > daysAfter(day, RETRY_DAYS)) {
      inbox.tell('bill_unpaid');
      note('scheduled payment given up on');
      this.#aimAt(this.#dayAfter(day));
    } else if (!this.isWaiting) {
      inbox.tell('bill_waiting');
      note(`schedule waits: ${outcome}`);
      this.isWaiting = true;
    }

    return undefined;
  }

  #pay(day: string): Payment | undefined {
    const account = this.#account;
    const { pot, to, cents } = this.plan;

    const payment =
      typeof to === 'string'
        ? account.pauses.startTransfer(pot, to, cents, this.#nameCheck)
        : undefined;
    if (typeof to !== 'string') account.move(pot, to, cents);

    account.note(payment ? 'scheduled transfer made' : 'scheduled move made');
    if (payment && account.emergencyLock.holds) account.note('bill paid while locked');
    // A paused one has not been paid yet, and has a message of its own.
    if (payment?.pausedUntilMs) account.note('scheduled transfer paused');
    else if (this.isWaiting) account.inbox.tell('bill_paid_late', payment ?? { cents });
    else account.inbox.onlyPush();
    if (!this.isWaiting && day < account.calendar.today)
      account.note('missed day paid after downtime');

    this.timesPaid += 1;
    this.#markPaid(day);

    return payment;
  }

  /** It keeps the name check that the customer saw then, or else the one that it had for this payee. */
  #sign({ to }: Plan): void {
    const { calendar, pauses } = this.#account;
    const kept = to === this.plan.to ? this.#nameCheck : undefined;

    this.plannedMs = calendar.nowMs;
    if (typeof to === 'string') this.#nameCheck = pauses.nameCheckOf(to) ?? kept;
  }

  #markPaid(day: string): void {
    this.#paidDay = day;
    this.#aimAt(this.#dayAfter(day));
  }

  #keepsDays({ firstDay, every }: Plan): boolean {
    return firstDay === this.plan.firstDay && every === this.plan.every;
  }

  #dayAfter(day: string): string | null {
    return firstDayFrom(this.plan, daysAfter(day, 1));
  }

  #unpaidDayFrom(plan: Plan, from: string): string | null {
    return firstDayFrom(plan, this.#paidDay < from ? from : daysAfter(this.#paidDay, 1));
  }

  #aimAt(day: string | null): void {
    this.isWaiting &&= day === this.nextDay;
    this.nextDay = day;
    this.state = day ? 'active' : 'ended';
  }
}
