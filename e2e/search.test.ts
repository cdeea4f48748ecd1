import { landlord } from '@pots/dev-server/harness/samples.ts';
import { expect, test } from './support/fixtures.ts';
import { inEachLook } from './support/looks.ts';
import { readableOn, untilCached } from './support/offline.ts';

inEachLook(({ texts: { activity, search, ui }, see }) => {
  test('Activity is searched by what its rows show and by date, and offline what is saved', async ({
    page,
    context,
    app,
    bank,
    anna,
  }) => {
    await bank.payIn(anna, { amountCents: 12_50, name: 'Café de Zwaan' });
    const { Main, Holiday } = await bank.fillPots(anna, { Main: 2650_00, Holiday: 0 });
    // Enough to push the café off the first page, which is the one that is kept for offline use.
    for (let euros = 1; euros <= 30; euros++)
      await anna.move({ fromPotId: Main, toPotId: Holiday, amountCents: euros * 100 });
    const iban = 'DE89 3704 0044 0532 0130 00';
    await anna.transfer({ ...landlord, iban, potId: Main, amountCents: 1250_00 });
    await app.enterAs(anna);
    const field = app.field(ui.search);
    const [cafe, rent] = [app.row('Café de Zwaan'), app.row(landlord.payeeName)];

    await app.openTab(ui.tabs.Activity);
    await see('search-start', rent);
    await field.fill('zwaan CAFE');
    await expect(rent).toBeHidden();
    await see('search-found', app.text(search.totals.one));
    await expect(cafe).toBeVisible();

    await app.tap(activity.filter.title, search.period.always);
    await app.pickDate(search.period.from, '2020-09-01');
    await app.pickDate(search.period.to, '2020-09-30');
    await see('search-dates', app.heading(search.period.title));
    await app.tap(ui.done);
    await see('search-nothing', app.heading(search.nothingFound));
    await app.tap(search.searchEverywhere);
    await app.choose(search.period.always, search.period.thisMonth);
    await expect(cafe).toBeVisible();

    await bank.payIn(anna, { amountCents: 5_00, name: 'Zoë Oma' });
    await untilCached(page, 'Zoë Oma');
    expect(await readableOn(page)).not.toMatch(/zwaan cafe|"counterpartyName":"Café/iu);

    await field.fill('€ 1.250,-');
    await expect(rent).toBeVisible();

    await field.fill(`${activity.type.transfer_in} "zwaan"`);
    await expect(cafe).toBeVisible();

    await context.setOffline(true);
    await field.fill('holiday');
    await see('search-pot', app.row('→ Holiday'));
    await field.fill('oma zoe');
    await expect(app.row('→ Holiday')).toHaveCount(0);
    await see('search-offline', app.text(search.onlySaved));
    await expect(app.row('Zoë Oma')).toBeVisible();
    await expect(rent).toBeHidden();
    await field.fill(`IBAN: ${iban}`);
    await expect(rent).toBeVisible();
    await app.tap(ui.erase);
    await expect(app.row('Zoë Oma')).toBeVisible();
  });
});
