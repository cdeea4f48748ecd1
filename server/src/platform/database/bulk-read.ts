import type { Columns, Connection } from './columns.ts';
import { groupByPart, newPartId, statementsOf, type Part } from './statement-parts.ts';

interface ReadPart extends Part {
  sql(parameter: string): string;
}

/** One value to look up. `readAll` answers any number of these, of any kind, with one statement. */
export interface Lookup<Value> {
  part: ReadPart;
  wanted: object;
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
  const fields = Object.entries<string>(columns).map(([field, type]) => `"${field}" ${type}`);

  const part: ReadPart = {
    id: newPartId(),
    sql: (parameter) => `to_json(array(
      select (${query})
      from rows from (json_to_recordset(${parameter}) as (${fields.join()})) with ordinality as wanted
      order by ordinality))`,
  };

  return (wanted) => ({ part, wanted });
}

/** The row that `select` finds, or null. */
export function oneRow(select: string): string {
  return `select to_json(found) from (${select}) as found`;
}

export function allRows(select: string): string {
  return `select coalesce(json_agg(found), '[]') from (${select}) as found`;
}

// One JSON value takes far less time to read than rows of columns.
const statementOf = statementsOf<ReadPart>('read', (parts) => {
  const arrays = parts.map((part, index) => part.sql(`$${index + 1}`));

  return `select json_build_array(${arrays.join()}) as found`;
});

/** Sends its statement at once, so that statements started together share a round trip. */
export async function readAll<Value>(
  connection: Connection,
  lookups: Lookup<Value>[],
): Promise<Value[]> {
  const groups = groupByPart(lookups.map(({ part, wanted }, index) => ({ part, wanted, index })));

  const { rows } = await connection.query({
    ...statementOf(groups.map(([part]) => part)),
    values: groups.map(([, items]) => JSON.stringify(items.map(({ wanted }) => wanted))),
  });
  const [{ found }] = rows as [{ found: Value[][] }];

  const values: Value[] = [];
  for (const [group, [, items]] of groups.entries()) {
    for (const [item, { index }] of items.entries()) values[index] = found[group]?.[item] as Value;
  }

  return values;
}
