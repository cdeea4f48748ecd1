import type { Charge } from './card-network.ts';

export interface Shop {
  /** What it is, for someone who picks one. */
  label: string;
  usualCents: number;
  /** As its terminal sends them. */
  details: Pick<Charge, 'mcc' | 'town' | 'country' | 'channel'> & { merchantName: string };
  /** Set where it charges in another currency: so many of its smallest unit make a euro. */
  rate?: { currency: string; minorUnitsPerEuro: number };
}

const IN_UTRECHT = { town: 'UTRECHT', country: 'NL', channel: 'shop' } as const;
const IN_TOKYO = { town: 'TOKYO', country: 'JP', channel: 'shop' } as const;
const YEN = { currency: 'JPY', minorUnitsPerEuro: 162.87 };

function shop(
  label: string,
  usualCents: number,
  [merchantName, mcc]: [string, string],
  where: Pick<Charge, 'town' | 'country' | 'channel'> = IN_UTRECHT,
): Shop {
  return { label, usualCents, details: { merchantName, mcc, ...where } };
}

/** Invented shops, at least one of each category. */
export const SHOPS = {
  bakery: shop('Bakery', 12_00, ['Bakkerij Jansen', '5462']),
  supermarket: shop('Supermarket', 22_13, ['Buurtsuper 1432', '5411']),
  otherSupermarket: shop('Supermarket, another branch', 38_46, ['BUURTSUPER 2291', '5411'], {
    ...IN_UTRECHT,
    town: 'ZEIST',
  }),
  restaurant: shop('Restaurant', 168_00, ['CCV*Cafe Olivier', '5812']),
  coffee: shop('Coffee bar', 3_80, ['SumUp *Koffiehoek', '5814']),
  train: shop('Train', 9_20, ['SPOORLIJN', '4112']),
  fuel: shop('Fuel', 61_75, ['TANKPUNT 0417', '5542']),
  clothes: shop('Clothes', 49_95, ['Zettle_*Draad & Co', '5651']),
  hardware: shop('Hardware store', 27_49, ['KLUSHAL 088', '5251']),
  pharmacy: shop('Pharmacy', 14_35, ['APOTHEEK DE LINDE', '5912']),
  hairdresser: shop('Hairdresser', 32_50, ['CCV*Kapsalon Knip', '7230']),
  cinema: shop('Cinema', 12_50, ['BIOSCOOP LUMEN', '7832']),
  hotel: shop('Hotel', 240_00, ['HOTEL DUINZICHT', '7011'], { ...IN_UTRECHT, town: 'DOMBURG' }),
  course: shop('Language school', 85_00, ['TAALHUIS OOST', '8299']),
  charity: shop('Charity', 5_00, ['STICHTING WEIDEVOGEL', '8398']),
  phone: shop('Phone bill, monthly', 31_00, ['BELNET', '4814'], {
    country: 'NL',
    channel: 'recurring',
  }),
  streaming: shop('Streaming, monthly', 15_99, ['FILMHUIS ONLINE', '4899'], {
    country: 'IE',
    channel: 'recurring',
  }),
  webShop: shop('Web shop', 89_99, ['Kampeerwinkel', '5941'], { country: 'NL', channel: 'online' }),
  cash: shop('Cash machine', 50_00, ['GELDPUNT 3021', '6011'], {
    ...IN_UTRECHT,
    channel: 'cash_machine',
  }),
  belgium: shop('Restaurant in Belgium', 46_50, ['BRASSERIE DE KAAI', '5812'], {
    town: 'ANTWERPEN',
    country: 'BE',
    channel: 'shop',
  }),
  japan: { ...shop('Restaurant in Japan', 14_74, ['RAMEN KOMOREBI', '5812'], IN_TOKYO), rate: YEN },
  cashInJapan: {
    ...shop('Cash machine in Japan', 61_40, ['SAKURA ATM 0192', '6011'], {
      ...IN_TOKYO,
      channel: 'cash_machine',
    }),
    rate: YEN,
  },
} satisfies Record<string, Shop>;
export type ShopId = keyof typeof SHOPS;

export function chargeAt(id: ShopId, amountCents: number = SHOPS[id].usualCents): Charge {
  const { details, rate }: Shop = SHOPS[id];
  const foreign = rate && {
    currency: rate.currency,
    minorUnits: Math.round((amountCents * rate.minorUnitsPerEuro) / 100),
  };

  return { ...details, amountCents, foreign };
}
