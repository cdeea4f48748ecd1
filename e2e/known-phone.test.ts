import type { App } from './support/app.ts';
import { expect, test } from './support/fixtures.ts';
import { storedOn } from './support/phone.ts';

/** The phone in the browser, which is her second, is past its four hours. */
test.beforeEach(async ({ app, bank, anna }) => {
  await app.logIn(anna);
  await app.setPasscode();
  await bank.advanceBy(4 * 60 * 60_000);
});

const NO_GHOST_AND_NONE_NEW = { phones: [{ newUntil: null }, { newUntil: null }] };

async function logOut(app: App) {
  await app.tap('Log out');
  await app.sheet().getByRole('button', { name: 'Log out' }).click();
  await expect(app.button('Open account')).toBeVisible();
}

test('a phone that logged out offline comes back as itself', async ({ context, app, anna }) => {
  await app.openTab('Profile');
  await context.setOffline(true);
  await logOut(app);
  await context.setOffline(false);

  await app.tap('Log in');
  await app.submitCredentials({ email: ` ${anna.email.toUpperCase()}`, password: anna.password });
  await app.typeMailedCode(anna.email);
  await expect(app.heading('Choose a passcode')).toBeVisible();

  expect(await anna.api.listPhones()).toMatchObject(NO_GHOST_AND_NONE_NEW);
});

test('a phone that signed in without a key is known once it has been unlocked', async ({
  page,
  app,
  bank,
  anna,
}) => {
  await bank.db.updateTable('installations').set({ publicKey: null }).execute();
  await page.evaluate(() => {
    localStorage.removeItem('keychain.installationSecret');
    localStorage.removeItem('keychain.installationEmail');
  });
  await page.reload();
  await app.typeDigits();
  await expect.poll(() => storedOn(page)).toHaveProperty(['keychain.installationEmail']);

  await page.reload();
  await app.tap('Forgot passcode', 'Log in again');
  await app.submitCredentials(anna);
  await app.typeMailedCode(anna.email);
  await expect(app.heading('Choose a passcode')).toBeVisible();

  expect(await anna.api.listPhones()).toMatchObject(NO_GHOST_AND_NONE_NEW);
});

test('a new password and address turn out to have worked, and the phone stays known', async ({
  page,
  app,
  anna,
}) => {
  const changed = { email: 'anna@example.org', password: 'a brand new password' };

  async function loseRepliesAndRepeat(path: string, send: () => Promise<void>, again = send) {
    await page.route(`**/security/${path}`, (route) => route.fetch().then(() => route.abort()));
    await send();
    await expect(app.alert('this may have worked')).toBeVisible();
    await page.unrouteAll();
    await again();
  }

  async function confirmWithPasscode() {
    await app.tap('Continue');
    await app.typeDigits();
  }

  await app.openTab('Profile');
  await app.row('Log-in and phones').click();
  await app.row('Change password').click();
  await app.fill({ 'Current password': anna.password, 'New password': changed.password });
  await loseRepliesAndRepeat('password', confirmWithPasscode);
  await expect(app.heading('Your password has changed')).toBeVisible();
  await app.tap('Done');

  await app.row('Change e-mail address').click();
  await app.fill({ 'New e-mail address': changed.email });
  await confirmWithPasscode();
  await loseRepliesAndRepeat(
    'confirm',
    () => app.typeMailedCode(changed.email),
    () => app.tap('Continue'),
  );
  await expect(app.heading('Your e-mail address has changed')).toBeVisible();
  await expect
    .poll(() => storedOn(page))
    .toHaveProperty(['keychain.installationEmail'], `"${changed.email}"`);

  await app.tap('Done', 'Back');
  await logOut(app);
  await app.logIn(changed);
  await expect(app.heading('Choose a passcode')).toBeVisible();

  const phones = app.bank.db.selectFrom('phones').select('newUntil').where('revokedAt', 'is', null);
  expect(await phones.execute()).toEqual([{ newUntil: new Date(app.bank.now()) }]);
});
