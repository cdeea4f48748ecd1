import { Refusal } from '@pots/contract';
import type { Handler } from '../../bank/handler.ts';
import { changeOnce } from '../../ledger/change-once.ts';
import { keyOfRequest } from '../../ledger/idempotency.ts';
import type { Database } from '../../platform/database/database.ts';
import { queueMail } from '../../platform/mail/outbox.ts';
import { passcodeChangedNotice } from './notices.ts';
import { withPhoneOf } from './refresh-tokens.ts';

/** Takes the refresh token too, so that a leaked access token cannot give itself a passcode. */
export const setPasscodeKey: Handler<'setPasscodeKey'> = (
  bank,
  { publicKey, refreshToken },
  caller,
) =>
  withPhoneOf(bank, refreshToken, async (transaction, phone) => {
    if (phone.id !== caller.phoneId) throw new Refusal('refresh_refused');
    if (phone.passcodeKey && phone.passcodeKey !== publicKey) {
      throw new Refusal('passcode_already_set');
    }

    await setKeys(transaction, phone.id, { passcodeKey: publicKey });

    return {};
  });

export const changePasscodeKey: Handler<'changePasscodeKey'> = async (bank, input, caller) => {
  const key = keyOfRequest('changePasscodeKey', input);
  const keys = { passcodeKey: input.publicKey, previousPasscodeKey: caller.passcodeKey };

  await changeOnce(bank.db, caller.accountId, key, async (transaction) => {
    if (keys.passcodeKey === keys.previousPasscodeKey) throw new Refusal('passcode_unchanged');

    await setKeys(transaction, caller.phoneId, keys);
    await queueMail(bank, transaction, caller.authUid, passcodeChangedNotice);
  });

  return {};
};

export const setBiometricKey: Handler<'setBiometricKey'> = async ({ db }, input, caller) => {
  const key = keyOfRequest('setBiometricKey', input);
  await changeOnce(db, caller.accountId, key, (transaction) =>
    setKeys(transaction, caller.phoneId, { biometricKey: input.publicKey }),
  );

  return {};
};

/** Signed, because whoever holds this key can log in without the wait for a new phone. */
export const setInstallationKey: Handler<'setInstallationKey'> = async ({ db }, input, caller) => {
  const { publicKey } = input;
  const { accountId, authUid, phoneId } = caller;

  const ofThisPhone = db.selectFrom('phones').select('installationId').where('id', '=', phoneId);
  const holder = db
    .selectFrom('installations')
    .select('id')
    .where((where) => where.and({ authUid, publicKey }));

  await changeOnce(db, accountId, keyOfRequest('setInstallationKey', input), (transaction) =>
    transaction
      .updateTable('installations')
      .set({ publicKey })
      .where('id', '=', ofThisPhone)
      // No phone can take another's key from it.
      .where((where) => where.not(where.exists(holder)))
      .execute(),
  );

  return {};
};

export const removeBiometricKey: Handler<'removeBiometricKey'> = async ({ db }, _input, caller) => {
  await setKeys(db, caller.phoneId, { biometricKey: null });

  return {};
};

async function setKeys(
  db: Database,
  phoneId: string,
  keys: { passcodeKey?: string; previousPasscodeKey?: string | null; biometricKey?: string | null },
): Promise<void> {
  await db.updateTable('phones').set(keys).where('id', '=', phoneId).execute();
}
