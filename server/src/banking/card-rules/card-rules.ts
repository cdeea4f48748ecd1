import { shopOf, type CheckedInput, type RuleScope } from '@pots/contract';
import { v5 as deriveId } from 'uuid';
import type { Handler } from '../../bank/handler.ts';
import { submitOrRefuse } from '../../payments/booking.ts';
import { readAll } from '../../platform/database/bulk-read.ts';
import { connectionOf, type Database } from '../../platform/database/database.ts';
import { asDeclined, declineOffer, endRule, setRule } from './operations/change-rules.ts';
import { offersFrom, readRuleBook, type DeclinedRule, type RuleBook } from './operations/offers.ts';
import { inForce, keyOfScope } from './operations/rule.ts';

export const listCardRules: Handler<'listCardRules'> = async (
  { db, clock },
  _input,
  { accountId },
) => {
  const [book] = (await readAll(connectionOf(db), [readRuleBook(accountId)])) as [RuleBook];
  const [offer] = offersFrom(book, clock.now().toISOString());

  return {
    rules: inForce(book.rules),
    offer: offer ? { ...offer, id: idOfOffer(asDeclined(offer), accountId) } : null,
  };
};

export const setCardRule: Handler<'setCardRule'> = async (bank, input, { accountId }) => {
  const scope = scopeOf(input);
  // Derived, so that a repeat or a change of pot finds the same rule.
  const rule = { id: deriveId(keyOfScope(scope), accountId), scope, potId: input.potId };
  await submitOrRefuse(bank, accountId, setRule(rule));

  return rule;
};

export const deleteCardRule: Handler<'deleteCardRule'> = async (
  bank,
  { ruleId },
  { accountId },
) => {
  await submitOrRefuse(bank, accountId, endRule(ruleId));

  return {};
};

export const declineRuleOffer: Handler<'declineRuleOffer'> = async (
  bank,
  { offerId },
  { accountId },
) => {
  const isMeant = (offer: DeclinedRule): boolean => idOfOffer(offer, accountId) === offerId;
  await submitOrRefuse(bank, accountId, declineOffer(isMeant));

  return {};
};

/** For a pot that is deleted or locked. The transaction must hold the account's lock. */
export async function endRulesOf(
  transaction: Database,
  accountId: string,
  potId: string,
): Promise<void> {
  await transaction
    .updateTable('cardRules')
    .set({ potId: null })
    .where((where) => where.and({ accountId, potId }))
    .execute();

  // Also where it had no rules, since an offer may have named it.
  await transaction
    .updateTable('accounts')
    .set((column) => ({ revision: column('revision', '+', 1) }))
    .where('id', '=', accountId)
    .execute();
}

function scopeOf({ merchantName, category }: CheckedInput<'setCardRule'>): RuleScope {
  if (category) return { kind: 'category', category };
  if (!merchantName) return { kind: 'abroad' };

  const { name, key: partyKey } = shopOf(merchantName);
  return { kind: 'shop', partyKey, name };
}

function idOfOffer({ scopeKey, potId }: DeclinedRule, accountId: string): string {
  return deriveId(`${potId} ${scopeKey}`, accountId);
}
