import type { Page } from '@playwright/test';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import { becomeOperator } from './support/back-office.ts';
import { expect, test } from './support/fixtures.ts';
import { inspect } from './support/inspect.ts';
import { inEachLook } from './support/looks.ts';
import { NOTHING_PERSONAL, storedOn } from './support/phone.ts';
import { openSandbox } from './support/sandbox.ts';

const password = 'a brand new password';
const email = 'anna@example.org';

async function approveRecovery(phone: Page, bank: TestBank) {
  const sandbox = await phone.context().newPage();
  await openSandbox(sandbox, bank, 'Bank and phone');
  const office = await becomeOperator(sandbox, bank);
  await sandbox.close();
  await office.setViewportSize({ width: 1280, height: 900 });

  await office.getByRole('link', { name: 'Anna de Vries' }).click();
  await inspect('office/recovery', office.getByAltText('New selfie'));
  await office.getByRole('button', { name: 'Approve' }).click();
  await expect(office.getByText('Nothing has changed yet')).toBeVisible();

  const request = new URL(office.url()).pathname;
  await (await bank.signedInOperator('compliance')).submit(`${request}/approve`, {});
  await office.getByRole('link', { name: 'Recoveries' }).click();
  await expect(office.getByText('Nobody is waiting')).toBeVisible();
  await office.close();
}

inEachLook(
  ({ texts: { auth, cards, errors, onboarding, recovery, saving, security, ui }, see }) => {
    const takeSelfie = ['Use a specimen photo', onboarding.photos.use];

    test('a forgotten password is replaced with a code and a selfie', async ({
      page,
      app,
      bank,
      anna,
    }) => {
      await app.tap(auth.logIn);
      await app.field(auth.email).fill(anna.email);
      await see('log-in', app.button(auth.forgotPassword));
      await app.tap(auth.forgotPassword);
      await app.field(auth.newPassword).fill(password);
      await see('recover-password', app.heading(auth.RecoverPassword.title));
      await app.tap(ui.continue);
      await app.typeMailedCode(anna.email);
      await app.tap(...takeSelfie);
      await see('recovery-sent', app.heading(recovery.sent.title));
      expect(await storedOn(page)).toEqual(NOTHING_PERSONAL);
      await app.tap(ui.done, auth.openAccount);
      await expect(app.field(auth.email)).toBeEmpty();
      await app.tap(ui.back);

      await approveRecovery(page, bank);

      await app.enterAs({ email: anna.email, password });
    });

    test('a waiting applicant is told before and after what a new password costs', async ({
      page,
      app,
      bank,
    }) => {
      const zoe = await bank.registeredCustomer();
      await zoe.submitIdentity();

      async function recoverWith(chosen: string) {
        await app.tap(auth.logIn);
        await expect(app.field(auth.email)).toBeEmpty();
        await app.tap(auth.forgotPassword);
        await app.fill({ [auth.email]: zoe.email, [auth.newPassword]: chosen });
        await app.tap(ui.continue);
        await expect(app.text(auth.voidsApplication)).toBeVisible();
        await app.typeMailedCode(zoe.email);
      }

      await recoverWith(zoe.password);
      await see('same-password', app.alert(auth.code.samePassword));
      await app.tap(ui.back, ui.back, ui.back);

      await recoverWith(password);
      await expect(app.heading(recovery.voided.title)).toBeVisible();
      await page.reload();
      await see('application-voided', app.heading(recovery.voided.title));
      await app.tap(ui.continue);
      await expect(app.field(onboarding.fields.firstName)).toBeEmpty();
    });

    test('a lost mailbox is replaced with the password and a selfie', async ({
      page,
      app,
      bank,
      anna,
    }) => {
      await app.tap(auth.logIn);
      await app.submitCredentials(anna);
      await app.tap(auth.lostMailbox);
      await app.fill({ [auth.newEmail]: email, [auth.password]: anna.password });
      await see('recover-email', app.heading(auth.RecoverEmail.title));
      await app.tap(ui.continue);
      await expect(app.text(email)).toBeVisible();

      await page.reload();
      await app.typeMailedCode(email);
      await app.tap(...takeSelfie, ui.done);
      await approveRecovery(page, bank);

      await app.enterAs({ email, password: anna.password });
    });

    test('the address and the password change on a signed-in phone', async ({
      app,
      bank,
      anna,
    }) => {
      await app.enterAs(anna);
      await app.openTab(ui.tabs.Profile);
      await app.row(security.title).click();

      await app.row(security.email.title).click();
      await app.field(auth.newEmail).fill(email);
      await app.tap(ui.continue);
      await app.typeDigits();
      await app.typeMailedCode(email);
      await see('email-changed', app.heading(security.email.changed));
      await app.tap(ui.done);
      await expect(app.row(email)).toBeVisible();

      await app.row(security.password.title).click();
      await app.fill({ [security.password.current]: 'a wild guess', [auth.newPassword]: password });
      await app.tap(ui.continue);
      await app.typeDigits();
      await see('change-password', app.alert(errors.wrong_password));
      await app.tap(auth.forgotPassword, ui.continue);
      await app.typeDigits();
      await app.typeMailedCode(email);
      await app.tap(ui.done);

      await app.row(security.password.title).click();
      await app.fill({
        [security.password.current]: password,
        [auth.newPassword]: 'and a third one',
      });
      await app.tap(ui.continue);
      await app.typeDigits();
      await expect(app.heading(security.password.changed)).toBeVisible();
      await bank.logIn({ email, password: 'and a third one' });
    });

    test('a second phone must wait four hours to sign the first out', async ({
      app,
      bank,
      anna,
    }) => {
      await app.logIn(anna);
      await app.setPasscode();
      await app.openTab(ui.tabs.Profile);
      await app.row(security.title).click();
      await see('new-phone', app.alert(security.newPhone.text));
      await expect(app.row(security.password.title)).toBeDisabled();

      await bank.advanceBy(4 * 60 * 60_000);
      await app.tap(ui.back);
      await app.row(security.title).click();
      const signOut = app.button(new RegExp(security.phones.unnamed, 'u'));
      await see('security', signOut);
      await signOut.click();
      await app.typeDigits();

      await expect(app.text(security.phones.unnamed)).toBeHidden();
      await expect(anna.overview()).rejects.toMatchObject({ code: 'refresh_refused' });
    });

    test('a second phone says why it cannot lock a pot or unfreeze the card', async ({
      app,
      bank,
      anna,
    }) => {
      await bank.fillPots(anna, { Bike: 10_00 });
      await anna.activeCard();
      await app.logIn(anna);
      await app.setPasscode();

      await app.pot('Bike').click();
      await app.row(saving.ways.title).click();
      await app.row(saving.lock.title).click();
      await see('new-phone-lock', app.alert(security.newPhone.locking));
      await app.tap(ui.back, ui.back);

      await app.openTab(ui.tabs.Card);
      await app.toggle(cards.freeze.title).click();
      await see('new-phone-card', app.alert(security.newPhone.unfreezing));
      await app.toggle(cards.freeze.title).click();
      await expect(app.alert(errors.phone_too_new)).toBeVisible();
    });
  },
);
