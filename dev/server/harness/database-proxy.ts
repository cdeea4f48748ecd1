import { once } from 'node:events';
import { connect, createServer, type AddressInfo, type Socket } from 'node:net';

/** One address for a database, whichever machine serves it. */
export interface DatabaseProxy extends AsyncDisposable {
  url: string;
  /** New connections go here from now on. */
  switchTo(databaseUrl: string): void;
  /** As when a machine loses power: the open connections neither answer nor close. */
  silenceOpenConnections(): void;
}

export async function startDatabaseProxy(databaseUrl: string): Promise<DatabaseProxy> {
  let target = new URL(databaseUrl);
  const clients = new Set<Socket>();
  const upstreams = new Map<Socket, Socket>();

  const proxy = createServer({ allowHalfOpen: true, noDelay: true }, (client) => {
    const port = Number(target.port || 5432);
    const upstream = connect({ host: target.hostname, port, noDelay: true });
    clients.add(client);
    upstreams.set(client, upstream);

    function closeBoth(): void {
      if (!upstreams.delete(client)) return;

      clients.delete(client);
      client.destroySoon();
      upstream.destroy();
    }

    for (const socket of [client, upstream]) socket.on('error', closeBoth).on('close', closeBoth);
    client.pipe(upstream).pipe(client);
  });
  await once(proxy.listen(0, '127.0.0.1'), 'listening');

  const url = new URL(databaseUrl);
  url.host = `127.0.0.1:${(proxy.address() as AddressInfo).port}`;

  return {
    url: url.href,
    switchTo: (other) => void (target = new URL(other)),

    silenceOpenConnections() {
      for (const [client, upstream] of upstreams) {
        client.unpipe(upstream);
        upstream.unpipe(client).destroy();
      }
      upstreams.clear();
    },

    async [Symbol.asyncDispose]() {
      for (const socket of [...clients, ...upstreams.values()]) socket.destroy();
      await once(proxy.close(), 'close');
    },
  };
}
