import { expect, type Locator } from '@playwright/test';
import { PASSCODE } from '../app.ts';
import { openFromProfile, signed, type Action, type Journey, type Stage } from './action.ts';

const email = 'zoe@example.org';
const password = 'a brand new password';
const SECURITY = 'Log-in and phones';

/** A whole code is sent without a tap, so it is typed while there is no connection. */
async function withCode({ page, app }: Stage, address: string, outcome: Locator): Promise<Action> {
  await expect(app.field('Code')).toBeVisible();
  await page.route('**/confirm', (route) => route.abort());
  await app.typeMailedCode(address);
  await expect(app.alert(/Can't sign in|No answer/u)).toBeVisible();
  await page.unroute('**/confirm');

  return { trigger: app.button('Continue'), outcome };
}

async function finish({ approach, trigger }: Action) {
  await approach?.();
  await trigger.click();
}

const register: Journey = async ({ app }) => {
  await app.tap('Open account');
  await app.fill({ 'E-mail address': email, Password: password });

  return { trigger: app.button('Continue'), outcome: app.field('Code') };
};

const recoverPassword: Journey = async ({ app, anna }) => {
  await app.tap('Log in', 'Forgot password?');
  await app.fill({ 'New password': password, 'E-mail address': anna.email });

  return { trigger: app.button('Continue'), outcome: app.field('Code') };
};

const changeEmail: Journey = async (stage) => {
  const { app } = stage;
  await openFromProfile(stage, SECURITY, 'Change e-mail address');
  await app.fill({ 'New e-mail address': email });

  return signed(app, () => app.tap('Continue'), app.field('Code'));
};

async function reachPhotos(stage: Stage) {
  await finish(await register(stage));
  await stage.app.typeMailedCode(email);
  await stage.app.fillDetailsAndResidency();
}

export const signingIn = {
  register,
  recoverPassword,
  changeEmail,

  async logIn({ app, anna }) {
    await app.tap('Log in');
    await app.fill({ 'E-mail address': anna.email, Password: anna.password });

    return { trigger: app.button('Log in'), outcome: app.field('Code') };
  },

  async resendCode(stage) {
    const { app } = stage;
    await finish(await register(stage));

    return { trigger: app.button('Send a new code'), outcome: app.alert('A new code is on its') };
  },

  async confirmCode(stage) {
    await finish(await register(stage));

    return withCode(stage, email, stage.app.field('Postcode'));
  },

  async uploadPhoto(stage) {
    const { app } = stage;
    await reachPhotos(stage);
    await app.tap('Photograph your ID', 'Use a specimen photo');

    return { trigger: app.button('Use this photo'), outcome: app.button('Take a selfie') };
  },

  async submitIdentity(stage) {
    const { page, app } = stage;
    await reachPhotos(stage);
    await app.addSpecimenPhotos();
    await page.getByRole('checkbox', { name: 'I accept these terms' }).click();

    return {
      trigger: app.button('Submit application'),
      outcome: app.heading('We are checking your details'),
    };
  },

  async setPasscodeKey({ app, anna }) {
    await app.logIn(anna);

    return {
      async approach() {
        await app.typeDigits();
        await expect(app.heading('Repeat your passcode')).toBeVisible();
        await app.typeDigits(PASSCODE.slice(0, -1));
      },
      trigger: app.button(PASSCODE.slice(-1)),
      outcome: app.button('Not now'),
    };
  },

  async changePasscodeKey(stage) {
    const { app } = stage;
    await openFromProfile(stage, 'Change passcode');
    await app.typeDigits();
    await expect(app.heading('Choose a passcode')).toBeVisible();
    await app.typeDigits('58203');
    await expect(app.heading('Repeat your passcode')).toBeVisible();
    await app.typeDigits('5820');

    return { trigger: app.button('3'), outcome: app.heading('Passcode changed') };
  },

  async setBiometricKey(stage) {
    const { page, app } = stage;
    const name = 'Use fingerprint';
    await openFromProfile(stage);

    const isOn = page.getByRole('switch', { name, checked: true });
    return signed(app, () => app.toggle(name).click(), isOn);
  },

  async removeBiometricKey({ page, app, anna }) {
    const name = 'Use fingerprint';
    await app.enterAs(anna, { withBiometrics: true });
    await app.openTab('Profile');

    return {
      trigger: app.toggle(name),
      outcome: page.getByRole('switch', { name, checked: false }),
    };
  },

  async logOut(stage) {
    const { app } = stage;
    await openFromProfile(stage);
    await app.tap('Log out');

    return {
      trigger: app.sheet().getByRole('button', { name: 'Log out' }),
      outcome: app.button('Open account'),
    };
  },

  async recoverEmail({ app, anna }) {
    await app.tap('Log in');
    await app.submitCredentials(anna);
    await app.tap("Can't open this mailbox?");
    await app.fill({ 'New e-mail address': email, Password: anna.password });

    return { trigger: app.button('Continue'), outcome: app.text(`six digits to ${email}`) };
  },

  async confirmRecovery(stage) {
    await finish(await recoverPassword(stage));

    return withCode(stage, stage.anna.email, stage.app.button('Use a specimen photo'));
  },

  async sendRecoverySelfie(stage) {
    const { app, anna } = stage;
    await finish(await recoverPassword(stage));
    await app.typeMailedCode(anna.email);
    await app.tap('Use a specimen photo');

    return {
      trigger: app.button('Use this photo'),
      outcome: app.heading('We are checking your selfie'),
    };
  },

  async changePassword(stage) {
    const { app, anna } = stage;
    await openFromProfile(stage, SECURITY, 'Change password');
    await app.fill({ 'Current password': anna.password, 'New password': password });

    return signed(app, () => app.tap('Continue'), app.heading('Your password has changed'));
  },

  async resetPassword(stage) {
    const { app } = stage;
    await openFromProfile(stage, SECURITY, 'Change password');
    await app.fill({ 'New password': password });
    await app.tap('Forgot password?');

    return signed(app, () => app.tap('Continue'), app.field('Code'));
  },

  async confirmChange(stage) {
    await finish(await changeEmail(stage));

    return withCode(stage, email, stage.app.heading('Your e-mail address has changed'));
  },

  async signOutPhone(stage) {
    const { page, app } = stage;
    const otherPhone = app.button('Log out Unknown phone');
    await openFromProfile(stage, SECURITY);
    await expect(otherPhone).toBeVisible();

    const isGone = page.locator('#root').filter({ hasNotText: 'Unknown phone' });
    return signed(app, () => otherPhone.click(), isGone);
  },
} satisfies Record<string, Journey>;
