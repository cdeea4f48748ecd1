import { NoAnswer, type Overview } from '@pots/contract';
import { useState } from 'react';
import type { Api } from '../session/api.ts';
import { useSession } from '../session/use-session.ts';
import { type Action, useAction } from '../ui/use-action.ts';
import { useAccount } from './account.ts';
import { changeOverview, refreshOverview } from './overview.ts';

/**
 * For a request that changes the overview and moves no money. `apply` shows its result at once, and
 * `findAnswer` recognises that result in a later overview, in case the reply is lost.
 */
export function useAccountChange<Answer, Variables = void>(
  request: (api: Api, variables: Variables) => Promise<Answer>,
  apply: (answer: Answer, variables: Variables, overview: Overview) => Partial<Overview>,
  findAnswer: (
    overview: Overview,
    variables: Variables,
  ) => NoInfer<Answer> | false | null | undefined,
): Action<Answer, Variables> {
  const { api, queryClient } = useSession();
  const [isUnanswered, setIsUnanswered] = useState(false);
  const account = useAccount((overview) => isUnanswered && overview);

  return useAction({
    mutationFn: (variables: Variables) => request(api, variables),
    findAnswer: (variables) => account && findAnswer(account, variables),
    onSuccess(answer, variables) {
      api.forgetUnanswered();
      changeOverview(queryClient, (overview) => apply(answer, variables, overview));
    },
    // A refusal can have changed something too, and a lost reply can hide a change.
    onError: () => void refreshOverview(queryClient),
    onSettled: (_answer, error) => setIsUnanswered(error instanceof NoAnswer),
  });
}
