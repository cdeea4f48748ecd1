import type { Payment } from './account.ts';
import type { Pot } from './pot.ts';

/** A whole payment, with all of its parts and refunds. That is what a customer splits. */
export interface Spending {
  readonly costCents: number;
  /** Nothing is left to share. */
  readonly isUndone: boolean;
  /** Where money for it comes back. */
  readonly pot: Pot;
  readonly hasChangedPot: boolean;
}

/** A payment that has no parts, and comes back whole or not at all. */
export class PlainSpending implements Spending {
  readonly #payment: Payment;

  constructor(payment: Payment) {
    this.#payment = payment;
  }

  get costCents(): number {
    return this.isUndone ? 0 : this.#payment.cents;
  }

  get isUndone(): boolean {
    return this.#payment.state === 'failed' || this.#payment.state === 'reversed';
  }

  get pot(): Pot {
    return this.#payment.pot;
  }

  get hasChangedPot(): boolean {
    return this.#payment.hasChangedPot ?? false;
  }
}
