import { createAsyncStoragePersister } from '@tanstack/query-async-storage-persister';
import type { Query, QueryClient, QueryState } from '@tanstack/react-query';
import {
  type PersistedClient,
  persistQueryClientRestore,
} from '@tanstack/react-query-persist-client';
import type { Device } from '../device/device.ts';
import { encrypted } from './encrypted-storage.ts';
import { queriesToKeep, storedFormOf } from './offline-answers.ts';
import { upgradeCached } from './upgrade-cache.ts';
import type { Vault } from './vault.ts';

// Change it when a cached answer changes shape. The cache is then dropped and filled anew.
const FORMAT = '2';
const KEY_PREFIX = 'cache.';
const MINUTE_MS = 60_000;

/**
 * Fills the query cache from the phone's storage, and keeps it there. Returns how to wipe it.
 * Encrypting blocks the app, so each answer has an item of its own that is written when it changes.
 */
export async function persistQueryCache(
  queryClient: QueryClient,
  plain: Device['storage'],
  vault: Vault,
): Promise<() => Promise<void>> {
  const storage = encrypted(plain, vault);
  const keys = (await plain.getAllKeys()).filter((key) => key.startsWith(KEY_PREFIX));

  // An item that cannot be read is removed, and the app starts without it.
  await Promise.allSettled(
    keys.map((key) => {
      const persister = createAsyncStoragePersister({ storage, key, deserialize });
      return persistQueryClientRestore({
        queryClient,
        persister,
        buster: FORMAT,
        maxAge: Infinity,
      });
    }),
  );

  const restored = itemsToKeep(queryClient);
  const stored = new Map(keys.map((key) => [key, restored.get(key)?.state]));

  async function write(key: string, query: Query): Promise<void> {
    // After a failure it counts as changed, so the next round writes it again.
    const retry = (): undefined => void stored.set(key, undefined);
    stored.set(key, query.state);

    await createAsyncStoragePersister({ storage, key, retry }).persistClient({
      buster: FORMAT,
      timestamp: Date.now(),
      clientState: storedFormOf(query),
    });
  }

  async function saveChanges(): Promise<void> {
    const items = vault.isOpen() ? itemsToKeep(queryClient) : new Map<string, Query>();

    for (const [key, query] of items) {
      if (hasChanged(query, stored.get(key))) await write(key, query);
    }

    for (const key of stored.keys()) {
      if (items.has(key)) continue;

      await storage.removeItem(key);
      stored.delete(key);
    }
  }

  let lastSave = Promise.resolve();
  const enqueueSave = (): Promise<void> => (lastSave = lastSave.then(saveChanges, saveChanges));

  queryClient.getQueryCache().subscribe((event) => {
    const hasAnswer = event.type === 'updated' && event.action.type === 'success';
    if (hasAnswer || event.type === 'removed') void enqueueSave();
  });
  await queryClient.invalidateQueries();

  // Nothing is kept once the vault has been destroyed.
  return enqueueSave;
}

function deserialize(json: string): PersistedClient {
  return JSON.parse(json, upgradeCached) as PersistedClient;
}

/** Storage keys are not encrypted, so a query with typed text in its key must not be kept. */
function itemsToKeep(queryClient: QueryClient): Map<string, Query> {
  return new Map(queriesToKeep(queryClient).map((query) => [KEY_PREFIX + query.queryHash, query]));
}

function hasChanged({ queryKey, state }: Query, stored: QueryState | undefined): boolean {
  // A refetch that brings nothing new leaves the same object.
  if (!stored || state.data !== stored.data) return true;

  // The offline banner shows the overview's time, to the minute.
  const minuteOf = ({ dataUpdatedAt }: QueryState): number => Math.floor(dataUpdatedAt / MINUTE_MS);
  return queryKey[0] === 'overview' && minuteOf(state) !== minuteOf(stored);
}
