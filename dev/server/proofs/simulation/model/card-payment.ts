import type { Account, Card, Payment } from './account.ts';
import { DAY_MS } from './calendar.ts';
import type { Choice } from './card-rules.ts';
import { obstaclesToUsing, recordDecline } from './card-use.ts';
import { partOf, type OnlinePurchase, type Price } from './online-purchase.ts';
import { outcomeOf, type Outcome, type Refusals } from './outcome.ts';
import type { Pot } from './pot.ts';
import { Refunds } from './refunds.ts';
import { Reservation } from './reservation.ts';
import { foreignUnitsAt, isCashMachine, type Shop } from './shops.ts';
import type { Spending } from './spending.ts';

const RESERVATION_MS = 7 * DAY_MS;

/** What a pot has paid of one settlement. The rest of the price was owed. */
export type Part = Payment & { foreignUnits?: number; firstPot: Pot };

export interface Terms {
  expiresMs?: number;
  allowsPartial?: boolean;
}

/** What the processor's messages about one payment do to an account, in whichever order they come. */
export class CardPayment implements Spending {
  /** The pot that paid after all. */
  refundPot: Pot | undefined;
  /** Set once only a part has been approved. */
  approvedCents: number | undefined;
  /** The pending row. The part that ends its reservation takes it over. */
  reservedRow: Part | undefined;
  /** In the order of Activity. */
  readonly parts: Part[] = [];
  readonly refunds = new Refunds();

  readonly #account: Account;
  readonly #card: Card;
  readonly #shop: Shop;
  readonly #approval: OnlinePurchase | undefined;
  readonly #reservation: Reservation;
  #choice: Choice | undefined;
  #partsBeforeReservation = 0;
  #authorisedCents = 0;
  #reversedCents = 0;
  #settledCents = 0;
  #isOver = false;

  constructor(account: Account, card: Card, shop: Shop, approval?: OnlinePurchase) {
    this.#account = account;
    this.#card = card;
    this.#shop = shop;
    this.#approval = approval;
    this.#reservation = new Reservation(account, isCashMachine(shop));
  }

