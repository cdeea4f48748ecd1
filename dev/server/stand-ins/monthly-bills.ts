import { addDays, daySchema, daysOf, type Day } from '@pots/contract';
import { today } from '@pots/server/platform/clock.ts';
import type { Bill, Creditors } from './creditors.ts';
import { newestRows, type Outside } from './outside.ts';

/** The scheme lets a creditor hand a collection in no earlier. */
const DAYS_AHEAD = 14;

/** Bills that a creditor collects every month, on the day of the first. */
export class MonthlyBills {
  readonly #outside: Outside;
  readonly #creditors: Creditors;

  constructor(outside: Outside, creditors: Creditors) {
    this.#outside = outside;
    this.#creditors = creditors;
  }

  /** It replaces the creditor's earlier bill for this payer. */
  async start(bill: Bill): Promise<void> {
    const row = {
      id: `${bill.payerIban} ${bill.creditorId}`,
      bill: JSON.stringify(bill),
      unannouncedFrom: daySchema.parse(bill.dueDay),
    };

    await this.#outside.db
      .insertInto('monthlyBills')
      .values(row)
      .onConflict((conflict) => conflict.column('id').doUpdateSet(row))
      .execute();
    await this.announceComing();
  }

  /** What has been announced stands. */
  async stop(id: string): Promise<void> {
    await this.#outside.db.deleteFrom('monthlyBills').where('id', '=', id).execute();
  }

  async all(): Promise<{ id: string; bill: Bill; unannouncedFrom: Day }[]> {
    const rows = await newestRows(this.#outside, 'monthlyBills');

    return rows.map((row) => ({ ...row, bill: JSON.parse(row.bill) as Bill }));
  }

  /** Announces each bill whose day has come near. */
  async announceComing(): Promise<void> {
    const until = addDays(today(this.#outside.clock), DAYS_AHEAD);

    for (const { id, bill, unannouncedFrom } of await this.all()) {
      const firstDay = daySchema.parse(bill.dueDay);
      const days = daysOf({ firstDay, every: 'month', lastDay: null }, unannouncedFrom, until);

      for (const dueDay of days) {
        if (await this.#claim(id, dueDay)) await this.#creditors.announce({ ...bill, dueDay });
      }
    }
  }

  async #claim(id: string, day: Day): Promise<boolean> {
    const { numUpdatedRows } = await this.#outside.db
      .updateTable('monthlyBills')
      .set({ unannouncedFrom: addDays(day, 1) })
      .where('id', '=', id)
      .where('unannouncedFrom', '<=', day)
      .executeTakeFirstOrThrow();

    return numUpdatedRows > 0;
  }
}
