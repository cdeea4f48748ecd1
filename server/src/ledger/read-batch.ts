import type { Day, RefusalCode } from '@pots/contract';
import {
  allRows,
  defineLookup,
  oneRow,
  readAll,
  type Lookup,
} from '../platform/database/bulk-read.ts';
import { selectList, type Columns, type Connection } from '../platform/database/columns.ts';
import type { Account, LivePot } from './account.ts';
import { readKeyResult, type KeyResult } from './idempotency.ts';
import { defineRead, type Operation, type Read } from './operation.ts';

export interface SubmittedOperation {
  accountId: string;
  operation: Operation;
}

/** What to do about an account that another transaction has locked. */
export type WhenLocked = 'skip' | 'wait';

interface AccountRow extends Omit<Account, 'pots'> {
  /** Rises with each booking, which tells the app to reload. */
  revision: number;
  lastBookingDay: Day | null;
}

/** An operation, with all that it declared it would read. */
export interface LoadedOperation {
  operation: Operation;
  account: Account & AccountRow;
  unmetPrecondition?: RefusalCode | null;
  /** What came of its key before, if this is a repeat. */
  earlier?: KeyResult | null;
  found: object;
}

function defineLock(lock: string): (wanted: { id: string }) => Lookup<AccountRow | null> {
  return defineLookup(
    { id: 'uuid' },
    oneRow(`
      select id, iban, state, locked_at is not null as "isLocked", revision,
        blocked_as is not null as "hasBlock", last_booking_day as "lastBookingDay"
      from accounts where accounts.id = wanted.id ${lock}`),
  );
}

const lockAccount = {
  skip: defineLock('for no key update skip locked'),
  wait: defineLock('for no key update'),
};

export const POT_COLUMNS: Columns<LivePot> = {
  id: 'uuid',
  name: 'text',
  isMain: 'boolean',
  balanceCents: 'bigint',
  targetCents: 'bigint',
  neededCents: 'bigint',
  opensAt: 'timestamptz',
};

const readPots = defineRead<object, LivePot[]>(
  {},
  allRows(`
    select ${selectList(POT_COLUMNS, 'pots')} from pots
    where account_id = wanted."accountId" and archived_at is null`),
)({});

/** Locks a batch's accounts and does all its reads. A skipped or unknown account gives undefined. */
export async function readBatch(
  connection: Connection,
  batch: SubmittedOperation[],
  whenLocked: WhenLocked,
): Promise<(LoadedOperation | undefined)[]> {
  const lookups = batch.flatMap(({ accountId, operation: { precondition, key, reads } }) => {
    const all = [
      readPots,
      precondition,
      key && readKeyResult(key),
      ...Object.values<Read<unknown>>(reads as Record<string, Read<unknown>>),
    ];

    return all.filter((read) => read !== undefined).map((read): Lookup<unknown> => read(accountId));
  });

  // Two statements, because only one that starts after the lock sees the last holder's writes.
  const [rows, values] = await Promise.all([
    readAll(
      connection,
      batch.map(({ accountId }) => lockAccount[whenLocked]({ id: accountId })),
    ),
    readAll(connection, lookups),
  ]);

  // The values come in the order of the lookups.
  const inOrder = values.values();
  const next = <Value>(): Value => inOrder.next().value as Value;

  return batch.map(({ operation }, index) => {
    const pots = next<LivePot[]>();
    const unmetPrecondition = operation.precondition && next<RefusalCode | null>();
    const earlier = operation.key && next<KeyResult | null>();
    const found = Object.fromEntries(Object.keys(operation.reads).map((name) => [name, next()]));
    const row = rows[index];

    return row
      ? { operation, account: { ...row, pots }, unmetPrecondition, earlier, found }
      : undefined;
  });
}
