import type { MessageType } from '../../bank/messages/message-type.ts';
import { IF_NOT_YOU } from '../auth/security-news.ts';

export const taxDetailsChanged: MessageType = {
  kind: 'tax_details_changed',
  topic: 'security',
  discreetTitle: { en: 'Your details have changed', nl: 'Je gegevens zijn gewijzigd' },
  en: () => [
    'Your tax details at Pots have changed',
    'You find them in the app, under Personal details.',
    IF_NOT_YOU.en,
  ],
  nl: () => [
    'Je belastinggegevens bij Pots zijn gewijzigd',
    'Je vindt ze in de app, bij je persoonlijke gegevens.',
    IF_NOT_YOU.nl,
  ],
  opens: () => ({ screen: 'personal_details' }),
  isMailed: () => true,
};
