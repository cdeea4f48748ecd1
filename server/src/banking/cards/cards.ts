import { Refusal, type Card } from '@pots/contract';
import { sql, type Selectable, type Updateable } from 'kysely';
import { fromKysely } from 'pg-boss';
import type { Bank } from '../../bank/bank.ts';
import { withAccountLock } from '../../ledger/account-lock.ts';
import { today, type Clock } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { payingPotId, temporaryPotOn } from '../card-rules/operations/card-link.ts';

export const INFORM_CARD_PROCESSOR = 'inform-card-processor';

export type CardRow = Selectable<Tables['cards']>;
type Change = Updateable<Tables['cards']>;

interface OwnCard {
  accountId: string;
  cardId: string;
}

const SHOWN = [
  'id',
  'accountId',
  'state',
  'last4',
  'linkedPotId',
  'temporaryPotId',
  'temporaryUntil',
  'switchedOff',
  'orderedAt',
  'activatedAt',
] as const;

export function toCard(card: Pick<CardRow, (typeof SHOWN)[number]>, clock: Clock): Card {
  const { id, state, last4, temporaryUntil: until, switchedOff, orderedAt, activatedAt } = card;
  const day = today(clock);

  return {
    id,
    state,
    last4: activatedAt && last4,
    linkedPotId: payingPotId(card, day),
    // Also from Main to Main, as that still sets rules aside.
    linkEnd: until && temporaryPotOn(card, day) ? { until, nextPotId: card.linkedPotId } : null,
    switchedOff,
    orderedAt: orderedAt.toISOString(),
  };
}

export async function newestCard(
  db: Database,
  clock: Clock,
  accountId: string,
): Promise<Card | null> {
  return (await newestCards(db, clock, [accountId])).get(accountId) ?? null;
}

export async function newestCards(
  db: Database,
  clock: Clock,
  accountIds: readonly string[],
): Promise<Map<string, Card>> {
  const newest = await db
    .selectFrom(sql<{ id: string }>`(select unnest(${accountIds}::uuid[]) as id)`.as('account'))
    .crossJoinLateral((join) =>
      join
        .selectFrom('cards')
        .select(SHOWN)
        .whereRef('accountId', '=', 'account.id')
        .orderBy('position', 'desc')
        .limit(1)
        .as('card'),
    )
    .selectAll('card')
    .execute();

  return new Map(newest.map((card) => [card.accountId, toCard(card, clock)]));
}

export function findCard(db: Database, { accountId, cardId: id }: OwnCard): Promise<CardRow> {
  return db
    .selectFrom('cards')
    .selectAll()
    .where((where) => where.and({ id, accountId }))
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));
}

/** Changes a card under the account's lock, so that it holds for the very next payment. */
export function changeCard(
  bank: Bank,
  which: OwnCard,
  decide: (card: CardRow, transaction: Database) => Change | Promise<Change>,
): Promise<CardRow> {
  return withAccountLock(bank.db, which.accountId, async (transaction) => {
    const card = await findCard(transaction, which);

    return saveCard(bank, transaction, card, await decide(card, transaction));
  });
}

/** The transaction must hold the account's lock. */
export async function saveCard(
  bank: Bank,
  transaction: Database,
  { id, accountId, state }: CardRow,
  change: Change,
): Promise<CardRow> {
  const becomesBlocked = change.state === 'blocked' && state !== 'blocked';
  if (becomesBlocked) await blockCardOf(bank, transaction, accountId);

  return transaction
    .updateTable('cards')
    .set(change)
    .where('id', '=', id)
    .returningAll()
    .executeTakeFirstOrThrow();
}

/** Blocks the live card, if there is one. The transaction must hold the account's lock. */
export async function blockCardOf(
  { clock, jobs }: Bank,
  transaction: Database,
  accountId: string,
): Promise<void> {
  await transaction
    .updateTable('cards')
    .set({ state: 'blocked', dueAt: clock.now(), attempts: 0 })
    .where('accountId', '=', accountId)
    .where('state', '<>', 'blocked')
    .execute();

  await jobs.wake(INFORM_CARD_PROCESSOR, fromKysely(transaction));
}

export function refuseUnlessInUse({ state }: CardRow): void {
  if (state === 'ordered') throw new Refusal('card_not_activated');
  if (state === 'blocked') throw new Refusal('card_blocked');
}
