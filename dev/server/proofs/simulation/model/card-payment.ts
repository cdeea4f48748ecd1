import type { Account, Card, Payment } from './account.ts';
import { DAY_MS } from './calendar.ts';
import { outcomeOf, type Outcome, type Refusals } from './outcome.ts';
import type { Pot } from './pot.ts';
import { Reservation } from './reservation.ts';

const RESERVATION_MS = 7 * DAY_MS;

/** What a pot has paid of one settlement. The rest of the price was owed. */
export type Part = Payment & { priceCents: number };

/** What the processor's messages about one payment do to an account, in whichever order they come. */
export class CardPayment {
  /** The pot that paid after all. */
  refundPot: Pot | undefined;
  /** In the order of Activity, where the part that ends a reservation takes the place of that. */
  readonly parts: Part[] = [];

  readonly #account: Account;
  readonly #card: Card;
  readonly #reservation: Reservation;
  readonly #refunds: number[] = [];
  #firstPot: Pot | undefined;
  #partsBeforeReservation = 0;
  #authorisedCents = 0;
  #reversedCents = 0;
  #settledCents = 0;
  #isOver = false;

  constructor(account: Account, card: Card) {
    this.#account = account;
    this.#card = card;
    this.#reservation = new Reservation(account);
  }

  /** Negative where a settlement or reversal has overtaken its authorisation. */
  get #openCents(): number {
    return this.#authorisedCents - this.#reversedCents - this.#settledCents;
  }

  check(): Outcome {
    return this.#judge(this.#obstaclesToUse());
  }

  /** The first authorisation, or an increment. */
  authorise(askedCents: number, expiresMs?: number): Outcome {
    const account = this.#account;
    const { nowMs } = account.calendar;
    const pot = this.#tieToPot();

    const cents = askedCents + Math.min(0, this.#openCents);
    if (this.#isOver || cents <= 0) return this.#authoriseTooLate(askedCents);

    const outcome = this.#judge({
      ...this.#obstaclesToUse(),
      ...(account.has(pot) ? account.obstaclesToPaying(pot, cents) : { insufficient_funds: true }),
    });
    if (outcome !== 'done') return outcome;

    if (cents < askedCents) account.note('authorisation partly overtaken');
    if (this.#reservation.cents === 0) this.#partsBeforeReservation = this.parts.length;
    this.#reservation.add(pot, cents, Math.max(nowMs, expiresMs ?? nowMs + RESERVATION_MS));
    this.#authorisedCents += askedCents;
    account.inbox.onlyPush();

    return outcome;
  }

  settle(priceCents: number, isFinal: boolean): Part {
    const account = this.#account;
    const pot = account.potOrMain(this.#tieToPot());
    const reservedCents = this.#reservation.drawOn(priceCents);
    const uncoveredCents = priceCents - reservedCents;
    const fromPotCents = Math.min(uncoveredCents, pot.balanceCents);

    pot.balanceCents -= fromPotCents;
    account.owedCents += uncoveredCents - fromPotCents;
    account.limit.count(uncoveredCents);
    this.#settledCents += priceCents;

    if (isFinal) {
      this.#isOver = true;
      this.#reservation.reduceTo(0);
      account.saving.roundUp(this.#settledCents, pot);
    }
    if (fromPotCents > 0 && pot.lock.holds) account.note('settlement drew on a locked pot');

    const cents = reservedCents + fromPotCents;
    const part: Part = { pot, cents, priceCents, day: account.calendar.today, state: 'booked' };
    const endsReservation = reservedCents > 0 && this.#reservation.cents === 0;
    this.parts.splice(endsReservation ? this.#partsBeforeReservation : Infinity, 0, part);
    if (cents < priceCents) account.inbox.tell('debt', { cents });
    else if (fromPotCents > 0) account.inbox.onlyPush();

    return part;
  }

  /** A reversal of the whole payment, or the processor's word that it has expired. */
  letGo(): void {
    this.#isOver = true;
    this.#keepReserved(0);
  }

  reverse(cents: number): void {
    this.#reversedCents += cents;
    this.#keepReserved(Math.max(0, this.#openCents));
  }

  refund(cents: number): void {
    this.#refunds.push(cents);
    this.#account.credit(cents, this.refundPot ?? this.#tieToPot());
    if (this.refundPot) this.#account.note('refund after a change of pot');
  }

  /** A refund counts for a part of exactly its price, and then for the oldest. */
  unrefundedCents(wanted: Part): number {
    const left = new Map(this.parts.map((part) => [part, part.cents]));

    for (const refundCents of this.#refunds) {
      const isMeant = ([{ priceCents }]: [Part, number]): number =>
        Number(priceCents === refundCents);
      let restCents = refundCents;

      for (const [part, cents] of [...left].toSorted((a, b) => isMeant(b) - isMeant(a))) {
        left.set(part, Math.max(0, cents - restCents));
        restCents = Math.max(0, restCents - cents);
      }
    }

    return left.get(wanted) ?? 0;
  }

  #judge(refusals: Refusals): Outcome {
    const outcome = outcomeOf(refusals);
    if (outcome !== 'done') this.#account.inbox.tell('card_declined');

    return outcome;
  }

  #obstaclesToUse(): Refusals {
    return {
      card_not_activated: this.#card.state === 'ordered',
      card_frozen: this.#card.state === 'frozen',
      card_blocked: this.#card.state === 'blocked',
      account_blocked: this.#account.state === 'blocked',
      account_closed: this.#account.state === 'closed',
    };
  }

  /** With nothing left to reserve, it is approved only if the money has been collected. */
  #authoriseTooLate(askedCents: number): Outcome {
    const isFirstAfterEnd = this.#isOver && this.#authorisedCents === 0;
    this.#authorisedCents += askedCents;

    const neededCents = isFirstAfterEnd ? 1 : this.#authorisedCents;
    return outcomeOf({ idempotency_key_voided: this.#settledCents < neededCents });
  }

  #keepReserved(cents: number): void {
    this.#tieToPot();
    this.#reservation.expireIfDue();
    this.#reservation.release(cents);
  }

  /** A payment stays with the pot that was linked when the bank first heard of it. */
  #tieToPot(): Pot {
    const { link } = this.#card;

    if (!this.#firstPot) {
      this.#firstPot = link.pot;
      if (link.end) this.#account.note('card payment on a link with an end');
      if (link.hasEnded) this.#account.note('card payment after a link has ended');
    }

    return this.#firstPot;
  }
}
