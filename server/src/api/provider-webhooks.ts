import type { FastifyInstance } from 'fastify';
import type { Bank } from '../bank/bank.ts';
import { receiveCardMessage } from '../banking/cards/card-callback.ts';
import { receiveCollectionMessage } from '../banking/direct-debits/callback.ts';
import { receiveChargebackOutcome } from '../banking/disputes/chargeback-callback.ts';
import { receiveAuthentication } from '../banking/online-purchases/authentication-callback.ts';
import { answerNameQuestion } from '../banking/payees/name-questions.ts';
import { receiveRecallMessage } from '../banking/recalls/callback.ts';
import { receiveClearingMessage } from '../banking/transfers/clearing-callback.ts';
import { mountWebhooks } from '../providers/webhooks.ts';

export function cardWebhooks(http: FastifyInstance, { bank }: { bank: Bank }): Promise<void> {
  return mountWebhooks(http, 'cards', bank.providers.cardProcessor, {
    receive: (message) => receiveCardMessage(bank, message),
    authenticate: (request) => receiveAuthentication(bank, request),
    receiveChargeback: (outcome) => receiveChargebackOutcome(bank, outcome),
    findCard: (reference) =>
      bank.db
        .selectFrom('cards')
        .select(['accountId', 'id as cardId'])
        .where('reference', '=', reference)
        .executeTakeFirst(),
  });
}

export function clearingWebhooks(http: FastifyInstance, { bank }: { bank: Bank }): Promise<void> {
  return mountWebhooks(http, 'clearing', bank.providers.clearing, {
    receive: (message) => receiveClearingMessage(bank, message),
    receiveCollection: (message) => receiveCollectionMessage(bank, message),
    receiveRecall: (message) => receiveRecallMessage(bank, message),
    checkName: (question) => answerNameQuestion(bank, question),
  });
}
