import type { ChildProcess } from 'node:child_process';
import { once } from 'node:events';
import { createServer } from 'node:http';
import type { AddressInfo } from 'node:net';
import { setTimeout } from 'node:timers/promises';
import type { FastifyInstance } from 'fastify';

export interface Loopback extends AsyncDisposable {
  url: string;
  serve(routes: Pick<FastifyInstance, 'routing'>): void;
}

/** Takes a port (0 for any) first, because a server must know its address before it can be built. */
export async function listenOnLoopback(port: number): Promise<Loopback> {
  // Longer than any client waits, so that none reuses a connection just as it closes.
  const server = createServer({ keepAliveTimeout: 120_000 });
  await once(server.listen(port, '127.0.0.1'), 'listening');

  return {
    url: `http://localhost:${(server.address() as AddressInfo).port}`,

    serve(routes) {
      server.on('request', (request, response) => routes.routing(request, response));
    },

    async [Symbol.asyncDispose]() {
      const closed = once(server.close(), 'close');
      server.closeAllConnections();
      await closed;
    },
  };
}

/** An address on loopback that was free a moment ago, for another process to take. */
export async function freeAddress(port: number = 0): Promise<URL> {
  await using probe = await listenOnLoopback(port);

  return new URL(probe.url);
}

/** Waits until a process that we started answers HTTP. */
export async function untilAnswering(url: string, process: ChildProcess): Promise<void> {
  while (process.exitCode === null && process.signalCode === null) {
    const response = await fetch(url, { method: 'HEAD' }).catch(() => undefined);
    if (response) return;

    await setTimeout(25);
  }

  throw new Error(`The process for ${url} ended before it answered`);
}
