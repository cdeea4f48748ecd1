import { parseRemark, ruled } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import { answerCustomer, writeToCustomer } from '../../identity/conversations/answer-customer.ts';
import {
  findConversation,
  findWriter,
  handledConversations,
  lookAtSentPhoto,
  waitingConversations,
  waitingForAnswer,
  type ConversationInList,
} from '../../identity/conversations/queue.ts';
import { giveWorkBack } from '../../identity/operators/assignments.ts';
import { checked } from '../../platform/http/problems.ts';
import { age, table, time } from '../pages/parts.ts';
import type { Draw, FormPage, Queue, Section } from '../pages/section.ts';
import { takenBadges } from '../pages/taking.ts';
import { stateBadge, subjectLink } from './conversation-list.ts';
import { drawConversation, drawNewConversation } from './conversation-page.ts';

const EMPTY = 'must not be empty';

const answerSchema = z
  .object({
    text: ruled(parseRemark),
    next: z.enum(['wait', 'close']),
    lastPosition: z.string().regex(/^\d+$/u).transform(Number),
  })
  .refine(({ text, next }) => text || next === 'close', { path: ['text'], error: EMPTY });
const openingSchema = z.object({ text: ruled(parseRemark).refine(Boolean, EMPTY) });
const photoQuery = z.object({ photoId: z.uuid().toLowerCase() });

const queue: Queue = {
  title: 'Conversations',
  path: '/conversations',
  right: 'serve_customers',
  waiting: waitingForAnswer,
};

export const conversationsSection: Section = {
  menu: { group: 'Queues', label: queue.title, path: queue.path, right: queue.right },
  queues: [queue],

  routes(needing) {
    const routes = needing(queue.right);

    routes.page('/conversations', queuePage);
    routes.formPage('/conversations/:id', conversationPage);
    routes.formPage('/conversations/with/:id', openingPage);
    routes.jpeg('/conversations/:id/photo', ({ context, id, query }) =>
      lookAtSentPhoto(context, id, checked(photoQuery, query).photoId),
    );

    routes.form(
      '/conversations/:id',
      { schema: answerSchema, page: conversationPage },
      async ({ context, id }, { next, ...reply }) => {
        await answerCustomer(context, id, { ...reply, closes: next === 'close' });
        // Whoever is free takes the customer's next remark, which may come days later.
        await giveWorkBack(context, id);

        return '/admin/conversations';
      },
    );

    routes.form(
      '/conversations/with/:id',
      { schema: openingSchema, page: openingPage },
      async ({ context, id }, { text }) => {
        await writeToCustomer(context, id, text);

        return '/admin/conversations';
      },
    );
  },
};

const conversationPage: FormPage = {
  async subject({ context, id }) {
    const { lastPosition, closedAt } = await findConversation(context, id);

    return { lastPosition, closedAt };
  },
  draw: drawConversation,
  queue,
};

const openingPage: FormPage = {
  subject: ({ context, id }) => findWriter(context.db, { customerId: id }),
  draw: drawNewConversation,
};

const queuePage: Draw = async ({ context }) => {
  const waiting = await waitingConversations(context);
  const now = context.clock.now();
  const who = ({ name, email }: ConversationInList): string => name ?? email;

  return {
    title: 'Conversations',
    body: html`<h1>Conversations</h1>
      <p class="muted">Whoever has waited longest for an answer comes first.</p>
      ${table(waiting, 'Nobody is waiting.', {
        About: subjectLink,
        From: who,
        Waiting: ({ waitingSince }) => waitingSince && age(waitingSince, now),
        'Taken by': await takenBadges(context, waiting),
      })}
      <h2>Lately handled</h2>
      ${table(await handledConversations(context), 'There are none yet.', {
        About: subjectLink,
        With: who,
        State: stateBadge,
        'Last written': ({ lastRemarkAt }) => time(lastRemarkAt),
      })}`,
  };
};
