import type { Pool } from 'pg';

type Client = Pick<Pool, 'query'>;

/** One query that looks up many items. */
export interface BulkRead<Item, Row> {
  sql(items: string): string;
  value(items: readonly Item[]): string;
  rows(json: unknown): Row[];
}

type AnyRead = BulkRead<never, unknown>;
type Wanted<Reads> = {
  [Name in keyof Reads]?: Reads[Name] extends BulkRead<infer Item, unknown>
    ? readonly Item[]
    : never;
};
type Found<Reads extends Record<string, AnyRead>> = {
  [Name in keyof Reads]: ReturnType<Reads[Name]['rows']>;
};
type InstantOf<Row> = { [Field in keyof Row]: Date extends Row[Field] ? Field : never }[keyof Row];

/**
 * The query gets its items as a JSON array. Give it no plain join: planned while a table is small,
 * one would go on reading all of that table. JSON has no instants, so name each of those.
 */
export function selectRows<Item, Row>(
  sql: (items: string) => string,
  instants: InstantOf<Row>[] = [],
): BulkRead<Item, Row> {
  return {
    sql,
    value: (items) => JSON.stringify(items),

    rows(json) {
      const rows = (json ?? []) as Record<keyof Row, unknown>[];
      for (const field of instants) {
        for (const row of rows) row[field] &&= new Date(row[field] as string);
      }

      return rows as Row[];
    },
  };
}

export function anyIdIn(items: string): string {
  return `any(array(select json_array_elements_text(${items})::uuid))`;
}

/**
 * Joins the reads that have items into one statement, which is prepared once for each combination.
 * It answers with one JSON value, which takes far less time to read than rows of columns. It is sent
 * at once, so statements that are started together share a round trip.
 */
export function asOneQuery<Reads extends Record<string, AnyRead>>(
  name: string,
  reads: Reads,
): (client: Client, wanted: Wanted<Reads>) => Promise<Found<Reads>> {
  const parts = Object.entries(reads);
  const texts = new Map<string, string>();

  async function ask(client: Client, wanted: Wanted<Reads>): Promise<Record<string, unknown>> {
    const asked = parts.filter(([part]) => wanted[part]?.length);
    if (asked.length === 0) return {};

    const combination = `${name}-${parts.map((part) => Number(asked.includes(part))).join('')}`;
    const text = texts.get(combination) ?? joined(asked);
    texts.set(combination, text);

    const values = asked.map(([part, read]) => read.value(wanted[part] as never));
    const { rows } = await client.query<{ found: Record<string, unknown> }>({
      name: combination,
      text,
      values,
    });

    return rows[0]?.found ?? {};
  }

  return async (client, wanted) => {
    const found = await ask(client, wanted);
    for (const [part, read] of parts) found[part] = read.rows(found[part]);

    return found as Found<Reads>;
  };
}

function joined(parts: [string, AnyRead][]): string {
  const fields = parts.map(
    ([part, read], index) =>
      `'${part}', (select json_agg(part) from (${read.sql(`$${index + 1}`)}) as part)`,
  );

  return `select json_build_object(${fields.join()}) as found`;
}
