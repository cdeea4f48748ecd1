import { Readable } from 'node:stream';
import type { FastifyReply } from 'fastify';
import { keepBeating } from './heartbeats.ts';

const SPACE = Buffer.from(' ');

/** Something that an answer waits for. */
export interface Wait {
  over: Promise<void>;
  /** Called once, when the answer has ended or its reader has left. */
  release(): void;
}

/**
 * Starts an empty JSON answer now, which frees the request's place, and ends it when the wait is
 * over. JSON may begin with spaces, so those are its heartbeat.
 */
export function sendWhenOver(reply: FastifyReply, wait: Wait): FastifyReply {
  const body = new Readable({ read() {} });
  const stopBeating = keepBeating(() => body.push(SPACE));

  body.push(SPACE);
  body.on('close', () => {
    stopBeating();
    wait.release();
  });

  void wait.over.then(() => {
    stopBeating();
    body.push('{}');
    body.push(null);
  });

  return reply
    .type('application/json')
    .header('cache-control', 'no-store, no-transform')
    .header('x-accel-buffering', 'no')
    .send(body);
}
