import type { Message, Output } from '@pots/contract';
import {
  type InfiniteData,
  skipToken,
  useInfiniteQuery,
  type UseInfiniteQueryResult,
  useQuery,
} from '@tanstack/react-query';
import { useAccount } from '../../api/account.ts';
import { refreshOverview } from '../../api/overview.ts';
import { reload } from '../../api/reload.ts';
import type { Session } from '../../session/session.ts';
import { useSession } from '../../session/use-session.ts';
import { type Action, useAction } from '../../ui/use-action.ts';
import { useOnChange } from '../../ui/use-on-change.ts';

const MESSAGES = 'messages';

type Pages = InfiniteData<Output<'listMessages'>>;

export interface Inbox {
  newest: Message | undefined;
  needsYou: Message[];
  /** Newest first. */
  others: Message[];
}

function joinPages({ pages }: Pages): Inbox {
  const messages = pages.flatMap((page) => page.messages);
  const needsYou = pages[0]?.needsYou ?? [];
  const others = messages.filter(({ id }) => !needsYou.some((other) => other.id === id));

  return { newest: messages[0], needsYou, others };
}

export function useInbox(): UseInfiniteQueryResult<Inbox> {
  const { api } = useSession();

  return useInfiniteQuery({
    queryKey: [MESSAGES],
    queryFn: ({ pageParam }) => api.listMessages({ cursor: pageParam ?? undefined }),
    initialPageParam: null as string | null,
    getNextPageParam: (page) => page.nextCursor,
    select: joinPages,
  });
}

/** Keeps the inbox loaded. Any change to the account can settle or alter what needs the customer. */
export function useKeepInboxLoaded(): void {
  const { queryClient } = useSession();
  const isNeeded = Boolean(useInbox().data?.needsYou.length);
  const version = useAccount((account) => account.version);

  useOnChange(version, () => isNeeded && reload(queryClient, MESSAGES));
}

/** Marks a message and all before it as read. A query, so that it is tried again once back online. */
export function useMarkRead(messageId: string | undefined): void {
  const session = useSession();

  async function markRead(id: string): Promise<string> {
    await session.api.markMessagesRead({ messageId: id });
    refreshInbox(session);

    return id;
  }

  useQuery({
    queryKey: ['mark-read', messageId],
    queryFn: messageId ? () => markRead(messageId) : skipToken,
    staleTime: Infinity,
  });
}

export function useDismiss(messageId: string): Action<unknown> {
  const session = useSession();

  return useAction({
    mutationFn: () => session.api.dismissMessage({ messageId }),
    onSuccess: () =>
      session.queryClient.setQueryData<Pages>(
        [MESSAGES],
        (list) =>
          list && {
            ...list,
            pages: list.pages.map((page) => ({
              ...page,
              needsYou: page.needsYou.filter(({ id }) => id !== messageId),
            })),
          },
      ),
    // Also after an error: the request may have worked, with only its reply lost.
    onSettled: () => refreshInbox(session),
  });
}

function refreshInbox({ queryClient }: Session): void {
  void refreshOverview(queryClient);
  void reload(queryClient, MESSAGES);
}
