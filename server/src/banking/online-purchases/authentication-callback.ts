import { limits } from '@pots/contract';
import type { FastifyInstance } from 'fastify';
import type { Bank } from '../../bank/bank.ts';
import { bankKeyOf } from '../../ledger/idempotency.ts';
import { MINUTE_MS } from '../../platform/clock.ts';
import { checked } from '../../platform/http/problems.ts';
import {
  AUTHENTICATION_CALLBACK_PATH,
  authenticationSchema,
  type AuthenticationAnswer,
} from '../../providers/card-processor.ts';
import { acceptOnlySignedJson } from '../../providers/signed-callback.ts';
import { purchaseDetailsOf } from '../cards/purchase-details.ts';
import { askForApproval } from './operations/ask.ts';
import { showPurchase } from './purchases.ts';

export async function authenticationCallback(
  http: FastifyInstance,
  { bank }: { bank: Bank },
): Promise<void> {
  acceptOnlySignedJson(http, bank.settings.acceptedSecrets.card, bank.clock);

  http.post(AUTHENTICATION_CALLBACK_PATH, ({ body }) => receiveAuthentication(bank, body));
}

/** A repeat gets the purchase's state as it then is. */
export async function receiveAuthentication(
  bank: Bank,
  sent: unknown,
): Promise<AuthenticationAnswer> {
  const request = checked(authenticationSchema, sent);
  const { id: authenticationId, accountId, cardId } = request;

  if (!bank.providers.cardProcessor?.answerAuthentication) {
    return { state: 'declined', reason: 'cards_unavailable' };
  }

  const amountCents = request.amountCents ?? 0;
  const expiryMs = Math.min(
    bank.clock.now().getTime() + limits.purchaseApprovalMinutes * MINUTE_MS,
    request.expiresAt ? Date.parse(request.expiresAt) : Infinity,
  );

  const { refusal } = await bank.ledger.submit(
    accountId,
    askForApproval({
      key: bankKeyOf('card authentication', authenticationId, `${amountCents} on ${cardId}`),
      cardId,
      authenticationId,
      amountCents,
      ...purchaseDetailsOf(request),
      expiresAt: new Date(expiryMs).toISOString(),
    }),
  );
  if (refusal) return { state: 'declined', reason: refusal };

  return { state: (await showPurchase(bank, { accountId, authenticationId })).state };
}
