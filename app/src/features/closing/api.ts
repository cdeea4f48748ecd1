import { NoAnswer, type LooseEnds, type SigningKey } from '@pots/contract';
import { keepPreviousData, useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useSession } from '../../session/use-session.ts';
import { useAccountChange } from '../../api/account-change.ts';
import { sendMove } from '../payments/send-once.ts';
import { potOrMain, refreshOverview, useAccount } from '../../api/overview.ts';
import { useAction, type Action } from '../../ui/use-action.ts';

export function useLooseEnds(): UseQueryResult<LooseEnds> {
  const { api } = useSession();
  const { revision, totalCents, accruedMilliCents } = useAccount();

  return useQuery({
    queryKey: ['loose-ends', revision, totalCents, accruedMilliCents],
    queryFn: () => api.looseEnds(),
    placeholderData: keepPreviousData,
    gcTime: 0,
  });
}

/** Brings the unpaid interest, and the money of every pot that is open, to Main. */
export function useGatherInMain(): Action<void, LooseEnds> {
  const session = useSession();
  const account = useAccount();

  return useAction({
    async mutationFn({ unpaidInterestCents }) {
      if (unpaidInterestCents > 0) await session.api.payInterestNow({});

      const main = potOrMain(account, undefined);
      const filled = account.pots.filter((pot) => pot !== main && pot.balanceCents > 0);

      for (const from of filled.filter(({ lock }) => !lock)) {
        const sent = await sendMove(session, { from, to: main, amountCents: from.balanceCents });
        if (sent.unanswered) throw new NoAnswer('A move was not answered');
      }
    },
    onSettled: () => refreshOverview(session.queryClient),
  });
}

export function useCloseAccount(): Action<unknown, SigningKey> {
  return useAccountChange(
    (api, key: SigningKey) => api.closeAccount({}, key),
    () => ({ state: 'closed' }),
    ({ state }) => state === 'closed' && {},
  );
}
