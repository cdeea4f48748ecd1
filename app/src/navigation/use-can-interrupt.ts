import { useIsMutating } from '@tanstack/react-query';
import { use } from 'react';
import { IsLockedContext } from '../ui/lock-contexts.ts';

/** Whether a link or a push may open its screen now: not behind the lock, nor over an unanswered request. */
export function useCanInterrupt(): boolean {
  const isLocked = use(IsLockedContext);
  const isSending = useIsMutating() > 0;

  return !isLocked && !isSending;
}
