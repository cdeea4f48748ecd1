import { NoAnswer, type LooseEnds, type SigningKey } from '@pots/contract';
import { keepPreviousData, useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useSession } from '../session/use-session.ts';
import { useAccountChange } from './account-change.ts';
import { sendMove } from './money-actions.ts';
import { potOrMain, refreshOverview, useAccount } from './overview.ts';
import { useAction, type Action } from './use-action.ts';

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
export function useGatherInMain(): Action<'gathered', LooseEnds> {
  const session = useSession();
  const account = useAccount();
  const isInterestPaid = useLooseEnds().data?.unpaidInterestCents === 0;
  const main = potOrMain(account, undefined);
  const filled = account.pots.filter((pot) => pot !== main && pot.balanceCents > 0 && !pot.lock);

  return useAction<'gathered', LooseEnds>({
    async mutationFn({ unpaidInterestCents }) {
      if (unpaidInterestCents > 0) await session.api.payInterestNow({});

      for (const from of filled) {
        const sent = await sendMove(session, { from, to: main, amountCents: from.balanceCents });
        if (sent.unanswered) throw new NoAnswer('A move was not answered');
      }

      return 'gathered';
    },
    findAnswer: () => isInterestPaid && filled.length === 0 && 'gathered',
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
