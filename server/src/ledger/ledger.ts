import { Refusal, type Receipt } from '@pots/contract';
import type { Logger } from 'pino';
import type { Clock } from '../platform/clock.ts';
import { openKeyedPool } from '../platform/database/keyed-pool.ts';
import type { Jobs } from '../platform/jobs/jobs.ts';
import type { Command } from './commands.ts';
import { commitBatch } from './commit-batch.ts';
import type { Outcome } from './draft.ts';
import { GroupCommit, LANES, SIDE_LANES } from './group-commit.ts';

/** The only way to change a balance. Nothing is answered before its commit is durable. */
export interface Ledger {
  submit(accountId: string, command: Command): Promise<Outcome>;
  /** As `submit`, for a command that has a transaction. A refusal is thrown. */
  book(accountId: string, command: Command): Promise<Receipt>;
  close(): Promise<void>;
}

export const LEDGER_CONNECTION_NAME = 'pots-ledger';

export function openLedger(
  databaseUrl: string,
  { clock, jobs, log }: { clock: Clock; jobs: Jobs; log: Logger },
): Ledger {
  const pool = openKeyedPool(databaseUrl, log, {
    name: LEDGER_CONNECTION_NAME,
    max: LANES + SIDE_LANES,
  });

  const queue = new GroupCommit(
    (batch, whenLocked) => commitBatch({ pool, clock, jobs }, batch, whenLocked),
    log,
  );

  return {
    submit: (accountId, command) => queue.submit({ accountId, command }),

    async book(accountId, command) {
      const { refusal, receipt } = await queue.submit({ accountId, command });
      if (refusal) throw new Refusal(refusal);
      if (!receipt) throw new Error(`A ${command.kind} made no transaction`);

      return receipt;
    },

    close: () => pool.end(),
  };
}
