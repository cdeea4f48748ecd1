import { defineInsert, defineUpdate, type Write } from '../platform/database/bulk-write.ts';
import type { Tables } from '../platform/database/tables.ts';
import type { Entry } from './entry.ts';
import { DELIVER_EVENTS, storeEvent, type Subscription } from './events.ts';
import type { DecisionContext, Effect, LedgerEvent, Projection } from './operation.ts';
import type { LoadedOperation } from './read-batch.ts';

/** What a batch will commit. */
export interface Draft {
  writes: Write[];
  tasks: Set<string>;
  nudges: Set<string>;
  changedAccountIds: string[];
  subscriptions: Subscription[];
  projections: Projection[];
}

export function newDraft({
  subscriptions,
  projections,
}: Pick<Draft, 'subscriptions' | 'projections'>): Draft {
  return {
    writes: [],
    tasks: new Set(),
    nudges: new Set(),
    changedAccountIds: [],
    subscriptions,
    projections,
  };
}

const insertEntry = defineInsert<Omit<Tables['entries'], 'createdAt'> & { createdAt: string }>(
  'entries',
  {
    id: 'uuid',
    accountId: 'uuid',
    paymentId: 'uuid',
    kind: 'text',
    memo: 'jsonb',
    createdAt: 'timestamptz',
  },
);

const insertPosting = defineInsert<Tables['postings']>('postings', {
  entryId: 'uuid',
  accountId: 'uuid',
  book: 'text',
  potId: 'uuid',
  amountCents: 'bigint',
  bookingDay: 'date',
  valueDay: 'date',
});

/** Turns one operation's effects into writes, with one update of its account. */
export function addEffects(
  draft: Draft,
  account: LoadedOperation['account'],
  effects: Effect[],
  context: DecisionContext,
): void {
  const { id: accountId, revision } = account;
  const counterColumns: Record<string, string> = {};
  const accountRow: Record<string, unknown> = {
    id: accountId,
    revision: revision + 1,
    lastBookingDay: context.today,
  };

  for (const effect of effects) {
    switch (effect.type) {
      case 'entry':
        draft.writes.push(...entryWrites(accountId, effect.entry, context));
        break;
      case 'write':
        draft.writes.push(effect.write);
        break;
      case 'counters':
        for (const [field, type] of Object.entries(effect.columns)) {
          counterColumns[field] = type;
          accountRow[field] = (effect.values as Record<string, unknown>)[field];
        }
        break;
      case 'event':
        addEvent(draft, accountId, effect.event, context);
        break;
      case 'wake':
        draft.tasks.add(effect.task);
        break;
      case 'nudge':
        draft.nudges.add(effect.task);
        break;
      default:
        effect satisfies never;
    }
  }

  draft.writes.push(accountUpdateFor(counterColumns)(accountRow));
  draft.changedAccountIds.push(accountId);
}

function addEvent(
  draft: Draft,
  accountId: string,
  event: LedgerEvent,
  { now }: DecisionContext,
): void {
  for (const { name: listener, wants } of draft.subscriptions) {
    if (!wants(event)) continue;

    draft.writes.push(storeEvent({ accountId, listener, event, dueAt: now }));
    draft.tasks.add(DELIVER_EVENTS);
  }
}

function entryWrites(
  accountId: string,
  entry: Entry,
  { now, today, newId }: DecisionContext,
): Write[] {
  const { kind, paymentId, postings, valueDay = today, memo = null } = entry;
  // These ids rise, which puts a day's lines on a statement in order.
  const entryId = newId();

  return [
    insertEntry({ id: entryId, accountId, paymentId, kind, memo, createdAt: now }),
    ...postings.map(({ book, potId, amountCents }) =>
      insertPosting({ entryId, accountId, book, potId, amountCents, bookingDay: today, valueDay }),
    ),
  ];
}

const accountUpdates = new Map<string, (row: never) => Write>();

/** One statement can update a row only once, so each combination of counters has its own update. */
function accountUpdateFor(counterColumns: Record<string, string>): (row: object) => Write {
  const combination = Object.keys(counterColumns).join();
  const update =
    accountUpdates.get(combination) ??
    defineUpdate('accounts', { revision: 'bigint', lastBookingDay: 'date', ...counterColumns });
  accountUpdates.set(combination, update);

  return update as (row: object) => Write;
}
