import { randomUUIDv7 as newId } from 'node:crypto';
import { addDays, addMonths, limits, Refusal, type Day } from '@pots/contract';
import type { Selectable } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { Worker } from '../../bank/feature.ts';
import { news } from '../../bank/messages/message-type.ts';
import { tell } from '../../bank/messages/tell.ts';
import { audited, type OperatorContext } from '../../identity/audit/audit-log.ts';
import { withAccountLock } from '../../ledger/account-lock.ts';
import { openCase } from '../../payments/cases.ts';
import { fromBankTime } from '../../platform/calendar.ts';
import { today, type Clock } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { euros } from '../../platform/euros.ts';
import { forEachDueRow } from '../../platform/jobs/due-work.ts';
import { noticeWithdrawn, relationshipEnded, relationshipEnding } from './messages.ts';
import { closeWithMoneyLeft, tieUpLooseEnds } from './wind-down.ts';

export const END_RELATIONSHIPS = 'end-relationships';

export type Termination = Selectable<Tables['terminations']>;

interface Holder {
  id: string;
  accountId: string;
}

/** For notice given today. The months count from tomorrow, so the customer has them whole. */
export function closingDayOfNotice(clock: Clock): Day {
  return addDays(addMonths(today(clock), limits.noticeMonths), 1);
}

export function runningTermination(
  db: Database,
  accountId: string,
): Promise<Termination | undefined> {
  return db
    .selectFrom('terminations')
    .selectAll()
    .where((where) => where.and({ accountId, state: 'running' }))
    .executeTakeFirst();
}

export function giveNotice(
  context: OperatorContext,
  { id: customerId, accountId }: Holder,
  reason: string,
): Promise<void> {
  const endsOn = closingDayOfNotice(context.clock);
  const dates = { givenAt: context.clock.now(), endsOn, dueAt: fromBankTime(endsOn) };

  return audited(context, async (transaction) => {
    const { id: terminationId } = await transaction
      .insertInto('terminations')
      .values({ id: newId(), accountId, state: 'running', ...dates })
      .onConflict((conflict) => conflict.doNothing())
      .returning('id')
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));
    await tell(
      context,
      transaction,
      accountId,
      news(relationshipEnding, { terminationId, endsOn }),
    );

    return { action: 'gave notice', customerId, detail: `For ${endsOn}: ${reason}` };
  });
}

export function withdrawNotice(
  context: OperatorContext,
  { id: customerId, accountId }: Holder,
  reason: string,
): Promise<void> {
  return audited(context, async (transaction) => {
    if (!(await conclude(transaction, accountId, 'withdrawn'))) throw new Refusal('not_found');
    await tell(context, transaction, accountId, news(noticeWithdrawn, {}));

    return { action: 'withdrew a notice', customerId, detail: reason };
  });
}

/** One that must wait, for the night's interest or for the end of a block, comes back by itself. */
export function endDueRelationships(worker: Worker): Promise<void> {
  return forEachDueRow(worker, { table: 'terminations' }, (termination) =>
    endRelationship(worker, termination).catch((error: unknown) => {
      if (!(error instanceof Refusal)) throw error;
    }),
  );
}

async function endRelationship(bank: Bank, { id, accountId }: Termination): Promise<void> {
  const before = await bank.db
    .selectFrom('accounts')
    .select('state')
    .where('id', '=', accountId)
    .executeTakeFirstOrThrow();
  if (before.state === 'open') await tieUpLooseEnds(bank, accountId);

  await withAccountLock(bank.db, accountId, async (transaction, state) => {
    // Money can leave a closed account, so closing would lift the block.
    if (state === 'blocked') return;
    if (!(await conclude(transaction, accountId, 'ended')) || state === 'closed') return;

    const { balanceCents, owedCents } = await closeWithMoneyLeft(bank, transaction, accountId);
    const leftCents = balanceCents - owedCents;
    await tell(bank, transaction, accountId, news(relationshipEnded, { leftCents }));

    if (leftCents > 0) {
      const detail = `The notice ran out, and ${euros(leftCents)} was left for the customer to take out.`;
      await openCase(
        { ...bank, db: transaction },
        { kind: 'money_in_closed_account', reference: id, accountId, detail },
      );
    }
  });
}

/** False if no notice is running. */
async function conclude(
  transaction: Database,
  accountId: string,
  state: 'withdrawn' | 'ended',
): Promise<boolean> {
  const { numUpdatedRows } = await transaction
    .updateTable('terminations')
    .set({ state, dueAt: null })
    .where((where) => where.and({ accountId, state: 'running' }))
    .executeTakeFirst();

  return numUpdatedRows > 0n;
}
