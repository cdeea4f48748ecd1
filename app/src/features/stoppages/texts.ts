import type { Translation } from '../../i18n/translation.ts';

export const en = {
  title: {
    transfers: 'Transfers are paused for a while',
    ideal_payments: 'iDEAL payments are paused for a while',
    direct_debits: 'Direct debits are paused for a while',
    card_payments: 'Card payments are paused for a while',
    some: 'Some payments are paused for a while',
  },
  paused: {
    transfers: 'Transfers are paused.',
    ideal_payments: 'iDEAL payments are paused.',
    direct_debits: 'Direct debits are paused.',
    card_payments: 'Card payments are paused.',
  },
  text: 'This is on our side, and your money is safe.',
  bills: 'Bills that are due go by themselves afterwards.',
} as const;

export const nl: Translation<typeof en> = {
  title: {
    transfers: 'Overboeken kan even niet',
    ideal_payments: 'Betalen met iDEAL kan even niet',
    direct_debits: 'Incasso’s liggen even stil',
    card_payments: 'Betalen met je pas kan even niet',
    some: 'Sommige betalingen liggen even stil',
  },
  paused: {
    transfers: 'Overboeken kan niet.',
    ideal_payments: 'Betalen met iDEAL kan niet.',
    direct_debits: 'Incasso’s liggen stil.',
    card_payments: 'Betalen met je pas kan niet.',
  },
  text: 'Het ligt aan ons, en je geld is veilig.',
  bills: 'Vaste lasten gaan daarna vanzelf.',
};
