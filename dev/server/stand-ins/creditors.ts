import { randomUUID } from 'node:crypto';
import { daySchema, type CollectionState } from '@pots/contract';
import {
  COLLECTIONS_CALLBACK_PATH,
  type Announcement,
  type CollectionCallback,
  type CollectionReport,
} from '@pots/server/providers/collections.ts';
import type { Selectable } from 'kysely';
import { newestRows, type Outside, type OutsideTables } from './outside.ts';
import { postCallback } from './post-callback.ts';
import type { ClearingParts } from './post-recall.ts';

export type Bill = Omit<Announcement, 'id' | 'state' | 'dueDay'> & { dueDay: string };

/** A collection as clearing knows it. */
export type KnownCollection = Omit<Announcement, 'state'> & {
  state: CollectionState;
  reasonCode: string | null;
};

const EARLIER_STATES: Record<Exclude<CollectionState, 'announced'>, CollectionState[]> = {
  paid: ['announced'],
  returned: ['announced'],
  refunded: ['announced', 'paid'],
  cancelled: ['announced', 'paid'],
  reversed: ['announced', 'paid'],
};

/** Stands in for the businesses that collect from Pots by direct debit, through clearing. */
export class Creditors {
  readonly #outside: Outside;
  readonly #clearing: ClearingParts;

  constructor(outside: Outside, clearing: ClearingParts) {
    this.#outside = outside;
    this.#clearing = clearing;
  }

  async announce(bill: Bill): Promise<{ id: string }> {
    const id = randomUUID();
    const announcement = { ...bill, id, dueDay: daySchema.parse(bill.dueDay) };

    await this.#outside.db
      .insertInto('collectionsFromPots')
      .values({ id, announcement: JSON.stringify(announcement), state: 'announced' })
      .execute();
    await this.#clearing.journal.note({ ...announcement, state: 'collection', step: 'announced' });
    await this.tellPots({ ...announcement, state: 'announced' });

    return { id };
  }

  cancel(id: string): Promise<void> {
    return this.#withdraw(id, 'cancelled');
  }

  reverse(id: string): Promise<void> {
    return this.#withdraw(id, 'reversed');
  }

  /** Posts a callback as it is, and changes nothing of what clearing knows. */
  async tellPots(callback: CollectionCallback): Promise<void> {
    if (this.#clearing.callbacks.mode === 'lost') return;

    const secret = this.#outside.settings.clearingSecret;
    await postCallback(this.#outside, { path: COLLECTIONS_CALLBACK_PATH, secret }, callback);
  }

  /** Refuses a report on an unknown collection, and one that contradicts an earlier report. */
  async takeReport(report: CollectionReport): Promise<{ accepted: boolean }> {
    const { id, outcome } = report;
    await this.#advance(id, outcome, outcome === 'paid' ? null : report.reasonCode);

    const state = (await this.find(id))?.state;
    const isWithdrawn = state === 'cancelled' || state === 'reversed';
    const isOvertaken = state === 'refunded' && outcome === 'paid';

    return { accepted: state === outcome || isWithdrawn || isOvertaken };
  }

  async collection(id: string): Promise<KnownCollection> {
    const collection = await this.find(id);
    if (!collection) throw new Error(`No creditor has announced ${id}`);

    return collection;
  }

  async find(id: string): Promise<KnownCollection | undefined> {
    const row = await this.#outside.db
      .selectFrom('collectionsFromPots')
      .selectAll()
      .where('id', '=', id)
      .executeTakeFirst();

    return row && collectionOf(row);
  }

  async collections(): Promise<KnownCollection[]> {
    return (await newestRows(this.#outside, 'collectionsFromPots')).map(collectionOf);
  }

  async #withdraw(id: string, state: 'cancelled' | 'reversed'): Promise<void> {
    await this.#advance(id, state, null);
    await this.tellPots({ id, state });
  }

  async #advance(
    id: string,
    state: keyof typeof EARLIER_STATES,
    reasonCode: string | null,
  ): Promise<void> {
    const row = await this.#outside.db
      .updateTable('collectionsFromPots')
      .set({ state, reasonCode })
      .where('id', '=', id)
      .where('state', 'in', EARLIER_STATES[state])
      .returningAll()
      .executeTakeFirst();

    if (row)
      await this.#clearing.journal.note({ ...collectionOf(row), state: 'collection', step: state });
  }
}

function collectionOf({
  announcement,
  state,
  reasonCode,
}: Selectable<OutsideTables['collectionsFromPots']>): KnownCollection {
  return { ...(JSON.parse(announcement) as Omit<Announcement, 'state'>), state, reasonCode };
}
