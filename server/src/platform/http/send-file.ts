import { Readable } from 'node:stream';
import type { FastifyReply } from 'fastify';
import { MINUTE_MS } from '../clock.ts';
import { Overloaded } from '../overloaded.ts';
import { faultyField } from './problems.ts';

/** How long a reader may take nothing before it is dropped. */
const PATIENCE_MS = MINUTE_MS;
/** A reader lags once its file has waited this much longer for it than it took to write. */
const LAG_MS = 500;
const LAG_CHECK_MS = 50;

export interface OutgoingFile {
  /** Of ASCII letters, digits, dots and dashes. */
  name: string;
  contentType: string;
  /** Made no faster than it is read. */
  content: AsyncIterable<string | Uint8Array>;
}

export interface Download {
  /** Resolves once the file is written or given up. */
  ended: Promise<unknown>;
  /** True as soon as the reader lags, or false if the file ends first. */
  lags: Promise<boolean>;
  drop: () => void;
}

/**
 * Resolves once the file is on its way. A failure half-way drops the connection before the
 * closing chunk, so that no client takes a part for the whole.
 */
export async function sendFile(
  reply: FastifyReply,
  prepare: () => Promise<OutgoingFile>,
): Promise<Download> {
  const { request } = reply;
  if (request.socket.destroyed) throw new Overloaded('A file waited too long for its turn');
  if (request.raw.httpVersion === '1.0') {
    throw faultyField('', 'A file needs HTTP/1.1, which shows when it is cut off');
  }

  const { name, contentType, content } = await prepare();

  const stream = streamWhileRead(content);
  stream.on('error', (err) => request.log.error({ reqId: request.id, err }, 'file failed'));
  const ended = new Promise((resolve) => stream.on('close', resolve));

  reply
    .type(contentType)
    .header('content-disposition', `attachment; filename="${name}"`)
    .header('access-control-expose-headers', 'content-disposition')
    .send(stream);

  return { ended, lags: watchForLag(stream), drop: () => void stream.destroy() };
}

/** A piped stream is paused for as long as the connection takes no more. */
function watchForLag(stream: Readable): Promise<boolean> {
  const { promise, resolve } = Promise.withResolvers<boolean>();
  let lagMs = 0;

  const checks = setInterval(() => {
    lagMs = Math.max(0, lagMs + (stream.isPaused() ? LAG_CHECK_MS : -LAG_CHECK_MS));
    if (lagMs >= LAG_MS) resolve(true);
  }, LAG_CHECK_MS);
  stream.on('close', () => resolve(false));

  return promise.finally(() => clearInterval(checks));
}

function streamWhileRead(content: OutgoingFile['content']): Readable {
  const patience = setTimeout(() => stream.destroy(), PATIENCE_MS).unref();

  async function* chunks(): OutgoingFile['content'] {
    for await (const chunk of content) {
      patience.refresh();
      yield chunk;
    }
  }

  const stream = Readable.from(chunks(), { objectMode: false });
  return stream.on('close', () => clearTimeout(patience));
}
