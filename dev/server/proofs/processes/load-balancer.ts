import { request, type IncomingMessage, type ServerResponse } from 'node:http';
import { listenOnLoopback } from '../../stand-ins/loopback.ts';
import type { ServerProcess } from './server-process.ts';

export interface LoadBalancer extends AsyncDisposable {
  url: string;
  /** The server gets its turn of the requests until it exits. */
  add(server: ServerProcess): void;
}

/** One address for several servers. It retries nothing: where a server fails, it hangs up. */
export async function startLoadBalancer(): Promise<LoadBalancer> {
  const port = await listenOnLoopback(0);
  const servers = new Set<ServerProcess>();
  let turn = 0;

  port.serve({
    routing(incoming, outgoing) {
      turn += 1;
      const server = [...servers][turn % servers.size];

      if (server) forward(incoming, server, outgoing);
      else outgoing.destroy();
    },
  });

  return {
    ...port,

    add(server) {
      servers.add(server);
      void server.exit.then(() => servers.delete(server));
    },
  };
}

function forward(incoming: IncomingMessage, server: ServerProcess, outgoing: ServerResponse): void {
  const { method, url: path, headers } = incoming;
  const hangUp = (): unknown => outgoing.destroy();

  const forwarded = request(server.url, { method, path, headers }, (answer) => {
    outgoing.writeHead(Number(answer.statusCode), answer.headers);
    answer.on('error', hangUp).pipe(outgoing);
  });

  incoming.pipe(forwarded).on('error', hangUp);
}
