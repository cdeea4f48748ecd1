import { randomUUID } from 'node:crypto';
import { Refusal } from '@pots/contract';
import { news } from '../../bank/messages/message-type.ts';
import { tell } from '../../bank/messages/tell.ts';
import type { Database } from '../../platform/database/database.ts';
import { queueMail } from '../../platform/mail/outbox.ts';
import { audited, type OperatorContext } from '../audit/audit-log.ts';
import { lockLoginOf } from '../auth/logins.ts';
import { Objection } from '../operators/objection.ts';
import { answerWaitsEmail, questionAnswered } from './messages.ts';
import { findWriter } from './queue.ts';
import { hasUnread, type StoredConversation } from './read-conversations.ts';
import { addRemark, createConversation, lockConversation, startOf } from './remarks.ts';

interface Reply {
  /** The last remark that the operator has seen. */
  lastPosition: number;
  /** It can be empty when closing. */
  text: string;
  closes: boolean;
}

/** Refused if a remark has come in meanwhile, which would leave the queue without being read. */
export function answerCustomer(
  context: OperatorContext,
  id: string,
  { lastPosition, text, closes }: Reply,
): Promise<void> {
  return audited(context, async (transaction) => {
    const conversation = await lockConversation(transaction, { id });
    if (conversation.lastPosition !== lastPosition) throw new Refusal('not_found');

    if (text) await writeAndTell(context, transaction, conversation, text);
    if (closes) {
      await transaction
        .updateTable('conversations')
        .set({ waitingSince: null, closedAt: context.clock.now() })
        .where('id', '=', id)
        .execute();
    }

    const { customerId } = await findWriter(transaction, { authUid: conversation.authUid });
    const done = [text && 'answered', closes && 'closed'].filter(Boolean).join(' and ');
    return { action: `${done} a conversation`, customerId: customerId ?? undefined, detail: id };
  });
}

export function writeToCustomer(
  context: OperatorContext,
  customerId: string,
  text: string,
): Promise<void> {
  return audited(context, async (transaction) => {
    const { authUid } = await findWriter(transaction, { customerId });
    const { disabledAt } = await lockLoginOf(transaction, authUid);
    if (disabledAt) throw new Objection('They can no longer log in, so nobody would read this');

    const about = { id: randomUUID(), authUid };
    const conversation = await createConversation(transaction, about, context.clock.now());
    await writeAndTell(context, transaction, conversation, text);

    return { action: 'started a conversation', customerId, detail: about.id };
  });
}

async function writeAndTell(
  context: OperatorContext,
  transaction: Database,
  conversation: StoredConversation,
  text: string,
): Promise<void> {
  const { operatorId, clock } = context;
  const { id: conversationId, authUid } = conversation;
  const wasAsked = conversation.waitingSince !== null;
  const remark = { operatorId, text, createdAt: clock.now() };

  const position = await addRemark(transaction, conversation, remark);
  const { accountId, accountState } = await findWriter(transaction, { authUid });

  if (accountId) {
    const facts = { conversationId, position, excerpt: startOf(text), wasAsked };
    await tell(context, transaction, accountId, news(questionAnswered, facts));
  }

  // An applicant has no inbox, and nobody looks in that of a closed account or for what they don't expect.
  const mayMissIt = !accountId || accountState === 'closed' || !wasAsked;
  const wasToldAlready = !wasAsked && hasUnread(conversation);
  if (mayMissIt && !wasToldAlready)
    await queueMail(context, transaction, authUid, answerWaitsEmail);
}
