import { type LooseEnds, NoAnswer, type SigningKey } from '@pots/contract';
import { keepPreviousData, useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useAccountChange } from '../../api/account-change.ts';
import { potOrMain, useAccount } from '../../api/account.ts';
import { refreshOverview } from '../../api/overview.ts';
import { useSession } from '../../session/use-session.ts';
import { type Action, useAction } from '../../ui/use-action.ts';
import { sendMove } from '../payments/send-once.ts';

export function useLooseEnds(): UseQueryResult<LooseEnds> {
  const { api } = useSession();
  const revision = useAccount((account) => account.revision);
  const totalCents = useAccount((account) => account.totalCents);
  const accruedMilliCents = useAccount((account) => account.accruedMilliCents);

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
  const pots = useAccount((account) => account.pots);
  const isInterestPaid = useLooseEnds().data?.unpaidInterestCents === 0;
  const main = potOrMain(pots);
  const filled = pots.filter((pot) => pot !== main && pot.balanceCents > 0 && !pot.lock);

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
