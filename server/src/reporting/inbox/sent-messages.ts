import { limits } from '@pots/contract';
import { sql } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { wordingOf } from '../../bank/messages/message-type.ts';

export interface SentMessage {
  position: number;
  createdAt: Date;
  title: string;
  text: string;
  paymentId: string | null;
  isRead: boolean;
}

/** A page of an inbox as an operator reads it: in English, newest first. */
export async function messagesSentTo(
  { db, messageTypeOf }: Bank,
  accountId: string,
  before: number = Number.MAX_SAFE_INTEGER,
): Promise<SentMessage[]> {
  const readUpTo = sql`coalesce((select read_up_to from inboxes where account_id = ${accountId}), 0)`;

  const rows = await db
    .selectFrom('messages')
    .select(['position', 'createdAt', 'paymentId', 'kind', 'facts'])
    .select(sql<boolean>`position <= ${readUpTo}`.as('isRead'))
    .where('accountId', '=', accountId)
    .where('position', '<', before)
    .orderBy('position', 'desc')
    .limit(limits.pageRows)
    .execute();

  return rows.map(({ kind, facts, ...message }) => {
    const type = messageTypeOf(kind);
    const [title, text = ''] = type ? wordingOf({ type, facts }).en : [kind];

    return { ...message, title, text };
  });
}
