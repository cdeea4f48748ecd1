import { Refusal } from '@pots/contract';
import type { Handler } from '../../bank/handler.ts';
import { news } from '../../bank/messages/message-type.ts';
import { tell } from '../../bank/messages/tell.ts';
import { changeOnce } from '../../ledger/change-once.ts';
import { keyOfRequest } from '../../ledger/idempotency.ts';
import type { Database } from '../../platform/database/database.ts';
import { biometricsChanged, passcodeChanged } from './messages.ts';
import { withPhoneOf } from './refresh-tokens.ts';
import { tellLogin } from './security-news.ts';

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
    await tell(bank, transaction, caller.accountId, news(passcodeChanged, {}));
  });

  return {};
};

export const setBiometricKey: Handler<'setBiometricKey'> = async (bank, input, caller) => {
  const key = keyOfRequest('setBiometricKey', input);

  await changeOnce(bank.db, caller.accountId, key, async (transaction) => {
    await setKeys(transaction, caller.phoneId, { biometricKey: input.publicKey });
    await tell(bank, transaction, caller.accountId, news(biometricsChanged, { isOn: true }));
  });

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

export const removeBiometricKey: Handler<'removeBiometricKey'> = (
  bank,
  _input,
  { authUid, phoneId },
) =>
  bank.db.transaction().execute(async (transaction) => {
    const hadKey = await transaction
      .updateTable('phones')
      .set({ biometricKey: null })
      .where('id', '=', phoneId)
      .where('biometricKey', 'is not', null)
      .returning('id')
      .executeTakeFirst();
    if (hadKey)
      await tellLogin(bank, transaction, authUid, news(biometricsChanged, { isOn: false }));

    return {};
  });

async function setKeys(
  db: Database,
  phoneId: string,
  keys: { passcodeKey?: string; previousPasscodeKey?: string | null; biometricKey?: string },
): Promise<void> {
  await db.updateTable('phones').set(keys).where('id', '=', phoneId).execute();
}
