import { sql } from 'kysely';
import { forEachDueRow } from '../platform/jobs/due-work.ts';
import type { Listener, Worker } from './feature.ts';

const isFirstInLine = sql<boolean>`not exists (
  select from events as earlier
  where (earlier.listener, earlier.account_id) = (events.listener, events.account_id)
    and earlier.id < events.id)`;

// One at a time, so that a backlog takes only one connection.
const EVENTS = { table: 'events', filter: isFirstInLine, atOnce: 1 } as const;

/** An event that fails holds up only the later ones of its account, for its listener. */
export function deliverEvents(worker: Worker, listeners: Listener[]): Promise<void> {
  return forEachDueRow(worker, EVENTS, async ({ id, listener: name, accountId, event }) => {
    const listener = listeners.find((candidate) => candidate.name === name);
    if (!listener) throw new Error(`No listener is called ${name}`);

    await worker.db.transaction().execute(async (transaction) => {
      const removal = transaction.deleteFrom('events').where('id', '=', id).returning('id');
      if (await removal.executeTakeFirst()) {
        await listener.handle(worker, transaction, accountId, event);
      }
    });
  });
}
