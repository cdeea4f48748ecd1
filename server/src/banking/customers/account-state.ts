import { Refusal, type AccountState } from '@pots/contract';
import { sql } from 'kysely';
import { news } from '../../bank/messages/message-type.ts';
import { tell } from '../../bank/messages/tell.ts';
import { audited, type OperatorContext } from '../../identity/audit/audit-log.ts';
import { Objection } from '../../identity/operators/objection.ts';
import { may, type Role } from '../../identity/operators/roles.ts';
import { isBlocked } from '../../ledger/account.ts';
import { today } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import { refuseWhileInterestRuns } from '../interest/runs.ts';
import { accountBlocked, accountReopened, accountUnblocked } from './messages.ts';

export const stateChanges = ['open', 'blocked', 'kept_blocked', 'reopened'] as const;
export type StateChange = (typeof stateChanges)[number];

const CHANGES = {
  open: { action: 'unblocked an account', message: accountUnblocked },
  blocked: { action: 'blocked an account', message: accountBlocked },
  kept_blocked: { action: 'took a block over', message: undefined },
  reopened: { action: 'reopened an account', message: accountReopened },
};

/** All that decides what an operator can do to an account's state. */
export interface Standing {
  accountId: string;
  state: AccountState;
  hasBlock: boolean;
  blockedAs: Role | null;
  wasEndedByNotice: boolean;
  isDeceased: boolean;
}

export function standingOf(db: Database, customerId: string): Promise<Standing> {
  return db
    .selectFrom('accounts')
    .select(['id as accountId', 'state', 'blockedAs'])
    .select([
      sql<boolean>`blocked_as is not null`.as('hasBlock'),
      sql<boolean>`exists (
        select from terminations where account_id = accounts.id and terminations.state = 'ended')`.as(
        'wasEndedByNotice',
      ),
      sql<boolean>`exists (
        select from estates where account_id = accounts.id and undone_at is null)`.as('isDeceased'),
    ])
    .where('customerId', '=', customerId)
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));
}

/**
 * The safest comes first, since Enter presses it. Support cannot know why someone who investigates
 * blocked or closed an account, and so cannot undo that.
 */
export function changesOpenTo(operator: { role: Role }, standing: Standing): StateChange[] {
  const { state, blockedAs, wasEndedByNotice, isDeceased } = standing;
  const investigates = may(operator, 'investigate');

  if (isDeceased) return [];
  if (isBlocked(standing)) {
    if (blockedAs === 'support') return investigates ? ['kept_blocked', 'open'] : ['open'];
    return investigates ? ['open'] : [];
  }

  // Money that is left can leave a closed account, so that can be blocked too.
  const mayReopen = state === 'closed' && (investigates || !wasEndedByNotice);
  return mayReopen ? ['blocked', 'reopened'] : ['blocked'];
}

export function setAccountState(
  context: OperatorContext,
  customerId: string,
  { state: change, reason }: { state: StateChange; reason: string },
): Promise<void> {
  const { action, message } = CHANGES[change];

  return audited(context, async (transaction) => {
    // A night that is caught up afterwards would earn, although the account was closed then.
    if (change === 'reopened') await refuseWhileInterestRuns(transaction, today(context.clock));

    // The account's lock, so that a block holds for the very next payment.
    await sql`select from accounts where customer_id = ${customerId} for no key update`.execute(
      transaction,
    );
    const standing = await standingOf(transaction, customerId);
    refuseUnlessOpenTo(context, standing, change);

    const blocks = change === 'blocked' || change === 'kept_blocked';
    const isClosed = standing.state === 'closed' && change !== 'reopened';
    await transaction
      .updateTable('accounts')
      .set({ blockedAs: blocks ? context.role : null })
      .$if(!isClosed, (query) => query.set({ state: blocks ? 'blocked' : 'open', closedAt: null }))
      .where('id', '=', standing.accountId)
      .execute();
    if (message) await tell(context, transaction, standing.accountId, news(message, { isClosed }));

    return { action, customerId, detail: reason };
  });
}

function refuseUnlessOpenTo(
  context: OperatorContext,
  standing: Standing,
  change: StateChange,
): void {
  if (changesOpenTo(context, standing).includes(change)) return;

  throw changesOpenTo({ role: 'administrator' }, standing).includes(change)
    ? new Objection('Only compliance or an administrator can do this')
    : new Refusal('not_found');
}
