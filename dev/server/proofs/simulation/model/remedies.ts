import type { Account, Payment } from './account.ts';
import type { Dispute } from './dispute.ts';
import { priceOf } from './refunds.ts';
import type { Spending } from './spending.ts';

interface Refund {
  by: 'dispute' | 'operator';
  whole: Spending;
  /** The part whose pot gets it. */
  payment: Payment;
}

/** What the bank itself gives back on one account's payments: by a dispute, or by a plain refund. */
export class Remedies {
  readonly disputes = new Map<Spending, Dispute>();
  /** The part of each payment that an operator has refunded. */
  readonly refunded = new Map<Spending, Payment>();

  readonly #account: Account;
  /** What came back or went again since the bank last looked, oldest first. */
  readonly #news: { about: Spending | Payment; isFromPayee: boolean }[] = [];

  constructor(account: Account) {
    this.#account = account;
  }

  /** Each payment that the bank has a stake in. */
  get payments(): Spending[] {
    return [...new Set([...this.disputes.keys(), ...this.refunded.keys()])];
  }

  get provisionalCents(): number {
    return this.disputes.values().reduce((total, one) => total + one.provisionalCents, 0);
  }

  get isUpToDate(): boolean {
    return this.#news.every(({ about }) => !this.#wholeOf(about));
  }

  /** What all this has done to the bank's books. A win repays the bank, and the rest is nobody's. */
  get books(): Record<'disputes' | 'losses' | 'suspense', number> {
    const books = { disputes: -this.provisionalCents, losses: 0, suspense: 0 };

    for (const whole of this.payments) {
      const { finalCents = 0, wonCents = 0 } = this.disputes.get(whole) ?? {};
      const gainCents = wonCents - finalCents - whole.refunds.netCentsBy('operator');

      books[gainCents > 0 ? 'suspense' : 'losses'] += gainCents;
    }

    return books;
  }

  give({ by, whole, payment }: Refund, cents: number): void {
    whole.refunds.given.push({ by, priceCents: cents, cents });
    this.#account.credit(cents, payment.pot);
    this.#account.listIfClosed('refund');
    if (payment.hasChangedPot) this.#account.note(`refund by ${by} after a change of pot`);
  }

  /** Returns how much of it became a debt. */
  takeBack({ by, whole, payment }: Refund, priceCents: number): number {
    const cents = this.#account.takeOrOwe(this.#account.potOrMain(payment.pot), priceCents);

    whole.refunds.takenBack.push({ by, priceCents, cents });

    return priceCents - cents;
  }

  refundByOperator(whole: Spending, payment: Payment, cents: number): void {
    this.refunded.set(whole, payment);
    this.give({ by: 'operator', whole, payment }, cents);
    this.disputes.get(whole)?.noteCorrection(cents);
    this.#account.inbox.tell('corrected', { cents });
    this.noteChange(whole, { isFromPayee: false });
  }

  /** The bank acts on it after the commit, in its background work. */
  noteChange(about: Spending | Payment, { isFromPayee }: { isFromPayee: boolean }): void {
    this.#news.push({ about, isFromPayee });
  }

  catchUp(): void {
    const paidBack = new Set<Spending>();

    for (const { about, isFromPayee } of this.#news.splice(0)) {
      const whole = this.#wholeOf(about);
      if (!whole) continue;

      this.disputes.get(whole)?.review();
      if (isFromPayee) paidBack.add(whole);
    }

    for (const whole of paidBack) this.#takeBackSecondRefund(whole);
  }

  #wholeOf(about: Spending | Payment): Spending | undefined {
    return this.payments.find((whole) => whole === about || whole.includes(about));
  }

  #takeBackSecondRefund(whole: Spending): void {
    const { inbox, note } = this.#account;
    const payment = this.refunded.get(whole);
    const oursCents = whole.refunds.netCentsBy('operator');
    const twiceCents = oursCents + whole.refunds.netCentsBy('shop') - priceOf(whole.parts);
    const cents = Math.min(oursCents, twiceCents);
    if (!payment || cents <= 0) return;

    this.takeBack({ by: 'operator', whole, payment }, cents);
    this.disputes.get(whole)?.noteCorrection(-cents);
    this.noteChange(whole, { isFromPayee: false });
    inbox.tell('corrected', { cents });
    note("operator's refund taken back");
    this.#account.endStep();
  }
}
