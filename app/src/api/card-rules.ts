import type { CardRule, Input, Output, RuleScope } from '@pots/contract';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import type { Api } from '../session/api.ts';
import { useSession } from '../session/use-session.ts';
import { type Action, useAction } from '../ui/use-action.ts';
import { useAccount } from './account.ts';
import { reload } from './reload.ts';

const CARD_RULES = 'card-rules';

type RuleBook = Output<'listCardRules'>;
export type NewRule = Omit<CardRule, 'id'>;

/** An account has at most one rule with this key. */
export function keyOfScope(scope: RuleScope): string {
  if (scope.kind === 'shop') return `shop ${scope.partyKey}`;

  return scope.kind === 'category' ? `category ${scope.category}` : scope.kind;
}

export function findRule(rules: CardRule[], scope: RuleScope): CardRule | undefined {
  return rules.find((rule) => keyOfScope(rule.scope) === keyOfScope(scope));
}

/** Rules are offered only to someone whose card pays, or soon will. */
export function useHasCard(): boolean {
  return useAccount(({ card }) => card !== null && card.state !== 'blocked');
}

export function useRuleBook(): UseQueryResult<RuleBook> {
  const { api } = useSession();

  return useQuery({
    queryKey: [CARD_RULES],
    queryFn: () => api.listCardRules(),
    // Until the account's revision changes.
    staleTime: Infinity,
    // Also with a blocked card, whose rules hold for the next one.
    enabled: useAccount(({ card }) => card !== null),
  });
}

/** None, until they have loaded. */
export function useCardRules(): CardRule[] {
  return useRuleBook().data?.rules ?? [];
}

/**
 * For a request that changes the rules or the offer. `apply` shows its result at once, and
 * `findAnswer` recognises that result later, in case the reply is lost.
 */
function useRuleBookChange<Answer, Variables = void>(
  request: (api: Api, variables: Variables) => Promise<Answer>,
  apply: (book: RuleBook, answer: Answer, variables: Variables) => Partial<RuleBook>,
  findAnswer: (book: RuleBook, variables: Variables) => NoInfer<Answer> | false | undefined,
): Action<Answer, Variables> {
  const { api, queryClient } = useSession();
  const loaded = useRuleBook().data;

  return useAction({
    mutationFn: (variables: Variables) => request(api, variables),
    findAnswer: (variables) => loaded && findAnswer(loaded, variables),
    onSuccess(answer, variables) {
      queryClient.setQueryData<RuleBook>(
        [CARD_RULES],
        (book) => book && { ...book, ...apply(book, answer, variables) },
      );
    },
    onSettled: () => void reload(queryClient, CARD_RULES),
  });
}

function inputOf({ scope, potId }: NewRule): Input<'setCardRule'> {
  if (scope.kind === 'shop') return { potId, merchantName: scope.name };

  return scope.kind === 'category'
    ? { potId, category: scope.category }
    : { potId, isAbroad: true };
}

/** Makes a rule, or gives the one with this scope another pot. */
export function useSetRule(): Action<CardRule, NewRule> {
  return useRuleBookChange(
    (api, rule: NewRule) => api.setCardRule(inputOf(rule)),
    ({ rules, offer }, saved) => {
      const replaced = findRule(rules, saved.scope);

      return {
        rules: replaced
          ? rules.map((rule) => (rule === replaced ? saved : rule))
          : [...rules, saved],
        offer: offer && findRule([saved], offer.scope) ? null : offer,
      };
    },
    ({ rules }, { scope, potId }) => {
      const rule = findRule(rules, scope);

      return rule?.potId === potId && rule;
    },
  );
}

export function useDeleteRule(): Action<unknown, string> {
  return useRuleBookChange(
    (api, ruleId: string) => api.deleteCardRule({ ruleId }),
    ({ rules }, _answer, ruleId) => ({ rules: rules.filter(({ id }) => id !== ruleId) }),
    ({ rules }, ruleId) => rules.every(({ id }) => id !== ruleId) && {},
  );
}

export function useDeclineOffer(offerId: string): Action<unknown> {
  return useRuleBookChange(
    (api) => api.declineRuleOffer({ offerId }),
    () => ({ offer: null }),
    ({ offer }) => offer?.id !== offerId && {},
  );
}
