import type { RecallState } from '@pots/contract';
import type { Account, Payment } from './account.ts';
import { daysAfter } from './calendar.ts';
import type { Pot } from './pot.ts';

const DAYS_TO_ANSWER = 14;

/** What the sender hears, in ISO 20022's codes where it is a no. */
export type RecallAnswer = 'returned' | 'CUST' | 'NOAS' | 'AC04' | 'ARDT';

const ANSWERS: Record<RecallState, RecallAnswer | undefined> = {
  asked: undefined,
  agreed: 'returned',
  refused: 'CUST',
  lapsed: 'NOAS',
  cancelled: undefined,
};

/** A transfer as it reached a customer. */
export interface Credit {
  /** Clearing's, or the transaction of the customer who sent it. */
  transferId: string;
  cents: number;
  payerIban: string | undefined;
  recall?: Recall;
}

/** A sender's request to have a transfer back, which its recipient must answer. */
export class Recall {
  readonly credit: Credit;
  readonly answerBy: string;
  state: RecallState = 'asked';
  /** By which the money goes back. */
  payment: Payment | undefined;
  readonly #account: Account;

  /** `neededOn` is the day on which the sender's bank must have the answer. */
  constructor(account: Account, credit: Credit, neededOn?: string) {
    const { today } = account.calendar;
    const ourDay = daysAfter(today, DAYS_TO_ANSWER);
    const theirDay = neededOn && (neededOn > today ? daysAfter(neededOn, -1) : today);

    this.#account = account;
    this.credit = credit;
    this.answerBy = theirDay && theirDay < ourDay ? theirDay : ourDay;
    account.inbox.tell('recall_asked', { cents: credit.cents });
  }

  get answer(): RecallAnswer | undefined {
    return ANSWERS[this.state];
  }

  get isTooLate(): boolean {
    return this.#account.calendar.today > this.answerBy;
  }

  agree(pot: Pot): Payment {
    this.state = 'agreed';
    this.payment = this.#account.startPayment(pot, this.credit.cents);

    return this.payment;
  }

  /** The sender's side has taken the money, or will not. */
  endReturn(isAccepted: boolean): void {
    if (this.payment?.state !== 'pending') return;

    if (isAccepted) this.#account.endPayment(this.payment, 'booked');
    else {
      this.#account.callOff(this.payment);
      this.#end('cancelled');
    }
    this.#account.endStep();
  }

  lapseIfDue(): void {
    if (this.state === 'asked' && this.isTooLate) this.#end('lapsed');
  }

  cancel(): void {
    if (this.state === 'asked') this.#end('cancelled');
  }

  #end(state: RecallState): void {
    this.state = state;
    this.#account.inbox.tell('recall_ended', { cents: this.credit.cents });
  }
}

/** Asks the customer. Returns where the sender's answer is to be found, once there is one. */
export function askBack(
  account: Account,
  credit: Credit,
  neededOn?: string,
): Recall | { answer: RecallAnswer } {
  const { recall: first } = credit;

  if (first) {
    account.note('second recall of a transfer');
    return { answer: first.answer === 'returned' ? 'ARDT' : (first.answer ?? 'NOAS') };
  }
  if (account.state === 'closed') return { answer: 'AC04' };

  credit.recall = new Recall(account, credit, neededOn);
  account.recalls.push(credit.recall);

  return credit.recall;
}
