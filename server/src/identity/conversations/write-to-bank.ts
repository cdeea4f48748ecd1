import { limits, Refusal, type CheckedInput } from '@pots/contract';
import { v5 as deriveId } from 'uuid';
import type { Bank } from '../../bank/bank.ts';
import type { Caller, Handler } from '../../bank/handler.ts';
import { claimKey } from '../../ledger/change-once.ts';
import { keyOfRequest, refusalOfRepeat, type IdempotencyKey } from '../../ledger/idempotency.ts';
import { findTransaction } from '../../payments/transactions.ts';
import type { Database } from '../../platform/database/database.ts';
import { lockLoginOfCaller } from '../auth/logins.ts';
import { keepPhotos } from './photos.ts';
import { getConversation, type StoredConversation } from './read-conversations.ts';
import { addRemark, createConversation, lockConversation } from './remarks.ts';

type Written = Omit<CheckedInput<'writeInConversation'>, 'conversationId'>;

export const startConversation: Handler<'startConversation'> = async (bank, input, caller) => {
  const { authUid, accountId } = caller;
  const { transactionId } = input;
  // A repeat finds the conversation that the first request made.
  const id = deriveId(input.idempotencyKey, authUid);

  await writeOnce(bank, caller, keyOfRequest('startConversation', input), input, async (db) => {
    if (transactionId) {
      if (!accountId) throw new Refusal('not_found');
      await findTransaction(db, accountId, transactionId);
    }
    if ((await countWaiting(db, authUid)) >= limits.waitingConversations) {
      throw new Refusal('too_many_conversations');
    }

    return createConversation(db, { id, authUid, transactionId }, bank.clock.now());
  });

  return getConversation(bank, { conversationId: id }, caller);
};

export const writeInConversation: Handler<'writeInConversation'> = async (bank, input, caller) => {
  await writeOnce(bank, caller, keyOfRequest('writeInConversation', input), input, async (db) => {
    const which = { id: input.conversationId, authUid: caller.authUid };
    const conversation = await lockConversation(db, which);
    if (conversation.lastPosition >= limits.remarksPerConversation) {
      throw new Refusal('conversation_full');
    }

    return conversation;
  });

  return getConversation(bank, input, caller);
};

/** The key belongs to the log-in, since an applicant has no account. A refusal leaves it unused. */
function writeOnce(
  { db, clock }: Bank,
  { authUid, newUntil }: Caller,
  key: IdempotencyKey,
  { text, photoIds = [] }: Written,
  conversationToWriteIn: (transaction: Database) => Promise<StoredConversation>,
): Promise<void> {
  return db.transaction().execute(async (transaction) => {
    await lockLoginOfCaller(transaction, authUid);

    const result = await claimKey(transaction, authUid, key, async () => {
      await addRemark(transaction, await conversationToWriteIn(transaction), {
        text,
        photoIds: await keepPhotos(transaction, authUid, photoIds),
        idempotencyKey: key.key,
        isFromNewPhone: newUntil !== null,
        createdAt: clock.now(),
      });

      return null;
    });

    const refusal = refusalOfRepeat(result, key);
    if (refusal) throw new Refusal(refusal);
  });
}

async function countWaiting(db: Database, authUid: string): Promise<number> {
  const { count } = await db
    .selectFrom('conversations')
    .select(({ fn }) => fn.countAll<number>().as('count'))
    .where('authUid', '=', authUid)
    .where('waitingSince', 'is not', null)
    .executeTakeFirstOrThrow();

  return count;
}
