import type { Payment } from './account.ts';
import type { Pot } from './pot.ts';
import { Refunds } from './refunds.ts';

/** A whole payment, with all of its parts and refunds. That is what a customer splits. */
export interface Spending {
  readonly costCents: number;
  /** Nothing is left to share. */
  readonly isUndone: boolean;
  /** Where money for it comes back. */
  readonly pot: Pot;
  readonly hasChangedPot: boolean;
  /** Those that are booked. */
  readonly parts: Payment[];
  readonly refunds: Refunds;
  includes(payment: object): boolean;
}

/** A payment that has no parts, and that its payee gives back whole or not at all. */
export class PlainSpending implements Spending {
  readonly refunds = new Refunds();
  readonly #payment: Payment;

  constructor(payment: Payment) {
    this.#payment = payment;
  }

  get costCents(): number {
    const { state, cents } = this.#payment;

    return state === 'failed' || state === 'reversed'
      ? 0
      : Math.max(0, cents - this.refunds.standingCents);
  }

  get isUndone(): boolean {
    return this.costCents === 0;
  }

  get pot(): Pot {
    return this.#payment.pot;
  }

  get hasChangedPot(): boolean {
    return this.#payment.hasChangedPot ?? false;
  }

  get parts(): Payment[] {
    return this.#payment.state === 'booked' ? [this.#payment] : [];
  }

  includes(payment: object): boolean {
    return payment === this.#payment;
  }
}
