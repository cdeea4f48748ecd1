import { startDatabaseProxy } from '../../harness/database-proxy.ts';
import { startPostgresNode } from './postgres-node.ts';

/** A primary and a synchronous standby, behind one address. */
export interface ReplicatedDatabase extends AsyncDisposable {
  url: string;
  /** Kills the primary, promotes the standby, and gives that a standby of its own. */
  failOver(openConnections: 'close' | 'go silent'): Promise<void>;
}

export async function startReplicatedDatabase(): Promise<ReplicatedDatabase> {
  await using started = new AsyncDisposableStack();

  let primary = started.use(await startPostgresNode());
  let standby = started.use(await startPostgresNode(primary));
  const proxy = started.use(await startDatabaseProxy(primary.url));
  const running = started.move();

  return {
    url: proxy.url,

    async failOver(openConnections) {
      if (openConnections === 'go silent') proxy.silenceOpenConnections();
      await primary[Symbol.asyncDispose]();

      primary = standby;
      await primary.promote();
      proxy.switchTo(primary.url);
      standby = running.use(await startPostgresNode(primary));
    },

    [Symbol.asyncDispose]: () => running.disposeAsync(),
  };
}
