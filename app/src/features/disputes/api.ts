import type { Dispute, Input, PaymentHelp } from '@pots/contract';
import { useQuery, type QueryClient, type UseQueryResult } from '@tanstack/react-query';
import { reload } from '../../api/reload.ts';
import { useSession } from '../../session/use-session.ts';
import { type Action, useAction } from '../../ui/use-action.ts';

const DISPUTES = 'disputes';
const LIST = [DISPUTES, 'list'];

export function usePaymentHelp(
  transactionId: string,
  isWanted = true,
): UseQueryResult<PaymentHelp> {
  const { api } = useSession();

  return useQuery({
    queryKey: [DISPUTES, 'help', transactionId],
    queryFn: () => api.paymentHelp({ transactionId }),
    enabled: isWanted,
  });
}

export function useDisputes(): UseQueryResult<Dispute[]> {
  const { api } = useSession();

  return useQuery({ queryKey: LIST, queryFn: async () => (await api.listDisputes()).disputes });
}

export function useDispute(disputeId: string): UseQueryResult<Dispute> {
  const { api } = useSession();

  return useQuery({
    queryKey: [DISPUTES, 'one', disputeId],
    queryFn: () => api.getDispute({ disputeId }),
  });
}

/** So that its screen opens without loading. */
export function cacheDispute(queryClient: QueryClient, dispute: Dispute): void {
  queryClient.setQueryData([DISPUTES, 'one', dispute.id], dispute);
}

type Report = Omit<Input<'openDispute'>, 'idempotencyKey'>;

export function useOpenDispute(): Action<Dispute, Report> {
  const { api, queryClient } = useSession();

  return useAction({
    mutationFn: (report: Report) => api.openDispute(report),
    onSuccess(dispute, { transactionId }) {
      cacheDispute(queryClient, dispute);
      queryClient.setQueryData<PaymentHelp>(
        [DISPUTES, 'help', transactionId],
        (help) => help && { ...help, dispute, reasons: [] },
      );
    },
    // After an error too: the request may have worked, with only its reply lost.
    onSettled: () => void reload(queryClient, DISPUTES),
  });
}

export function useWithdrawDispute(disputeId: string): Action<Dispute> {
  const { api, queryClient } = useSession();

  return useAction({
    mutationFn: () => api.withdrawDispute({ disputeId }),
    onSuccess: (dispute) => cacheDispute(queryClient, dispute),
    onSettled: () => void reload(queryClient, DISPUTES),
  });
}
