import type { FastifyInstance } from 'fastify';
import type { Bank } from '../../bank/bank.ts';
import { checked } from '../../platform/http/problems.ts';
import { recallCallbackSchema, RECALLS_CALLBACK_PATH } from '../../providers/recalls.ts';
import { acceptOnlySignedJson } from '../../providers/signed-callback.ts';
import { receiveAnswer } from '../disputes/answers.ts';
import { receiveRecall } from './received.ts';

export async function recallsCallback(
  http: FastifyInstance,
  { bank }: { bank: Bank },
): Promise<void> {
  acceptOnlySignedJson(http, bank.settings.acceptedSecrets.clearing, bank.clock);

  http.post(RECALLS_CALLBACK_PATH, async ({ body }) => {
    await receiveRecallMessage(bank, body);

    return {};
  });
}

export async function receiveRecallMessage(bank: Bank, body: unknown): Promise<void> {
  const callback = checked(recallCallbackSchema, body);

  if (callback.state === 'recall_asked') await receiveRecall(bank, callback);
  else await receiveAnswer(bank, callback);
}
