import {
  canonicalRequest,
  endpoints,
  limits,
  Refusal,
  type Endpoint,
  type EndpointName,
} from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { Caller } from '../../bank/handler.ts';
import { changeOnce } from '../../ledger/change-once.ts';
import { bankKeyOf } from '../../ledger/idempotency.ts';
import type { TokenSubject } from '../../platform/access-tokens.ts';
import { withPhoneLock } from './callers.ts';
import { signOutByBank } from './sign-out.ts';
import { isSignedBy } from './signatures.ts';

export interface SignedRequest {
  name: EndpointName;
  /** As it was sent, before any rule was applied. */
  input: { idempotencyKey?: string; publicKey?: string };
  signature: string | undefined;
}

/** Returns the caller only if their passcode or biometrics signed this very request. */
export function confirmedCaller(
  bank: Bank,
  { subject, admit }: { subject: TokenSubject; admit: (caller: Caller) => void },
  { name, input, signature }: SignedRequest,
): Promise<Caller> {
  // Guesses that arrive together would otherwise all be judged before the first is counted.
  return withPhoneLock(bank, subject, async (caller) => {
    admit(caller);
    if (!signature) throw new Refusal('bad_signature');

    const { signed }: Endpoint = endpoints[name];
    const keys = [caller.passcodeKey, signed === 'byPasscode' ? null : caller.biometricKey];

    if (!(await isSignedBy(keys, canonicalRequest(name, input), signature))) {
      if (await isRepeatedPasscodeChange(bank, caller, { name, input, signature })) return caller;

      await countBadSignature(bank, caller);
      throw new Refusal('bad_signature');
    }

    if (caller.badSignatures > 0 && input.idempotencyKey) {
      await forgiveBadSignatures(bank, caller, input.idempotencyKey);
    }

    return caller;
  });
}

/** Only for a key that is new: anyone who has seen an old request can send that again. */
async function forgiveBadSignatures(
  { db }: Bank,
  { phoneId, accountId }: Caller,
  key: string,
): Promise<void> {
  if (!accountId) return;

  const earlierUse = db
    .selectFrom('idempotencyKeys')
    .select('key')
    .where((where) => where.and({ accountId, key }));

  // Once, because a request that ends in a 503 leaves its key new.
  await changeOnce(db, accountId, bankKeyOf('right passcode', key), (transaction) =>
    transaction
      .updateTable('phones')
      .set({ badSignatures: 0 })
      .where('id', '=', phoneId)
      .where((where) => where.not(where.exists(earlierUse)))
      .execute(),
  );
}

/** A change of passcode whose reply was lost comes again, signed by the key that it replaced. */
async function isRepeatedPasscodeChange(
  { db }: Bank,
  { phoneId, passcodeKey }: Caller,
  { name, input, signature = '' }: SignedRequest,
): Promise<boolean> {
  if (name !== 'changePasscodeKey' || input.publicKey !== passcodeKey) return false;

  const { previousPasscodeKey } = await db
    .selectFrom('phones')
    .select('previousPasscodeKey')
    .where('id', '=', phoneId)
    .executeTakeFirstOrThrow();

  return isSignedBy([previousPasscodeKey], canonicalRequest(name, input), signature);
}

async function countBadSignature(bank: Bank, { phoneId }: Caller): Promise<void> {
  const { badSignatures } = await bank.db
    .updateTable('phones')
    .set((column) => ({ badSignatures: column('badSignatures', '+', 1) }))
    .where('id', '=', phoneId)
    .returning('badSignatures')
    .executeTakeFirstOrThrow();

  if (badSignatures >= limits.passcodeTries) await signOutByBank(bank, phoneId, 'bad_signatures');
}
