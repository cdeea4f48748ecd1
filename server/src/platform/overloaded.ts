import { DatabaseError } from 'pg';

/** A bounded queue is full. The request gets a quick 503, and may be sent again. */
export class Overloaded extends Error {}

// pg gives this error neither a class nor a code.
const POOL_TIMEOUT = 'timeout exceeded when trying to connect';
const TOO_MANY_CONNECTIONS = '53300';

/** The overload that an error stands for, if any. */
export function asOverload(error: Error): Overloaded | undefined {
  if (error instanceof Overloaded) return error;

  const lacksConnection =
    error instanceof DatabaseError
      ? error.code === TOO_MANY_CONNECTIONS
      : error.message === POOL_TIMEOUT;

  return lacksConnection ? new Overloaded('No database connection is free') : undefined;
}
