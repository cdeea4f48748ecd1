import { sql } from 'kysely';
import { attemptEach, takeDueRows } from '../platform/jobs/due-work.ts';
import type { Listener, Worker } from './feature.ts';

const isFirstInLine = sql<boolean>`not exists (
  select from events as earlier
  where (earlier.listener, earlier.account_id) = (events.listener, events.account_id)
    and earlier.id < events.id)`;

/** An event that fails holds up only the later ones of its account, for its listener. */
export async function deliverEvents(worker: Worker, listeners: Listener[]): Promise<void> {
  for await (const due of takeDueRows(worker, 'events', isFirstInLine)) {
    // One at a time, so that a backlog takes only one connection.
    for (const row of due) {
      await attemptEach(worker, [row], async ({ id, listener: name, accountId, event }) => {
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
  }
}
