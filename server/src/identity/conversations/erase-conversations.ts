import type { Database } from '../../platform/database/database.ts';

/** All that a log-in and the bank have written to each other, with its photos and its keys. */
export async function eraseConversations(transaction: Database, authUid: string): Promise<void> {
  await transaction.deleteFrom('conversations').where('authUid', '=', authUid).execute();
  await transaction.deleteFrom('conversationPhotos').where('authUid', '=', authUid).execute();
  await transaction.deleteFrom('idempotencyKeys').where('accountId', '=', authUid).execute();
}
