import { expect, test } from './support/fixtures.ts';
import { inEachLook } from './support/looks.ts';
import { storedOn } from './support/phone.ts';

test('going back or closing the app loses nothing that was typed, but the password', async ({
  page,
  app,
}) => {
  const credentials = { email: 'zoe@example.com', password: 'correct horse battery' };
  await app.tap('Open account');
  await app.submitCredentials(credentials);
  await expect(app.field('Code')).toBeVisible();
  expect(JSON.stringify(await storedOn(page))).not.toContain(credentials.password);

  await page.reload();
  await app.typeMailedCode(credentials.email);
  await app.fill({ 'First name': 'Zo' });

  await page.reload();
  await expect(app.field('First name')).toHaveValue('Zo');
  await app.fillDetails();
  await app.tap('Continue');
  await app.row('I pay tax in').click();
  await app.fill({ Search: 'curacao' });
  await app.sheet().getByRole('radio', { name: 'Curaçao' }).click();

  await page.reload();
  await expect(app.row('I pay tax in')).toContainText('Curaçao');
  await app.tap('Back');
  await expect(app.field('Last name')).toHaveValue("van 't Hoff");
});

test('each faulty detail gets its own message', async ({ app, bank }) => {
  await app.logIn(await bank.registeredCustomer());

  await app.fillDetails();
  await app.fill({
    'First name': ' ',
    'Last name': '123',
    'Date of birth': '1-2-2020',
    'Street and house number': 'Dorpsstraat',
    Postcode: '10115',
    'Phone number': '+1 213 373 4253',
  });
  await app.tap('Continue');

  await expect(app.alert('')).toHaveText([
    'Fill this in',
    'Write the name in letters',
    'You must be 18 or older',
    'Add your house number',
    /not a postcode/u,
    'Use a Dutch or other EU number',
  ]);

  await app.choose('Country', 'Germany');
  await expect(app.alert('not a postcode')).toBeHidden();
  await expect(app.alert('house number')).toBeHidden();
});

inEachLook(({ texts: { onboarding, ui }, see }) => {
  test('someone with one name can apply', async ({ page, app, bank }) => {
    const { fields, terms, status } = onboarding;
    const sukarno = await bank.registeredCustomer();
    await sukarno.uploadPhotos();
    await app.logIn(sukarno);
    const checkbox = (name: string) => page.getByRole('checkbox', { name });

    await app.fillDetails(fields);
    await expect(checkbox(fields.hasOneName)).toBeHidden();
    await app.fill({ [fields.firstName]: 'Sukarno', [fields.lastName]: '' });
    await app.tap(ui.continue);
    await see('one-name-offered', checkbox(fields.hasOneName));
    await checkbox(fields.hasOneName).click();
    await see('one-name', app.field(fields.onlyName));

    await page.reload();
    await app.tap(ui.continue);
    await checkbox(terms.accept).click();
    await app.tap(terms.submit);
    await expect(app.heading(status.pendingTitle)).toBeVisible();
    await (await bank.signedInOperator()).approve(sukarno);

    await expect(app.text(status.approvedText.replace('{{name}}', 'Sukarno'))).toBeVisible();
  });
});

test('the camera takes both photos, and a photo can be retaken', async ({ app, bank, context }) => {
  const zoe = await bank.registeredCustomer();
  await context.grantPermissions(['camera']);
  await app.logIn(zoe);
  await app.fillDetailsAndResidency();

  await app.tap('Photograph your ID', 'Take photo', 'Retake', 'Take photo', 'Use this photo');
  await app.tap('Take a selfie', 'Take photo', 'Use this photo');

  await expect(app.row('Done. Tap to retake')).toHaveCount(2);
  expect((await zoe.api.profile()).uploadedPhotos).toEqual(['document', 'selfie']);
});

test('a denied camera is explained, with a shortcut to the settings', async ({
  app,
  bank,
  context,
}) => {
  await context.grantPermissions([]);
  await app.logIn(await bank.registeredCustomer());
  await app.fillDetailsAndResidency();

  await app.tap('Photograph your ID');
  await expect(app.text('Pots has no access to the camera')).toBeVisible();
  await app.tap('Open settings');

  await expect(app.text('A phone would open its settings')).toBeVisible();
});

test('a rejection shows its reason and allows one more try', async ({ app, bank }) => {
  const operator = await bank.signedInOperator();
  const anna = await bank.registeredCustomer();
  await anna.submitIdentity();
  await app.logIn(anna);
  await expect(app.heading('We are checking your details')).toBeVisible();

  await operator.reject(anna, 'The photo is blurred');
  await expect(app.alert('The photo is blurred')).toBeVisible();
  await app.tap('Try once more');
  await expect(app.field('Date of birth')).toHaveValue('01-02-1990');
  await app.fillDetailsAndResidency();
  await app.addSpecimenPhotos();
  await app.acceptTermsAndSubmit();

  await operator.reject(anna, 'The document has expired');
  await expect(app.alert('The document has expired')).toBeVisible();
  await expect(app.button('Try once more')).toBeHidden();
});
