import { addDays, daysBetween, type Day } from '@pots/contract';
import { billers } from '../stand-ins/billers.ts';
import type { Charge } from '../stand-ins/card-network.ts';
import type { Bill } from '../stand-ins/creditors.ts';
import { Random } from '../stand-ins/random.ts';
import { chargeAt, SHOPS, type ShopId } from '../stand-ins/shops.ts';

export const SALARY = { payerName: 'Voorbeeld B.V.', description: 'Salary', amountCents: 2650_00 };
export const SALARY_DAY = 24;

/** Sees a new account through to its first salary. */
export const FROM_OLD_BANK = { description: 'From my old account', amountCents: 2200_00 };

const BILLS = [
  { biller: billers.housing, amountCents: 850_00, dayOfMonth: 1 },
  { biller: billers.energy, amountCents: 118_00, dayOfMonth: 19 },
  { biller: billers.health, amountCents: 146_00, dayOfMonth: 28 },
];

/** Each shop's hour, and how often a month it is visited. */
const HABITS: [shop: ShopId, hour: number, visits: number][] = [
  ['train', 8, 5],
  ['coffee', 9, 7],
  ['bakery', 10, 3],
  ['cash', 11, 0.7],
  ['pharmacy', 12, 1],
  ['hairdresser', 13, 0.6],
  ['clothes', 14, 1],
  ['hardware', 15, 0.8],
  ['fuel', 16, 1],
  ['supermarket', 17, 9],
  ['otherSupermarket', 18, 3],
  ['restaurant', 20, 0.8],
  ['cinema', 21, 1.2],
];
const FIXED_PRICES = new Set<ShopId>(['train', 'coffee', 'cash', 'hairdresser', 'cinema']);
/** After two payments at the old price, which is the soonest that the bank notices a rise. */
const DAYS_BEFORE_PRICE_RISE = 62;

export interface Visit {
  /** Such as "17:42". */
  time: string;
  charge: Charge;
}

export function dayOfMonth(day: Day): number {
  return Number(day.slice(8));
}

/** What someone pays by card on a day, in order. It is the same whenever it is asked. */
export function visitsOn(day: Day, account: { iban: string; openedOn: Day }): Visit[] {
  const random = new Random(`${account.iban} ${day}`);

  const shopping = HABITS.filter(([, , visits]) => random.chance(visits / 30)).map(
    ([shop, hour]) => {
      const share = FIXED_PRICES.has(shop) ? 1 : 0.4 + random.fraction();
      const time = [hour, random.between(1, 59)]
        .map((part) => String(part).padStart(2, '0'))
        .join(':');

      return { time, charge: chargeAt(shop, Math.round(share * SHOPS[shop].usualCents)) };
    },
  );

  const isDearer = daysBetween(account.openedOn, day) > DAYS_BEFORE_PRICE_RISE;
  const subscriptions: Partial<Record<number, Charge>> = {
    12: chargeAt('streaming', isDearer ? 15_99 : 13_99),
    22: chargeAt('phone'),
  };
  const charge = subscriptions[dayOfMonth(day)];

  return charge ? [{ time: '08:00', charge }, ...shopping] : shopping;
}

/** Rent, energy and health insurance, each first due with a few days' notice. */
export function billsFrom(today: Day, payerIban: string): Bill[] {
  const days = Array.from({ length: 31 }, (_, index) => addDays(today, index + 2));

  return BILLS.flatMap(({ biller, amountCents, dayOfMonth: usual }) => {
    const dueDay = days.find((day) => dayOfMonth(day) === usual);

    return dueDay ? [{ ...biller, amountCents, payerIban, dueDay }] : [];
  });
}
