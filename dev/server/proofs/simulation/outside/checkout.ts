import { randomUUID } from 'node:crypto';
import type {
  IdealAmount,
  IdealPayment,
  IdealProvider,
} from '@pots/server/providers/ideal-provider.ts';
import { DAY_MS, type Calendar } from '../model/calendar.ts';
import { hasOutcome, type IdealOrder, type Report } from '../model/ideal-order.ts';
import type { Tally } from '../tally.ts';
import { Provider } from './provider.ts';

const SECOND_THOUGHTS_MS = 7 * DAY_MS;

export interface CheckoutPayment extends Report {
  id: string;
  returnUrl: string;
  createdMs: number;
  /** What the model says that the bank knows of it. */
  order: IdealOrder;
  hasGivenLastWord?: boolean;
}

export class Checkout extends Provider implements IdealProvider {
  readonly #payments = new Map<string, CheckoutPayment>();
  readonly #calendar: Calendar;

  constructor(tally: Tally, calendar: Calendar) {
    super(tally);
    this.#calendar = calendar;
  }

  get awaitedCalls(): number {
    return this.#payments.size;
  }

  /** The address holds all there is to know, so a payment that nobody opens takes no memory. */
  async createPayment(
    amount: IdealAmount,
    returnUrl: string,
  ): Promise<IdealPayment & { checkoutUrl: string }> {
    this.pickUp();

    const id = randomUUID();
    const query = new URLSearchParams({ id, euros: amount.value, returnUrl });
    const checkoutUrl = `https://checkout.example/?${query.toString()}`;

    return { id, status: 'open', amount, checkoutUrl };
  }

  open(checkoutUrl: string, order: IdealOrder): CheckoutPayment {
    const query = Object.fromEntries(new URL(checkoutUrl).searchParams);
    const { id = '', euros = '', returnUrl = '' } = query;
    const cents = Number(euros.replace('.', ''));
    const createdMs = this.#calendar.nowMs;

    const payment: CheckoutPayment = { id, returnUrl, status: 'open', cents, createdMs, order };
    this.#payments.set(id, payment);

    return payment;
  }

  canChange(payment: CheckoutPayment): boolean {
    const isRecent = this.#calendar.nowMs <= payment.createdMs + SECOND_THOUGHTS_MS;

    return !hasOutcome(payment) || (payment.status !== 'paid' && isRecent);
  }

  async getPayment(id: string): Promise<IdealPayment> {
    this.pickUp();

    const payment = this.#payments.get(id);
    if (!payment) throw new Error('This payment ended long ago');

    payment.order.hear(payment);
    if (payment.status !== 'open' && !hasOutcome(payment)) {
      this.tally.events.add(`bank hears ${payment.status}`);
    }
    payment.hasGivenLastWord = !this.canChange(payment);

    const amount = { currency: 'EUR', value: (payment.cents / 100).toFixed(2) };
    return { id, status: payment.status, amount };
  }

  override forgetWhatIsOver(): void {
    for (const [id, { hasGivenLastWord }] of this.#payments) {
      if (hasGivenLastWord) this.#payments.delete(id);
    }
  }
}
