import { randomUUIDv7 as newId } from 'node:crypto';
import { isDeepStrictEqual } from 'node:util';
import {
  dayOf,
  fullName,
  isAdult,
  photoKinds,
  Refusal,
  searchKey,
  TERMS_VERSION,
  type Customer,
  type Profile,
} from '@pots/contract';
import { fromKysely } from 'pg-boss';
import type { Handler } from '../../bank/handler.ts';
import type { Database } from '../../platform/database/database.ts';
import { seal } from '../../platform/seal.ts';
import { lockLoginOfCaller } from '../auth/logins.ts';
import { readProfile } from '../profile/profile.ts';
import { isUnsubmitted } from '../profile/unsubmitted-photos.ts';
import { SCREEN_APPLICANTS } from '../screening/people.ts';
import { toCleanJpeg } from './photos.ts';

export const uploadPhoto: Handler<'uploadPhoto'> = async (
  { db, clock, settings },
  { kind, photo },
  { authUid },
) => {
  const id = newId();
  const sealedJpeg = seal(settings, id, await toCleanJpeg(photo));
  const upload = { id, sealedJpeg, uploadedAt: clock.now() };

  return changeApplication(db, authUid, async (transaction, profile) => {
    if (!maySubmit(profile)) throw new Refusal('already_submitted');

    await transaction
      .insertInto('photos')
      .values({ authUid, kind, ...upload })
      .onConflict((conflict) =>
        conflict.columns(['authUid', 'kind']).where(isUnsubmitted).doUpdateSet(upload),
      )
      .execute();
  });
};

export const submitIdentity: Handler<'submitIdentity'> = (
  { db, clock, jobs },
  { termsVersion, ...details },
  { authUid },
) =>
  changeApplication(db, authUid, async (transaction, profile) => {
    const now = clock.now();

    if (isRepeat(details, profile)) return;
    if (!maySubmit(profile)) throw new Refusal('already_submitted');
    if (!isAdult(details.birthDate, dayOf(now))) throw new Refusal('too_young');
    if (termsVersion !== TERMS_VERSION) throw new Refusal('terms_outdated');
    if (profile.uploadedPhotos.length < photoKinds.length) throw new Refusal('photos_missing');

    const searchName = searchKey(fullName(details));
    const underReview = { ...details, searchName, kycState: 'pending_review' } as const;
    const { id: customerId } = await transaction
      .insertInto('customers')
      .values({ id: newId(), authUid, ...underReview, createdAt: now })
      .onConflict((conflict) => conflict.column('authUid').doUpdateSet(underReview))
      .returning('id')
      .executeTakeFirstOrThrow();

    const submissionId = newId();
    const attempt = transaction
      .selectFrom('identitySubmissions')
      .select(({ eb, fn }) => eb(fn.countAll<number>(), '+', 1).as('attempt'))
      .where((where) => where.and({ customerId, decision: 'rejected' }));
    await transaction
      .insertInto('identitySubmissions')
      .values({ id: submissionId, customerId, attempt, details, termsVersion, submittedAt: now })
      .execute();

    await transaction
      .updateTable('photos')
      .set({ submissionId })
      .where('authUid', '=', authUid)
      .where(isUnsubmitted)
      .execute();
    await jobs.wake(SCREEN_APPLICANTS, fromKysely(transaction));
  });

function maySubmit({ customer }: Profile): boolean {
  return !customer || customer.canResubmit;
}

function isRepeat(details: Partial<Customer>, { customer }: Profile): boolean {
  return (
    customer?.kycState !== 'rejected' && isDeepStrictEqual(customer, { ...customer, ...details })
  );
}

/** Runs one change at a time. */
function changeApplication(
  db: Database,
  authUid: string,
  change: (transaction: Database, profile: Profile) => Promise<void>,
): Promise<Profile> {
  return db.transaction().execute(async (transaction) => {
    await lockLoginOfCaller(transaction, authUid);

    await change(transaction, await readProfile(transaction, authUid));
    return readProfile(transaction, authUid);
  });
}
