import type { OnlinePurchase as ShownPurchase } from '@pots/contract';
import type { Account, Card } from './account.ts';
import { HOUR_MS } from './calendar.ts';
import type { Choice } from './card-rules.ts';
import { obstaclesToUsing, recordDecline } from './card-use.ts';
import { outcomeOf, type Outcome, type Refusals } from './outcome.ts';
import type { Pot } from './pot.ts';
import type { Shop } from './shops.ts';

export const APPROVAL_MS = HOUR_MS / 12;
const MOST_WAITING = 5;
/** How much dearer a foreign purchase may have become in euros. */
const RATE_MARGIN_PERCENT = 10;

/** Zero cents where only the foreign amount is known, or where the shop only checks the card. */
export interface Price {
  cents: number;
  foreignUnits?: number;
}

/** A card payment. Its reversals give room back, and its refunds do not. */
interface Payer {
  readonly chargedCents: number;
}

/** A web shop's question whether the cardholder is the buyer. */
export class OnlinePurchase {
  readonly card: Card;
  readonly shop: Shop;
  readonly price: Price;
  choice: Choice;
  /** Undefined unless the customer has been asked. */
  expiresMs: number | undefined;

  readonly #account: Account;
  #verdict: 'approved' | 'declined' | undefined;
  /** What each payment has charged under it. */
  readonly #uses = new Map<Payer, Required<Price>>();

  constructor(account: Account, card: Card, shop: Shop, price: Price) {
    this.#account = account;
    this.card = card;
    this.shop = shop;
    this.price = price;
    this.choice = { pot: card.link.pot };
  }

  get state(): ShownPurchase['state'] {
    if (this.expiresMs === undefined) return 'declined';

    return this.#verdict ?? (this.#account.calendar.nowMs < this.expiresMs ? 'waiting' : 'expired');
  }

  /** Otherwise a charge that names it is an ordinary one. */
  get isBinding(): boolean {
    const isApprovedCheck = this.#isCheck && this.state === 'approved';

    return this.expiresMs !== undefined && !isApprovedCheck;
  }

  get #isCheck(): boolean {
    return this.price.cents === 0 && !this.price.foreignUnits;
  }

  ask(processorWaitsUntilMs: number = Infinity): Outcome {
    const account = this.#account;
    const { nowMs } = account.calendar;
    if (processorWaitsUntilMs <= nowMs) return 'purchase_expired';

    this.choice = account.cardRules.choose(this.card, this.shop);
    const reason = outcomeOf(obstaclesToUsing(account, this.card, this.shop));
    if (reason !== 'done') {
      recordDecline(account, { ...this.choice, reason, cents: this.price.cents });
      return reason;
    }

    account.purchases = account.waitingPurchases;
    if (account.purchases.length >= MOST_WAITING) return 'too_many_attempts';

    this.expiresMs = Math.min(nowMs + APPROVAL_MS, processorWaitsUntilMs);
    account.purchases.push(this);
    account.inbox.tell('purchase_waiting');

    return 'done';
  }

  obstaclesToApproving(pot: Pot, signedCents: number): Refusals {
    const account = this.#account;

    return {
      not_found: !account.has(pot),
      purchase_expired: this.state === 'expired',
      purchase_decided: this.state !== 'waiting',
      purchase_changed: signedCents !== this.price.cents,
      ...obstaclesToUsing(account, this.card, this.shop),
      ...(!this.#isCheck && account.obstaclesToPaying(pot, this.price.cents)),
    };
  }

  approve(pot: Pot): void {
    this.#verdict = 'approved';
    if (pot === this.choice.pot) return;

    this.choice = { pot };
    this.#account.note('purchase approved from another pot');
  }

  decline(): void {
    if (this.state === 'waiting') this.#verdict = 'declined';
  }

  covers(charge: Price): boolean {
    if (!this.isBinding || this.state !== 'approved') return false;

    const { price } = this;
    let { cents, foreignUnits = 0 } = charge;

    for (const [{ chargedCents }, use] of this.#uses) {
      const kept = partOf(use, Math.min(use.cents, chargedCents));
      cents += kept.cents;
      foreignUnits += kept.foreignUnits ?? 0;
    }
    if (!charge.foreignUnits || !price.foreignUnits) return cents <= price.cents;

    const isAffordable = 100 * cents <= (100 + RATE_MARGIN_PERCENT) * price.cents;
    return foreignUnits <= price.foreignUnits && (price.cents === 0 || isAffordable);
  }

  /** Before the charge is added to its payment. */
  useFor(payer: Payer, charge: Price): void {
    const { note } = this.#account;
    if (charge.cents <= 0 || !this.covers(charge)) return;

    const { cents = 0, foreignUnits = 0 } = this.#uses.get(payer) ?? {};
    this.#uses.set(payer, {
      cents: cents + charge.cents,
      foreignUnits: foreignUnits + (charge.foreignUnits ?? 0),
    });

    if (this.#uses.size > 1) note('approval covers a second payment');
    if (charge.cents > this.price.cents) note('approval covers a foreign amount');
  }
}

export function partOf({ cents, foreignUnits }: Price, partCents: number): Price {
  return {
    cents: partCents,
    foreignUnits: foreignUnits && Math.round((foreignUnits * partCents) / cents),
  };
}
