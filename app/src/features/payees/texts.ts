import type { Translation } from '../../i18n/translation.ts';

export const en = {
  title: 'Payees',
  choice: 'Saved and recently paid',
  saved: 'Saved',
  recent: 'Recently paid',
  suggestions: 'Suggested payees',
  empty: 'No payees yet',
  emptyText: 'Everyone you transfer money to appears here, so you type their IBAN only once.',
  add: 'Add payee',
  edit: 'Edit {{name}}',
  save: 'Save payee',
  alreadySaved: 'You already saved this IBAN as {{name}}',
  replace: 'Replace the name',
  remove: 'Remove payee',
  payAgain: 'Pay again',
} as const;

export const nl: Translation<typeof en> = {
  title: 'Adresboek',
  choice: 'Opgeslagen en recent betaald',
  saved: 'Opgeslagen',
  recent: 'Recent betaald',
  suggestions: 'Voorgestelde ontvangers',
  empty: 'Nog geen ontvangers',
  emptyText:
    'Iedereen naar wie je geld overmaakt komt hier te staan. Zo typ je een IBAN maar één keer.',
  add: 'Ontvanger toevoegen',
  edit: '{{name}} bewerken',
  save: 'Ontvanger opslaan',
  alreadySaved: 'Je hebt dit IBAN al opgeslagen als {{name}}',
  replace: 'Naam vervangen',
  remove: 'Ontvanger verwijderen',
  payAgain: 'Opnieuw betalen',
};
