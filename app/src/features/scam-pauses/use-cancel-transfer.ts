import { isCancellation, Refusal, type Transaction } from '@pots/contract';
import { applyReceipt, refreshOverview } from '../../api/overview.ts';
import { reload } from '../../api/reload.ts';
import { useSession } from '../../session/use-session.ts';
import { useAction, type Action } from '../../ui/use-action.ts';

export function isCancelled({ failureReason }: Transaction): boolean {
  return isCancellation(failureReason);
}

interface Options {
  /** As the screen knows it, which ends the action if only its reply was lost. */
  shown?: Transaction;
  /** The bank has said yes, or that it is too late. */
  onAnswer?: (transactionId: string) => void;
}

/** It makes the account safer, so it takes one tap and no passcode. */
export function useCancelTransfer({ shown, onAnswer }: Options): Action<Transaction, string> {
  const { api, queryClient } = useSession();

  return useAction({
    async mutationFn(transactionId: string) {
      const receipt = await api.cancelTransfer({ transactionId });
      applyReceipt(queryClient, receipt);

      return receipt.transaction;
    },
    findAnswer: () => shown && isCancelled(shown) && shown,
    onSuccess: ({ id }) => onAnswer?.(id),
    onError(error, transactionId) {
      void refreshOverview(queryClient);
      void reload(queryClient, 'transactions');
      if (error instanceof Refusal) onAnswer?.(transactionId);
    },
  });
}
