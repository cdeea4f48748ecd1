import type { RuleScope } from '@pots/contract';

export interface CardRuleTables {
  cardRules: {
    id: string;
    accountId: string;
    /** Null once it has ended. It stays until the next new rule, for a request that is repeated. */
    potId: string | null;
    position: number;
    scopeKey: string;
    scope: RuleScope;
  };

  declinedCardRules: {
    accountId: string;
    potId: string;
    scopeKey: string;
  };
}
