import type { TopupStatus } from '@pots/contract';
import type { Account } from './account.ts';
import { DAY_MS } from './calendar.ts';
import type { Pot } from './pot.ts';

/** A top-up is credited once, when the provider says that the amount we asked was paid. */
export class Topup {
  status: TopupStatus = 'open';

  readonly #account: Account;
  readonly #pot: Pot;
  readonly #cents: number;
  readonly #abandonedMs: number;

  constructor(account: Account, pot: Pot, cents: number) {
    this.#account = account;
    this.#pot = pot;
    this.#cents = cents;
    this.#abandonedMs = account.calendar.nowMs + DAY_MS / 24;
    account.topups = [...account.topups.filter(({ isPending }) => isPending), this];
  }

  get isPending(): boolean {
    return this.status === 'open' && this.#account.calendar.nowMs < this.#abandonedMs;
  }

  get isSettled(): boolean {
    return this.status === 'paid' || this.status === 'under_review';
  }

  hear({ status, cents }: { status: TopupStatus; cents: number }): void {
    if (this.isSettled) return;

    this.status = status === 'paid' && cents !== this.#cents ? 'under_review' : status;
    if (this.status === 'paid') this.#place();
  }

  #place(): void {
    const account = this.#account;

    account.credit(this.#cents, this.#pot);
    account.inbox.tell('topup_arrived', { cents: this.#cents });
    if (account.state === 'closed') account.note('top-up after closing');
    account.endStep();
  }
}
