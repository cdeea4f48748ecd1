import {
  guessCategory,
  isAbroad,
  partyKeyOf,
  type Category,
  type Day,
  type Purchase,
  type RuleScope,
} from '@pots/contract';
import { defineRead, type Read } from '../../../ledger/operation.ts';
import { CHOSEN_CATEGORY } from '../../../payments/chosen-categories.ts';
import { allRows, oneRow } from '../../../platform/database/bulk-read.ts';
import { payingPotId, temporaryPotOn, type CardLink } from './card-link.ts';
import { byPrecedence, type Rule } from './rule.ts';

/** What we make of a purchase, and the rules that it meets. The first two go into its payment. */
export interface MatchedPurchase {
  partyKey: string | null;
  /** The customer's choice for this shop, or else our guess. */
  category: Category | null;
  rules: Rule[];
}

interface Wanted {
  partyKey: string | null;
  guess: Category | null;
  isAbroad: boolean;
}

const RULES_BY_KEY = allRows(`
  select scope, pot_id as "potId" from card_rules
  where account_id = wanted."accountId" and pot_id is not null and scope_key = any(array[
    'shop:' || wanted."partyKey", 'category:' || category,
    case when wanted."isAbroad" then 'abroad' end])`);

const readMatch = defineRead<Wanted, MatchedPurchase>(
  { partyKey: 'text', guess: 'text', isAbroad: 'boolean' },
  oneRow(`
    select wanted."partyKey", category, (${RULES_BY_KEY}) as rules
    from coalesce((${CHOSEN_CATEGORY})::text, wanted.guess) as category`),
);

/** It fetches at most three rules, by key, so their number costs a payment nothing. */
export function readMatchedPurchase({
  merchantName: counterpartyName,
  purchase,
}: {
  merchantName: string | null;
  purchase: Purchase | null;
}): Read<MatchedPurchase> {
  const facts = {
    kind: 'card_payment',
    counterpartyName,
    counterpartyIban: null,
    description: '',
    purchase,
  } as const;

  return readMatch({
    partyKey: partyKeyOf(facts),
    guess: guessCategory(facts),
    isAbroad: isAbroad(purchase),
  });
}

export interface PotChoice {
  potId: string;
  /** Null where the card's link chose. */
  rule: RuleScope | null;
}

/** The first of: the shop, a link for a while, abroad, the category, the linked pot. */
export function choosePot(matched: Rule[], link: CardLink, day: Day): PotChoice {
  const [first] = matched.toSorted(byPrecedence);
  const rule = first?.scope.kind === 'shop' || !temporaryPotOn(link, day) ? first : undefined;

  return { potId: rule?.potId ?? payingPotId(link, day), rule: rule?.scope ?? null };
}
