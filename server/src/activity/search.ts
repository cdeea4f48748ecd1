import type { CheckedInput } from '@pots/contract';
import { expressionBuilder, sql, type Expression, type SqlBool } from 'kysely';

export type Search = NonNullable<CheckedInput<'listTransactions'>['search']>;
type Term = Search[number][number];

const where = expressionBuilder();

export function hasTextOrAmount(search: Search): Expression<SqlBool> {
  return fitsSearch(search, hasText, hasAmount);
}

/** True for every summary of rows among which one is found, and for few others. */
export function isMarked(search: Search): Expression<SqlBool> {
  return fitsSearch(
    search,
    ({ text }) => hasMarks(sql`search_marks(array[to_search_key(${text})], null)`),
    (cents) => hasMarks(sql`search_marks(null, array[${cents}::bigint])`),
  );
}

function hasMarks(wanted: Expression<unknown>): Expression<SqlBool> {
  return sql`not exists (select from unnest(${wanted}) as mark where get_bit(marks, mark) = 0)`;
}

function fitsSearch(
  search: Search,
  byText: (term: Term) => Expression<SqlBool>,
  byAmount: (cents: number) => Expression<SqlBool>,
): Expression<SqlBool> {
  const fits = (term: Term): Expression<SqlBool> =>
    term.cents === null ? byText(term) : where.or([byAmount(term.cents), byText(term)]);

  return where.or(search.map((terms) => where.and(terms.map(fits))));
}

export function hasAmount(cents: number): Expression<SqlBool> {
  return sql`abs(amount_cents) = ${cents}`;
}

/** The amount, where the search can be read as nothing but that. */
export function soleAmount(search: Search): number | null {
  return search.find((terms) => terms.length === 1)?.[0]?.cents ?? null;
}

function hasText({ text, searchesCodes }: Term): Expression<SqlBool> {
  const foundAt = sql`position(to_search_key(${text}) in search_key)`;

  // In a key, the IBAN and the reference follow the tab.
  return searchesCodes
    ? sql`${foundAt} > 0`
    : sql`${foundAt} between 1 and position('\t' in search_key)`;
}
