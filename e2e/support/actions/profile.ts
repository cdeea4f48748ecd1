import { openFromProfile, signed, type Journey, type Stage } from './action.ts';

/** The phone's owner allows notifications whenever it asks. */
async function openNotifications(stage: Stage) {
  const { page, app } = stage;
  await openFromProfile(stage);
  await page.evaluate(() => {
    const allow = () => document.querySelector<HTMLDialogElement>('dialog[open]')?.close('Allow');
    new MutationObserver(allow).observe(document.body, { childList: true });
  });

  const name = 'Notifications';
  return {
    trigger: app.toggle(name),
    whenOn: (checked: boolean) => page.getByRole('switch', { name, checked }),
  };
}

export const profile = {
  async changeContact(stage) {
    const { app } = stage;
    await openFromProfile(stage, 'Personal details');
    await app.tap('Change address or phone');
    await app.fill({ Postcode: '2611gp', 'Town or city': 'Delft' });

    return signed(app, () => app.tap('Save changes'), app.text('2611 GP Delft'));
  },

  async lowerDailyLimit(stage) {
    const { app } = stage;
    await openFromProfile(stage, 'Daily limit');
    await app.fill({ 'New limit': '500' });

    return { trigger: app.button(/^Lower to/u), outcome: app.alert('Your limit is now €500') };
  },

  async raiseDailyLimit(stage) {
    const { app, anna } = stage;
    await anna.api.lowerDailyLimit({ limitCents: 100_00 });
    await openFromProfile(stage, 'Daily limit');
    await app.fill({ 'New limit': '500' });

    return signed(app, () => app.tap(/^Raise to/u), app.alert('Goes up to €500'));
  },

  async payInterestNow(stage) {
    const { app, bank, anna } = stage;
    await bank.payIn(anna, { amountCents: 14_600_00 });
    await bank.advanceBy(25 * 60 * 60_000);
    await openFromProfile(stage, 'Close account');

    return {
      trigger: app.button('Gather everything in Main'),
      outcome: app.button(/^Transfer €14,600\.[12]0/u),
    };
  },

  async closeAccount(stage) {
    const { app, bank } = stage;
    await bank.finishDueWork();
    await openFromProfile(stage, 'Close account');

    return signed(app, () => app.tap('Close account'), app.heading('Your account is closed'));
  },

  async registerDevice(stage) {
    const { trigger, whenOn } = await openNotifications(stage);

    return { trigger, outcome: whenOn(true) };
  },

  async forgetDevice(stage) {
    const { trigger, whenOn } = await openNotifications(stage);
    await trigger.click();
    await whenOn(true).waitFor();

    return { trigger, outcome: whenOn(false) };
  },
} satisfies Record<string, Journey>;
