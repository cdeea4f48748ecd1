import type { Day, RefusalCode } from '@pots/contract';
import { defineLookup, oneRow, type Lookup } from '../platform/database/bulk-read.ts';
import type { Write } from '../platform/database/bulk-write.ts';
import { selectList, type Columns } from '../platform/database/columns.ts';
import type { Account, LivePot } from './account.ts';
import { applyEntry, type Entry } from './entry.ts';
import type { IdempotencyKey } from './idempotency.ts';

/** Something that an operation needs to know of its account. */
export type Read<Value> = (accountId: string) => Lookup<Value>;

/** A `defineLookup` whose query also gets the operation's account, as `wanted."accountId"`. */
export function defineRead<Wanted extends object, Value>(
  columns: Columns<Wanted>,
  query: string,
): (wanted: Wanted) => Read<Value> {
  const lookUp = defineLookup<object, Value>({ accountId: 'uuid', ...columns }, query);

  return (wanted) => (accountId) => lookUp({ ...wanted, accountId });
}

/** Columns that a feature keeps on the account's own row, and any SQL that is read with them. */
export function defineAccountRead<Row, Extra = unknown>(
  columns: Columns<Row>,
  extra?: Record<keyof Extra, string>,
): Read<Row & Extra> {
  const items = Object.entries<string>(extra ?? {}).map(([field, sql]) => `${sql} as "${field}"`);
  const list = [selectList(columns, 'accounts'), ...items].join(', ');

  return defineRead<object, Row & Extra>(
    {},
    oneRow(`select ${list} from accounts where id = wanted."accountId"`),
  )({});
}

/** A fact that a commit announces. It is stored as JSON. */
export interface LedgerEvent {
  type: string;
}

/** One thing that a decision does. All of them commit together, or none does. */
export type Effect =
  | { type: 'entry'; entry: Entry }
  | { type: 'write'; write: Write }
  | { type: 'counters'; columns: Record<string, string>; values: object }
  | { type: 'event'; event: LedgerEvent }
  | { type: 'wake'; task: string }
  /** As `wake`, where there is seldom work. It makes no job, so after a crash the sweep does it. */
  | { type: 'nudge'; task: string };

/** Counters live on the account's own row, which the ledger updates once for all features. */
export function defineCounters<Row extends object>(columns: Columns<Row>): (values: Row) => Effect {
  return (values) => ({ type: 'counters', columns, values });
}

/** Turns a table's write into something that a decision can return. */
export function asEffect<Row>(write: (row: Row) => Write): (row: Row) => Effect {
  return (row) => ({ type: 'write', write: write(row) });
}

/** The account as these effects leave it. */
export function accountAfter(account: Account, effects: Effect[]): Account {
  return effects.reduce(
    (before, effect) => (effect.type === 'entry' ? applyEntry(before, effect.entry) : before),
    account,
  );
}

/** The time and new ids are handed in, which keeps `decide` pure. */
export interface DecisionContext {
  now: string;
  today: Day;
  newId: () => string;
}

/** An empty one means that there was nothing left to do. A refusal can have effects too. */
export interface Decision<Payment> {
  refusal?: RefusalCode | undefined;
  /** Leaves a new idempotency key unused, as after a 503. */
  isProvisional?: boolean;
  /** What the operation is about, as it stands afterwards. A repeat gets its id. */
  payment?: Payment;
  effects?: Effect[];
}

/**
 * One thing that can happen to an account's money. It must be safe to submit twice: either it has
 * a key, or it only ever takes a payment forward.
 */
export interface Operation<Payment extends { id: string } = { id: string }, Found = object> {
  /** A refusal that comes before all else, and leaves the key unused. */
  precondition?: Read<RefusalCode | null>;
  key?: IdempotencyKey | undefined;
  /** All that `decide` needs beyond the account. It gets the values under the same names. */
  reads: { [Name in keyof Found]: Read<Found[Name]> };
  decide(account: Account, found: Found, context: DecisionContext): Decision<Payment>;
}

/** What a decision is about to commit. */
export interface Commit {
  before: Account;
  after: Account;
  events: LedgerEvent[];
  /** The decision's own, as it stands afterwards. */
  payment: { id: string } | undefined;
}

/** Hears of events inside their commit, and adds to it. It is pure, and moves no money. */
export type Projection = (commit: Commit, context: DecisionContext) => Effect[];

export interface Outcome<Payment> {
  refusal?: RefusalCode | undefined;
  /** Absent for a repeat, which is not decided again. */
  payment?: Payment | undefined;
  paymentId?: string | undefined;
  /** As they stand afterwards. */
  pots: LivePot[];
}
