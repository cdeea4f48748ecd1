import { randomUUIDv7 as newId } from 'node:crypto';
import { Refusal } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import { news } from '../../bank/messages/message-type.ts';
import { before, HOUR_MS } from '../../platform/clock.ts';
import { seal } from '../../platform/seal.ts';
import { hashToken } from '../auth/random-token.ts';
import { tellLogin } from '../auth/security-news.ts';
import { toCleanJpeg } from '../onboarding/photos.ts';
import { recoveryAsked } from './messages.ts';

/** One that waits for its selfie, or has only just got it: that reply may have been lost. */
export function recoveryOf(
  { db, clock }: Bank,
  token: string,
): Promise<{ recoveryId: string; authUid: string }> {
  const tokenHash = hashToken(token);
  const anHourAgo = before(clock.now(), HOUR_MS);

  const waiting = db
    .selectFrom('openRecoveries')
    .select('id')
    .where('tokenHash', '=', tokenHash)
    .where('createdAt', '>', anHourAgo);

  return db
    .selectFrom('recoveries')
    .select(['id as recoveryId', 'authUid'])
    .where('tokenHash', '=', tokenHash)
    .where((where) => where('id', 'in', waiting).or('submittedAt', '>', anHourAgo))
    .executeTakeFirstOrThrow(() => new Refusal('recovery_expired'));
}

/** The first selfie stands, so an operator decides on the one that they saw. */
export const sendRecoverySelfie: Handler<'sendRecoverySelfie'> = async (
  bank,
  { recoveryToken, photo },
) => {
  const now = bank.clock.now();

  const { recoveryId, authUid } = await recoveryOf(bank, recoveryToken);

  const id = newId();
  const sealedJpeg = seal(bank.settings, id, await toCleanJpeg(photo));

  await bank.db.transaction().execute(async (transaction) => {
    const { numUpdatedRows } = await transaction
      .updateTable('recoveries')
      .set({ submittedAt: now })
      .where('id', '=', recoveryId)
      .where('submittedAt', 'is', null)
      .executeTakeFirst();
    if (numUpdatedRows === 0n) return;

    await transaction
      .insertInto('photos')
      .values({ id, authUid, recoveryId, kind: 'selfie', sealedJpeg, uploadedAt: now })
      .execute();
    await tellLogin(bank, transaction, authUid, news(recoveryAsked, { recoveryId }));
  });

  return {};
};
