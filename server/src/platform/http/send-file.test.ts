import { connect } from 'node:net';
import { text } from 'node:stream/consumers';
import { times } from '@pots/dev-server/harness/vitest.ts';
import { fastify } from 'fastify';
import { expect, onTestFinished, test, vi } from 'vitest';
import { MINUTE_MS } from '../clock.ts';
import { createFileQueue, SLOW_READERS, WRITTEN_AT_ONCE } from './file-queue.ts';
import { answerWithProblem } from './problems.ts';
import { sendFile } from './send-file.ts';

const CHUNK_BYTES = 256 * 1024;

/** Serves a file to whoever the path names. It is endless, unless the query says how long. */
async function startFileServer() {
  const counts = { asked: 0, writing: 0, mostWriting: 0 };
  const inTurn = createFileQueue();

  async function* content(chunks: number) {
    counts.writing += 1;
    counts.mostWriting = Math.max(counts.mostWriting, counts.writing);
    try {
      for (let sent = 0; sent < chunks; sent += 1) yield Buffer.alloc(CHUNK_BYTES);
    } finally {
      counts.writing -= 1;
    }
  }

  const http = fastify({ forceCloseConnections: true }).setErrorHandler(answerWithProblem);
  http.get<{ Querystring: { chunks?: string } }>('/:customer', async (request, reply) => {
    const prepare = async () => ({
      name: 'file.csv',
      contentType: 'text/csv',
      content: content(Number(request.query.chunks ?? Infinity)),
    });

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

const CROWD = 2 * WRITTEN_AT_ONCE + SLOW_READERS;
const patiently = { timeout: 30_000 };

test('readers who take nothing hold up nobody, and only a few of their files stay open', async () => {
  const { url, counts, ask } = await startFileServer();
  const readers = times(CROWD, (index) => ask(`customer-${index}`));
  await expect.poll(() => counts.asked, patiently).toBe(CROWD);

  const file = await fetch(`${url}/anna?chunks=2`);
  expect(await file.bytes()).toHaveLength(2 * CHUNK_BYTES);

  await expect.poll(() => counts.writing, patiently).toBe(SLOW_READERS);
  expect(counts.mostWriting).toBeLessThanOrEqual(WRITTEN_AT_ONCE + SLOW_READERS);

  for (const reader of readers) reader.destroy();
  await expect.poll(() => counts.writing, patiently).toBe(0);
});

test('a reader who fell behind still gets the whole file', async () => {
  const { url } = await startFileServer();
  const chunks = 100;

  const unread = await Promise.all(
    times(WRITTEN_AT_ONCE + 1, (index) => fetch(`${url}/customer-${index}?chunks=${chunks}`)),
  );

  for (const file of unread) expect((await file.bytes()).length).toBe(chunks * CHUNK_BYTES);
});

test("one customer's files take one slot, and too many are refused", async () => {
  const { url, counts, ask } = await startFileServer();

  times(CROWD, () => ask('anna'));

  await expect.poll(() => counts, patiently).toMatchObject({ asked: CROWD, writing: 1 });
  expect((await fetch(`${url}/anna`)).status).toBe(429);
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
