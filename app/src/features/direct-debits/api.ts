import type { Collection, Creditor, DirectDebits, Receipt, SigningKey } from '@pots/contract';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useState } from 'react';
import { v4 as newKey } from 'uuid';
import { applyReceipt } from '../../api/overview.ts';
import type { Api } from '../../session/api.ts';
import { useSession } from '../../session/use-session.ts';
import { type Action, useAction } from '../../ui/use-action.ts';

const ALL = ['direct-debits'];
const LIST = [...ALL, 'list'];
const COLLECTIONS = [...ALL, 'collection'];

export function useDirectDebits(): UseQueryResult<DirectDebits> {
  const { api } = useSession();

  return useQuery({ queryKey: LIST, queryFn: () => api.directDebits() });
}

/** One that is in the list opens at once, and offline too. */
export function useCollection(collectionId: string): UseQueryResult<Collection> {
  const { api, queryClient } = useSession();

  return useQuery({
    queryKey: [...COLLECTIONS, collectionId],
    queryFn: () => api.getCollection({ collectionId }),
    initialData: () =>
      queryClient
        .getQueryData<DirectDebits>(LIST)
        ?.collections.find(({ id }) => id === collectionId),
  });
}

export function useCreditor(creditorId: string): Creditor | undefined {
  return creditorIn(useDirectDebits().data, creditorId);
}

function creditorIn(list: DirectDebits | undefined, creditorId: string): Creditor | undefined {
  return list?.creditors.find((creditor) => creditor.creditorId === creditorId);
}

/** For a request that answers with the list as it now is. */
function useListChange<Variables>(
  change: (api: Api, variables: Variables) => Promise<DirectDebits>,
  hasWorked: (list: DirectDebits, variables: Variables) => boolean,
): Action<DirectDebits, Variables> {
  const { api, queryClient } = useSession();
  const list = useDirectDebits().data;

  return useAction({
    mutationFn: (variables: Variables) => change(api, variables),
    findAnswer: (variables) => list && hasWorked(list, variables) && list,
    async onSuccess(answer) {
      api.forgetUnanswered();
      await queryClient.cancelQueries({ queryKey: ALL });
      queryClient.setQueryData(LIST, answer);
      for (const collection of answer.collections)
        queryClient.setQueryData<Collection>(
          [...COLLECTIONS, collection.id],
          (known) => known && collection,
        );
    },
    onSettled: () => void queryClient.invalidateQueries({ queryKey: ALL }),
  });
}

/** With a key it is switched off, and without one on. */
export function useChangeApproval(): Action<DirectDebits, { key?: SigningKey }> {
  return useListChange<{ key?: SigningKey }>(
    (api, { key }) => (key ? api.waiveCreditorApproval({}, key) : api.requireCreditorApproval()),
    ({ requiresApproval }, { key }) => requiresApproval === !key,
  );
}

export function useSetCreditorPot(creditorId: string): Action<DirectDebits, string> {
  return useListChange<string>(
    (api, potId) => api.setCreditorPot({ creditorId, potId }),
    (list, potId) => creditorIn(list, creditorId)?.potId === potId,
  );
}

export function useBlockCreditor(creditorId: string): Action<DirectDebits> {
  return useListChange<void>(
    (api) => api.blockCreditor({ creditorId }),
    (list) => creditorIn(list, creditorId)?.status === 'blocked',
  );
}

export function useLowerMaximum(creditorId: string): Action<DirectDebits, number> {
  return useListChange<number>(
    (api, maxCents) => api.lowerCreditorMaximum({ creditorId, maxCents }),
    (list, maxCents) => creditorIn(list, creditorId)?.maxCents === maxCents,
  );
}

interface Allowance {
  maxCents: number | null;
  key: SigningKey;
}

export function useAllowCreditor(creditorId: string): Action<DirectDebits, Allowance> {
  return useListChange<Allowance>(
    (api, { maxCents, key }) => api.allowCreditor({ creditorId, maxCents }, key),
    (list, { maxCents }) => {
      const creditor = creditorIn(list, creditorId);
      return creditor?.status === 'allowed' && creditor.maxCents === maxCents;
    },
  );
}

export function useRefuse(collectionId: string): Action<Collection> {
  const { api, queryClient } = useSession();

  return useAction({
    mutationFn: () => api.refuseCollection({ collectionId }),
    onSuccess: (refused) => queryClient.setQueryData([...COLLECTIONS, refused.id], refused),
    onSettled: () => void queryClient.invalidateQueries({ queryKey: ALL }),
  });
}

/**
 * A direct debit comes back only once, and then says so itself. So unlike a payment it needs no
 * saved key: a second try cannot double it, and a lost reply cannot hide it.
 */
export function useRefund(transactionId: string): Action<Receipt> {
  const { api, queryClient } = useSession();
  const [idempotencyKey] = useState(() => newKey());

  return useAction({
    mutationFn: () => api.refundDirectDebit({ transactionId, idempotencyKey }),
    onSuccess: (receipt) => applyReceipt(queryClient, receipt),
    onSettled: () => void queryClient.invalidateQueries({ queryKey: ALL }),
  });
}
