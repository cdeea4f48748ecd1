import type { Transaction } from '@pots/contract';
import { StackActions, useNavigation } from '@react-navigation/native';
import { cacheTransaction } from '../../api/transactions.ts';
import { useSession } from '../../session/use-session.ts';

/** Opens the page of a transaction as its row shows it, without loading. */
export function useOpenTransaction(transaction: Transaction): () => void {
  const { queryClient } = useSession();
  const navigation = useNavigation();

  return () => {
    cacheTransaction(queryClient, transaction);
    navigation.dispatch(StackActions.push('Transaction', { transactionId: transaction.id }));
  };
}
