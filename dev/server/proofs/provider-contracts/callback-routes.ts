import formBody from '@fastify/formbody';
import { TOPUP_WEBHOOK_PATH } from '@pots/server/banking/topups/webhook.ts';
import { systemClock } from '@pots/server/platform/clock.ts';
import type { Settings } from '@pots/server/platform/settings.ts';
import {
  AUTHENTICATION_CALLBACK_PATH,
  authenticationSchema,
  CARD_CALLBACK_PATH,
  cardMessageSchema,
  CHARGEBACK_CALLBACK_PATH,
  chargebackOutcomeSchema,
  type Authentication,
  type AuthenticationAnswer,
  type CardMessage,
  type ChargebackOutcome,
} from '@pots/server/providers/card-processor.ts';
import {
  CLEARING_CALLBACK_PATH,
  clearingCallbackSchema,
  type ClearingCallback,
} from '@pots/server/providers/clearing.ts';
import {
  COLLECTIONS_CALLBACK_PATH,
  collectionCallbackSchema,
  type CollectionCallback,
} from '@pots/server/providers/collections.ts';
import { providerId } from '@pots/server/providers/provider-id.ts';
import type { Providers } from '@pots/server/providers/providers.ts';
import {
  recallCallbackSchema,
  RECALLS_CALLBACK_PATH,
  type RecallCallback,
} from '@pots/server/providers/recalls.ts';
import { acceptOnlySignedJson } from '@pots/server/providers/signed-callback.ts';
import { mountWebhooks } from '@pots/server/providers/webhooks.ts';
import Fastify, { type FastifyInstance } from 'fastify';
import { z } from 'zod';
import type { Inbox } from './inbox.ts';

export interface Inboxes {
  clearing: Inbox<ClearingCallback>;
  collections: Inbox<CollectionCallback>;
  recalls: Inbox<RecallCallback>;
  cards: Inbox<CardMessage>;
  authentications: Inbox<Authentication>;
  chargebacks: Inbox<ChargebackOutcome>;
  topups: Inbox<{ id: string }>;
}

/** Our ids of the cards that have been issued, by the processor's. */
export type IssuedCards = Map<string, { accountId: string; cardId: string }>;

/** Accepts the callbacks that the server accepts, and puts them in inboxes instead of booking them. */
export async function callbackRoutes(
  {
    settings,
    inboxes,
    issuedCards,
  }: { settings: Settings; inboxes: Inboxes; issuedCards: IssuedCards },
  { clearing, cardProcessor }: Providers,
): Promise<FastifyInstance> {
  const http = Fastify();

  async function signed<Message>(
    provider: 'clearing' | 'card',
    path: string,
    schema: z.ZodType<Message>,
    inbox: Inbox<Message>,
  ): Promise<void> {
    await http.register(async (routes) => {
      acceptOnlySignedJson(routes, settings.acceptedSecrets[provider], systemClock);
      deliver(routes, path, schema, inbox);
    });
  }

  await signed('clearing', CLEARING_CALLBACK_PATH, clearingCallbackSchema, inboxes.clearing);
  await signed(
    'clearing',
    COLLECTIONS_CALLBACK_PATH,
    collectionCallbackSchema,
    inboxes.collections,
  );
  await signed('clearing', RECALLS_CALLBACK_PATH, recallCallbackSchema, inboxes.recalls);
  await signed('card', CARD_CALLBACK_PATH, cardMessageSchema, inboxes.cards);
  await signed('card', AUTHENTICATION_CALLBACK_PATH, authenticationSchema, inboxes.authentications);
  await signed('card', CHARGEBACK_CALLBACK_PATH, chargebackOutcomeSchema, inboxes.chargebacks);
  await http.register(async (routes) => {
    await routes.register(formBody);
    deliver(routes, TOPUP_WEBHOOK_PATH, z.object({ id: providerId }), inboxes.topups);
  });

  await mountWebhooks(http, 'clearing', clearing, {
    async receive(sent) {
      await handOver(clearingCallbackSchema, inboxes.clearing, sent);
    },
    async receiveCollection(sent) {
      await handOver(collectionCallbackSchema, inboxes.collections, sent);
    },
    // No customer has an account here.
    checkName: async () => ({ result: 'not_possible' }),
    async receiveRecall(sent) {
      await handOver(recallCallbackSchema, inboxes.recalls, sent);
    },
  });
  await mountWebhooks(http, 'cards', cardProcessor, {
    receive: (sent) => handOver(cardMessageSchema, inboxes.cards, sent),
    authenticate: (sent) =>
      handOver(
        authenticationSchema,
        inboxes.authentications,
        sent,
      ) as Promise<AuthenticationAnswer>,
    async receiveChargeback(sent) {
      await handOver(chargebackOutcomeSchema, inboxes.chargebacks, sent);
    },
    findCard: async (reference) => issuedCards.get(reference),
  });

  await http.ready();
  return http;
}

async function handOver<Message>(
  schema: z.ZodType<Message>,
  inbox: Inbox<Message>,
  sent: unknown,
): Promise<object> {
  const { data, error } = schema.safeParse(sent);
  if (error) {
    inbox.receiveFaulty(z.prettifyError(error));
    throw error;
  }

  const { status, body } = await inbox.receive(data);
  if (status !== 200) throw new Error('The bank is overloaded');

  return body;
}

function deliver<Message>(
  routes: FastifyInstance,
  path: string,
  schema: z.ZodType<Message>,
  inbox: Inbox<Message>,
): void {
  routes.post(path, async (request, reply) => {
    const { status, body } = await inbox.receive(schema.parse(request.body));

    return reply.code(status).send(body);
  });

  routes.setErrorHandler<Error>((error, _request, reply) => {
    const reason = error instanceof z.ZodError ? z.prettifyError(error) : error.message;
    inbox.receiveFaulty(reason);

    return reply.code(400).send(reason);
  });
}
