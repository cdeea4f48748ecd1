import { DatabaseError } from 'pg';

/** A queue is full or a deadline has passed. That is no verdict, and the request may be sent again. */
export class Overloaded extends Error {
  readonly status: number = 503;
}

/** Only this caller is asked to slow down. */
export class OverShare extends Overloaded {
  override readonly status: number = 429;

  constructor(message: string = 'A caller is past their share') {
    super(message);
  }
}

// pg gives this error neither a class nor a code.
const POOL_TIMEOUT = 'timeout exceeded when trying to connect';
const TOO_MANY_CONNECTIONS = '53300';
const QUERY_CANCELLED = '57014';

/** The overload that an error stands for, if any. */
export function asOverload(error: Error): Overloaded | undefined {
  if (error instanceof Overloaded) return error;

  switch (error instanceof DatabaseError ? error.code : error.message) {
    case POOL_TIMEOUT:
    case TOO_MANY_CONNECTIONS:
      return new Overloaded('No database connection is free');
    case QUERY_CANCELLED:
      return new Overloaded('A query took too long');
    default:
      return undefined;
  }
}
