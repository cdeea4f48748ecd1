import { destination, pino, type DestinationStream, type Logger } from 'pino';
import { describeError, stackFrames } from './safe-errors.ts';
import type { Settings } from './settings.ts';

// A write for each line would cost a tenth of what a payment does. A pipe keeps a write of up to
// 4,096 bytes whole, so the lines of several processes do not mix.
const BUFFERED = { sync: false, minLength: 3500, maxWrite: 4096, periodicFlush: 100 };

/** Log an error as `err`, with a message of your own. That keeps out whatever the error quotes. */
export function createLog(
  level: Settings['logLevel'],
  output: DestinationStream = destination(BUFFERED),
): Logger {
  const err = (error: unknown): object => ({
    message: describeError(error),
    stack: stackFrames(error),
  });

  return pino({ level, serializers: { err } }, output);
}
