import type { Pool } from 'pg';
import type { Logger } from 'pino';
import { SECOND_MS } from '../clock.ts';
import { coalesce } from '../coalesce.ts';
import type { Connection, Statement } from '../database/columns.ts';

export const CHANNEL = 'changes';
/** In place of an id. */
export const EVERYTHING = '*';

// A payload holds at most 8,000 bytes.
const IDS_PER_PAYLOAD = 200;
const REST_MS = 25;

/** Tells every process that the things with these ids have changed. */
export interface Announcer {
  /** For after a commit. It never waits, and never fails. */
  announce(ids: Iterable<string>): void;
  close(): Promise<void>;
}

/**
 * Announces if, and only if, the transaction commits. Such commits take turns throughout PostgreSQL,
 * so this is not for payments.
 */
export async function announceOnCommit(transaction: Connection, ids: string[]): Promise<void> {
  await transaction.query(notification(ids));
}

export function createAnnouncer(pool: Pool, log: Logger): Announcer {
  let pending = new Set<string>();
  let hasFailed = false;

  const sending = coalesce(send, () => (hasFailed ? SECOND_MS : REST_MS));

  async function send(): Promise<void> {
    const ids = [...pending];
    pending = new Set();

    try {
      await pool.query(notification(ids));
      hasFailed = false;
    } catch (err) {
      if (!hasFailed) log.warn({ err }, 'changes could not be announced, and will be later');
      hasFailed = true;
      announce(ids);
    }
  }

  function announce(ids: Iterable<string>): void {
    for (const id of ids) pending.add(id);
    if (pending.size > 0) sending.request();
  }

  return { announce, close: () => sending.stop() };
}

function notification(ids: string[]): Statement {
  const payloads = Array.from({ length: Math.ceil(ids.length / IDS_PER_PAYLOAD) }, (_, index) =>
    ids.slice(index * IDS_PER_PAYLOAD, (index + 1) * IDS_PER_PAYLOAD).join(),
  );

  return {
    name: 'announce',
    text: `select pg_notify('${CHANNEL}', payload) from unnest($1::text[]) as payload`,
    values: [payloads],
  };
}
