import { DatabaseError } from 'pg';
import { z } from 'zod';
import { Overloaded } from './overloaded.ts';

const symbolicCode = z
  .string()
  .regex(/^[A-Z_]{2,40}$/u)
  .optional()
  .catch(undefined);
const statusNumber = z.int().min(100).max(599).optional().catch(undefined);

/** The fields of an error that say what kind it is, in forms too narrow to say about whom. */
const cluesSchema = z
  .object({
    code: symbolicCode,
    status: statusNumber,
    statusCode: statusNumber,
    responseCode: statusNumber,
    cause: z
      .object({ code: symbolicCode })
      .transform(({ code }) => code)
      .optional()
      .catch(undefined),
  })
  .catch({});

/** Replaces an error of an adapter or the mail server, which may quote anything that we sent. */
export class OutsideFailure extends Error {
  constructor(party: string, error: unknown) {
    super(`${party} failed: ${kindOf(error)}`);
    this.stack = [this.message, ...stackFrames(error)].join('\n    ');
  }
}

/**
 * Words an error so that it may be logged or stored. Parsers and PostgreSQL quote the value that
 * they refuse, so an error of a class that is not ours goes by its kind.
 */
export function describeError(error: unknown): string {
  if (error instanceof DatabaseError) {
    const { code, routine, table, column, constraint } = error;
    return joined(['PostgreSQL error', code, routine, table, column, constraint]);
  }

  const isOurs = error instanceof OutsideFailure || error instanceof Overloaded;
  const isPlain = error instanceof Error && error.constructor === Error;

  return isOurs || isPlain ? error.message : kindOf(error);
}

/** Where an error was thrown, without the message with which a stack begins. */
export function stackFrames(error: unknown): string[] {
  if (!(error instanceof Error)) return [];

  return error.stack?.replace(error.message, '').match(/(?<=^ {4})at .+/gmu) ?? [];
}

function kindOf(error: unknown): string {
  const type = error instanceof Error ? error.constructor.name : typeof error;

  return joined([type, ...Object.values(cluesSchema.parse(error))]);
}

function joined(parts: (string | number | undefined)[]): string {
  return parts.filter(Boolean).join(' ');
}
