import {
  type Input,
  limits,
  type NameCheck,
  type Output,
  type Payee,
  type Transaction,
} from '@pots/contract';
import { skipToken, useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useSession } from '../../session/use-session.ts';
import type { Api } from '../../session/api.ts';
import { useAction, type Action } from '../../ui/use-action.ts';

const PAYEES = ['payees'];

export function usePayees(): UseQueryResult<Payee[]> {
  const { api } = useSession();

  return useQuery({ queryKey: PAYEES, queryFn: async () => (await api.listPayees()).payees });
}

/** For a request that answers with the new list. */
export function usePayeeChange<Variables = void>(
  change: (api: Api, variables: Variables) => Promise<Output<'listPayees'>>,
  hasWorked: (payees: Payee[], variables: Variables) => boolean,
): Action<unknown, Variables> {
  const { api, queryClient } = useSession();
  const listed = usePayees().data;

  return useAction({
    mutationFn: (variables: Variables) => change(api, variables),
    findAnswer: (variables) => listed && hasWorked(listed, variables) && { payees: listed },
    onSuccess: ({ payees }) => queryClient.setQueryData(PAYEES, payees),
    // The request may have worked, with only its reply lost.
    onError: () => void queryClient.invalidateQueries({ queryKey: PAYEES }),
  });
}

/** The transfers that reached an account or are on their way, the newest first. */
export function useTransfersTo(iban: string | undefined): UseQueryResult<Transaction[]> {
  const { api } = useSession();

  async function load(): Promise<Transaction[]> {
    const filter = { type: 'transfer_out', search: iban, limit: limits.pageRows } as const;
    const { transactions } = await api.listTransactions(filter);

    return transactions.filter(
      ({ kind, state, counterpartyIban }) =>
        kind === 'transfer_out' &&
        counterpartyIban === iban &&
        (state === 'pending' || state === 'booked'),
    );
  }

  return useQuery({
    queryKey: ['transactions', 'to', iban],
    queryFn: iban ? load : skipToken,
    // Until the account's revision changes.
    staleTime: Infinity,
    gcTime: 0,
    retry: false,
    meta: { isTransient: true },
  });
}

/** An answer stands for the whole review, because checks are limited. */
export function useNameCheck(payee: Input<'checkPayeeName'>): UseQueryResult<NameCheck> {
  const { api } = useSession();

  return useQuery({
    queryKey: ['name-check', payee],
    queryFn: () => api.checkPayeeName(payee),
    staleTime: Infinity,
    gcTime: 0,
    retry: false,
  });
}
