import type { Handler } from '../../bank/handler.ts';
import { news } from '../../bank/messages/message-type.ts';
import { tell } from '../../bank/messages/tell.ts';
import { changeOnce } from '../../ledger/change-once.ts';
import { keyOfRequest } from '../../ledger/idempotency.ts';
import { keepEarlierContact } from './earlier-contacts.ts';
import { contactChanged } from './messages.ts';
import { readProfile } from './profile.ts';

export const changeContact: Handler<'changeContact'> = async (
  bank,
  input,
  { accountId, authUid },
) => {
  const { idempotencyKey: _key, ...contact } = input;

  await changeOnce(
    bank.db,
    accountId,
    keyOfRequest('changeContact', input),
    async (transaction) => {
      await keepEarlierContact(bank, transaction, authUid, contact);
      await transaction
        .updateTable('customers')
        .set(contact)
        .where('authUid', '=', authUid)
        .execute();
      await tell(bank, transaction, accountId, news(contactChanged, contact));
    },
  );

  return readProfile(bank.db, authUid);
};

export const setLanguage: Handler<'setLanguage'> = async ({ db }, { language }, { authUid }) => {
  await db.updateTable('logins').set({ language }).where('id', '=', authUid).execute();

  return {};
};
