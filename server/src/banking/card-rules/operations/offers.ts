import { shopOf, type RuleScope } from '@pots/contract';
import { defineRead } from '../../../ledger/operation.ts';
import { isLocked } from '../../../payments/checks.ts';
import { allRows, oneRow } from '../../../platform/database/bulk-read.ts';
import { isoInstant } from '../../../platform/database/columns.ts';
import {
  byPrecedence,
  covers,
  inForce,
  keyOfScope,
  matching,
  rulesOf,
  type RuleFacts,
  type Rule,
  type StoredRule,
} from './rule.ts';

const CORRECTIONS_FOR_OFFER = 3;
const NEWEST_CORRECTIONS = 100;

/** A card payment that the customer had another pot pay afterwards. */
export interface Correction extends RuleFacts {
  merchantName: string | null;
  /** That pot, which still exists, and the end of its lock. */
  potId: string;
  opensAt: string | null;
}

export interface DeclinedRule {
  scopeKey: string;
  potId: string;
}

/** All that offers are made from. */
export interface RuleBook {
  rules: StoredRule[];
  declined: DeclinedRule[];
  corrections: Correction[];
  /** Null without a card that can pay. */
  linkedPotId: string | null;
}

// A payment counts once, however many parts it has and however often its pot was changed.
const CORRECTIONS = allRows(`
    select distinct on (coalesce(paid.card_payment_id, paid.id::text))
      party_key as "partyKey", category, purchase, counterparty_name as "merchantName",
      pot.id as "potId", ${isoInstant('pot.opens_at')} as "opensAt"
    from (
      select id, parent_id from payments
      where account_id = wanted."accountId" and kind = 'pot_change'
      order by created_at desc, position desc limit ${NEWEST_CORRECTIONS}
    ) as change,
    lateral (select * from payments where id = change.parent_id limit 1) as paid,
    lateral (select * from pots where id = paid.paying_pot_id limit 1) as pot
    where paid.kind = 'card_payment' and paid.pot_change_id = change.id
      and pot.id <> paid.pot_id and pot.archived_at is null
    order by coalesce(paid.card_payment_id, paid.id::text), change.id desc`);

const DECLINED = allRows(`
  select scope_key as "scopeKey", pot_id as "potId" from declined_card_rules
  where account_id = wanted."accountId"`);

const LINKED_POT = `
  select linked_pot_id from cards where account_id = wanted."accountId" and state <> 'blocked'`;

export const readRuleBook = defineRead<object, RuleBook>(
  {},
  oneRow(`
    select (${rulesOf('wanted."accountId"')}) as rules, (${DECLINED}) as declined,
      (${CORRECTIONS}) as corrections, (${LINKED_POT}) as "linkedPotId"`),
)({});

/** The rules that would each have spared three corrections, the most useful first. */
export function offersFrom(
  { rules: stored, declined, corrections, linkedPotId }: RuleBook,
  now: string,
): Rule[] {
  if (!linkedPotId) return [];

  const rules = inForce(stored);
  const isSparedBy = (all: Rule[], correction: Correction): boolean =>
    (matching(all, correction).sort(byPrecedence)[0]?.potId ?? linkedPotId) === correction.potId;

  // A "no" to one rule also answers any other that the same corrections would suggest.
  const open = corrections.filter(
    (correction) =>
      !isLocked(correction, now) &&
      !isSparedBy(rules, correction) &&
      !rulesFor(correction).some((rule) => declined.some((no) => isSame(no, rule))),
  );
  const candidates = new Map(
    open.flatMap(rulesFor).map((rule) => [`${rule.potId} ${keyOfScope(rule.scope)}`, rule]),
  );

  return [...candidates.values()]
    .map((rule) => ({
      rule,
      // It comes first, since it replaces a rule for the same.
      count: open.filter((one) => covers(rule.scope, one) && isSparedBy([rule, ...rules], one))
        .length,
    }))
    .filter(({ count }) => count >= CORRECTIONS_FOR_OFFER)
    .sort((a, b) => b.count - a.count || byPrecedence(a.rule, b.rule))
    .map(({ rule }) => rule);
}

export function isSame(declined: DeclinedRule, rule: Rule): boolean {
  return declined.potId === rule.potId && declined.scopeKey === keyOfScope(rule.scope);
}

function rulesFor(correction: Correction): Rule[] {
  const { partyKey, merchantName, category, potId } = correction;
  const scopes: RuleScope[] = [{ kind: 'abroad' }];

  if (partyKey && merchantName && category !== 'cash') {
    scopes.push({ kind: 'shop', partyKey, name: shopOf(merchantName).name });
  }
  if (category && category !== 'other') scopes.push({ kind: 'category', category });

  return scopes.filter((scope) => covers(scope, correction)).map((scope) => ({ scope, potId }));
}
