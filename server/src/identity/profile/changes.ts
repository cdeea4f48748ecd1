import { formatPhone } from '@pots/contract';
import type { Handler } from '../../bank/handler.ts';
import { changeOnce } from '../../ledger/change-once.ts';
import { keyOfRequest } from '../../ledger/idempotency.ts';
import type { PersonalDetails } from '../../platform/database/tables/customers.ts';
import { localisedEmail, type LocalisedEmail } from '../../platform/mail/localised-email.ts';
import { queueMail } from '../../platform/mail/outbox.ts';
import { IF_NOT_YOU } from '../auth/notices.ts';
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
      await transaction
        .updateTable('customers')
        .set(contact)
        .where('authUid', '=', authUid)
        .execute();
      await queueMail(bank, transaction, authUid, contactChangedEmail(contact));
    },
  );

  return readProfile(bank.db, authUid);
};

export const setLanguage: Handler<'setLanguage'> = async ({ db }, { language }, { authUid }) => {
  await db.updateTable('logins').set({ language }).where('id', '=', authUid).execute();

  return {};
};

function contactChangedEmail({
  street,
  postcode,
  city,
  phone,
}: Pick<PersonalDetails, 'street' | 'postcode' | 'city' | 'phone'>): LocalisedEmail {
  const details = `${street}\n${postcode} ${city}\n${formatPhone(phone)}`;

  return localisedEmail({
    en: [
      'Your details at Pots have changed',
      'Your address and phone number are now:',
      details,
      IF_NOT_YOU.en,
    ],
    nl: [
      'Je gegevens bij Pots zijn gewijzigd',
      'Je adres en telefoonnummer zijn nu:',
      details,
      IF_NOT_YOU.nl,
    ],
  });
}
