import { formatPhone } from '@pots/contract';
import type { MessageType } from '../../bank/messages/message-type.ts';
import type { PersonalDetails } from '../../platform/database/tables/customers.ts';
import { IF_NOT_YOU } from '../auth/security-news.ts';

type Contact = Pick<PersonalDetails, 'street' | 'postcode' | 'city' | 'phone'>;

function listed({ street, postcode, city, phone }: Contact): string {
  return `${street}\n${postcode} ${city}\n${formatPhone(phone)}`;
}

export const contactChanged: MessageType<Contact> = {
  kind: 'contact_changed',
  topic: 'security',
  discreetTitle: { en: 'Your details have changed', nl: 'Je gegevens zijn gewijzigd' },
  en: (contact) => [
    'Your details at Pots have changed',
    `Your address and phone number are now:\n${listed(contact)}`,
    IF_NOT_YOU.en,
  ],
  nl: (contact) => [
    'Je gegevens bij Pots zijn gewijzigd',
    `Je adres en telefoonnummer zijn nu:\n${listed(contact)}`,
    IF_NOT_YOU.nl,
  ],
  opens: () => ({ screen: 'personal_details' }),
  isMailed: () => true,
};

export const messages = [contactChanged];
