import type { FastifyInstance } from 'fastify';
import type { Bank } from '../../bank/bank.ts';
import { checked } from '../../platform/http/problems.ts';
import {
  collectionCallbackSchema,
  COLLECTIONS_CALLBACK_PATH,
} from '../../providers/collections.ts';
import { acceptOnlySignedJson } from '../../providers/signed-callback.ts';
import { receiveAnnouncement, receiveWithdrawal } from './receive.ts';

export async function collectionsCallback(
  http: FastifyInstance,
  { bank }: { bank: Bank },
): Promise<void> {
  acceptOnlySignedJson(http, bank.settings.acceptedSecrets.clearing, bank.clock);

  http.post(COLLECTIONS_CALLBACK_PATH, async ({ body }) => {
    await receiveCollectionMessage(bank, body);

    return {};
  });
}

export async function receiveCollectionMessage(bank: Bank, body: unknown): Promise<void> {
  const callback = checked(collectionCallbackSchema, body);

  if (callback.state === 'announced') await receiveAnnouncement(bank, callback);
  else await receiveWithdrawal(bank, callback.id);
}
