/** A piece of SQL that serves any number of items, and that can be joined with others. */
export interface Part {
  id: number;
}

let partCount = 0;

export function newPartId(): number {
  partCount += 1;
  return partCount;
}

/** In a fixed order, so that the same parts always make the same prepared statement. */
export function groupByPart<Item extends { part: Part }>(items: Item[]): [Item['part'], Item[]][] {
  return [...Map.groupBy(items, ({ part }) => part)].sort(([a], [b]) => a.id - b.id);
}

/** Names each combination of parts, and writes its text only once. */
export function statementsOf<Joined extends Part>(
  verb: string,
  join: (parts: Joined[]) => string,
): (parts: Joined[]) => { name: string; text: string } {
  const statements = new Map<string, { name: string; text: string }>();

  return (parts) => {
    const combination = parts.map(({ id }) => id).join();
    const statement = statements.get(combination) ?? {
      name: `${verb}-${statements.size}`,
      text: join(parts),
    };
    statements.set(combination, statement);

    return statement;
  };
}
