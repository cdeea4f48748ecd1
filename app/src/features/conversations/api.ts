import type { Conversation, ConversationSummary, Output } from '@pots/contract';
import { useIsFocused } from '@react-navigation/native';
import { skipToken, useQuery, type QueryClient, type UseQueryResult } from '@tanstack/react-query';
import { use } from 'react';
import { useSession } from '../../session/use-session.ts';
import { IsInBackgroundContext, IsLockedContext } from '../../ui/lock-contexts.ts';

const LIST = ['conversations', 'list'];
const keyOf = (conversationId: string): string[] => ['conversations', conversationId];

// Asked for again and again while on screen, since an applicant has no live overview to go by.
const POLL_MS = 3000;

function useIsSeen(): boolean {
  const isLocked = use(IsLockedContext);
  const isInBackground = use(IsInBackgroundContext);

  return useIsFocused() && !isLocked && !isInBackground;
}

export function useConversations(): UseQueryResult<Output<'listConversations'>> {
  const { api } = useSession();

  return useQuery({
    queryKey: LIST,
    queryFn: () => api.listConversations(),
    enabled: useIsSeen(),
    refetchInterval: POLL_MS,
  });
}

export function useConversation(conversationId: string): UseQueryResult<Conversation> {
  const { api } = useSession();

  return useQuery({
    queryKey: keyOf(conversationId),
    queryFn: () => api.getConversation({ conversationId }),
    enabled: useIsSeen(),
    refetchInterval: POLL_MS,
  });
}

/** Shows a conversation as it now is, also in the list. */
export async function cacheConversation(
  queryClient: QueryClient,
  conversation: Conversation,
): Promise<ConversationSummary> {
  // An answer that is under way is older, and would take the new remark off the screen.
  await queryClient.cancelQueries({ queryKey: keyOf(conversation.id) });

  const { remarks: _remarks, transaction: _transaction, today, ...summary } = conversation;
  queryClient.setQueryData(keyOf(summary.id), conversation);
  queryClient.setQueryData<Output<'listConversations'>>(LIST, (list) => ({
    today,
    conversations: [summary, ...(list?.conversations ?? []).filter(({ id }) => id !== summary.id)],
  }));

  return summary;
}

/** While the customer can see it. A query, so that it is tried again once back online. */
export function useMarkRead({ id: conversationId, hasUnread, remarks }: Conversation): void {
  const { api, queryClient } = useSession();
  const position = remarks.length;

  async function markRead(): Promise<number> {
    await api.markConversationRead({ conversationId, position });
    queryClient.setQueryData<{ conversations: ConversationSummary[] }>(
      LIST,
      (list) =>
        list && {
          ...list,
          conversations: list.conversations.map((one) =>
            one.id === conversationId ? { ...one, hasUnread: false } : one,
          ),
        },
    );

    return position;
  }

  useQuery({
    queryKey: ['mark-conversation-read', conversationId, position],
    queryFn: useIsSeen() && hasUnread ? markRead : skipToken,
    staleTime: Infinity,
  });
}
