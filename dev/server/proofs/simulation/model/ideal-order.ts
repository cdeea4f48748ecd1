import type { TopupStatus } from '@pots/contract';

/** What the provider says of a payment. */
export interface Report {
  status: Exclude<TopupStatus, 'under_review'> | 'pending' | 'authorized';
  cents: number;
}

export function hasOutcome({ status }: Report): boolean {
  return !['open', 'pending', 'authorized'].includes(status);
}

/** A top-up or a visitor's payment. It is credited once, when the amount we asked was paid. */
export class IdealOrder {
  status: TopupStatus = 'open';

  readonly #cents: number;
  readonly #credit: () => void;

  constructor(cents: number, credit: () => void) {
    this.#cents = cents;
    this.#credit = credit;
  }

  hear({ status, cents }: Report): void {
    if (this.status === 'paid' || this.status === 'under_review') return;

    if (status === 'pending' || status === 'authorized') this.status = 'open';
    else this.status = status === 'paid' && cents !== this.#cents ? 'under_review' : status;

    if (this.status === 'paid') this.#credit();
  }
}
