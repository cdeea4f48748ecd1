import { Refusal, type RefusalCode } from '@pots/contract';
import type { Pool } from 'pg';
import type { Bank } from '../../bank/bank.ts';
import type { Caller } from '../../bank/handler.ts';
import { defineRead } from '../../ledger/operation.ts';
import type { TokenSubject } from '../../platform/access-tokens.ts';
import { ifAhead } from '../../platform/clock.ts';
import { batched } from '../../platform/database/batched.ts';
import { defineLookup, oneRow, readAll } from '../../platform/database/bulk-read.ts';
import type { Database } from '../../platform/database/database.ts';

type StoredCaller = Omit<Caller, 'newUntil'> & { newUntil: string | null };

/** Read afresh for each request, so that revoking a phone holds from the next one. */
export async function loadCaller(bank: Bank, subject: TokenSubject): Promise<Caller> {
  return toCaller(bank, subject, await callerOfPhone(bank.lookups, subject.phoneId));
}

/** Works for one request of a phone at a time, in all processes, with the caller as the last left them. */
export function withPhoneLock<Result>(
  bank: Bank,
  subject: TokenSubject,
  work: (caller: Caller) => Promise<Result>,
): Promise<Result> {
  const { phoneId } = subject;

  return bank.locks.hold(
    `phone ${phoneId}`,
    (found) => work(toCaller(bank, subject, found)),
    lookUpCaller({ phoneId }),
  );
}

function toCaller(
  { clock }: Bank,
  { authUid }: TokenSubject,
  caller: StoredCaller | null | undefined,
): Caller {
  if (caller?.authUid !== authUid) throw new Refusal('unauthenticated');

  return {
    ...caller,
    newUntil: ifAhead(caller.newUntil ? new Date(caller.newUntil) : null, clock),
  };
}

const lookUpCaller = defineLookup<{ phoneId: string }, StoredCaller | null>(
  { phoneId: 'uuid' },
  oneRow(`
    select id as "phoneId", auth_uid as "authUid", passcode_key as "passcodeKey",
      biometric_key as "biometricKey", bad_signatures as "badSignatures", new_until as "newUntil",
      "accountId", locked_at is not null as "isLocked"
    from phones left join lateral (
      select id as "accountId", locked_at from accounts
      where customer_id = (select id from customers where auth_uid = phones.auth_uid) offset 0
    ) as account on true
    where id = wanted."phoneId" and revoked_at is null`),
);

const callerOfPhone = batched(async (lookups: Pool, phoneIds) => {
  const callers = await readAll(
    lookups,
    phoneIds.map((phoneId) => lookUpCaller({ phoneId })),
  );

  return new Map(
    callers.filter((caller) => caller !== null).map((caller) => [caller.phoneId, caller]),
  );
});

/** Refuses a revoked phone, as `loadCaller` does. The ledger reads it along with an operation. */
export const unlessSignedOut = defineRead<{ phoneId: string }, RefusalCode | null>(
  { phoneId: 'uuid' },
  `select to_json('unauthenticated'::text)
   where (select true from phones where id = wanted."phoneId" and revoked_at is null) is null`,
);

export async function findAccountId(db: Database, authUid: string): Promise<string | undefined> {
  const account = await db
    .selectFrom('accounts')
    .innerJoin('customers', 'customers.id', 'customerId')
    .select('accounts.id')
    .where('authUid', '=', authUid)
    .executeTakeFirst();

  return account?.id;
}
