import { randomUUIDv7 as newId } from 'node:crypto';
import { limits } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';

const CONTACT_FIELDS = ['street', 'postcode', 'city', 'country', 'phone'] as const;

export type EarlierContact = Tables['earlierContacts'];

/** Stores the address and phone number that are about to be replaced, unless nothing changes. */
export async function keepEarlierContact(
  { clock }: Bank,
  transaction: Database,
  authUid: string,
  next: Pick<EarlierContact, (typeof CONTACT_FIELDS)[number]>,
): Promise<void> {
  const current = await transaction
    .selectFrom('customers')
    .select(['id as customerId', ...CONTACT_FIELDS])
    .where('authUid', '=', authUid)
    .executeTakeFirstOrThrow();
  if (CONTACT_FIELDS.every((name) => current[name] === next[name])) return;

  await transaction
    .insertInto('earlierContacts')
    .values({ id: newId(), ...current, replacedAt: clock.now() })
    .execute();
}

/** Newest first. */
export function earlierContactsOf({ db }: Bank, customerId: string): Promise<EarlierContact[]> {
  return db
    .selectFrom('earlierContacts')
    .selectAll()
    .where('customerId', '=', customerId)
    .orderBy('id', 'desc')
    .limit(limits.pageRows)
    .execute();
}
