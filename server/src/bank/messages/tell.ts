import { CompiledQuery } from 'kysely';
import { fromKysely } from 'pg-boss';
import type { Effect, Projection } from '../../ledger/operation.ts';
import { newOrderedId as newId } from '../../ledger/ordered-id.ts';
import { writeAll } from '../../platform/database/bulk-write.ts';
import { connectionOf, type Database } from '../../platform/database/database.ts';
import type { TaskContext } from '../../platform/jobs/task-context.ts';
import { announceOnCommit, EVERYTHING } from '../../platform/live/announcements.ts';
import type { MessageType, News } from './message-type.ts';
import { insertMessages, insertPushes, SEND_QUIET_PUSHES, writesToTell } from './writes.ts';

type Teller = Pick<TaskContext, 'clock' | 'jobs'>;

/** Writes the messages that a commit of the ledger calls for in that commit, so each exactly once. */
export function projectMessages(types: MessageType[]): Projection {
  const fromLedger = types.filter((type) => 'from' in type);

  return (commit, context) => {
    const effects: Effect[] = [];
    // Whatever reaches a closed account has an e-mail of its own.
    const options = { mayMail: commit.after.state !== 'closed' };

    for (const type of fromLedger) {
      for (const facts of type.from?.(commit) ?? []) {
        const { writes, tasks } = writesToTell(commit.after.id, { type, facts }, context, options);

        for (const write of writes) effects.push({ type: 'write', write });
        for (const task of tasks) effects.push({ type: 'nudge', task });
      }
    }

    return effects;
  };
}

/** Tells a customer something if, and only if, the transaction commits. */
export function tell(
  bank: Teller,
  transaction: Database,
  accountId: string,
  told: News,
): Promise<void> {
  return tellEach(bank, transaction, [[accountId, told]]);
}

export async function tellEach(
  { clock, jobs }: Teller,
  transaction: Database,
  all: [accountId: string, told: News][],
): Promise<void> {
  if (all.length === 0) return;

  const connection = connectionOf(transaction);
  const context = { now: clock.now().toISOString(), newId };
  const results = all.map(([accountId, told]) => writesToTell(accountId, told, context));

  await writeAll(
    connection,
    results.flatMap(({ writes }) => writes),
  );
  await announceOnCommit(
    connection,
    all.map(([accountId]) => accountId),
  );

  for (const task of new Set(results.flatMap(({ tasks }) => tasks))) {
    await jobs.wake(task, fromKysely(transaction));
  }
}

const EVERY_ACCOUNT = `(
  select gen_random_uuid() as id, id as account_id, $1::text as kind, $2::jsonb as facts,
    $3::text as topic, $4::timestamptz as created_at, true as can_wait, null::uuid as once_id,
    null::uuid as payment_id, null::timestamptz as needs_action_until
  from accounts where state <> 'closed') as told`;

/** For news that needs nobody, and has no e-mail or one of its own. It takes the long deadlines. */
export async function tellEveryone(
  { clock, jobs }: Teller,
  transaction: Database,
  { type, facts }: News,
): Promise<void> {
  const statement = `with pushes as (${insertPushes(EVERY_ACCOUNT)}) ${insertMessages(EVERY_ACCOUNT)}`;

  await transaction.executeQuery(
    CompiledQuery.raw(statement, [type.kind, facts, type.topic, clock.now()]),
  );
  await announceOnCommit(connectionOf(transaction), [EVERYTHING]);
  await jobs.wake(SEND_QUIET_PUSHES, fromKysely(transaction));
}
