/** The PostgreSQL type of every field of a row. A field that is left out does not compile. */
export type Columns<Row> = { [Field in keyof Row]-?: string };

/** It is prepared once for each connection, under its name. */
export interface Statement {
  name: string;
  text: string;
  values: unknown[];
}

/** All that a bulk statement needs of a connection. */
export interface Connection {
  query(statement: Statement): Promise<{ rows: unknown[] }>;
}

export function columnName(field: string): string {
  return field.replace(/[A-Z]/gu, '_$&').toLowerCase();
}

/** A select list that names each column as its field. Instants come as ISO text. */
export function selectList(columns: Record<string, string>, table: string): string {
  const items = Object.entries(columns).map(([field, type]) => {
    const column = `${table}.${columnName(field)}`;
    return `${type === 'timestamptz' ? isoInstant(column) : column} as "${field}"`;
  });

  return items.join(', ');
}

export function isoInstant(column: string): string {
  return `to_char(${column} at time zone 'UTC', 'YYYY-MM-DD"T"HH24:MI:SS.MS"Z"')`;
}
