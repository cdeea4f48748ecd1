import { cardUses } from '@pots/contract';
import { test } from '@pots/dev-server/harness/with-card.ts';
import { chargeAt } from '@pots/dev-server/stand-ins/shops.ts';
import { expect } from 'vitest';
import { DAY_MS } from '../../platform/clock.ts';

const PLACES = {
  'a shop': chargeAt('bakery'),
  'no details': {},
  'a web shop': chargeAt('webShop'),
  'a web shop in America': { ...chargeAt('webShop'), country: 'US' },
  'a subscription from America': { ...chargeAt('streaming'), country: 'US' },
  'a cash machine': chargeAt('cash'),
  'only the code for cash': { mcc: '6011' },
  'the code for cash as a number': { mcc: 6011 },
  'only an authentication, from America': { authenticationId: 'unknown', country: 'US' },
  'the country in three letters': { country: 'usa' },
  'the country in digits': { country: '840' },
  'the country as a number': { country: 36 },
  'Europe in three letters': { country: 'DEU' },
  Switzerland: { ...chargeAt('belgium'), country: 'CH' },
  Japan: chargeAt('japan'),
  'only the country Türkiye': { country: 'TR' },
  'cash in Japan': chargeAt('cashInJapan'),
};

test.for([
  ['online', ['a web shop', 'a web shop in America', 'only an authentication, from America']],
  [
    'cash',
    ['a cash machine', 'only the code for cash', 'the code for cash as a number', 'cash in Japan'],
  ],
  [
    'outside_europe',
    [
      'Japan',
      'only the country Türkiye',
      'the country in three letters',
      'the country in digits',
      'the country as a number',
      'cash in Japan',
    ],
  ],
] as const)(
  'switching off %s declines only that',
  async ([use, declined], { bank, anna, card: { cardId } }) => {
    await anna.api.switchOffCardUse({ cardId, use });

    for (const [place, charge] of Object.entries(PLACES)) {
      for (const amountCents of [0, 1_00]) {
        const { reason } = await bank.authoriseCard(anna, { ...charge, amountCents });
        expect(reason, place).toBe(declined.includes(place) ? `${use}_switched_off` : undefined);
      }
    }
  },
);

test('a decline leads to the controls until that use is on again, which the customer is told', async ({
  bank,
  anna,
  card: { cardId },
}) => {
  const switchOn = () =>
    anna.api.switchOnCardUse(
      { cardId, use: 'cash', idempotencyKey: crypto.randomUUID() },
      anna.phone.key(),
    );
  await anna.api.switchOffCardUse({ cardId, use: 'cash' });
  await bank.authoriseCard(anna, chargeAt('cash', 20_00));
  expect((await anna.inbox())[0].action?.opens).toEqual({ screen: 'card_controls' });

  await switchOn();
  expect(await switchOn()).toMatchObject({ switchedOff: [] });

  expect((await anna.inbox()).slice(0, 2)).toMatchObject([
    { kind: 'card_use_allowed' },
    { kind: 'card_declined', action: null },
  ]);
  expect(await bank.authoriseCard(anna, chargeAt('cash', 20_00))).toMatchObject({ approved: true });
});

test('a replacement inherits the controls', async ({ anna, card: { cardId } }) => {
  for (const use of cardUses.toReversed()) await anna.api.switchOffCardUse({ cardId, use });
  await anna.api.blockCard({ cardId });

  expect(await anna.activeCard()).toMatchObject({ switchedOff: cardUses });
});

test('cash is limited to €500 a day on all cards, which reversals free, and is not rounded up', async ({
  bank,
  anna,
  card: { cardId, pots },
}) => {
  const withdraw = (cents: number) => bank.authoriseCard(anna, chargeAt('cash', cents));
  await bank.fillPots(anna, { Main: 2000_00 });
  await anna.api.linkCard({ cardId });
  await anna.setRoundUps({ potId: pots.Holiday });

  const first = await withdraw(300_00);
  await bank.settleCard(first.authorisationId, { amountCents: 299_50 });
  const second = await withdraw(200_50);
  expect([second.approved, (await withdraw(1)).reason]).toEqual([true, 'cash_limit_exceeded']);
  expect(await bank.authoriseCard(anna, chargeAt('bakery'))).toMatchObject({ approved: true });

  await bank.cardNetwork.reverse(second.authorisationId, { amountCents: 50_00 });
  await anna.api.blockCard({ cardId });
  await anna.activeCard();
  expect([(await withdraw(50_01)).reason, (await withdraw(50_00)).approved]).toEqual([
    'cash_limit_exceeded',
    true,
  ]);

  await bank.advanceBy(DAY_MS);
  await bank.cardNetwork.reverse(second.authorisationId);
  expect([(await withdraw(500_00)).approved, (await withdraw(1)).approved]).toEqual([true, false]);
  expect((await anna.balances()).Holiday).toBe(30_00);
});
