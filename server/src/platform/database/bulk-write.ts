import { columnName, type Columns, type Connection } from './columns.ts';
import { groupByPart, newPartId, statementsOf, type Part } from './statement-parts.ts';

/** It gets an array for each column and joins no table, so it has only one possible plan. */
interface WritePart extends Part {
  columns: [field: string, type: string][];
  sql(arrays: string[]): string;
}

/** A change to one row. `writeAll` makes any number of these, of any kind, with one statement. */
export interface Write {
  part: WritePart;
  row: object;
}

function defineWrite(
  columns: Record<string, string>,
  sql: WritePart['sql'],
): (row: object) => Write {
  const part = { id: newPartId(), columns: Object.entries(columns), sql };

  return (row) => ({ part, row });
}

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

  return defineWrite(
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
  return defineWrite(
    { id: 'uuid', ...columns },
    ([ids, ...arrays]) => `
      update ${table} set (${Object.keys(columns).map(columnName).join()}) = (
        select ${arrays.map((array) => `(${array})[slot]`).join()}
        from array_position(${ids}, id) as slot)
      where id = any(${ids})`,
  );
}

export function defineDelete(table: string): (row: { id: string }) => Write {
  return defineWrite({ id: 'uuid' }, ([ids]) => `delete from ${table} where id = any(${ids})`);
}

const statementOf = statementsOf<WritePart>('write', (parts) => {
  let parameters = 0;

  const steps = parts.map((part) => {
    const arrays = part.columns.map(([, type]) => `$${(parameters += 1)}::${type}[]`);
    return `part_${part.id} as (${part.sql(arrays)})`;
  });

  return steps.length > 0 ? `with ${steps.join()} select` : 'select';
});

/** No two of the writes may change the same row. */
export async function writeAll(connection: Connection, writes: Write[]): Promise<void> {
  const groups = groupByPart(writes);

  await connection.query({
    ...statementOf(groups.map(([part]) => part)),
    values: groups.flatMap(([{ columns }, ofPart]) =>
      columns.map(([field, type]) =>
        asArray(
          ofPart.map(({ row }) => (row as Record<string, unknown>)[field]),
          type,
        ),
      ),
    ),
  });
}

type Scalar = string | number | boolean | null;

/** pg would look for something to escape in each value, and only text and JSON can have that. */
function asArray(values: unknown[], type: string): unknown {
  if (type === 'text' || type === 'jsonb') return values;

  return `{${(values as Scalar[]).map((value) => value ?? 'null').join()}}`;
}
