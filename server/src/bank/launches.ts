import { Refusal, type Launch, type RefusalCode } from '@pots/contract';
import { defineRead } from '../ledger/operation.ts';
import type { Database } from '../platform/database/database.ts';

export async function requireLaunch(db: Database, feature: Launch): Promise<void> {
  await db
    .selectFrom('launches')
    .select('feature')
    .where('feature', '=', feature)
    .executeTakeFirstOrThrow(() => new Refusal('not_launched'));
}

/** The same, as an operation's precondition. */
export const unlessLaunched = defineRead<{ feature: Launch }, RefusalCode | null>(
  { feature: 'text' },
  `select to_json('not_launched'::text)
   where (select true from launches where launches.feature = wanted.feature) is null`,
);
