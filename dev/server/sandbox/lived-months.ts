import { addDays, addMonths, dayOf, daysBetween, fullName, type Day } from '@pots/contract';
import type { Server } from '@pots/server/create-server.ts';
import { fromBankTime } from '@pots/server/platform/calendar.ts';
import { today } from '@pots/server/platform/clock.ts';
import {
  billsFrom,
  dayOfMonth,
  FROM_OLD_BANK,
  SALARY,
  SALARY_DAY,
  visitsOn,
} from './ordinary-life.ts';
import type { SandboxParts } from './panel.ts';
import { travelToMorningOf } from './time-travel.ts';

const CUSTOMERS_OFFERED = 20;

interface Customer {
  accountId: string;
  name: string;
  iban: string;
  openedOn: Day;
}

export async function newestCustomers({ bank }: Server): Promise<Customer[]> {
  const rows = await bank.db
    .selectFrom('accounts')
    .innerJoin('customers', 'customers.id', 'accounts.customerId')
    .select(['accounts.id', 'iban', 'openedAt', 'firstName', 'lastName'])
    .where('state', '<>', 'closed')
    .orderBy('accounts.id', 'desc')
    .limit(CUSTOMERS_OFFERED)
    .execute();

  return rows.map(({ id, iban, openedAt, ...named }) => ({
    accountId: id,
    name: fullName(named),
    iban,
    openedOn: dayOf(openedAt),
  }));
}

/** Plays a month of the outside world for one customer, while the page looks on. */
export class LivedMonths {
  progress: { day: number; days: number } | undefined;
  /** How the last month went. */
  summary: { tone: 'good' | 'warning'; text: string } | undefined;

  readonly #parts: SandboxParts;
  #playing: Promise<void> | undefined;
  #isStopped = false;

  constructor(parts: SandboxParts) {
    this.#parts = parts;
  }

  get isPlaying(): boolean {
    return this.#playing !== undefined;
  }

  /** Returns at once. While a month plays, no other starts. */
  play(accountId: string): void {
    this.#playing ??= this.#live(accountId)
      .catch((error: unknown) => {
        this.summary = { tone: 'warning', text: `The month broke off. ${String(error)}` };
      })
      .finally(() => {
        this.progress = undefined;
        this.#playing = undefined;
      });
  }

  async stop(): Promise<void> {
    this.#isStopped = true;
    await this.#playing;
  }

  async #live(accountId: string): Promise<void> {
    const { clock, server, otherBank, cardNetwork } = this.#parts;
    const start = today(clock);
    const days = daysBetween(start, addMonths(start, 1));
    this.progress = { day: 0, days };

    const customer = (await newestCustomers(server)).find((one) => one.accountId === accountId);
    if (!customer) throw new Error('That account is closed.');

    const card = (await cardNetwork.cards()).find(
      (one) => one.accountId === accountId && one.state === 'active',
    );
    await this.#bringSavings(customer);
    const hasBills = await this.#startBills(customer);
    const answers: boolean[] = [];

    for (let count = 1; count <= days && !this.#isStopped; count += 1) {
      const day = addDays(start, count);
      await travelToMorningOf(this.#parts, day);

      if (dayOfMonth(day) === SALARY_DAY)
        await otherBank.pay({ ...SALARY, payeeIban: customer.iban });
      if (card) answers.push(...(await this.#shop(customer, card.cardId, day)));
      this.progress = { day: count, days };
    }

    await server.finishDueWork();
    this.summary = { tone: 'good', text: summaryOf(card && answers, hasBills) };
  }

  async #bringSavings({ accountId, iban, name }: Customer): Promise<void> {
    const { server, otherBank } = this.#parts;
    const funded = await server.bank.db
      .selectFrom('payments')
      .select('id')
      .where((where) => where.and({ accountId, kind: 'transfer_in' }))
      .limit(1)
      .executeTakeFirst();

    if (!funded) await otherBank.pay({ ...FROM_OLD_BANK, payerName: name, payeeIban: iban });
  }

  /** Leaves the bills that run already as they are. */
  async #startBills({ iban }: Customer): Promise<boolean> {
    const { server, clock, otherBank } = this.#parts;
    const launch = await server.bank.db
      .selectFrom('launches')
      .select('feature')
      .where('feature', '=', 'direct_debits')
      .executeTakeFirst();
    if (!launch) return false;

    const running = (await otherBank.monthlyBills.all()).map(({ bill }) => bill);
    for (const bill of billsFrom(today(clock), iban)) {
      const isRunning = running.some(
        ({ payerIban, creditorId }) => payerIban === iban && creditorId === bill.creditorId,
      );
      if (!isRunning) await otherBank.monthlyBills.start(bill);
    }

    return true;
  }

  /** Returns whether each payment was approved. */
  async #shop(customer: Customer, cardId: string, day: Day): Promise<boolean[]> {
    const { clock, cardNetwork } = this.#parts;
    const answers: boolean[] = [];

    for (const { time, charge } of visitsOn(day, customer)) {
      await clock.jumpTo(fromBankTime(`${day}T${time}`));

      const { approved, authorisationId } = await cardNetwork.authorise(cardId, charge);
      if (approved) await cardNetwork.settle(authorisationId, { amountCents: charge.amountCents });
      answers.push(approved);
    }

    return answers;
  }
}

function summaryOf(cardAnswers: boolean[] | undefined, hasBills: boolean): string {
  const paid = cardAnswers?.filter(Boolean).length ?? 0;
  const declined = (cardAnswers?.length ?? 0) - paid;

  return [
    'A month has passed, with a salary.',
    cardAnswers ? `The card paid ${paid} times.` : 'With an active card there would be shopping.',
    declined > 0 && `Declined: ${declined}.`,
    hasBills ? 'Three bills come every month.' : 'Bills need the launch of direct debits.',
  ]
    .filter(Boolean)
    .join(' ');
}
