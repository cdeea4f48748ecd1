import type { Pool } from 'pg';
import { SECOND_MS } from '../clock.ts';
import { CHANNEL } from './announcements.ts';

const PING_MS = 5 * SECOND_MS;

interface Hearer {
  onChange(id: string): void;
  /** The connection is gone, so announcements may be missed from now on. */
  onLost(): void;
}

/** Resolves once every later announcement will be heard, with how to stop listening. */
export async function listen(pool: Pool, hearer: Hearer): Promise<() => void> {
  const client = await pool.connect();
  let isEnded = false;

  // Only a question shows that a connection has gone silent, as it does in a failover.
  const pings = setInterval(() => void client.query('select').catch(end), PING_MS);

  function end(): void {
    if (isEnded) return;
    isEnded = true;

    clearInterval(pings);
    client.release(true);
    hearer.onLost();
  }

  client.on('error', end);
  client.on('notification', ({ payload = '' }) => {
    for (const id of payload.split(',')) hearer.onChange(id);
  });

  try {
    await client.query(`listen ${CHANNEL}`);
  } catch (error) {
    end();
    throw error;
  }

  return end;
}
