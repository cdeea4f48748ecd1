import { finished, Transform, type Readable } from 'node:stream';
import type { FastifyRequest, onSendHookHandler, preParsingAsyncHookHandler } from 'fastify';
import type { Bank } from '../bank/bank.ts';
import { countAttempt } from '../identity/attempts/attempts.ts';
import { loadCaller } from '../identity/auth/callers.ts';
import { recoveryOf } from '../identity/recovery/selfie.ts';
import type { TokenSubject } from '../platform/access-tokens.ts';
import { faultyField } from '../platform/http/problems.ts';
import { createSlots } from '../platform/http/slots.ts';
import { SlowLane, type Place } from '../platform/http/slow-lane.ts';
import { Overloaded } from '../platform/overloaded.ts';

export const UPLOAD_TYPE = 'application/octet-stream';
export const UPLOAD_BYTES_HELD = 48 * 1024 * 1024;

/** What an upload counts as before its first byte, so that silent ones are bounded too. */
const CONNECTION_BYTES = 64 * 1024;
const IN_FLIGHT = { slots: Infinity, slotsPerCaller: 2, complaint: 'Too many uploads at once' };

/** The hooks of a route that takes an upload. */
export interface UploadGate {
  preParsing: preParsingAsyncHookHandler;
  onSend: onSendHookHandler;
}

/**
 * Decides before the body is read whether we take an upload in. It then counts for the bytes that
 * have arrived, until its answer is ready, also if its client has hung up.
 */
export function createUploadGate(bank: Bank): UploadGate {
  const takeSlot = createSlots(IN_FLIGHT);
  const lane = new SlowLane(UPLOAD_BYTES_HELD);
  const holdings = new WeakMap<FastifyRequest, DisposableStack>();

  return {
    async preParsing(request, _reply, payload) {
      // JSON would otherwise be parsed up to the size of a photo.
      if (request.mediaType !== UPLOAD_TYPE) {
        throw faultyField('', `The body must be ${UPLOAD_TYPE}`);
      }

      const { authUid } = await senderOf(bank, request);
      const held = new DisposableStack();
      holdings.set(request, held);

      held.defer(takeSlot(authUid));
      await countAttempt(bank, { uploads: authUid });

      const { body, place } = receiveIn(lane, payload);
      held.defer(() => place.leave());
      return body;
    },

    onSend(request, _reply, _payload, done) {
      holdings.get(request)?.dispose();
      done();
    },
  };
}

function receiveIn(lane: SlowLane, payload: Readable): { body: Readable; place: Place } {
  const place = lane.enter(() => body.destroy(new Overloaded(IN_FLIGHT.complaint)));

  const body = new Transform({
    transform(chunk: Buffer, _encoding, done): void {
      place.grow(chunk.length);
      done(null, chunk);
    },
    flush(done): void {
      place.pin();
      done();
    },
  });

  // Fastify hears an error only while it reads: not before, and not once the body is too large.
  body.on('error', () => {});
  body.once('resume', () => {
    place.grow(CONNECTION_BYTES);
    // Not a pipeline, which would close the connection before a dropped upload has its answer.
    payload.pipe(body);
    finished(payload, (error) => error && body.destroy(error));
  });

  return { body, place };
}

/** A signed-in phone or a recovery under way. Anyone else is refused. */
function senderOf(bank: Bank, request: FastifyRequest): Promise<{ authUid: string }> {
  const subject = request.getDecorator<TokenSubject | undefined>('subject');
  const { recoveryToken = '' } = request.params as { recoveryToken?: string };

  return subject ? loadCaller(bank, subject) : recoveryOf(bank, recoveryToken);
}
