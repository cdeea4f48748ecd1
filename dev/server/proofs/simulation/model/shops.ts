import type { Category, Channel } from '@pots/contract';

/** A shop as people know it, and what its terminals say about it. */
export interface Shop {
  name: string;
  spellings: string[];
  category: Category;
  details: { mcc?: string; town?: string; country?: string; channel?: Channel };
  /** At a fixed rate, so that a part of a foreign amount needs no rounding. */
  currency?: { code: string; unitsPerCent: number };
  isAbroad?: boolean;
  isOutsideEurope?: boolean;
}

const inUtrecht = { town: 'Utrecht', country: 'NL', channel: 'shop' } as const;
const inJapan = {
  currency: { code: 'JPY', unitsPerCent: 2 },
  isAbroad: true,
  isOutsideEurope: true,
};
const dollars = { code: 'USD', unitsPerCent: 3 };

/** Its messages have nothing but its name. */
export const PLAIN_SHOP: Shop = {
  name: 'Van Dijk',
  spellings: ['Van Dijk'],
  category: 'other',
  details: {},
};

export const WEB_SHOPS: Shop[] = [
  {
    name: 'Fietsplek',
    spellings: ['Fietsplek B.V. via Stichting Mollie Payments', 'FIETSPLEK'],
    category: 'shopping',
    details: { mcc: '5311', country: 'NL', channel: 'online' },
  },
  {
    name: 'Maple Goods',
    spellings: ['Maple Goods', 'PAYPAL *MAPLE GOODS'],
    category: 'shopping',
    details: { mcc: '5311', country: 'US', channel: 'online' },
    currency: dollars,
  },
];

export const SHOPS: Shop[] = [
  PLAIN_SHOP,
  ...WEB_SHOPS,
  {
    name: 'Albert Heijn',
    spellings: ['Albert Heijn 1432', 'ALBERT HEIJN 2291', 'AH to go Utrecht CS'],
    category: 'groceries',
    details: { mcc: '5411', ...inUtrecht },
  },
  {
    name: 'Buurtsuper',
    spellings: ['Buurtsuper 1432 Utrecht', 'BUURTSUPER'],
    category: 'groceries',
    details: { mcc: '5411', ...inUtrecht },
  },
  {
    name: 'Cafe Olivier',
    spellings: ['CCV*Cafe Olivier', 'SumUp *CAFE OLIVIER'],
    category: 'eating_out',
    details: { mcc: '5812', ...inUtrecht },
  },
  {
    name: 'Chez Marcel',
    spellings: ['Chez Marcel'],
    category: 'eating_out',
    details: { mcc: '5812', town: 'Lyon', country: 'FR', channel: 'shop' },
    isAbroad: true,
  },
  {
    name: 'Ramen Kita',
    spellings: ['RAMEN KITA'],
    category: 'eating_out',
    details: { mcc: '5812', town: 'Osaka', country: 'JP' },
    ...inJapan,
  },
  {
    name: 'City Scooters',
    spellings: ['City Scooters'],
    category: 'transport',
    details: { mcc: '4121', country: 'US', channel: 'recurring' },
    currency: dollars,
  },
  {
    name: 'Geldmaat',
    spellings: ['Geldmaat'],
    category: 'cash',
    details: { mcc: '6011', country: 'NL' },
  },
  {
    name: 'Kita Bank',
    spellings: ['Kita Bank'],
    category: 'cash',
    details: { country: 'JP', channel: 'cash_machine' },
    ...inJapan,
  },
];

export function isCashMachine({ category }: Shop): boolean {
  return category === 'cash';
}

/** What these cents are in the shop's currency, if it has its own. */
export function foreignUnitsAt({ currency }: Shop, cents: number): number | undefined {
  return currency && cents * currency.unitsPerCent;
}
