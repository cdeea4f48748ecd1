import type { ConversationState } from '@pots/contract';
import { html } from 'hono/html';
import type { OperatorContext } from '../../identity/audit/audit-log.ts';
import { conversationsWith } from '../../identity/conversations/queue.ts';
import {
  stateOf,
  type StoredConversation,
} from '../../identity/conversations/read-conversations.ts';
import type { Html } from '../pages/html.ts';
import { badge, inWords, table, time, type Tone } from '../pages/parts.ts';

const TONES: Record<ConversationState, Tone> = {
  waiting: 'warning',
  answered: 'good',
  closed: 'neutral',
};

export function stateBadge(conversation: StoredConversation): Html {
  const state = stateOf(conversation);

  return badge(TONES[state], inWords(state));
}

export function subjectLink({ id, subject }: StoredConversation): Html {
  return html`<a href="/admin/conversations/${id}">${subject || 'A photo'}</a>`;
}

/** For a customer's page: their conversations, and the way to start one. */
export async function conversationsOf(context: OperatorContext, customerId: string): Promise<Html> {
  return html`${table(
      await conversationsWith(context, { customerId }),
      'There are no conversations.',
      {
        About: subjectLink,
        State: stateBadge,
        'Last written': ({ lastRemarkAt }) => time(lastRemarkAt),
      },
    )}
    <p>
      <a class="button quiet small" href="/admin/conversations/with/${customerId}">Write to them</a>
    </p>`;
}
