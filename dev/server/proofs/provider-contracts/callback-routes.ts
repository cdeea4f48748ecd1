import formBody from '@fastify/formbody';
import { TOPUP_WEBHOOK_PATH } from '@pots/server/banking/topups/webhook.ts';
import { systemClock } from '@pots/server/platform/clock.ts';
import type { Settings } from '@pots/server/platform/settings.ts';
import {
  CARD_CALLBACK_PATH,
  cardMessageSchema,
  type CardMessage,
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
import { acceptOnlySignedJson } from '@pots/server/providers/signed-callback.ts';
import Fastify, { type FastifyInstance } from 'fastify';
import { z } from 'zod';
import type { Inbox } from './inbox.ts';

export interface Inboxes {
  clearing: Inbox<ClearingCallback>;
  collections: Inbox<CollectionCallback>;
  cards: Inbox<CardMessage>;
  topups: Inbox<{ id: string }>;
}

/** Accepts the callbacks that the server accepts, and puts them in inboxes instead of booking them. */
export async function callbackRoutes(
  settings: Settings,
  inboxes: Inboxes,
): Promise<FastifyInstance> {
  const http = Fastify();

  await http.register(async (routes) => {
    acceptOnlySignedJson(routes, settings.acceptedSecrets.clearing, systemClock);
    deliver(routes, CLEARING_CALLBACK_PATH, clearingCallbackSchema, inboxes.clearing);
  });
  await http.register(async (routes) => {
    acceptOnlySignedJson(routes, settings.acceptedSecrets.clearing, systemClock);
    deliver(routes, COLLECTIONS_CALLBACK_PATH, collectionCallbackSchema, inboxes.collections);
  });
  await http.register(async (routes) => {
    acceptOnlySignedJson(routes, settings.acceptedSecrets.card, systemClock);
    deliver(routes, CARD_CALLBACK_PATH, cardMessageSchema, inboxes.cards);
  });
  await http.register(async (routes) => {
    await routes.register(formBody);
    deliver(routes, TOPUP_WEBHOOK_PATH, z.object({ id: providerId }), inboxes.topups);
  });

  await http.ready();
  return http;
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
