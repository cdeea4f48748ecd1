import type { Transaction } from '@pots/contract';
import { useQuery } from '@tanstack/react-query';
import { useAccount } from '../../api/account.ts';
import { useSession } from '../../session/use-session.ts';

/** Spending that can be split, and is not known to have been. */
export function useCanSplit(transaction: Transaction): boolean {
  const { id: transactionId, kind, category, amountCents, state } = transaction;
  const { api } = useSession();
  const isOpen = useAccount((account) => account.state === 'open');
  const isSpending =
    category !== null &&
    amountCents < 0 &&
    kind !== 'card_refund_reversal' &&
    (state === 'pending' || state === 'booked');

  const { data } = useQuery({
    queryKey: ['transactions', transactionId, 'requests'],
    queryFn: () => api.listPaymentRequests({ transactionId }),
    enabled: isSpending,
  });

  return isOpen && isSpending && !data?.requests.length;
}
