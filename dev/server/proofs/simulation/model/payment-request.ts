import type { PaymentRequest as ShownRequest } from '@pots/contract';
import type { Account } from './account.ts';
import { DAY_MS } from './calendar.ts';
import type { Refusals } from './outcome.ts';
import type { Pot } from './pot.ts';
import type { Spending } from './spending.ts';

export const SHARE_LIMIT_CENTS = 2500_00;
const TOTAL_LIMIT_CENTS = 10_000_00;
const LIFETIME_MS = 14 * DAY_MS;

export interface Share {
  id: string;
  cents: number;
  state: 'open' | 'paid' | 'settled';
}

interface Asked {
  id: string;
  url: string;
  shares: Share[];
  /** A pot, or the payment that is split. */
  target: Pot | Spending;
}

/** A link by which others pay a customer. */
export class PaymentRequest {
  readonly id: string;
  readonly url: string;
  readonly shares: Share[];
  readonly target: Pot | Spending;
  readonly payments: { cents: number; isSurplus: boolean }[] = [];

  readonly #account: Account;
  readonly #expiresMs: number;
  #isClosed = false;

  constructor(account: Account, { id, url, shares, target }: Asked) {
    this.#account = account;
    this.id = id;
    this.url = url;
    this.shares = shares;
    this.target = target;
    this.#expiresMs = account.calendar.nowMs + LIFETIME_MS;

    account.addChore(this.#expiresMs, () => {
      if (this.state === 'expired' && shares.length > 0) account.inbox.tell('request_expired');
    });
  }

  get state(): ShownRequest['state'] {
    if (this.#isPaid) return 'paid';
    if (this.#isClosed || this.#split?.isUndone) return 'closed';

    return this.#hasExpired ? 'expired' : 'open';
  }

  get isPayable(): boolean {
    return this.state === 'open' && this.#account.state === 'open';
  }

  get openShares(): Share[] {
    return this.shares.filter(({ state }) => state === 'open');
  }

  /** The same payment has been split again since. */
  get successor(): PaymentRequest | undefined {
    const newest = this.#split && splitsOf(this.#account, this.#split).at(-1);

    return newest === this ? undefined : newest;
  }

  get #split(): Spending | undefined {
    return 'costCents' in this.target ? this.target : undefined;
  }

  get #hasExpired(): boolean {
    return this.#expiresMs <= this.#account.calendar.nowMs;
  }

  get #isPaid(): boolean {
    return this.shares.length > 0
      ? this.openShares.length === 0
      : centsIn(this.payments) >= TOTAL_LIMIT_CENTS;
  }

  obstaclesToPaying(cents: number): Refusals {
    return {
      request_ended: !this.isPayable,
      no_such_share: this.shares.length > 0 && !this.#openShareOf(cents),
      request_too_high: cents > SHARE_LIMIT_CENTS,
    };
  }

  close(): void {
    if (this.state === 'open') this.#isClosed = true;
  }

  closeWithAccount(): void {
    if (this.state === 'open') this.#account.note('request closed with its account');
    if (!this.#hasExpired) this.#isClosed = true;
  }

  /** Money that is under way always arrives, and is never taken for income. */
  receive(cents: number): void {
    const account = this.#account;
    const { target, state, successor } = this;
    const split = this.#split;

    if (successor) {
      account.note('money for a split that was replaced');
      return successor.receive(cents);
    }

    const pot = 'costCents' in target ? target.pot : target;
    const share = split?.isUndone ? undefined : this.#openShareOf(cents);
    const isSurplus = this.shares.length > 0 ? !share : this.#isPaid;

    if (share) share.state = 'paid';
    this.payments.push({ cents, isSurplus });
    account.credit(cents, pot);
    account.inbox.tell('request_paid', { cents });
    account.endStep();

    account.note(`money for a request that is ${state}`);
    if (account.state !== 'open') account.note(`money for a request in a ${account.state} account`);
    if (!account.has(pot)) account.note('money for a request whose pot is gone');
    if (account.saving.isIncome(cents)) account.note('money for a request is no income');
    if (isSurplus) account.note('surplus');
    if (split?.isUndone) account.note('money for a split that is undone');
    if (split) account.note(split.hasChangedPot ? 'share follows a change of pot' : 'share paid');
  }

  #openShareOf(cents: number): Share | undefined {
    return this.openShares.find((share) => share.cents === cents);
  }
}

export function obstaclesToAsking(account: Account, sharesCents: number[]): Refusals {
  return {
    account_blocked: account.state === 'blocked',
    account_closed: account.state === 'closed',
    request_too_high: sharesCents.some((cents) => cents > SHARE_LIMIT_CENTS),
  };
}

export function obstaclesToSplitting(
  account: Account,
  spending: Spending,
  sharesCents: number[],
): Refusals {
  const { costCents } = spending;
  const earlier = splitsOf(account, spending);
  const covered = earlier.flatMap(({ shares }) => shares).filter(({ state }) => state !== 'open');
  const askedCents = sharesCents.reduce((total, cents) => total + cents);

  return {
    not_spending: costCents === 0,
    already_split: earlier.some(({ state }) => state === 'open' || state === 'paid'),
    shares_too_high: askedCents + centsIn(covered) > costCents,
    ...obstaclesToAsking(account, sharesCents),
  };
}

/** What friends have paid of it through links. */
export function paidBackCents(account: Account, spending: Spending): number {
  const payments = splitsOf(account, spending).flatMap((split) => split.payments);

  return centsIn(payments.filter(({ isSurplus }) => !isSurplus));
}

function splitsOf({ requests }: Account, spending: Spending): PaymentRequest[] {
  return requests.filter(({ target }) => target === spending);
}

function centsIn(amounts: { cents: number }[]): number {
  return amounts.reduce((total, { cents }) => total + cents, 0);
}
