import type { Translation } from '../../i18n/translation.ts';

export const en = {
  title: 'Category',
  always: 'Always for {{name}} from now on',
  save: 'Save category',
  names: {
    groceries: 'Groceries',
    eating_out: 'Eating out',
    transport: 'Transport',
    fuel: 'Fuel',
    shopping: 'Shopping',
    home: 'Home',
    bills: 'Bills',
    health: 'Health',
    personal_care: 'Personal care',
    leisure: 'Leisure',
    travel: 'Travel',
    education: 'Education',
    giving: 'Giving',
    cash: 'Cash',
    other: 'Other',
  },
} as const;

export const nl: Translation<typeof en> = {
  title: 'Categorie',
  always: 'Voortaan altijd voor {{name}}',
  save: 'Categorie opslaan',
  names: {
    groceries: 'Boodschappen',
    eating_out: 'Uit eten',
    transport: 'Vervoer',
    fuel: 'Tanken',
    shopping: 'Winkelen',
    home: 'Wonen',
    bills: 'Vaste lasten',
    health: 'Zorg',
    personal_care: 'Verzorging',
    leisure: 'Vrije tijd',
    travel: 'Reizen',
    education: 'Onderwijs',
    giving: 'Giften',
    cash: 'Contant',
    other: 'Overig',
  },
};
