import { expect, test } from './support/fixtures.ts';
import { inEachLook } from './support/looks.ts';

const always = { startsAt: '2020-01-01T00:00', endsAt: '2099-01-01T00:00' };

inEachLook(({ language, texts, see }) => {
  test('a promotion shows in its reader’s language, or else as it was written', async ({
    app,
    bank,
    anna,
  }) => {
    const operator = await bank.signedInOperator();
    await operator.publishPromotion({ ...always, title: 'Free card', body: 'Order it today.' });
    await operator.publishPromotion({
      ...always,
      title: 'Spring bonus',
      body: 'Reach the target of a pot, and we add €10.',
      dutchTitle: 'Lentebonus',
      dutchBody: 'Haal het doel van een potje en je krijgt € 10 van ons.',
    });

    await app.enterAs(anna);
    await app.openTab(texts.ui.tabs.Profile);

    const translated = app.text({ en: 'Spring bonus', nl: 'Lentebonus' }[language]);
    await translated.scrollIntoViewIfNeeded();
    await see('promotions', translated);
    await expect(app.text('Free card')).toBeVisible();
  });
});
