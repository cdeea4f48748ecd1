import type { Statement } from './columns.ts';

/** A piece of SQL for any number of rows, which it gets as an array for each column. */
export interface Part {
  id: number;
  columns: [field: string, type: string][];
  sql(arrays: string[]): string;
}

/** One row for a part. */
export interface Item {
  part: Part;
  row: object;
}

let partCount = 0;

export function definePart(
  columns: Record<string, string>,
  sql: Part['sql'],
): (row: object) => Item {
  partCount += 1;
  const part = { id: partCount, columns: Object.entries(columns), sql };

  return (row) => ({ part, row });
}

/** In a fixed order, so that the same parts always make the same prepared statement. */
export function groupByPart<Grouped extends Item>(items: Grouped[]): [Part, Grouped[]][] {
  return [...Map.groupBy(items, ({ part }) => part)].sort(([a], [b]) => a.id - b.id);
}

/** Joins parts into one statement. Each combination gets a name, and its text is written only once. */
export function statementsOf(
  verb: string,
  join: (parts: string[]) => string,
): (groups: [Part, Item[]][]) => Statement {
  const known = new Map<string, Omit<Statement, 'values'>>();

  return (groups) => {
    const combination = groups.map(([{ id }]) => id).join();
    const statement = known.get(combination) ?? {
      name: `${verb}-${known.size}`,
      text: join(withParameters(groups.map(([part]) => part))),
    };
    known.set(combination, statement);

    const values = groups.flatMap(([{ columns }, items]) =>
      columns.map(([field, type]) =>
        asArray(
          items.map(({ row }) => (row as Record<string, unknown>)[field]),
          type,
        ),
      ),
    );

    return { ...statement, values };
  };
}

function withParameters(parts: Part[]): string[] {
  let parameters = 0;

  return parts.map((part) =>
    part.sql(part.columns.map(([, type]) => `$${(parameters += 1)}::${type}[]`)),
  );
}

type Scalar = string | number | boolean | null;

function asArray(values: unknown[], type: string): unknown {
  // Most columns of most payments are null, which is also what lies past an array's end.
  if (values.every((value) => value === null)) return '{}';
  // pg would look for something to escape in each value, and only text and JSON can have that.
  if (type === 'text' || type === 'jsonb') return values;

  return `{${(values as Scalar[]).map((value) => value ?? 'null').join()}}`;
}
