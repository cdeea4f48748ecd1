import { creditorObstacleTo, Refusal, type Collection, type DirectDebits } from '@pots/contract';
import { sql, type Expression, type SqlBool } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import { submitOrRefuse } from '../../payments/booking.ts';
import type { Database } from '../../platform/database/database.ts';
import { findPot, livePots, tryFindPot } from '../accounts/live-pots.ts';
import { isInAccount, lastRefundDay } from './operations/collection.ts';
import { refuse } from './operations/undo.ts';
import { payingPotOf } from './paying-pot.ts';

/** Only creditors decide how many there are. */
const MAX_LISTED = 1000;

export const directDebits: Handler<'directDebits'> = (bank, _input, { accountId }) =>
  readDirectDebits(bank, accountId);

export const getCollection: Handler<'getCollection'> = async (
  { db },
  { collectionId },
  { accountId },
) => {
  const [collection] = await collectionsWhere(db, accountId, sql`collections.id = ${collectionId}`);
  if (!collection) throw new Refusal('not_found');

  return collection;
};

export const refuseCollection: Handler<'refuseCollection'> = async (bank, input, caller) => {
  await submitOrRefuse(bank, caller.accountId, refuse(input.collectionId));

  return getCollection(bank, input, caller);
};

export async function readDirectDebits(
  { db, clock }: Bank,
  accountId: string,
): Promise<DirectDebits> {
  const account = await db
    .selectFrom('accounts')
    .select('requiresCreditorApproval')
    .where('id', '=', accountId)
    .executeTakeFirstOrThrow();
  // Before the creditors, so that none of these lacks its own.
  const collections = await collectionsWhere(db, accountId, sql`state = 'announced'`);
  const pots = await livePots(db, clock, accountId);
  const creditors = await db
    .selectFrom('creditors')
    .select(['creditorId', 'name', 'potId', 'status', 'maxCents', 'lastPaidCents', 'lastPaidDay'])
    .where('accountId', '=', accountId)
    .orderBy('name')
    .orderBy('creditorId')
    .limit(MAX_LISTED)
    .execute();

  return {
    requiresApproval: account.requiresCreditorApproval,
    creditors: creditors.map(({ potId, ...creditor }) => ({
      ...creditor,
      potId: (tryFindPot(pots, potId ?? undefined) ?? findPot(pots)).id,
    })),
    collections,
  };
}

async function collectionsWhere(
  db: Database,
  accountId: string,
  condition: Expression<SqlBool>,
): Promise<Collection[]> {
  const rows = await db
    .selectFrom('collections')
    .innerJoin('creditors', (join) =>
      join
        .onRef('creditors.accountId', '=', 'collections.accountId')
        .onRef('creditors.creditorId', '=', 'creditorKey'),
    )
    .select([
      'id',
      'state',
      'creditorKey as creditorId',
      'creditorName',
      'mandateId',
      'amountCents',
    ])
    .select(['dueDay', 'description', 'obstacle', 'paidDay', 'status', 'maxCents'])
    .select(sql<string>`coalesce(paid_from_pot_id, ${payingPotOf('collections')})`.as('potId'))
    .select(
      sql<boolean>`exists (select from disputes where payment_id = collections.id and outcome = 'won')`.as(
        'isClaimed',
      ),
    )
    .where('collections.accountId', '=', accountId)
    .where(condition)
    .orderBy('dueDay')
    .orderBy('position')
    .limit(MAX_LISTED)
    .execute();

  return rows.map(({ status, maxCents, paidDay, isClaimed, obstacle, ...collection }) => {
    const { state, amountCents } = collection;
    // The customer's choices count as they are now, and the account as it was at the last try.
    const ahead =
      creditorObstacleTo({ status, maxCents }, amountCents) ??
      (isInAccount(obstacle) ? obstacle : null);

    return {
      ...collection,
      obstacle: state === 'announced' ? ahead : obstacle,
      refundableUntil: state === 'paid' && paidDay && !isClaimed ? lastRefundDay(paidDay) : null,
    };
  });
}
