import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { parseName } from '../rules/text.ts';
import { shopOf } from './shop.ts';

/** Each row is one shop: its name, and then the texts that its terminals send. */
const SHOPS = [
  ['Cafe Olivier', 'CCV*Cafe Olivier', 'SumUp  *CAFE OLIVIER', 'Zettle_*Cafe Olivier V.O.F.'],
  ['Albert Heijn', 'Albert Heijn 1432', 'ALBERT HEIJN 2291', 'BCK*AH to go Utrecht CS', 'AH 8512'],
  ['Jumbo', 'JUMBO 7012 AMERSFOORT', 'Jumbo Den Haag Laakweg'],
  ['Jumbo Golfwereld', 'JUMBO GOLFWERELD'],
  ['HEMA', 'HEMA EV0123 UTRECHT NLD'],
  ['HEMA Verzekeringen'],
  ['Hema Patel'],
  ['Aldi', 'ALDI CUL012 TIEL'],
  ['Al di La'],
  ['Spotify', 'PAYPAL *SPOTIFY', 'Spotify P2A9F31C07'],
  ['Uber', 'UBER   *TRIP HELP.UBER.COM'],
  ['Uber Eats', 'UBER *EATS'],
  ['Amazon', 'AMZN Mktp NL*2K4AB9CD5'],
  ['OVpay', 'NLOV7A8BC9D0EFGH www.ovpay.nl'],
  ['Buurtsuper', 'BUURTSUPER 2291', 'Buurtsuper 1432 Utrecht', 'Buurtsuper #7'],
  ['Fietsplek', 'Fietsplek B.V. via Stichting Mollie Payments', 'Stg Buckaroo inzake Fietsplek'],
  ['Potato Club', 'CCV Potato Club B.V.', 'Potato Club via Rabo Betaalverzoek'],
  ['Trattoria Via Roma'],
  ['Stichting Dierenhulp inzake donatie'],
  ['Café 1890'],
  ['Café 1900'],
  ['Pand 13'],
  ['Gemeente Utrecht'],
  ['Gemeente Zeist'],
  ["IJssalon 't Hoekje", "IJSSALON 'T HOEKJE"],
  ['Fietsenwinkel.nl', 'WWW.FIETSENWINKEL.NL'],
  ['KPN', 'KPN B.V.'],
  ['SumUp', 'SumUp *'],
  ['セブン-イレブン'],
  ['1234'],
  ['???'],
] as const;

test.for(SHOPS)('%s is shown as people know it', (texts) => {
  expect(texts.map((text) => shopOf(text).name)).toEqual(texts.map(() => texts[0]));
});

test('different shops have different keys, and accents make none', () => {
  expect(new Set(SHOPS.map(([name]) => shopOf(name).key)).size).toBe(SHOPS.length);
  expect(shopOf('Café Olivier').key).toBe(shopOf('CCV*CAFE OLIVIER').key);
});

test('any text gives a name that a rule accepts, and that gives the same shop again', async () => {
  const word = fc.oneof(
    fc.constantFrom(...SHOPS.flat().flatMap((text) => text.split(' ')), '*', '-', 'İZMİR'),
    fc.string({ unit: 'grapheme' }),
  );

  await fc.assert(
    fc.property(fc.array(word, { minLength: 1, maxLength: 6 }), (words) => {
      const text = parseName(words.join(' '));
      if (!text.ok) return;

      const shop = shopOf(text.value);
      expect(shop.key).toMatch(/^.{1,64}$/u);
      expect(parseName(shop.name)).toEqual({ ok: true, value: shop.name });
      expect(shopOf(shop.name)).toEqual(shop);
    }),
    { seed: 19, numRuns: 2000 },
  );
});
