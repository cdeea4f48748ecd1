import { connect } from 'node:net';
import { text } from 'node:stream/consumers';
import { times } from '@pots/dev-server/harness/vitest.ts';
import { fastify } from 'fastify';
import { expect, onTestFinished, test, vi } from 'vitest';
import { MINUTE_MS } from '../clock.ts';
import { createFileQueue } from './file-queue.ts';
import { answerWithProblem } from './problems.ts';
import { sendFile } from './send-file.ts';

/** Serves an endless file to whoever the path names. */
async function startFileServer() {
  const counts = { asked: 0, writing: 0 };
  const inTurn = createFileQueue();

  async function* endless() {
    counts.writing += 1;
    try {
      for (;;) yield Buffer.alloc(256 * 1024);
    } finally {
      counts.writing -= 1;
    }
  }
  const prepare = async () => ({
    name: 'endless.csv',
    contentType: 'text/csv',
    content: endless(),
  });

  const http = fastify({ forceCloseConnections: true }).setErrorHandler(answerWithProblem);
  http.get('/:customer', async (request, reply) => {
    counts.asked += 1;
    await inTurn(request.url, () => sendFile(reply, prepare));
    return reply;
  });
  const url = await http.listen({ host: '127.0.0.1', port: 0 });
  onTestFinished(() => http.close());

  /** Asks, and reads nothing. */
  function ask(customer: string, version = '1.1') {
    const socket = connect(Number(new URL(url).port), '127.0.0.1');
    socket.write(`GET /${customer} HTTP/${version}\r\nhost: pots\r\n\r\n`);
    onTestFinished(() => void socket.destroy());

    return socket;
  }

  return { url, counts, ask };
}

const CROWD = 40;
const patiently = { timeout: 30_000 };

test('only a few files are written at once, and a reader who hangs up makes room', async () => {
  const { counts, ask } = await startFileServer();
  const readers = times(CROWD, (index) => ask(`customer-${index}`));
  await expect.poll(() => counts.asked, patiently).toBe(CROWD);

  ask('last');
  await expect.poll(() => counts.asked, patiently).toBe(CROWD + 1);
  expect(counts.writing).toBeGreaterThan(1);
  expect(counts.writing).toBeLessThan(CROWD);

  for (const reader of readers) reader.destroy();
  await expect.poll(() => counts.writing, patiently).toBe(1);
});

test("one customer's files take one slot, and too many are refused", async () => {
  const { url, counts, ask } = await startFileServer();

  times(CROWD, () => ask('anna'));

  await expect.poll(() => counts, patiently).toEqual({ asked: CROWD, writing: 1 });
  expect((await fetch(`${url}/anna`)).status).toBe(503);
});

test('a reader who takes nothing for a minute loses their slot', async () => {
  const { counts, ask } = await startFileServer();
  vi.useFakeTimers({ toFake: ['setTimeout', 'clearTimeout'] });
  onTestFinished(() => void vi.useRealTimers());
  ask('anna');
  await expect.poll(() => counts.writing, patiently).toBe(1);

  vi.advanceTimersByTime(MINUTE_MS);

  await expect.poll(() => counts.writing, patiently).toBe(0);
});

test('no file is sent over HTTP/1.0, where a part would look like the whole', async () => {
  const { ask } = await startFileServer();

  expect(await text(ask('anna', '1.0'))).toMatch(/^HTTP\/1.1 400 .*needs HTTP\/1.1/su);
});
