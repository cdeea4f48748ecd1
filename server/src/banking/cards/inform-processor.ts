import type { Bank } from '../../bank/bank.ts';
import type { Worker } from '../../bank/feature.ts';
import type { Database } from '../../platform/database/database.ts';
import { forEachDueRow } from '../../platform/jobs/due-work.ts';
import { callProvider } from '../../providers/call-provider.ts';
import type { CardOrder, CardProcessor } from '../../providers/card-processor.ts';
import type { CardRow } from './cards.ts';

/** Has ordered cards made and posted, and blocked ones blocked at the processor too. */
export async function informCardProcessor(worker: Worker): Promise<void> {
  const { cardProcessor } = worker.providers;
  if (!cardProcessor) return;

  await forEachDueRow(worker, { table: 'cards' }, (card) => inform(worker, cardProcessor, card));
}

async function inform({ db }: Bank, processor: CardProcessor, card: CardRow): Promise<void> {
  const { id, state, reference } = card;
  const update = db.updateTable('cards').where('id', '=', id);

  if (state === 'blocked') {
    await callProvider((options) => processor.blockCard(id, { ...options, reference }));
  } else {
    const order = await orderOf(db, card);
    const issued = await callProvider((options) => processor.issueCard(order, options));
    await update.set({ last4: issued.last4, reference: issued.reference ?? null }).execute();
  }

  // A card that was blocked meanwhile stays due.
  await update.set({ dueAt: null }).where('state', '=', state).execute();
}

async function orderOf(
  db: Database,
  { id, accountId, position, delivery }: CardRow,
): Promise<CardOrder> {
  const holder = await db
    .selectFrom('accounts')
    .innerJoin('customers', 'customers.id', 'customerId')
    .innerJoin('logins', 'logins.id', 'authUid')
    .select(['firstName', 'lastName', 'birthDate', 'customers.phone', 'email'])
    .where('accounts.id', '=', accountId)
    .executeTakeFirstOrThrow();

  const previous = await db
    .selectFrom('cards')
    .select(['id as cardId', 'reference'])
    .where('accountId', '=', accountId)
    .where('position', '<', position)
    .orderBy('position', 'desc')
    .limit(1)
    .executeTakeFirst();

  return { cardId: id, accountId, delivery, holder, replaces: previous ?? null };
}
