import { createHmac, randomUUID } from 'node:crypto';
import { canonicalRequest, type EndpointName } from '@pots/contract';
import { v4 as asUuid } from 'uuid';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import type { Visitor } from '../../platform/http/visitor.ts';
import { renewChallenge, startChallenge, type Challenge } from './challenges.ts';

/**
 * Mails one code for a request, however often it arrives under its idempotency key. The challenge's
 * id follows from the whole request, so a repeat finds it and needs none of the checks in `prepare`.
 */
export function askForCode(
  bank: Bank,
  name: EndpointName,
  { idempotencyKey = randomUUID(), ...request }: { idempotencyKey?: string; phoneId?: string },
  prepare: () => Promise<Challenge & { visitor?: Visitor }>,
): Promise<{ challengeId: string }> {
  // Keyed, because the request may hold a password.
  const digest = createHmac('sha256', bank.settings.tokenSecret)
    .update(canonicalRequest(name, { ...request, idempotencyKey }))
    .digest();
  const id = asUuid({ random: digest });

  return inTurn(bank, id, async () => {
    const earlier = await bank.db
      .selectFrom('challenges')
      .select('expiresAt')
      .where('id', '=', id)
      .executeTakeFirst();
    if (earlier && earlier.expiresAt > bank.clock.now()) return { challengeId: id };

    const { visitor, ...challenge } = await prepare();
    if (earlier) await bank.db.deleteFrom('challenges').where('id', '=', id).execute();

    return { challengeId: await startChallenge(bank, { id, ...challenge }, visitor) };
  });
}

export const resendCode: Handler<'resendCode'> = async (bank, input, visitor) => {
  await inTurn(bank, input.challengeId, () => renewChallenge(bank, input, visitor));

  return {};
};

/** A repeat waits for the first request, which may still be busy with a slow mail server. */
function inTurn<Result>(
  bank: Bank,
  challengeId: string,
  work: () => Promise<Result>,
): Promise<Result> {
  return bank.locks.hold(`code for ${challengeId}`, work);
}
