import { setTimeout } from 'node:timers/promises';
import { sql } from 'kysely';
import type { Database } from '../platform/database/database.ts';
import { LEDGER_CONNECTION_NAME } from './ledger.ts';

const POLL_MS = 10;

/** Waits for the batches that are in flight now, on every server. It holds up no new ones. */
export async function untilBatchesEnd(db: Database): Promise<void> {
  const waitedFor = await batchesInFlight(db);

  while (waitedFor.size > 0 && !waitedFor.isDisjointFrom(await batchesInFlight(db))) {
    await setTimeout(POLL_MS);
  }
}

async function batchesInFlight(db: Database): Promise<Set<string>> {
  const { rows } = await sql<{ id: string }>`
    select backend_xid::text as id from pg_stat_activity
    where datname = current_database() and application_name = ${LEDGER_CONNECTION_NAME}
      and backend_xid is not null`.execute(db);

  return new Set(rows.map(({ id }) => id));
}
