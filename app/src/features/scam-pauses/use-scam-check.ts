import type { Input, TransferCheck } from '@pots/contract';
import { skipToken, useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useSession } from '../../session/use-session.ts';
import { useHasLasted } from '../../ui/use-has-lasted.ts';

/** The bank pauses the transfer whether or not we foresaw that, so nobody waits long for it. */
const PATIENCE_MS = 1500;
/** So that the time at which it would leave stays true. */
const RECHECK_EVERY_MS = 30_000;

interface ScamCheck {
  /** Undefined for an ordinary payment. */
  warning: TransferCheck | undefined;
  isPending: boolean;
}

/**
 * Asks beside the name check and not after it, so that an ordinary payment waits no longer. That
 * answer assumes the worst of the name, so only a warning has to be asked for again.
 */
export function useScamCheck(
  transfer: Input<'checkTransfer'> | undefined,
  { isCheckingName = false, isSent }: { isCheckingName?: boolean; isSent: boolean },
): ScamCheck {
  const first = useCheck('first', transfer, { enabled: !isSent });
  const hasDoubts = warningIn(first.data) !== undefined;
  const final = useCheck('final', transfer, {
    enabled: hasDoubts && !isCheckingName && !isSent,
    refetchInterval: RECHECK_EVERY_MS,
  });

  const isAsking = first.isLoading || final.isLoading;
  const isOverdue = useHasLasted(isAsking, PATIENCE_MS);

  return { warning: warningIn(final.data ?? first.data), isPending: isAsking && !isOverdue };
}

function useCheck(
  turn: string,
  transfer: Input<'checkTransfer'> | undefined,
  options: { enabled: boolean; refetchInterval?: number },
): UseQueryResult<TransferCheck> {
  const { api } = useSession();

  return useQuery({
    queryKey: ['transfer-check', turn, transfer],
    queryFn: transfer ? () => api.checkTransfer(transfer) : skipToken,
    staleTime: Infinity,
    gcTime: 0,
    retry: false,
    meta: { isTransient: true },
    ...options,
  });
}

function warningIn(check: TransferCheck | undefined): TransferCheck | undefined {
  return check?.pause || check?.posesAsBank ? check : undefined;
}
