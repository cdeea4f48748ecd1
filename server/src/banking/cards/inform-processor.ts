import type { Bank } from '../../bank/bank.ts';
import type { Worker } from '../../bank/feature.ts';
import { forEachDueRow } from '../../platform/jobs/due-work.ts';
import { callProvider } from '../../providers/call-provider.ts';
import type { CardProcessor } from '../../providers/card-processor.ts';
import type { CardRow } from './cards.ts';

/** Has ordered cards made and posted, and blocked ones blocked at the processor too. */
export async function informCardProcessor(worker: Worker): Promise<void> {
  const { cardProcessor } = worker.providers;
  if (!cardProcessor) return;

  await forEachDueRow(worker, { table: 'cards' }, (card) => inform(worker, cardProcessor, card));
}

async function inform(
  { db }: Bank,
  processor: CardProcessor,
  { id: cardId, accountId, delivery, state }: CardRow,
): Promise<void> {
  const card = db.updateTable('cards').where('id', '=', cardId);

  if (state === 'blocked') {
    await callProvider((options) => processor.blockCard(cardId, options));
  } else {
    const { last4 } = await callProvider((options) =>
      processor.issueCard({ cardId, accountId, delivery }, options),
    );
    await card.set({ last4 }).execute();
  }

  // A card that was blocked meanwhile stays due.
  await card.set({ dueAt: null }).where('state', '=', state).execute();
}
