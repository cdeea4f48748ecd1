import { expect, test } from './support/fixtures.ts';
import { endOpenWaits } from './support/live.ts';
import { NOTHING_PERSONAL, storedOn } from './support/phone.ts';

const TOKEN_LIFETIME_MS = 10 * 60_000;

test('when sign-in cannot be reached, Log in says so and keeps what was typed', async ({
  page,
  app,
  anna,
}) => {
  await page.route('**/auth/login', (route) => route.abort());

  await app.tap('Log in');
  await app.submitCredentials(anna);
  await expect(app.alert("Can't sign in right now, try again")).toBeVisible();

  await page.unrouteAll();
  await app.tap('Log in');
  await expect(app.field('Code')).toBeVisible();
});

test('a registration whose reply was lost turns out to have worked, also after a restart', async ({
  page,
  app,
  bank,
}) => {
  const zoe = { email: 'zoe@example.com', password: 'correct horse battery' };
  await page.route('**/auth/confirm', (route) => route.fetch().then(() => route.abort()));

  await app.tap('Open account');
  await app.submitCredentials(zoe);
  await app.typeMailedCode(zoe.email);
  await expect(app.alert("Can't sign in right now, try again")).toBeVisible();

  await page.unrouteAll();
  await page.reload();
  await app.fill({ Code: bank.mailbox.codeFor(zoe.email).replace(/^.../u, '$& ') });

  await expect(app.field('First name')).toBeVisible();
  expect(await bank.db.selectFrom('phones').select('id').execute()).toHaveLength(1);
});

test('a wrong password or code is named, and a new code can be asked for', async ({
  app,
  bank,
  anna,
}) => {
  await app.tap('Log in');
  await app.submitCredentials({ email: anna.email, password: 'not her password' });
  await expect(app.alert('The e-mail address or password is wrong')).toBeVisible();

  await app.submitCredentials(anna);
  await expect(app.field('Code')).toBeVisible();
  await app.fill({ Code: bank.mailbox.codeFor(anna.email) === '000000' ? '000001' : '000000' });
  await expect(app.alert('That is not the code')).toBeVisible();

  await app.tap('Send a new code');
  await expect(app.alert('A new code is on its way')).toBeVisible();
  await app.typeMailedCode(anna.email);
  await expect(app.heading('Choose a passcode')).toBeVisible();
});

test('an expired token is refreshed silently, and only a refused refresh logs out', async ({
  page,
  app,
  bank,
  anna,
}) => {
  await app.enterAs(anna);

  await page.route('**/auth/refresh', (route) => route.fulfill({ status: 503 }));
  await bank.advanceBy(TOKEN_LIFETIME_MS);
  await expect(app.text("You're offline")).toBeVisible();

  await page.unrouteAll();
  await bank.payIn(anna, { amountCents: 5_00 });
  await expect(app.total()).toHaveText('€5.00');

  await bank.db.updateTable('phones').set({ revokedAt: new Date() }).execute();
  endOpenWaits(bank);
  await expect(app.alert('This phone was logged out')).toBeVisible();
});

test('logging out in mid-request leaves nothing for the next customer', async ({
  page,
  app,
  bank,
  anna,
}) => {
  const bram = await bank.approvedCustomer({ firstName: 'Bram' });
  await bank.fillPots(anna, { Secret: 123_45 });
  await app.enterAs(anna);

  const held = Promise.withResolvers<() => Promise<void>>();
  await page.route('**/auth/refresh', async (route) => {
    const response = await route.fetch();
    held.resolve(() => route.fulfill({ response }));
  });
  await bank.advanceBy(TOKEN_LIFETIME_MS);
  const deliverHerNewTokens = await held.promise;

  await app.openTab('Profile');
  await app.tap('Log out');
  await app.sheet().getByRole('button', { name: 'Log out' }).click();
  await expect(app.button('Open account')).toBeVisible();
  await deliverHerNewTokens();

  await app.tap('Log in', 'Back');
  expect(await storedOn(page)).toEqual(NOTHING_PERSONAL);
  await app.enterAs(bram);
  await expect(app.pot('')).toHaveText(['Main€0.00']);
});

test('a reinstall finds the old keychain and wipes it', async ({ page, app, anna }) => {
  await app.enterAs(anna, { withBiometrics: true });
  const before = await storedOn(page);

  await page.evaluate(() => localStorage.removeItem('storage.installed'));
  await page.reload();

  await expect(app.button('Open account')).toBeVisible();
  expect(await storedOn(page)).toEqual(NOTHING_PERSONAL);
  expect(before).not.toMatchObject(await storedOn(page));
});
