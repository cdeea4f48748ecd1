import DataLoader from 'dataloader';
import { sql, type RawBuilder } from 'kysely';

/** Lets look-ups that arrive together share their queries. Nothing is cached. */
export function batched<Source extends object, Value>(
  readMany: (source: Source, ids: readonly string[]) => Promise<Map<string, Value>>,
): (source: Source, id: string) => Promise<Value | undefined> {
  const loaders = new WeakMap<Source, DataLoader<string, Value | undefined>>();

  function addLoader(source: Source): DataLoader<string, Value | undefined> {
    async function inOrder(ids: readonly string[]): Promise<(Value | undefined)[]> {
      const found = await readMany(source, ids);
      return ids.map((id) => found.get(id));
    }

    const loader = new DataLoader(inOrder, {
      cache: false,
      maxBatchSize: 200,
      batchScheduleFn: setImmediate,
    });
    loaders.set(source, loader);

    return loader;
  }

  return (source, id) => (loaders.get(source) ?? addLoader(source)).load(id);
}

export function anyOf(ids: readonly string[]): RawBuilder<string> {
  return sql`any(${ids})`;
}
