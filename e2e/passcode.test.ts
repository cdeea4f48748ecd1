import { PASSCODE } from './support/app.ts';
import { expect, test } from './support/fixtures.ts';
import { readableOn } from './support/offline.ts';
import { NOTHING_PERSONAL, setAppState, storedOn } from './support/phone.ts';

test('a passcode is typed twice, and is neither sent nor stored', async ({ page, app, anna }) => {
  const sent: (string | null)[] = [];
  page.on('request', (request) => sent.push(request.postData()));
  await app.logIn(anna);

  await app.typeDigits('70351');
  await expect(app.heading('Repeat your passcode')).toBeVisible();
  await app.typeDigits('70352');
  await expect(app.alert('Those did not match')).toBeVisible();
  await app.setPasscode();

  expect(JSON.stringify([sent, await readableOn(page)])).not.toMatch(
    new RegExp(`\\b${PASSCODE}\\b`, 'u'),
  );
});

test('a cold start is locked, with nothing behind the lock, and a keyboard unlocks it', async ({
  page,
  app,
  anna,
}) => {
  await app.enterAs(anna);

  await page.reload();
  await expect(app.heading('Enter your passcode')).toBeVisible();
  await expect(app.total()).toHaveCount(0);

  await page.keyboard.type(PASSCODE);
  await expect(app.pot('Main')).toBeVisible();
});

test('five wrong passcodes, across a payment and a restart, force a full log-in', async ({
  page,
  app,
  bank,
  anna,
}) => {
  await bank.fillPots(anna, { Main: 100_00 });
  await app.enterAs(anna);

  await app.startTransfer('10');
  for (const warning of ['4 tries left', '3 tries left', '2 tries left', 'One more']) {
    await app.typeDigits('00000');
    await expect(app.alert(warning)).toBeVisible();
  }
  await page.reload();
  await app.typeDigits('00000');

  await expect(app.alert('That was five wrong passcodes')).toBeVisible();
  expect(await storedOn(page)).toEqual(NOTHING_PERSONAL);
  expect(await anna.balances()).toEqual({ Main: 100_00 });
});

test('five minutes in the background or without a touch lock the app, and keep its form', async ({
  page,
  app,
  anna,
}) => {
  await app.enterAs(anna);
  await page.clock.install();
  await page.reload();
  await app.typeDigits();
  await app.tap('New pot');
  await app.fill({ Name: 'Holiday' });

  // No timer runs meanwhile, as on a phone that sleeps.
  async function leaveFor(minutes: number) {
    await setAppState(page, 'background');
    await page.clock.setSystemTime((await page.evaluate(() => Date.now())) + minutes * 60_000);
    await setAppState(page, 'active');
  }

  for (const colour of ['Pink', 'Teal']) {
    await leaveFor(3);
    await page.getByRole('radio', { name: colour }).click();
  }

  await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 60_000);
  await leaveFor(5);
  await expect(app.heading('Enter your passcode')).toBeVisible();
  await page.clock.resume();
  await expect(app.field('Name')).toHaveCount(0);

  // Nor does a keyboard work what is behind the lock.
  await page.getByRole('textbox', { name: 'Name', includeHidden: true }).press('x');
  await page.getByRole('button', { name: 'Close', includeHidden: true }).press('Enter');
  await app.typeDigits();
  await expect(app.field('Name')).toHaveValue('Holiday');

  await page.clock.fastForward('05:01');
  await expect(app.heading('Enter your passcode')).toBeVisible();
});

test('biometrics unlock and confirm, and the passcode takes over when they change', async ({
  page,
  app,
  bank,
  anna,
}) => {
  await bank.fillPots(anna, { Main: 100_00 });
  await app.enterAs(anna, { withBiometrics: true });

  await page.reload();
  await app.tap('Cancel', 'Use fingerprint', 'Touch the sensor');
  await app.startTransfer('10');
  await app.tap('Touch the sensor');
  await expect(app.heading('Payment booked')).toBeVisible();

  await page.evaluate(() => localStorage.removeItem('biometrics.key'));
  await page.reload();
  await app.tap('Touch the sensor');
  await expect(app.alert('The biometrics on this phone have changed')).toBeVisible();
  await app.typeDigits();
  await expect(app.total()).toHaveText('€90.00');
});

test('locking abandons a payment that waits for confirmation', async ({
  page,
  app,
  bank,
  anna,
}) => {
  await bank.fillPots(anna, { Main: 100_00 });
  await app.enterAs(anna, { withBiometrics: true });
  await app.startTransfer('10');
  await app.tap('Cancel');

  await page.clock.setSystemTime(Date.now() + 6 * 60_000);
  await expect(app.heading('Enter your passcode')).toBeVisible();
  await app.tap('Touch the sensor');

  await expect(app.button('Pay €10.00')).toBeVisible();
  await expect(app.field('Passcode')).toHaveCount(0);
});

test('Forgot passcode leads to a full log-in', async ({ page, app, anna }) => {
  await app.enterAs(anna);
  await page.reload();

  await app.tap('Forgot passcode', 'Log in again');

  await expect(app.alert('Log in to choose a new passcode')).toBeVisible();
});
