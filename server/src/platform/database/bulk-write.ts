import { columnName, type Columns, type Connection } from './columns.ts';
import { definePart, groupByPart, statementsOf, type Item } from './statement-parts.ts';

/**
 * A change to one row. `writeAll` makes any number of these, of any kind, with one statement.
 * No write joins a table, so each has only one possible plan.
 */
export type Write = Item;

/** With a `key`, a row that is already there under it is replaced. */
export function defineInsert<Row extends object>(
  table: string,
  columns: Columns<Row>,
  key?: (keyof Row & string)[],
): (row: Row) => Write {
  const names = Object.keys(columns).map(columnName);
  const keyNames = key?.map(columnName) ?? [];
  const updates = names
    .filter((name) => !keyNames.includes(name))
    .map((name) => `${name} = excluded.${name}`);
  const onConflict = key ? `on conflict (${keyNames.join()}) do update set ${updates.join()}` : '';

  return definePart(
    columns,
    (arrays) => `
      insert into ${table} (${names.join()})
      select ${arrays.map((array) => `unnest(${array})`).join()} ${onConflict}`,
  );
}

export function defineUpdate<Changes extends object>(
  table: string,
  columns: Columns<Changes>,
): (row: Changes & { id: string }) => Write {
  return definePart(
    { id: 'uuid', ...columns },
    ([ids, ...arrays]) => `
      update ${table} set (${Object.keys(columns).map(columnName).join()}) = (
        select ${arrays.map((array) => `(${array})[slot]`).join()}
        from array_position(${ids}, id) as slot)
      where id = any(${ids})`,
  );
}

export function defineDelete(table: string): (row: { id: string }) => Write {
  return definePart({ id: 'uuid' }, ([ids]) => `delete from ${table} where id = any(${ids})`);
}

const statementOf = statementsOf('write', (parts) => {
  const steps = parts.map((part, index) => `part_${index} as (${part})`);

  return steps.length > 0 ? `with ${steps.join()} select` : 'select';
});

/** No two of the writes may change the same row. */
export async function writeAll(connection: Connection, writes: Write[]): Promise<void> {
  await connection.query(statementOf(groupByPart(writes)));
}
