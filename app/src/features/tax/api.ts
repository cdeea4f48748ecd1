import { parseTaxNumber, type Input, type SigningKey, type TaxDetails } from '@pots/contract';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useState } from 'react';
import { refreshOverview } from '../../api/overview.ts';
import { useSession } from '../../session/use-session.ts';
import { type Action, useAction } from '../../ui/use-action.ts';

const TAX_DETAILS = ['profile', 'tax'];
const PLAIN_FIELDS = ['residencyCountry', 'taxCountry', 'nationality', 'isUsPerson'] as const;

export type Declaration = Omit<Input<'declareTaxDetails'>, 'idempotencyKey'>;

export function useTaxDetails(): UseQueryResult<TaxDetails> {
  const { api } = useSession();

  return useQuery({ queryKey: TAX_DETAILS, queryFn: () => api.taxDetails() });
}

export function useDeclareTaxDetails(read: () => Declaration): Action<TaxDetails, SigningKey> {
  const { api, queryClient } = useSession();
  const { data: known } = useTaxDetails();
  const [atFirst] = useState(known);

  return useAction({
    mutationFn: (key: SigningKey) => api.declareTaxDetails(read(), key),
    // Details that have not changed prove nothing: a corrected number can end as the old one did.
    findAnswer: () => known && known !== atFirst && reflects(known, read()) && known,
    onSuccess: (details) => queryClient.setQueryData(TAX_DETAILS, details),
    // Also after a failure: the request may have worked, with only its reply lost.
    onSettled() {
      void queryClient.invalidateQueries({ queryKey: ['profile'] });
      void refreshOverview(queryClient);
    },
  });
}

function reflects(known: TaxDetails, declaration: Declaration): boolean {
  const { taxCountry, taxNumber, usTaxNumber } = declaration;
  const holds = (country: string, typed: string | undefined): boolean => {
    const ending = known.numberEndings[country];
    const number = parseTaxNumber(typed ?? '', country);

    return !number.ok || (ending !== undefined && number.value.endsWith(ending));
  };

  return (
    PLAIN_FIELDS.every((field) => known[field] === declaration[field]) &&
    holds(taxCountry, taxNumber) &&
    holds('US', usTaxNumber)
  );
}
