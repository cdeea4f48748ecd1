import type { Socket } from 'node:net';
import type { Client, ClientBase } from 'pg';
import { Overloaded } from '../overloaded.ts';

/** Those of all pools in this process. */
const connections = new Map<Socket, { databaseUrl: string; openedAt: number }>();

export interface SilenceWatch {
  /** For a connection that has just opened. */
  watch: (client: ClientBase) => void;
  expectAnswers: (client: ClientBase) => void;
  expectNothing: (client: ClientBase) => void;
}

/**
 * After a failover, connections to the old primary go silent instead of closing. One that says
 * nothing for `patienceMs` is dropped, with all that are as old, so each need not find out alone.
 */
export function createSilenceWatch(databaseUrl: string, patienceMs: number): SilenceWatch {
  function dropWithPeers(silent: Socket): void {
    const silentSince = performance.now() - patienceMs;

    for (const [socket, connection] of connections) {
      const isPeer = connection.databaseUrl === databaseUrl && connection.openedAt <= silentSince;
      if (isPeer || socket === silent) socket.destroy(new Overloaded('The database is silent'));
    }
  }

  return {
    watch(client) {
      const socket = socketOf(client);
      connections.set(socket, { databaseUrl, openedAt: performance.now() });

      socket
        .setTimeout(patienceMs)
        .on('timeout', () => dropWithPeers(socket))
        // Once we have said goodbye, nothing needs the reply.
        .on('finish', () => socket.destroy())
        .on('close', () => connections.delete(socket));
    },

    expectAnswers: (client) => void socketOf(client).setTimeout(patienceMs),
    expectNothing: (client) => void socketOf(client).setTimeout(0),
  };
}

function socketOf(client: ClientBase): Socket {
  return (client as Client).connection.stream as Socket;
}
