import { join } from 'node:path';
import type { Locator } from '@playwright/test';
import { addDays, addMonths, monthOf } from '@pots/contract';
import { accountHolders } from '@pots/dev-server/stand-ins/account-holders.ts';
import { chargeAt, type ShopId } from '@pots/dev-server/stand-ins/shops.ts';
import { expect, test } from './support/fixtures.ts';

const FOLDER = join(import.meta.dirname, '../docs/images');

async function picture(name: string, sign: Locator) {
  await expect(sign.first()).toBeVisible();
  await sign.page().screenshot({ path: join(FOLDER, `${name}.png`), animations: 'disabled' });
}

test('the pictures in the README', async ({ app, bank, anna }) => {
  const pots = await bank.fillPots(anna, { Main: 400_00, Groceries: 0, Bills: 0, Japan: 3100_00 });
  await anna.api.updatePot({ potId: pots.Groceries, colour: 'coral' });
  await anna.api.updatePot({ potId: pots.Bills, colour: 'teal' });
  await anna.api.updatePot({ potId: pots.Japan, colour: 'plum', targetCents: 6000_00 });

  await anna.api.declareTaxDetails(
    {
      residencyCountry: 'NL',
      taxCountry: 'NL',
      nationality: 'NL',
      isUsPerson: false,
      taxNumber: '111222333',
      idempotencyKey: crypto.randomUUID(),
    },
    anna.phone.key(),
  );

  const card = await anna.activeCard();
  await anna.payFrom({ potId: pots.Groceries, category: 'groceries' });
  await anna.payFrom({ potId: pots.Bills, merchantName: 'FILMHUIS ONLINE' });
  await anna.payFrom({ potId: pots.Japan, isAbroad: true });
  await anna.setRoundUps({ potId: pots.Japan });

  const first = addMonths(monthOf((await anna.overview()).today), 1);
  const pay = (shop: ShopId, cents?: number) =>
    bank.cardNetwork.pay(card.id, chargeAt(shop, cents));
  const fill = (toPotId: string, amountCents: number) =>
    anna.move({ fromPotId: pots.Main, toPotId, amountCents });

  for (const [index, extraCents] of [380_00, 210_00, 460_00, 290_00, 140_00].entries()) {
    const goToDay = (day: number) =>
      bank.advanceTo(`${addDays(addMonths(first, index), day - 1)}T18:42:00Z`);

    await goToDay(2);
    await bank.payIn(anna, { amountCents: 2650_00, description: 'Salary' });
    await fill(pots.Groceries, 400_00);
    await fill(pots.Bills, 900_00);
    await fill(pots.Japan, 270_00);
    await anna.transfer({
      ...accountHolders.landlord,
      potId: pots.Bills,
      amountCents: 850_00,
      description: 'Rent',
    });
    await goToDay(12);
    await pay('streaming');
    await pay('clothes', extraCents);
    await pay('otherSupermarket', 260_00 + extraCents / 5);
    await pay('bakery', extraCents / 40);
    await goToDay(19);
    await pay('fuel');
    await pay('restaurant');
    await pay('supermarket');
  }

  const dinner = (await anna.transactions()).find(({ category }) => category === 'eating_out')!;
  const { url } = await anna.api.splitPayment({
    transactionId: dinner.id,
    sharesCents: [42_00, 42_00, 42_00],
    idempotencyKey: crypto.randomUUID(),
  });
  await bank.payRequest(url);

  await app.enterAs(anna);
  await expect(app.row('Buurtsuper').first()).toBeVisible();
  await picture('home', app.text('Salary in'));

  await app.row('split 4 ways').first().click();
  await picture('payment', app.text('€42 of €126 is back'));

  await app.tap('Back');
  await app.openTab('Card');
  await picture('card', app.row('Supermarkets'));

  await app.openTab('Activity');
  await app.row('See where it went').click();
  await picture('month', app.row('Kept'));
});
