import type { FastifyInstance } from 'fastify';
import type { Bank } from '../../bank/bank.ts';
import { checked } from '../../platform/http/problems.ts';
import { CHARGEBACK_CALLBACK_PATH, chargebackOutcomeSchema } from '../../providers/chargebacks.ts';
import { acceptOnlySignedJson } from '../../providers/signed-callback.ts';
import { receiveAnswer } from './answers.ts';

export async function chargebackCallback(
  http: FastifyInstance,
  { bank }: { bank: Bank },
): Promise<void> {
  acceptOnlySignedJson(http, bank.settings.acceptedSecrets.card, bank.clock);

  http.post(CHARGEBACK_CALLBACK_PATH, async ({ body }) => {
    await receiveChargebackOutcome(bank, body);

    return {};
  });
}

export async function receiveChargebackOutcome(bank: Bank, body: unknown): Promise<void> {
  await receiveAnswer(bank, checked(chargebackOutcomeSchema, body));
}
