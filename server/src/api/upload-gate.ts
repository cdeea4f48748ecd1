import { finished } from 'node:stream';
import type { FastifyRequest, preParsingAsyncHookHandler } from 'fastify';
import type { Bank } from '../bank/bank.ts';
import { countAttempt } from '../identity/attempts/attempts.ts';
import { loadCaller } from '../identity/auth/callers.ts';
import { recoveryOf } from '../identity/recovery/selfie.ts';
import type { TokenSubject } from '../platform/access-tokens.ts';
import { faultyField } from '../platform/http/problems.ts';
import { createSlots } from '../platform/http/slots.ts';

export const UPLOAD_TYPE = 'application/octet-stream';

// Each is held in memory, at up to 10 MB.
const IN_FLIGHT = { slots: 16, slotsPerCaller: 2, complaint: 'Too many uploads at once' };

/** Decides before the body is read whether we take an upload in. */
export function createUploadGate(bank: Bank): preParsingAsyncHookHandler {
  const takeSlot = createSlots(IN_FLIGHT);

  return async (request, reply) => {
    // JSON would otherwise be parsed up to the size of a photo.
    if (request.mediaType !== UPLOAD_TYPE) throw faultyField('', `The body must be ${UPLOAD_TYPE}`);

    const { authUid } = await senderOf(bank, request);
    finished(reply.raw, takeSlot(authUid));

    await countAttempt(bank, { uploads: authUid });
  };
}

/** A signed-in phone or a recovery under way. Anyone else is refused. */
function senderOf(bank: Bank, request: FastifyRequest): Promise<{ authUid: string }> {
  const subject = request.getDecorator<TokenSubject | undefined>('subject');
  const { recoveryToken = '' } = request.params as { recoveryToken?: string };

  return subject ? loadCaller(bank, subject) : recoveryOf(bank, recoveryToken);
}
