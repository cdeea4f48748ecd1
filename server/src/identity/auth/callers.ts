import { Refusal } from '@pots/contract';
import type { Pool } from 'pg';
import type { Bank } from '../../bank/bank.ts';
import { ifAhead } from '../../platform/clock.ts';
import { batched } from '../../platform/database/batched.ts';
import { anyIdIn, asOneQuery, selectRows } from '../../platform/database/bulk-read.ts';
import type { TokenSubject } from '../../platform/access-tokens.ts';

/** The signed-in phone behind a request. */
export interface Caller extends TokenSubject {
  passcodeKey: string | null;
  biometricKey: string | null;
  badSignatures: number;
  /** Set for as long as a phone that joined another is new. */
  newUntil: Date | null;
  /** Null until the customer is approved. */
  accountId: string | null;
}

export type AccountHolder = Caller & { accountId: string };

/** Read afresh for each request, so that revoking a phone holds from the next one. */
export async function loadCaller(
  { lookups, clock }: Bank,
  { phoneId, authUid }: TokenSubject,
): Promise<Caller> {
  const caller = await callerOfPhone(lookups, phoneId);
  if (caller?.authUid !== authUid) throw new Refusal('unauthenticated');

  return { ...caller, newUntil: ifAhead(caller.newUntil, clock) };
}

const selectCallers = asOneQuery('select-callers', {
  callers: selectRows<string, Caller>(
    (phoneIds) => `select id as "phoneId", auth_uid as "authUid", passcode_key as "passcodeKey",
     biometric_key as "biometricKey", bad_signatures as "badSignatures", new_until as "newUntil",
     (select id from accounts
      where customer_id = (select id from customers where auth_uid = phones.auth_uid)) as "accountId"
   from phones
   where id = ${anyIdIn(phoneIds)} and revoked_at is null`,
    ['newUntil'],
  ),
});

const callerOfPhone = batched(async (lookups: Pool, phoneIds) => {
  const { callers } = await selectCallers(lookups, { callers: phoneIds });

  return new Map(callers.map((caller) => [caller.phoneId, caller]));
});
