import { limits, type Customer, type Language, type Profile } from '@pots/contract';
import type { Handler } from '../../bank/handler.ts';
import type { Database } from '../../platform/database/database.ts';
import { isUnsubmitted } from './unsubmitted-photos.ts';

export const profile: Handler<'profile'> = ({ db }, _input, { authUid }) =>
  readProfile(db, authUid);

export async function readProfile(db: Database, authUid: string): Promise<Profile> {
  const { email, language } = await db
    .selectFrom('logins')
    .select(['email', 'language'])
    .where('id', '=', authUid)
    .executeTakeFirstOrThrow();

  const photos = await db
    .selectFrom('photos')
    .select('kind')
    .where('authUid', '=', authUid)
    .where(isUnsubmitted)
    .orderBy('kind')
    .execute();

  return {
    authUid,
    email,
    customer: await readCustomer(db, authUid, language),
    uploadedPhotos: photos.map(({ kind }) => kind),
  };
}

async function readCustomer(
  db: Database,
  authUid: string,
  language: Language,
): Promise<Customer | null> {
  const row = await db
    .selectFrom('customers')
    .innerJoin('identitySubmissions', 'customerId', 'customers.id')
    .selectAll('customers')
    .select(['attempt', 'rejectionReason'])
    .where('authUid', '=', authUid)
    .orderBy('identitySubmissions.id', 'desc')
    .executeTakeFirst();
  if (!row || row.kycState === 'voided') return null;

  const { authUid: _authUid, searchName: _searchName, attempt, createdAt, ...customer } = row;

  return {
    ...customer,
    kycState: row.kycState,
    rejectionReason: customer.rejectionReason?.[language] ?? null,
    canResubmit: customer.kycState === 'rejected' && attempt < limits.identitySubmissions,
    createdAt: createdAt.toISOString(),
  };
}
