import { randomUUIDv7 as newId } from 'node:crypto';
import { Refusal, type Card, type Pot } from '@pots/contract';
import { fromKysely } from 'pg-boss';
import type { Bank } from '../../bank/bank.ts';
import type { AccountHolder, Handler } from '../../bank/handler.ts';
import { changeOnce } from '../../ledger/change-once.ts';
import { keyOfRequest } from '../../ledger/idempotency.ts';
import type { Database } from '../../platform/database/database.ts';
import { fullNameInSql } from '../../platform/database/full-name.ts';
import { findPot, livePots } from '../accounts/live-pots.ts';
import type { CardLink } from '../card-rules/operations/card-link.ts';
import { INFORM_CARD_PROCESSOR, newestCard, toCard } from './cards.ts';

export const orderCard: Handler<'orderCard'> = async (bank, input, caller) => {
  const key = keyOfRequest('orderCard', input);
  await changeOnce(bank.db, caller.accountId, key, (transaction, accountState) => {
    if (accountState !== 'open') throw new Refusal(`account_${accountState}`);

    return addCard(bank, transaction, caller, key.key);
  });

  // A card without a key is from before keys were kept. The newest of those stands in.
  const card = await bank.db
    .selectFrom('cards')
    .selectAll()
    .where('accountId', '=', caller.accountId)
    .where((where) => where('orderKey', '=', key.key).or('orderKey', 'is', null))
    .orderBy('position', 'desc')
    .limit(1)
    .executeTakeFirstOrThrow();

  return toCard(card, bank.clock);
};

async function addCard(
  { clock, jobs, providers }: Bank,
  transaction: Database,
  { accountId, authUid }: AccountHolder,
  orderKey: string,
): Promise<void> {
  const previous = await newestCard(transaction, clock, accountId);
  if (!providers.cardProcessor) throw new Refusal('cards_unavailable');
  if (previous && previous.state !== 'blocked') throw new Refusal('card_exists');

  const link = inheritedLink(previous, await livePots(transaction, clock, accountId));
  const delivery = await transaction
    .selectFrom('customers')
    .select(fullNameInSql.as('name'))
    .select(['street', 'postcode', 'city', 'country'])
    .where('authUid', '=', authUid)
    .executeTakeFirstOrThrow();

  const now = clock.now();
  await transaction
    .insertInto('cards')
    .values({
      id: newId(),
      accountId,
      ...link,
      switchedOff: previous?.switchedOff ?? [],
      state: 'ordered',
      delivery,
      orderKey,
      orderedAt: now,
      dueAt: now,
    })
    .execute();
  await jobs.wake(INFORM_CARD_PROCESSOR, fromKysely(transaction));
}

/** Main stands in for a pot that was deleted or locked while there was no card. */
function inheritedLink(previous: Card | null, pots: Pot[]): CardLink {
  const usable = (potId: string | undefined): string =>
    (pots.find(({ id, lock }) => id === potId && !lock) ?? findPot(pots)).id;
  const { linkedPotId, linkEnd } = previous ?? {};

  return {
    linkedPotId: usable(linkEnd?.nextPotId ?? linkedPotId),
    temporaryPotId: linkEnd ? usable(linkedPotId) : null,
    temporaryUntil: linkEnd?.until ?? null,
  };
}
