import { limits, Refusal, type RefusalCode } from '@pots/contract';
import type { FastifyError, FastifyReply, FastifyRequest } from 'fastify';
import type { z } from 'zod';
import { SECOND_MS } from '../clock.ts';
import { asOverload } from '../overloaded.ts';

/** A refusal that ends by itself, at a known time. */
export class TooSoon extends Refusal {
  readonly retryAfterSeconds: number;

  constructor(code: RefusalCode, waitMs: number) {
    super(code);
    this.retryAfterSeconds = Math.ceil(waitMs / SECOND_MS);
  }
}

/** The input as the schema reads it, or a refusal that names each faulty field. */
export function checked<Schema extends z.ZodType>(
  schema: Schema,
  input: unknown,
): z.output<Schema> {
  const result = schema.safeParse(input);
  if (result.success) return result.data;

  const errors = result.error.issues.map(({ path, message }) => ({
    field: path.join('.'),
    detail: message,
  }));
  throw new Refusal('invalid_request', errors);
}

export function faultyField(field: string, detail: string): Refusal {
  return new Refusal('invalid_request', [{ field, detail }]);
}

/** Answers an error with problem JSON. Only a refusal has a code: anything else is no verdict. */
export function answerWithProblem(
  error: FastifyError,
  request: FastifyRequest,
  reply: FastifyReply,
): FastifyReply {
  reply.type('application/problem+json');
  if (error instanceof TooSoon) reply.header('retry-after', error.retryAfterSeconds);

  // First, because Fastify gives status 400 to any error that it meets while reading a body.
  const status = asOverload(error)?.status;
  if (status) {
    const title = status === 429 ? 'Too many requests' : 'Too busy';
    return reply.status(status).header('retry-after', 1).send({ status, title });
  }

  const problem = asRefusal(error, request)?.toProblem();
  if (problem) return reply.status(problem.status).send(problem);

  request.log.error({ reqId: request.id, err: error }, 'request failed');
  return reply.status(500).send({ status: 500, title: 'Something went wrong on our side' });
}

function asRefusal(error: FastifyError, request: FastifyRequest): Refusal | undefined {
  const { statusCode = 500, message } = error;
  if (error instanceof Refusal) return error;

  if (statusCode === 413) {
    const isPhoto = request.routeOptions.bodyLimit === limits.photoBytes;
    return new Refusal(isPhoto ? 'photo_too_large' : 'request_too_large');
  }

  return statusCode < 500 ? faultyField('', message) : undefined;
}
