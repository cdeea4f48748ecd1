import { expect, test } from './support/fixtures.ts';

test.use({ locale: 'nl' });

test('Hoofdpot is told apart from a customer’s own pot of that name, and is Main again in English', async ({
  context,
  app,
  bank,
  anna,
}) => {
  await bank.fillPots(anna, { Main: 70_00, hoofdpot: 30_00 });
  await app.enterAs(anna);
  await expect(app.pot('')).toHaveText([/^Hoofdpot€\s70,00$/u, /^hoofdpot \(eigen\)€\s30,00$/u]);

  for (const pot of ['70,00', '30,00']) {
    await app.pot(pot).click();
    await app.tap('Potje bewerken');
    await app.field(/^Doel/u).fill('100');
    await app.tap(/opslaan/iu);
    await expect(app.pot(pot)).toContainText('%');
  }
  expect(await anna.balances()).toEqual({ Main: 70_00, hoofdpot: 30_00 });

  await app.openTab('Activiteit');
  await app.row('Hoofdpot → hoofdpot (eigen)').click();
  await expect(app.text(/^Hoofdpot → hoofdpot \(eigen\)$/u)).toBeVisible();
  await app.tap('Terug');

  await context.setOffline(true);
  await app.openTab('Profiel');
  await app.choose('Taal', 'English');
  await app.openTab('Activity');
  await app.row('Main → hoofdpot').click();
  await expect(app.text(/^Main → hoofdpot$/u)).toBeVisible();
});

test('a payment and its refund name the pot in Dutch too', async ({ app, bank, anna }) => {
  await bank.fillPots(anna, { Main: 70_00 });
  await anna.activeCard();
  const { authorisationId } = await bank.authoriseCard(anna, { amountCents: 30_00 });
  await bank.settleCard(authorisationId, { amountCents: 30_00 });
  await bank.cardNetwork.refund(authorisationId, { amountCents: 12_00 });
  await app.enterAs(anna);

  await app.openTab('Activiteit');
  await app.row('30,00').click();

  await expect(app.text('Betaald uit Hoofdpot')).toBeVisible();
  await expect(app.row('12,00')).toContainText('Naar Hoofdpot');
});
