import { randomUUIDv7 as newId } from 'node:crypto';
import { limits } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { audited, type OperatorContext } from '../../identity/audit/audit-log.ts';

export interface Note {
  id: string;
  text: string;
  createdAt: Date;
  operatorName: string;
}

/** The audit log is kept for good, so it does not repeat the text. */
export function addNote(context: OperatorContext, customerId: string, text: string): Promise<void> {
  const { operatorId, clock } = context;

  return audited(context, async (transaction) => {
    await transaction
      .insertInto('customerNotes')
      .values({ id: newId(), customerId, operatorId, text, createdAt: clock.now() })
      .execute();

    return { action: 'wrote a note', customerId };
  });
}

/** A page of them, newest first. */
export function notesAbout({ db }: Bank, customerId: string, beforeId?: string): Promise<Note[]> {
  const notes = db
    .selectFrom('customerNotes')
    .innerJoin('operators', 'operators.id', 'operatorId')
    .select(['customerNotes.id', 'text', 'customerNotes.createdAt', 'name as operatorName'])
    .where('customerId', '=', customerId)
    .orderBy('customerNotes.id', 'desc')
    .limit(limits.pageRows);

  return (beforeId ? notes.where('customerNotes.id', '<', beforeId) : notes).execute();
}
