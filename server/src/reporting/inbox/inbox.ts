import { Refusal, type InboxSummary, type Message } from '@pots/contract';
import { sql, type Selectable } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { AccountHolder, Handler } from '../../bank/handler.ts';
import { wordingOf } from '../../bank/messages/message-type.ts';
import { anyOf } from '../../platform/database/batched.ts';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { MAX_COUNT, readInbox } from './needs.ts';

export async function summariseInbox(bank: Bank, caller: AccountHolder): Promise<InboxSummary> {
  const { unread, needs, readUpTo, newestId } = await readInbox(bank, caller);
  const readNeeds = needs.filter(({ position }) => position <= readUpTo);

  return { count: Math.min(unread + readNeeds.length, MAX_COUNT), newestId };
}

export const listMessages: Handler<'listMessages'> = async (bank, { cursor, limit }, caller) => {
  const { db } = bank;
  const { accountId } = caller;
  const ofAccount = db
    .selectFrom('messages')
    .selectAll()
    .where('accountId', '=', accountId)
    .orderBy('position', 'desc');

  const below = cursor ? await positionOf(db, accountId, cursor) : Number.MAX_SAFE_INTEGER;
  const newest = await ofAccount
    .where('position', '<', below)
    .limit(limit + 1)
    .execute();
  const page = newest.slice(0, limit);

  // After the page, so that none of its messages is shown without the action that it has.
  const { readUpTo, needs } = await readInbox(bank, caller);
  const needing =
    cursor || needs.length === 0
      ? []
      : await ofAccount.where('id', '=', anyOf(needs.map(({ id }) => id))).execute();

  function toMessage(row: Selectable<Tables['messages']>): Message[] {
    const { id, kind, facts, position } = row;
    const type = bank.messageTypeOf(kind);
    if (!type) return [];

    const { en, nl } = wordingOf({ type, facts });
    const subject = type.opens(facts);

    return [
      {
        id,
        kind,
        createdAt: row.createdAt.toISOString(),
        title: { en: en[0], nl: nl[0] },
        text: { en: en[1] ?? '', nl: nl[1] ?? '' },
        transactionId: row.paymentId,
        opens: subject.screen === 'inbox' ? null : subject,
        action: needs.find((need) => need.id === id)?.action ?? null,
        isUnread: position > readUpTo,
      },
    ];
  }

  return {
    needsYou: needing.flatMap(toMessage),
    messages: page.flatMap(toMessage),
    nextCursor: (newest.length > limit && page.at(-1)?.id) || null,
  };
};

export const markMessagesRead: Handler<'markMessagesRead'> = async (
  { db },
  { messageId },
  { accountId },
) => {
  const readUpTo = await positionOf(db, accountId, messageId);

  await db
    .insertInto('inboxes')
    .values({ accountId, readUpTo })
    .onConflict((conflict) =>
      conflict
        .column('accountId')
        .doUpdateSet({ readUpTo: sql`greatest(inboxes.read_up_to, ${readUpTo})` }),
    )
    .execute();

  return {};
};

/** A phone can dismiss only what it is asked to act on. */
export const dismissMessage: Handler<'dismissMessage'> = async (bank, { messageId }, caller) => {
  await positionOf(bank.db, caller.accountId, messageId);

  const { needs } = await readInbox(bank, caller);
  if (needs.some(({ id }) => id === messageId)) {
    await bank.db
      .updateTable('messages')
      .set({ needsActionUntil: null })
      .where('id', '=', messageId)
      .execute();
  }

  return {};
};

async function positionOf(db: Database, accountId: string, id: string): Promise<number> {
  const { position } = await db
    .selectFrom('messages')
    .select('position')
    .where((where) => where.and({ id, accountId }))
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));

  return position;
}
