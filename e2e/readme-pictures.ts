import { join } from 'node:path';
import type { Locator } from '@playwright/test';
import { addMonths } from '@pots/contract';
import { expect, test } from './support/fixtures.ts';

const FOLDER = join(import.meta.dirname, '../docs/images');

async function picture(name: string, sign: Locator) {
  await expect(sign.first()).toBeVisible();
  await sign.page().screenshot({ path: join(FOLDER, `${name}.png`), animations: 'disabled' });
}

test('the pictures in the README', async ({ app, bank, anna }) => {
  const pots = await bank.fillPots(anna, {
    Main: 1430_60,
    Groceries: 88_60,
    Holiday: 240_00,
    'Rainy day': 4500_00,
  });
  const targetDate = addMonths((await anna.overview()).today, 6);
  await anna.api.updatePot({ potId: pots.Groceries, colour: 'coral' });
  await anna.api.updatePot({
    potId: pots.Holiday,
    colour: 'ocean',
    targetCents: 800_00,
    targetDate,
  });
  await anna.api.updatePot({ potId: pots['Rainy day'], colour: 'plum', targetCents: 6000_00 });
  await anna.activeCard({ potId: pots.Groceries });

  for (const amountCents of [95_00, 120_00]) {
    await bank.advanceBy(28 * 24 * 60 * 60_000);
    await anna.move({ fromPotId: pots.Main, toPotId: pots.Holiday, amountCents });
  }
  const bread = { amountCents: 4_40, merchantName: 'Bakkerij Jansen' };
  await bank.settleCard((await bank.authoriseCard(anna, bread)).authorisationId, bread);
  await bank.authoriseCard(anna, { amountCents: 87_40, merchantName: 'Supermarkt' });

  await app.enterAs(anna);
  await picture('home', app.pot('Rainy day'));

  await app.pot('Holiday').click();
  await expect(app.row('From Main').first()).toBeVisible();
  await picture('pot', app.screen.getByRole('img', { name: 'The balance went' }));

  await app.tap('Move money', '3', '0');
  await picture('move', app.button('Move €30.00'));

  await app.tap('Close', 'Back');
  await app.openTab('Card');
  await picture('card', app.button('Move €3.20 from Main'));
});
