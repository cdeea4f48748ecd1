import cluster from 'node:cluster';
import { setTimeout } from 'node:timers/promises';
import type { Logger } from 'pino';
import { SECOND_MS } from './clock.ts';

export function untilToldToStop(): Promise<NodeJS.Signals> {
  // Not `once`: a signal can arrive twice, and the second would end the process.
  return new Promise((resolve) => process.on('SIGINT', resolve).on('SIGTERM', resolve));
}

/**
 * Runs this program `count` times on one port, and replaces a process that dies, until a signal says
 * to stop. Returns false if they could not start, or one did not stop cleanly.
 */
export async function superviseProcesses(count: number, log: Logger): Promise<boolean> {
  const stop = new AbortController();
  void untilToldToStop().then(() => stop.abort());

  let hasServed = false;
  cluster.once('listening', () => (hasServed = true));

  async function keepOneRunning(): Promise<boolean> {
    let ending = await runProcess(stop.signal, log);
    // A fault in the settings, or a port that is taken, does not pass by itself.
    if (!hasServed) stop.abort();

    while (!stop.signal.aborted) {
      log.error(ending, 'a server process ended, and is replaced');
      await setTimeout(SECOND_MS);
      if (!stop.signal.aborted) ending = await runProcess(stop.signal, log);
    }

    // One that is still starting has no handler for the signal yet.
    return ending.code === 0 || ending.signal === 'SIGTERM';
  }

  const endings = await Promise.all(Array.from({ length: count }, keepOneRunning));
  return endings.every(Boolean);
}

interface Ending {
  code: number | null;
  signal: string | null;
}

function runProcess(stopping: AbortSignal, log: Logger): Promise<Ending> {
  const worker = cluster.fork();
  const passOnStop = (): unknown => worker.process.kill('SIGTERM');

  stopping.addEventListener('abort', passOnStop);
  // Unheard, a message to a process that has just died would end the primary.
  worker.on('error', (err) => log.warn({ err }, 'a server process could not be reached'));

  return new Promise((resolve) => {
    worker.on('exit', (code, signal) => {
      stopping.removeEventListener('abort', passOnStop);
      resolve({ code, signal });
    });
  });
}
