import type { Pool } from 'pg';
import type { Logger } from 'pino';
import { openKeyedPool } from '../platform/database/keyed-pool.ts';
import { commitBatch, type LedgerParts } from './commit-batch.ts';
import { CONCURRENT_BATCHES, CONCURRENT_RETRIES, GroupCommit } from './group-commit.ts';
import type { Operation, Outcome } from './operation.ts';

/** The only way to change a balance. Nothing is answered before its commit is durable. */
export interface Ledger {
  submit<Payment extends { id: string }>(
    accountId: string,
    operation: Operation<Payment>,
  ): Promise<Outcome<Payment>>;
  /** Only for monitoring. */
  pool: Pool;
  close(): Promise<void>;
}

export const LEDGER_CONNECTION_NAME = 'pots-ledger';

export function openLedger(
  databaseUrl: string,
  { log, ...parts }: LedgerParts & { log: Logger },
): Ledger {
  const pool = openKeyedPool(databaseUrl, log, {
    name: LEDGER_CONNECTION_NAME,
    max: CONCURRENT_BATCHES + CONCURRENT_RETRIES,
  });

  const queue = new GroupCommit(
    (batch, whenLocked) => commitBatch(pool, parts, batch, whenLocked),
    log,
  );

  return {
    submit: <Payment extends { id: string }>(accountId: string, operation: Operation<Payment>) =>
      queue.submit({ accountId, operation }) as Promise<Outcome<Payment>>,
    pool,
    close: () => pool.end(),
  };
}
