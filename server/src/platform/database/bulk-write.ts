import type { QueryConfig } from 'pg';

/** The PostgreSQL type of each field that is written. */
type Columns<Row> = { [Field in keyof Row]?: string };

/** One change to many rows. It joins no table, so it has only one possible plan. */
export interface BulkWrite<Source> {
  types: string[];
  /** An array for each column, or none where there are no rows. */
  values(source: Source): unknown[];
  sql(arrays: string[]): string;
}

type Rows<Source, Row> = (source: Source) => Iterable<Row>;

export function insertRows<Source, Row>(
  table: string,
  rows: Rows<Source, Row>,
  columns: Columns<NoInfer<Row>>,
  onConflict: string = '',
): BulkWrite<Source> {
  const names = namesOf(columns).join();

  return {
    ...byColumn(rows, columns),
    sql: (arrays) =>
      `insert into ${table} (${names}) select ${arrays.map((array) => `unnest(${array})`).join()} ${onConflict}`,
  };
}

export function updateRows<Source, Row>(
  table: string,
  rows: Rows<Source, Row & { id: string }>,
  columns: Columns<NoInfer<Row>>,
): BulkWrite<Source> {
  return {
    ...byColumn<Source, Row>(rows, { id: 'uuid', ...columns }),
    sql: ([ids, ...arrays]) => `
      update ${table} set (${namesOf(columns).join()}) = (
        select ${arrays.map((array) => `(${array})[place]`).join()}
        from array_position(${ids}, id) as place)
      where id = any(${ids})`,
  };
}

export function deleteRows<Source>(
  table: string,
  rows: Rows<Source, { id: string }>,
  idColumn: string = 'id',
): BulkWrite<Source> {
  return {
    ...byColumn(rows, { id: 'uuid' }),
    sql: ([ids]) => `delete from ${table} where ${idColumn} = any(${ids})`,
  };
}

/**
 * Joins the writes that have rows into one statement, which is prepared once for each combination.
 * No two of them may change the same row.
 */
export function asOneStatement<Source>(
  name: string,
  writes: BulkWrite<Source>[],
): (source: Source) => QueryConfig {
  const texts = new Map<string, string>();

  return (source) => {
    const values = writes.map((write) => write.values(source));
    const hasRows = values.map(({ length }) => Number(length > 0));
    const combination = `${name}-${hasRows.join('')}`;

    const text = texts.get(combination) ?? joined(writes.filter((_, index) => hasRows[index]));
    texts.set(combination, text);

    return { name: combination, text, values: values.flat() };
  };
}

function joined<Source>(writes: BulkWrite<Source>[]): string {
  let parameters = 0;

  const parts = writes.map((write, index) => {
    const arrays = write.types.map((type) => `$${(parameters += 1)}::${type}[]`);
    return `part_${index} as (${write.sql(arrays)})`;
  });

  return parts.length > 0 ? `with ${parts.join()} select` : 'select';
}

function byColumn<Source, Row>(
  rows: Rows<Source, Row>,
  columns: Columns<Row>,
): Omit<BulkWrite<Source>, 'sql'> {
  const fields = Object.keys(columns) as (keyof Row)[];

  return {
    types: Object.values(columns) as string[],
    values(source) {
      const all = [...rows(source)];
      if (all.length === 0) return [];

      // pg would look for something to escape in each value, and only text can have that.
      return fields.map((field) =>
        columns[field] === 'text'
          ? all.map((row) => row[field])
          : `{${all.map((row) => asElement(row[field])).join()}}`,
      );
    },
  };
}

function asElement(value: unknown): unknown {
  return value instanceof Date ? value.toISOString() : (value ?? 'null');
}

function namesOf(columns: object): string[] {
  return Object.keys(columns).map((field) => field.replace(/[A-Z]/gu, '_$&').toLowerCase());
}
