import {
  dayOf,
  limits,
  Refusal,
  type Conversation,
  type ConversationState,
  type ConversationSummary,
} from '@pots/contract';
import { sql, type Selectable } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { Caller, Handler } from '../../bank/handler.ts';
import { findTransaction } from '../../payments/transactions.ts';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';

export type StoredConversation = Selectable<Tables['conversations']>;
export type StoredRemark = Selectable<Tables['remarks']> & { operatorName: string | null };

export function stateOf({ waitingSince, closedAt }: StoredConversation): ConversationState {
  if (waitingSince) return 'waiting';

  return closedAt ? 'closed' : 'answered';
}

export function hasUnread({ answeredUpTo, readUpTo }: StoredConversation): boolean {
  return answeredUpTo > readUpTo;
}

export function readRemarks(db: Database, conversationId: string): Promise<StoredRemark[]> {
  return db
    .selectFrom('remarks')
    .leftJoin('operators', 'operators.id', 'operatorId')
    .selectAll('remarks')
    .select('operators.name as operatorName')
    .where('conversationId', '=', conversationId)
    .orderBy('position')
    .execute();
}

const openingKey = sql<string | null>`(
  select idempotency_key from remarks where conversation_id = conversations.id and position = 1)`;

function summaryOf(stored: StoredConversation, idempotencyKey: string | null): ConversationSummary {
  return {
    id: stored.id,
    state: stateOf(stored),
    subject: stored.subject,
    hasUnread: hasUnread(stored),
    idempotencyKey,
    lastRemarkAt: stored.lastRemarkAt.toISOString(),
  };
}

export const listConversations: Handler<'listConversations'> = async (
  { db, clock },
  _input,
  { authUid },
) => {
  const rows = await db
    .selectFrom('conversations')
    .selectAll()
    .select(openingKey.as('openingKey'))
    .where('authUid', '=', authUid)
    .orderBy('lastRemarkAt', 'desc')
    .orderBy('id')
    .limit(limits.pageRows)
    .execute();

  return {
    conversations: rows.map((row) => summaryOf(row, row.openingKey)),
    today: dayOf(clock.now()),
  };
};

export async function getConversation(
  { db, clock }: Bank,
  { conversationId }: { conversationId: string },
  { authUid, accountId }: Caller,
): Promise<Conversation> {
  const stored = await db
    .selectFrom('conversations')
    .selectAll()
    .where((where) => where.and({ id: conversationId, authUid }))
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));
  const remarks = await readRemarks(db, conversationId);
  const { transactionId } = stored;

  return {
    ...summaryOf(stored, remarks[0]?.idempotencyKey ?? null),
    transaction:
      accountId && transactionId ? await findTransaction(db, accountId, transactionId) : null,
    remarks: remarks.map(
      ({ position, operatorName, text, photoIds, idempotencyKey, createdAt }) => ({
        position,
        operatorName: operatorName?.split(' ')[0] ?? null,
        text,
        photoIds,
        idempotencyKey,
        createdAt: createdAt.toISOString(),
      }),
    ),
    today: dayOf(clock.now()),
  };
}

export const markConversationRead: Handler<'markConversationRead'> = async (
  { db },
  { conversationId, position },
  { authUid },
) => {
  await db
    .updateTable('conversations')
    // Never past the last remark, or an answer that is yet to come would count as read.
    .set({ readUpTo: sql`greatest(read_up_to, least(${position}, last_position))` })
    .where((where) => where.and({ id: conversationId, authUid }))
    .returning('id')
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));

  return {};
};
