import { Refusal, salvageText, tidy } from '@pots/contract';
import type { Insertable } from 'kysely';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { lockLoginOf } from '../auth/logins.ts';
import type { StoredConversation } from './read-conversations.ts';

const SUBJECT_LENGTH = 80;

type NewRemark = Omit<Insertable<Tables['remarks']>, 'conversationId' | 'position'>;

/** It is empty until `addRemark` follows in the same transaction. */
export function createConversation(
  transaction: Database,
  about: { id: string; authUid: string; transactionId?: string },
  now: Date,
): Promise<StoredConversation> {
  return transaction
    .insertInto('conversations')
    .values({ ...about, subject: '', lastPosition: 0, lastRemarkAt: now })
    .returningAll()
    .executeTakeFirstOrThrow();
}

/** Both sides hold the log-in's lock to write, so they take turns and cannot deadlock. */
export async function lockConversation(
  transaction: Database,
  which: { id: string; authUid?: string },
): Promise<StoredConversation> {
  const read = (): Promise<StoredConversation> =>
    transaction
      .selectFrom('conversations')
      .selectAll()
      .where((where) => where.and(which))
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));

  await lockLoginOf(transaction, (await read()).authUid);

  return read();
}

/** Hands the turn to the other side, and returns the remark's position. The conversation must be locked. */
export async function addRemark(
  transaction: Database,
  { id, subject, lastPosition, waitingSince }: StoredConversation,
  remark: NewRemark,
): Promise<number> {
  const position = lastPosition + 1;
  const turn = remark.operatorId
    ? { waitingSince: null, answeredUpTo: position }
    : // Writing again must not cost a customer their place in the queue.
      { waitingSince: waitingSince ?? remark.createdAt };

  await transaction
    .insertInto('remarks')
    .values({ ...remark, conversationId: id, position })
    .execute();
  await transaction
    .updateTable('conversations')
    .set({
      ...turn,
      subject: subject || startOf(remark.text),
      lastPosition: position,
      lastRemarkAt: remark.createdAt,
      closedAt: null,
    })
    .where('id', '=', id)
    .execute();

  return position;
}

/** On one line. */
export function startOf(text: string): string {
  const start = salvageText(text, SUBJECT_LENGTH);

  return start === tidy(text) ? start : `${start}…`;
}
