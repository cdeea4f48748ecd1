import { randomUUID } from 'node:crypto';
import type {
  IdealAmount,
  IdealPayment,
  IdealProvider,
} from '@pots/server/providers/ideal-provider.ts';
import { DAY_MS, type Calendar } from '../model/calendar.ts';
import type { Topup } from '../model/topup.ts';
import type { Tally } from '../tally.ts';
import { Provider } from './provider.ts';

const SECOND_THOUGHTS_MS = 7 * DAY_MS;

export interface CheckoutPayment {
  id: string;
  status: IdealPayment['status'];
  cents: number;
  createdMs: number;
  /** What the model says that the bank knows of it. */
  topup: Topup;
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
  async createPayment(amount: IdealAmount): Promise<IdealPayment & { checkoutUrl: string }> {
    this.pickUp();

    const id = randomUUID();
    const checkoutUrl = `https://checkout.example/${id}/${amount.value}`;

    return { id, status: 'open', amount, checkoutUrl };
  }

  open(checkoutUrl: string, topup: Topup): CheckoutPayment {
    const [id = '', euros = ''] = checkoutUrl.split('/').slice(-2);
    const cents = Number(euros.replace('.', ''));
    const createdMs = this.#calendar.nowMs;

    const payment: CheckoutPayment = { id, status: 'open', cents, createdMs, topup };
    this.#payments.set(id, payment);

    return payment;
  }

  canChange({ status, createdMs }: CheckoutPayment): boolean {
    const isRecent = this.#calendar.nowMs <= createdMs + SECOND_THOUGHTS_MS;

    return status === 'open' || (status !== 'paid' && isRecent);
  }

  async getPayment(id: string): Promise<IdealPayment> {
    this.pickUp();

    const payment = this.#payments.get(id);
    if (!payment) throw new Error('This payment ended long ago');

    payment.topup.hear(payment);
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
