import type { FastifyInstance } from 'fastify';
import type { Bank } from '../../bank/bank.ts';
import { checked } from '../../platform/http/problems.ts';
import { CLEARING_CALLBACK_PATH, clearingCallbackSchema } from '../../providers/clearing.ts';
import { acceptOnlySignedJson } from '../../providers/signed-callback.ts';
import { receiveTransfer } from './incoming.ts';
import { recordOutcome } from './outcomes.ts';

export async function clearingCallback(
  http: FastifyInstance,
  { bank }: { bank: Bank },
): Promise<void> {
  acceptOnlySignedJson(http, bank.settings.acceptedSecrets.clearing, bank.clock);

  http.post(CLEARING_CALLBACK_PATH, async ({ body }) => {
    await receiveClearingMessage(bank, body);

    return {};
  });
}

export async function receiveClearingMessage(bank: Bank, body: unknown): Promise<void> {
  const callback = checked(clearingCallbackSchema, body);

  if (callback.state === 'incoming') await receiveTransfer(bank, callback);
  else await recordOutcome(bank, callback);
}