  /** Negative where a settlement or reversal has overtaken its authorisation. */
  get #openCents(): number {
    return this.#authorisedCents - this.#reversedCents - this.#settledCents;
  }

  get #outstandingCents(): number {
    return this.#isOver ? 0 : Math.max(0, this.#openCents);
  }

  /** What the shop has collected, and may still collect. */
  get chargedCents(): number {
    return this.#settledCents + this.#outstandingCents;
  }

  get costCents(): number {
    return Math.max(0, this.#settledCents + this.#reservation.cents - this.refunds.standingCents);
  }

  /** A reservation that has only expired may still be settled. */
  get isUndone(): boolean {
    const isNewest = this.parts.length === this.#partsBeforeReservation;

    return this.costCents === 0 && !(isNewest && this.#reservation.hasExpired);
  }

  get pot(): Pot {
    return this.refundPot ?? this.#tie().pot;
  }

  get hasChangedPot(): boolean {
    return this.refundPot !== undefined;
  }

  /** Whether it has ended, with all that the shop has collected. */
  isSettledFor(collectedCents: number): boolean {
    return this.#isOver && this.#settledCents === collectedCents;
  }

  includes(payment: object): boolean {
    return this.parts.some((part) => part === payment);
  }

  check(): Outcome {
    const choice = this.#account.cardRules.choose(this.#card, this.#shop);

    return this.#judge(choice, 0, {});
  }

  /** The first authorisation, or an increment. */
  authorise(charge: Price, { expiresMs, allowsPartial }: Terms): Outcome {
    const account = this.#account;
    const choice =
      this.#choice ??
      this.#approvedChoice(charge) ??
      account.cardRules.choose(this.#card, this.#shop);
    const { pot } = choice;

    const wantedCents = charge.cents + Math.min(0, this.#openCents);
    if (this.#isOver || wantedCents <= 0) return this.#authoriseTooLate(charge);

    const isPartial = allowsPartial && pot.balanceCents > 0 && pot.balanceCents < wantedCents;
    const cents = isPartial ? pot.balanceCents : wantedCents;

    const outcome = this.#judge(choice, wantedCents, {
      purchase_changed:
        this.#approval?.isBinding && !this.#approval.covers(partOf(charge, wantedCents)),
      ...(account.has(pot) ? account.obstaclesToPaying(pot, cents) : { insufficient_funds: true }),
      cash_limit_exceeded: isCashMachine(this.#shop) && cents > account.limit.cashLeftCents,
    });
    if (outcome !== 'done') return outcome;

    if (wantedCents < charge.cents) account.note('authorisation partly overtaken');
    if (isPartial) {
      this.approvedCents = cents;
      account.note('partial approval');
    }
    this.#tie(charge);
    this.#approval?.useFor(this, partOf(charge, cents));
    this.#authorisedCents += isPartial ? cents : charge.cents;
    this.#reserve(pot, cents, expiresMs);

    return outcome;
  }

  /** The network has approved it in the bank's place. */
  advise(charge: Price): void {
    const account = this.#account;
    const { pot } = this.#tie(charge);
    const wantedCents = this.#isOver ? 0 : charge.cents + Math.min(0, this.#openCents);

    this.#approval?.useFor(this, partOf(charge, wantedCents));
    this.#authorisedCents += charge.cents;

    const cents = Math.min(wantedCents, pot.balanceCents);
    if (cents <= 0) return account.note('advice reserves nothing');

    if (cents < wantedCents) account.note('advice empties its pot');
    if (this.#card.state !== 'active') account.note('advice passes a card that cannot pay');
    this.#reserve(pot, cents);
  }

  settle(charge: Price, isFinal: boolean): Part {
    const account = this.#account;
    const isCash = isCashMachine(this.#shop);
    const priceCents = charge.cents;
    const pot = account.potOrMain(this.#tie(charge).pot);
    const keptUnits =
      priceCents === this.#reservation.cents ? foreignUnitsAt(this.#shop, priceCents) : undefined;

    const reservedCents = this.#reservation.drawOn(priceCents);
    const uncoveredCents = priceCents - reservedCents;
    const fromPotCents = account.takeOrOwe(pot, uncoveredCents);

    account.limit.count(uncoveredCents);
    if (isCash) account.limit.countCash(uncoveredCents);
    this.#approval?.useFor(this, partOf(charge, priceCents - this.#outstandingCents));
    this.#settledCents += priceCents;

    if (isFinal) {
      this.#isOver = true;
      this.#reservation.reduceTo(0);
      if (!isCash) account.saving.roundUp(this.#settledCents, pot);
      else if (account.saving.roundUpPot) account.note('no round-up: cash');
    }
    if (fromPotCents > 0 && pot.lock.holds) account.note('settlement drew on a locked pot');
    if (keptUnits && !charge.foreignUnits) account.note('settlement keeps the foreign amount');

    const cents = reservedCents + fromPotCents;
    if (cents < priceCents) account.inbox.tell('debt', { cents });
    else if (fromPotCents > 0) account.inbox.onlyPush();

    const endsReservation = reservedCents > 0 && this.#reservation.cents === 0;
    const part = Object.assign((endsReservation && this.reservedRow) || {}, {
      ...this.#rowOf(pot, cents, 'booked'),
      priceCents,
      foreignUnits: charge.foreignUnits ?? keptUnits,
    });
    this.parts.splice(endsReservation ? this.#partsBeforeReservation : Infinity, 0, part);

    return part;
  }

  /** A reversal of the whole payment, or the processor's word that it has expired. */
  letGo(cause: 'reversal' | 'expiry'): void {
    this.#isOver = true;
    if (cause === 'expiry' && this.#reservation.cents > 0) this.#reservation.hasExpired = true;
    this.#keepReserved(0);
  }

  reverse(cents: number): void {
    this.#reversedCents += cents;
    this.#keepReserved(Math.max(0, this.#openCents));
  }

  refund(cents: number): void {
    this.refunds.given.push({ by: 'shop', priceCents: cents, cents });
    this.#account.remedies.noteChange(this, { isFromPayee: true });
    this.#account.credit(cents, this.pot);
    if (this.refundPot) this.#account.note('refund after a change of pot');
  }

  reverseRefund(priceCents: number): void {
    const cents = this.#account.takeRefundBack(priceCents, this.pot);

    this.refunds.takenBack.push({ by: 'shop', priceCents, cents });
    this.#account.remedies.noteChange(this, { isFromPayee: false });
  }

  #rowOf(pot: Pot, cents: number, state: Part['state']): Part {
    const day = this.#account.calendar.today;

    return { pot, firstPot: pot, cents, priceCents: cents, day, state };
  }

  #reserve(pot: Pot, cents: number, expiresMs?: number): void {
    const { nowMs } = this.#account.calendar;

    if (this.#reservation.cents === 0) {
      this.#partsBeforeReservation = this.parts.length;
      this.reservedRow = this.#rowOf(pot, cents, 'pending');
    }
    this.#reservation.add(pot, cents, Math.max(nowMs, expiresMs ?? nowMs + RESERVATION_MS));
    this.#account.inbox.onlyPush();
  }

  #judge(choice: Choice, cents: number, refusals: Refusals): Outcome {
    const account = this.#account;
    const reason = outcomeOf({ ...obstaclesToUsing(account, this.#card, this.#shop), ...refusals });
    if (reason !== 'done') recordDecline(account, { ...choice, reason, cents });

    return reason;
  }

  /** With nothing left to reserve, it is approved only if the money has been collected. */
  #authoriseTooLate(charge: Price): Outcome {
    this.#tie(charge);

    const isFirstAfterEnd = this.#isOver && this.#authorisedCents === 0;
    this.#authorisedCents += charge.cents;

    const neededCents = isFirstAfterEnd ? 1 : this.#authorisedCents;
    return outcomeOf({ idempotency_key_voided: this.#settledCents < neededCents });
  }

  #keepReserved(cents: number): void {
    this.#reservation.expireIfDue();
    this.#reservation.release(cents);
  }

  #approvedChoice(charge?: Price): Choice | undefined {
    return charge && this.#approval?.covers(charge) ? this.#approval.choice : undefined;
  }

  /** A payment stays with the pot that was chosen for its first message that counts. */
  #tie(charge?: Price): Choice {
    const { cardRules, note } = this.#account;
    const { link } = this.#card;

    if (this.#choice) {
      const isOverruled = cardRules.choose(this.#card, this.#shop).pot !== this.#choice.pot;
      if (this.#choice.scope && isOverruled) note('payment outlives its rule');

      return this.#choice;
    }
    if (link.end) note('card payment on a link with an end');
    if (link.hasEnded) note('card payment after a link has ended');

    this.#choice = this.#approvedChoice(charge) ?? cardRules.apply(this.#card, this.#shop);

    return this.#choice;
  }
}
