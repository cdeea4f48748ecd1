import { isAbroad, type CardRule, type RuleScope } from '@pots/contract';
import type { Payment } from '../../../payments/payment.ts';
import { allRows } from '../../../platform/database/bulk-read.ts';
import { selectList, type Columns } from '../../../platform/database/columns.ts';

const PRECEDENCE: RuleScope['kind'][] = ['shop', 'abroad', 'category'];

export type Rule = Omit<CardRule, 'id'>;

/** All that rules look at in a card payment. */
export type RuleFacts = Pick<Payment, 'partyKey' | 'category' | 'purchase'>;

export interface StoredRule {
  id: string;
  /** Null once it has ended. */
  potId: string | null;
  position: number;
  scope: RuleScope;
}

export const RULE_COLUMNS: Columns<StoredRule> = {
  id: 'uuid',
  potId: 'uuid',
  position: 'integer',
  scope: 'jsonb',
};

/** SQL for an account's stored rules, oldest first. */
export function rulesOf(accountId: string): string {
  return allRows(`
    select ${selectList(RULE_COLUMNS, 'card_rules')} from card_rules
    where account_id = ${accountId} order by position`);
}

export function inForce(rules: StoredRule[]): CardRule[] {
  return rules.flatMap(({ id, scope, potId }) => (potId ? [{ id, scope, potId }] : []));
}

/** An account has one rule for each key. `readMatchedPurchase` builds the same keys in SQL. */
export function keyOfScope(scope: RuleScope): string {
  if (scope.kind === 'abroad') return 'abroad';

  return scope.kind === 'shop' ? `shop:${scope.partyKey}` : `category:${scope.category}`;
}

export function covers(scope: RuleScope, { partyKey, category, purchase }: RuleFacts): boolean {
  if (scope.kind === 'abroad') return isAbroad(purchase);

  return scope.kind === 'shop' ? scope.partyKey === partyKey : scope.category === category;
}

/** The rule that decides comes first. */
export function byPrecedence(a: Rule, b: Rule): number {
  return PRECEDENCE.indexOf(a.scope.kind) - PRECEDENCE.indexOf(b.scope.kind);
}

export function matching(rules: Rule[], use: RuleFacts): Rule[] {
  return rules.filter(({ scope }) => covers(scope, use));
}
