import {
  cancellations,
  namesPot,
  transactionKinds,
  typeOfKind,
  type RowLabel,
  type Search,
  type SearchTerm,
  type TransactionKind,
  type TransactionType,
} from '@pots/contract';
import { expressionBuilder, sql, type Expression, type SqlBool } from 'kysely';
import { likeLiteral } from '../../platform/database/like-literal.ts';

/** A search of one account. Its pots include the deleted ones, whose rows still show their names. */
export interface AccountSearch {
  accountId: string;
  pots: { id: string; name: string }[];
  search: Search;
}

type Condition = Expression<SqlBool>;

const where = expressionBuilder();
const otherPotId = sql`nullif(coalesce(to_pot_id, returned_to_pot_id, paying_pot_id), pot_id)`;
const leftADebt = sql`owed_cents > 0`;

export function kindsOf(type: TransactionType | undefined): TransactionKind[] {
  return transactionKinds.filter((kind) => !type || typeOfKind[kind] === type);
}

/** The contract's `isFound`, on the columns of the index `payments_of_account`. */
export function findsPayment(wanted: AccountSearch): Condition {
  const hasLabel = labelConditions(wanted);
  const isAtShop = sql`kind = any(${[...kindsOf('card'), ...kindsOf('ideal_payment')]})`;

  return fitsSearch(wanted, ({ key, cents, labels, categories, month }, potIds) => [
    // A shop's key is its tidy name.
    sql`party_key like ${`%${likeLiteral(key)}%`} and ${isAtShop}`,
    categories.length > 0 && sql`category = any(${categories})`,
    potIds.length > 0 && sql`pot_id = any(${potIds}) or ${otherPotId} = any(${potIds})`,
    ...labels.map((label) => hasLabel[label]),
    cents !== null && sql`abs(amount_cents) = ${cents}`,
    cents !== null &&
      isAmong(
        wanted,
        sql`${leftADebt} and ${cents}::bigint in
          (owed_cents, owed_cents - amount_cents, owed_cents - repaid_cents)`,
      ),
    month !== null &&
      isAmong(wanted, sql`kind = 'interest' and to_char(interest_month, 'MM') = ${month}`),
  ]);
}

/** By no more than a round-up or an income share has in common with its payment: a name and a pot. */
export function findsPaymentOfMove(wanted: AccountSearch): Condition {
  // A note is its own. Such a move has no counterparty, so without one its key starts a new line.
  return where.and([
    sql<boolean>`search_key like ${'\n%'}`,
    fitsSearch(wanted, (_term, potIds) => [potIds.length > 0 && sql`pot_id = any(${potIds})`]),
  ]);
}

export function findsDecline(wanted: AccountSearch): Condition {
  return fitsSearch(wanted, ({ cents, labels }, potIds) => [
    potIds.length > 0 && sql`pot_id = any(${potIds})`,
    (labels.includes('card') || labels.includes('declined')) && sql`true`,
    cents !== null && sql`${cents}::bigint in (amount_cents, short_cents)`,
  ]);
}

/** A term fits by its text, or in one of the other ways that this kind of row has. */
function fitsSearch(
  { search, pots }: AccountSearch,
  otherWays: (term: SearchTerm, namedPotIds: string[]) => (Condition | false)[],
): Condition {
  const fits = (term: SearchTerm): Condition => {
    const potIds = pots.filter(({ name }) => namesPot(term, name)).map(({ id }) => id);
    const ways = [...otherWays(term, potIds), hasText(term)];

    return where.or(ways.filter((way) => way !== false));
  };

  return where.or(search.map((terms) => where.and(terms.map(fits))));
}

function hasText({ key, searchesCodes }: SearchTerm): Condition {
  // In a key, the IBAN and the reference follow the tab.
  return sql`search_key like ${`%${likeLiteral(key)}%${searchesCodes ? '' : '\t%'}`}`;
}

function labelConditions(wanted: AccountSearch): Record<RowLabel, Condition> {
  const isOfType = (type: TransactionType): Condition => sql`kind = any(${kindsOf(type)})`;
  const wasUndone = (how: Condition): Condition =>
    isAmong(wanted, sql`failure_reason is not null and ${how}`);

  return {
    transfer_out: sql`kind = 'transfer_out'`,
    direct_debit: sql`kind = 'direct_debit'`,
    transfer_in: sql`kind in ('transfer_in', 'request_payment')`,
    internal: isOfType('internal'),
    ideal_payment: isOfType('ideal_payment'),
    ideal_topup: isOfType('ideal_topup'),
    card: isOfType('card'),
    interest: isOfType('interest'),

    round_up: sql`kind = 'round_up'`,
    income_split: sql`kind = 'income_split'`,
    pot_change: sql`kind = 'pot_change'`,
    paid_from: sql`paying_pot_id <> pot_id and returned_to_pot_id is null`,
    scheduled: isAmong(wanted, sql`kind in ('transfer_out', 'move') and schedule_id is not null`),

    refund: sql`(kind in ('card_refund', 'card_refund_reversal', 'dispute_refund', 'dispute_take_back')
      or (kind = 'correction_credit' and category is not null))`,
    request: sql`kind = 'request_payment'`,
    paid_back: sql`kind = 'request_payment' and category is not null`,
    repayment: sql`kind = 'repayment'`,
    dispute: sql`kind in ('dispute_refund', 'dispute_take_back')`,
    correction: sql`kind in ('correction_credit', 'correction_debit')`,
    sent_back: sql`kind = 'recall_return'`,
    written_off: sql`kind = 'write_off'`,
    not_covered: isAmong(wanted, sql`${leftADebt} and repaid_cents < owed_cents`),
    repaid: isAmong(wanted, sql`${leftADebt} and repaid_cents = owed_cents`),
    declined: sql`false`,

    pending: sql`position in (
      select (select position from payments where id = pending.id)
      from pending_payments as pending where pot_id = any(${wanted.pots.map(({ id }) => id)}))`,
    paused: isAmong(wanted, sql`paused_until is not null and state = 'pending'`),
    failed: wasUndone(sql`state = 'failed' and failure_reason <> all(${cancellations})`),
    cancelled: wasUndone(sql`failure_reason = any(${cancellations})`),
    returned: wasUndone(sql`state = 'reversed' and kind <> 'card_payment'`),
    released: wasUndone(sql`state = 'reversed' and kind = 'card_payment'`),
  };
}

/**
 * For a condition on other columns, which few rows meet: they are looked up once. With `state` in
 * the index, each settlement would have to write to every index of the table.
 */
export function isAmong({ accountId }: AccountSearch, condition: Condition): Condition {
  return sql`position in (
    select position from payments where account_id = ${accountId} and ${condition})`;
}
