import { once } from 'node:events';
import { createServer, request, type IncomingMessage, type ServerResponse } from 'node:http';
import type { AddressInfo } from 'node:net';
import { buffer } from 'node:stream/consumers';
import { endpoints } from '@pots/contract';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';

/** Makes open apps fetch their overview: after a change by hand, or to meet a route that is new. */
export function endOpenWaits(bank: TestBank) {
  bank.setClock(bank.now());
}

/** What a proxy does with waits. One that is `silent` passes nothing at all, and hangs up on no one. */
export type Habit = 'passes' | 'buffers' | 'cuts' | 'silent';

/** A proxy in front of the test bank. Playwright's routes cannot pass an answer on bit by bit. */
export async function startProxy(bank: TestBank) {
  const server = createServer(forward).listen(0, '127.0.0.1');
  await once(server, 'listening');

  const proxy = {
    url: `http://localhost:${(server.address() as AddressInfo).port}`,
    habit: 'passes' as Habit,
    /** The paths that were asked for, and how many heartbeats the bank has sent. */
    asked: [] as string[],
    heartbeats: 0,
    hangUp: () => server.closeAllConnections(),
    [Symbol.dispose]: () => server.close().closeAllConnections(),
  };

  function forward(incoming: IncomingMessage, outgoing: ServerResponse) {
    const { method, headers, url = '' } = incoming;
    const [path = ''] = url.split('?');
    const isWait = method === 'GET' && path === endpoints.awaitChange.path;
    if (method !== 'OPTIONS') proxy.asked.push(path);
    if (proxy.habit === 'silent') return;

    const onward = request(bank.url + url, { method, headers }, (answer) => {
      if (isWait) passWait(answer, outgoing);
      else answer.pipe(outgoing.writeHead(answer.statusCode!, answer.headers));
    });
    onward.on('error', () => outgoing.destroy());
    outgoing.on('close', () => onward.destroy());
    incoming.pipe(onward);
  }

  function passWait(answer: IncomingMessage, outgoing: ServerResponse) {
    outgoing.writeHead(answer.statusCode!, answer.headers);

    if (proxy.habit === 'cuts') {
      outgoing.write(' ', () => outgoing.destroy());
    } else if (proxy.habit === 'buffers') {
      buffer(answer).then(
        (whole) => outgoing.end(whole),
        () => outgoing.destroy(),
      );
    } else {
      answer.on('data', (chunk) => {
        proxy.heartbeats += 1;
        if (proxy.habit !== 'silent') outgoing.write(chunk);
      });
      answer.on('end', () => proxy.habit !== 'silent' && outgoing.end());
    }
  }

  return proxy;
}
