import type { Account } from './account.ts';
import { daysAfter } from './calendar.ts';
import type { Pot } from './pot.ts';

/** Which pot a card pays from, today and later. */
export class CardLink {
  readonly #account: Account;
  #lastingPot: Pot;
  #temporary: { pot: Pot; until: string } | undefined;

  constructor(account: Account) {
    this.#account = account;
    this.#lastingPot = account.main;
  }

  /** The pot that pays today. */
  get pot(): Pot {
    return this.#temporary && !this.hasEnded ? this.#temporary.pot : this.#lastingPot;
  }

  get hasEnded(): boolean {
    return this.#temporary !== undefined && this.#temporary.until < this.#account.calendar.today;
  }

  /** Undefined unless it is a link for a while. Main may take over from Main. */
  get end(): { until: string; nextPot: Pot } | undefined {
    if (!this.#temporary || this.hasEnded) return undefined;

    return { until: this.#temporary.until, nextPot: this.#lastingPot };
  }

  choose(pot: Pot, until?: string): void {
    if (until) {
      if (pot === this.#lastingPot) this.#lastingPot = this.#account.main;
      this.#temporary = { pot, until };
      this.reviewNextPot();
    } else {
      this.#temporary = undefined;
      this.#lastingPot = pot;
    }
  }

  /** Main takes the place of a next pot that is gone, or still locked when its turn comes. */
  reviewNextPot(): void {
    if (!this.end) return;

    const { until, nextPot } = this.end;
    if (this.#account.has(nextPot) && !nextPot.lock.reachesInto(daysAfter(until, 1))) return;

    this.#lastingPot = this.#account.main;
    this.#account.note('card link will end in Main instead');
  }

  inherit({ pot, end }: CardLink): void {
    const account = this.#account;
    const usable = (one: Pot): Pot => (one.lock.holds ? account.main : account.potOrMain(one));

    this.choose(usable(end?.nextPot ?? pot));
    if (!end) return;

    this.choose(usable(pot), end.until);
    account.note('card link with an end inherited');
  }
}
