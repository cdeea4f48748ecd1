import type { Account, Payment } from './account.ts';
import type { Pot } from './pot.ts';
import type { Plan, Schedule } from './schedule.ts';

/** An account's schedules, and what they and its creditors mean for its pots. */
export class Bills {
  /** Oldest first, with those that have ended. */
  readonly schedules: Schedule[] = [];
  readonly sentByHand: { iban: string; payment: Payment }[] = [];

  readonly #account: Account;

  constructor(account: Account) {
    this.#account = account;
  }

  get liveSchedules(): Schedule[] {
    return this.schedules.filter(({ isLive }) => isLive);
  }

  get waiting(): (Pick<Plan, 'pot' | 'cents'> & Partial<Plan>)[] {
    const collections = this.#account.directDebits.announced.filter(({ isWaiting }) => isWaiting);

    return [
      ...this.schedules.filter(({ isWaiting }) => isWaiting).map(({ plan }) => plan),
      ...collections.map(({ creditor, terms }) => ({ pot: creditor.pot, cents: terms.cents })),
    ];
  }

  /** Before this day, or at all. A paused schedule could be resumed at any time. */
  arePaidBy(pot: Pot, before?: string): boolean {
    const { creditors } = this.#account.directDebits;

    return (
      this.liveSchedules.some(
        ({ plan, nextDay }) => plan.pot === pot && !(before && nextDay && nextDay >= before),
      ) || creditors.values().some((one) => one.pot === pot && one.status !== 'blocked')
    );
  }

  wasPaidByHand({ to, cents }: Plan, since: string): boolean {
    return this.sentByHand.some(
      ({ iban, payment }) =>
        iban === to &&
        payment.cents === cents &&
        payment.day >= since &&
        ['pending', 'booked'].includes(payment.state),
    );
  }

  moveBetween(from: Pot, to: Pot): void {
    for (const schedule of this.liveSchedules.filter(({ plan }) => plan.pot === from)) {
      if (schedule.plan.to === to) schedule.halt('stopped');
      else schedule.plan = { ...schedule.plan, pot: to };
    }

    this.#moveCreditors(from, to);
  }

  stopAll(): void {
    for (const schedule of this.liveSchedules) schedule.halt('stopped');
    for (const collection of this.#account.directDebits.announced) collection.refuse();
  }

  forget(pot: Pot): void {
    for (const schedule of this.liveSchedules.filter(({ plan }) => plan.to === pot)) {
      schedule.halt('stopped');
      this.#account.note('pot of a scheduled move deleted');
    }

    this.#moveCreditors(pot, this.#account.main);
  }

  #moveCreditors(from: Pot, to: Pot): void {
    for (const creditor of this.#account.directDebits.creditors.values()) {
      if (creditor.pot === from) creditor.pot = to;
    }
  }
}
