import { expect, test } from './support/fixtures.ts';
import { inEachLook } from './support/looks.ts';

inEachLook(({ texts, see }) => {
  const { tax, legal, personalData, conversations, errors, profile, ui } = texts;

  test('Home asks for the tax details until it has them', async ({ app, anna }) => {
    await app.enterAs(anna);
    await see('home-tax-reminder', app.row(tax.reminder.title));
    await app.row(tax.reminder.title).click();
    await see('tax-details', app.field(tax.bsn));

    await app.fill({ [tax.bsn]: '111222334' });
    await app.toggle(tax.usPerson).click();
    await app.tap(tax.save);
    await see('tax-details-wrong-bsn', app.alert(errors.bsn_wrong_check_digit));

    await app.fill({ [tax.bsn]: '1112.22.333', [tax.usTaxNumber]: 'no idea' });
    await app.toggle(tax.usPerson).click();
    await app.tap(tax.save);
    await app.typeDigits();

    await expect(app.total()).toBeVisible();
    await expect(app.row(tax.reminder.title)).toBeHidden();
    expect(await anna.api.taxDetails()).toMatchObject({
      isUsPerson: false,
      numberEndings: { NL: '333' },
    });

    await app.openTab(ui.tabs.Profile);
    await app.row(profile.personalDetails).click();
    await see('personal-details-with-tax', app.text(/333$/u));
  });

  test('Profile leads to the bank’s documents, and to the customer’s own data', async ({
    page,
    app,
    anna,
  }) => {
    await app.enterAs(anna);
    await app.openTab(ui.tabs.Profile);
    await app.row(legal.title).click();
    await see('legal', app.text('Pots Sandbox Bank N.V.'));

    const download = page.waitForEvent('download');
    await app.tap(personalData.download.action);
    await app.typeDigits();
    expect((await download).suggestedFilename()).toMatch(/^pots-data-[\d-]+\.zip$/u);

    await app.screen.getByRole('link', { name: legal.documents.complaints }).click();
    await expect(app.checkout().getByRole('heading', { name: 'Complaints' })).toBeVisible();
  });

  test('an applicant deletes her registration', async ({ app, bank }) => {
    await app.logIn(await bank.registeredCustomer());
    await app.tap(conversations.title, personalData.delete.action);
    await see('delete-registration', app.heading(personalData.delete.question));
    await app.tap(personalData.delete.confirm);
    await see('registration-deleted', app.heading(personalData.deleted.title));
  });
});
