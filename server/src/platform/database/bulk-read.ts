import type { Columns, Connection } from './columns.ts';
import { definePart, groupByPart, statementsOf, type Item } from './statement-parts.ts';

/** One value to look up. `readAll` answers any number of these, of any kind, with one statement. */
export interface Lookup<Value> extends Item {
  /** Only for the type checker. */
  readonly value?: Value;
}

/**
 * `query` gives one JSON value for the row `wanted`. Let it find rows by key and never by a plain
 * join: planned while a table is small, a join would go on reading all of it.
 */
export function defineLookup<Wanted extends object, Value>(
  columns: Columns<Wanted>,
  query: string,
): (wanted: Wanted) => Lookup<Value> {
  const fields = Object.keys(columns).map((field) => `"${field}"`);

  return definePart(
    columns,
    (arrays) => `array(
      select (${query})
      from unnest(${arrays.join()}) with ordinality as wanted (${fields.join()})
      order by ordinality)`,
  );
}

/** The row that `select` finds, or null. */
export function oneRow(select: string): string {
  return `select to_json(found) from (${select}) as found`;
}

export function allRows(select: string): string {
  return `select coalesce(json_agg(found), '[]') from (${select}) as found`;
}

// One JSON value takes far less time to read than rows of columns.
const statementOf = statementsOf(
  'read',
  (parts) => `select json_build_array(${parts.join()}) as found`,
);

/** Sends its statement at once, so that statements started together share a round trip. */
export async function readAll<Value>(
  connection: Connection,
  lookups: Lookup<Value>[],
): Promise<Value[]> {
  const groups = groupByPart(lookups.map(({ part, row }, index) => ({ part, row, index })));

  const { rows } = await connection.query(statementOf(groups));
  const [{ found }] = rows as [{ found: Value[][] }];

  const values: Value[] = [];
  for (const [group, [, items]] of groups.entries()) {
    for (const [item, { index }] of items.entries()) values[index] = found[group]?.[item] as Value;
  }

  return values;
}
