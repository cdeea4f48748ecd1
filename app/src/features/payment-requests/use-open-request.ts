import type { PaymentRequest } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { useSession } from '../../session/use-session.ts';
import { cacheRequest } from '../../api/payment-requests.ts';

export function useOpenRequest(request: PaymentRequest): () => void {
  const navigation = useNavigation();
  const { queryClient } = useSession();

  return () => {
    cacheRequest(queryClient, request);
    navigation.navigate('PaymentRequest', { requestId: request.id });
  };
}
