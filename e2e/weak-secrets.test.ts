import { hash } from 'node:crypto';
import { derivePasscodeKey } from '@pots/contract';
import { expect, test } from './support/fixtures.ts';
import { inEachLook } from './support/looks.ts';
import { storedOn } from './support/phone.ts';

inEachLook(({ texts: { auth, errors, passcode, security, ui }, see }) => {
  test('a weak or unchanged secret is refused with the reason', async ({ app, bank, anna }) => {
    await app.tap(auth.openAccount);
    await app.submitCredentials({ email: 'zoe@example.com', password: '1234567890' });
    await see('common-password', app.alert(errors.password_too_common));
    await app.tap(ui.back);

    await app.logIn(anna);
    await app.typeDigits('00000');
    await see('weak-passcode', app.alert(errors.digits_repeated));
    await app.typeDigits('12345');
    await expect(app.alert(errors.digits_in_sequence)).toBeVisible();
    await app.setPasscode();
    await bank.advanceBy(4 * 60 * 60_000);

    await app.openTab(ui.tabs.Profile);
    await app.row(passcode.change.title).click();
    await app.typeDigits();
    await expect(app.heading(passcode.pad.choose)).toBeVisible();
    await app.typeDigits();
    await expect(app.alert(errors.passcode_unchanged)).toBeVisible();
    await app.tap(ui.back);

    await app.row(security.title).click();
    await app.row(security.password.title).click();
    await app.fill({
      [security.password.current]: anna.password,
      [auth.newPassword]: anna.password,
    });
    await app.tap(ui.continue);
    await expect(app.alert(errors.password_unchanged)).toBeVisible();

    await app.field(auth.newPassword).fill('Password123!');
    await app.tap(ui.continue);
    await app.typeDigits();
    await expect(app.alert(errors.password_too_common)).toBeVisible();
  });
});

test('a weak passcode from before still unlocks', async ({ page, app, anna }) => {
  await app.enterAs(anna);

  const secret = JSON.parse((await storedOn(page))['keychain.passcodeSecret']);
  const verifier = hash('sha256', Buffer.from(derivePasscodeKey(secret, '00000'), 'hex'));
  await page.evaluate(
    (hex) => localStorage.setItem('keychain.passcodeVerifier', `"${hex}"`),
    verifier,
  );
  await page.reload();
  await app.typeDigits('00000');

  await expect(app.pot('Main')).toBeVisible();
});
