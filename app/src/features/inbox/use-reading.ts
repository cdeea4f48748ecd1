import { useIsFocused } from '@react-navigation/native';
import { use, useState } from 'react';
import { useIsOffline } from '../../api/account.ts';
import { IsInBackgroundContext, IsLockedContext } from '../../ui/lock-contexts.ts';
import { type Inbox, useMarkRead } from './api.ts';

/** Marks messages as read while the customer can see them. Returns those unread in this visit. */
export function useReading(inbox: Inbox | undefined): ReadonlySet<string> {
  const isOnTop = useIsFocused();
  const isOffline = useIsOffline();
  const isLocked = use(IsLockedContext);
  const isInBackground = use(IsInBackgroundContext);

  const canMark = isOnTop && !isLocked && !isInBackground && !isOffline;
  useMarkRead(canMark && inbox?.newest?.isUnread ? inbox.newest.id : undefined);

  const [unreadIds, setUnreadIds] = useState<ReadonlySet<string>>(new Set());
  const arrivedIds = [...(inbox?.needsYou ?? []), ...(inbox?.others ?? [])]
    .filter(({ id, isUnread }) => isUnread && !unreadIds.has(id))
    .map(({ id }) => id);
  if (arrivedIds.length > 0) setUnreadIds(new Set([...unreadIds, ...arrivedIds]));

  return unreadIds;
}
