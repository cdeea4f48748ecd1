import { limits, type CardRule } from '@pots/contract';
import { potOf, type Account } from '../../../ledger/account.ts';
import {
  asEffect,
  type DecisionContext,
  type Effect,
  type Operation,
} from '../../../ledger/operation.ts';
import { BILLS_CHANGED } from '../../../payments/bills.ts';
import { isLocked } from '../../../payments/checks.ts';
import { defineDelete, defineInsert } from '../../../platform/database/bulk-write.ts';
import { isSame, offersFrom, readRuleBook, type DeclinedRule, type RuleBook } from './offers.ts';
import { inForce, keyOfScope, RULE_COLUMNS, type Rule, type StoredRule } from './rule.ts';

type Change = Operation<never, { book: RuleBook }>;

const saveRule = asEffect(
  defineInsert<StoredRule & { accountId: string; scopeKey: string }>(
    'card_rules',
    { ...RULE_COLUMNS, accountId: 'uuid', scopeKey: 'text' },
    ['id'],
  ),
);
const forgetRule = asEffect(defineDelete('card_rules'));
const saveDeclined = asEffect(
  defineInsert<DeclinedRule & { accountId: string }>('declined_card_rules', {
    accountId: 'uuid',
    potId: 'uuid',
    scopeKey: 'text',
  }),
);

/** A rule that replaces another has its id, and keeps its place in the list. */
export function setRule(rule: CardRule): Change {
  return {
    reads: { book: readRuleBook },

    decide(account, { book }, context) {
      const pot = potOf(account, rule.potId);
      if (!pot) return { refusal: 'not_found' };
      if (isLocked(pot, context.now)) return { refusal: 'pot_locked' };

      const replaced = book.rules.find(({ id, potId }) => id === rule.id && potId);
      if (replaced?.potId === rule.potId) return {};
      if (!replaced && inForce(book.rules).length >= limits.cardRules) {
        return { refusal: 'too_many_card_rules' };
      }

      const position = replaced?.position ?? (book.rules.at(-1)?.position ?? 0) + 1;
      const ended = book.rules.filter(({ id, potId }) => id !== rule.id && !potId);

      return {
        effects: [...save(account, book, { ...rule, position }, context), ...ended.map(forgetRule)],
      };
    },
  };
}

export function endRule(ruleId: string): Change {
  return {
    reads: { book: readRuleBook },

    decide(account, { book }, context) {
      const rule = book.rules.find(({ id }) => id === ruleId);
      if (!rule) return { refusal: 'not_found' };

      return rule.potId ? { effects: save(account, book, { ...rule, potId: null }, context) } : {};
    },
  };
}

export function declineOffer(isMeant: (offer: DeclinedRule) => boolean): Change {
  return {
    reads: { book: readRuleBook },

    decide(account, { book }, context) {
      if (book.declined.some(isMeant)) return {};

      const offer = offersFrom(book, context.now).map(asDeclined).find(isMeant);
      if (!offer) return { refusal: 'not_found' };

      return { effects: [saveDeclined({ ...offer, accountId: account.id })] };
    },
  };
}

export function asDeclined({ scope, potId }: Rule): DeclinedRule {
  return { scopeKey: keyOfScope(scope), potId };
}

/** Ending or changing a rule must not make us offer it again, so that counts as a "no". */
function save(
  account: Account,
  book: RuleBook,
  rule: StoredRule,
  context: DecisionContext,
): Effect[] {
  const accountId = account.id;
  const rules = [...book.rules.filter(({ id }) => id !== rule.id), rule];
  const before = offersFrom(book, context.now);
  const revived = offersFrom({ ...book, rules }, context.now)
    .map(asDeclined)
    .filter((offer) => !before.some((earlier) => isSame(offer, earlier)));

  return [
    saveRule({ ...rule, accountId, scopeKey: keyOfScope(rule.scope) }),
    ...revived.map((offer) => saveDeclined({ ...offer, accountId })),
    BILLS_CHANGED,
  ];
}
