import { openFromProfile, signed, type Journey } from './action.ts';

export const duties = {
  async declareTaxDetails(stage) {
    const { app } = stage;
    await openFromProfile(stage, 'Personal details');
    await app.tap('Change tax details');
    await app.fill({ BSN: '1112.22.333' });

    return signed(app, () => app.tap('Save tax details'), app.text('Ends in 333'));
  },

  async downloadMyData(stage) {
    const { page, app } = stage;
    await openFromProfile(stage, 'Terms and privacy');
    // A download leaves nothing on the screen, so the page is given a sign of it.
    page.on(
      'download',
      () => void page.evaluate(() => document.body.setAttribute('data-saved', '')),
    );

    return signed(app, () => app.tap('Download my data'), page.locator('[data-saved]'));
  },

  async deleteRegistration({ app, bank }) {
    const sam = await bank.registeredCustomer();
    await app.logIn(sam);
    await app.tap('Help', 'Delete my registration');

    return {
      trigger: app.button('Delete for good'),
      outcome: app.heading('Your registration is deleted'),
    };
  },
} satisfies Record<string, Journey>;
