import { landlord } from '@pots/dev-server/harness/samples.ts';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import type { TestCustomer } from '@pots/dev-server/harness/test-customer.ts';
import { paymentLink } from '@pots/dev-server/stand-ins/web-shop.ts';
import { becomeOperator } from './support/back-office.ts';
import { test } from './support/fixtures.ts';
import { inEachLook, seeOn } from './support/looks.ts';
import { openSandbox } from './support/sandbox.ts';

// The narrow phone also gets a long name and a large balance.
const LIVES = {
  en: { holiday: 'Holiday', salaryCents: 7104_80 },
  nl: { holiday: 'Wereldreis met de hele familie', salaryCents: 2_000_850_00 },
};

async function liveALittle(bank: TestBank, anna: TestCustomer, life: typeof LIVES.en) {
  const main = await anna.mainPot();
  await bank.payIn(anna, { amountCents: life.salaryCents, description: 'Salary' });

  for (const [amountCents, settings] of [
    [84_20, { name: 'Groceries', colour: 'coral' }],
    [240_00, { name: life.holiday, colour: 'ocean', targetCents: 800_00 }],
    [4500_00, { name: 'Rainy day', colour: 'plum', targetCents: 6000_00 }],
  ] as const) {
    const pot = await anna.createPot(settings);
    await anna.move({ fromPotId: main.id, toPotId: pot.id, amountCents });
  }

  await anna.transfer({ ...landlord, potId: main.id, amountCents: 850_00, description: 'Rent' });
  await anna.transfer({
    payeeName: 'Bakkerij Jansen',
    iban: 'NL82POTS9285523916',
    potId: main.id,
    amountCents: 4_40,
  });
  await bank.finishDueWork();
}

async function letMonthsPass(bank: TestBank, anna: TestCustomer) {
  for (let month = 0; month < 4; month += 1) {
    await bank.advanceBy(31 * 24 * 60 * 60_000);
    await bank.payIn(anna, { amountCents: 1800_00, description: 'Salary' });
  }

  const operator = await bank.signedInOperator();
  const nextYear = new Date(bank.now()).getUTCFullYear() + 1;
  await operator.scheduleRate('0.5', `${nextYear}-02-01`);
  await operator.publishPromotion({
    title: 'Spring bonus',
    body: 'Reach the target of a pot, and we add €10.',
    startsAt: '2027-01-01T00:00',
    endsAt: `${nextYear}-06-01T00:00`,
  });
}

inEachLook(({ language, texts, main, see }) => {
  const { ui, auth, onboarding, passcode, pots, payments, transfers, topups } = texts;
  const life = LIVES[language];

  test('opening an account is accessible', async ({ page, app, bank }) => {
    const zoe = { email: 'zoe@example.com', password: 'correct horse battery' };
    const { fields, photos, terms, status } = onboarding;

    await see('welcome', app.button(auth.openAccount));
    await app.tap(auth.openAccount, ui.continue);
    await see('register', app.alert(''));
    await app.submitCredentials(zoe);
    await see('code', app.field('Code'));
    await app.typeMailedCode(zoe.email);

    await app.fillDetails(fields);
    await see('details', app.field(fields.phone));
    await app.tap(ui.continue);
    await see('residency', app.row(fields.taxCountry));
    await app.row(fields.taxCountry).click();
    await see('countries', app.field(ui.search));
    await app.tap(ui.close, ui.continue);

    await see('photos', app.button(photos.document.action));
    await app.tap(photos.document.action);
    await see('camera', app.button(texts.camera.photo.take));
    await app.tap('Use a specimen photo');
    await see('photo-check', app.button(photos.use));
    await app.tap(
      photos.use,
      photos.selfie.action,
      texts.camera.photo.take,
      photos.use,
      ui.continue,
    );

    await page.getByRole('checkbox').click();
    await see('terms', app.button(terms.submit));
    await app.tap(terms.submit);
    await see('pending', app.heading(status.pendingTitle));
    await (await bank.signedInOperator()).reject(zoe, 'The photo of your ID is blurred');
    await see('rejected', app.heading(status.rejectedTitle));
  });

  test('saving is accessible', async ({ page, context, app, bank, anna }) => {
    await app.logIn(anna);
    await see('set-passcode', app.heading(passcode.pad.choose));
    await app.typeDigits();
    await see('repeat-passcode', app.heading(passcode.pad.repeat));
    await app.typeDigits();
    await see('biometrics', app.button(passcode.notNow));
    await app.tap(passcode.notNow);

    await liveALittle(bank, anna, life);
    await page.reload();
    await app.typeDigits('00000');
    await see('unlock', app.alert(''));
    await app.tap(passcode.forgot);
    await see('forgot-passcode', app.sheet());
    await app.tap(ui.close);
    await app.typeDigits();
    await see('home', app.pot(life.holiday));

    await app.pot(life.holiday).click();
    await see('pot', app.row(main));
    await app.tap(pots.move.title, '3', '0');
    await see('move', app.row('270'));
    await app.row('270').click();
    await see('pot-picker', app.sheet());
    await app.tap(ui.close, ui.close, pots.editPot);
    await see('edit-pot', app.button(pots.form.save));
    await app.tap(pots.delete.action);
    await see('delete-pot', app.sheet());
    await app.tap(ui.close, ui.close, ui.back);

    await context.setOffline(true);
    await see('home-offline', page.getByRole('status'));
  });

  test('the card and iDEAL are accessible', async ({ page, app, bank, anna }) => {
    const { cards, ideal, scanner } = texts;
    await liveALittle(bank, anna, life);
    await app.enterAs(anna);

    await app.openTab(ui.tabs.Card);
    await see('card-offer', app.button(cards.order.action));
    await app.tap(cards.order.action);
    await see('card-order', app.text('1234 AB'));
    await app.tap(ui.close);

    const posted = await anna.orderCard();
    await see('card-ordered', app.button(cards.activate.action));
    await app.tap(cards.activate.action);
    await see('card-activate', app.field(cards.activate.last4));
    await app.fill({ [cards.activate.last4]: '1234' });
    await app.tap(ui.continue);
    await see('card-pin', app.heading(cards.pin.choose));
    await app.tap(ui.close);

    await anna.api.activateCard({ ...posted, pin: '7391' }, anna.phone.key());
    await anna.api.linkCard({
      cardId: posted.cardId,
      potId: (await anna.overview()).pots[1]!.id,
    });
    const hotel = await bank.authoriseCard(anna, { amountCents: 4_40 });
    await bank.authoriseCard(anna, { amountCents: 83_00, merchantName: 'Supermarkt' });
    await see('card', app.text('Supermarkt'));
    await app.row(texts.activity.state.pending).click();
    await see('card-reservation', app.text(texts.activity.reserved.title));
    await app.tap(ui.back);
    await app.row(cards.lost.title).click();
    await see('card-lost', app.sheet());
    await app.tap(cards.lost.action);
    await see('card-blocked', app.heading(cards.blocked.title));

    await bank.settleCard(hotel.authorisationId, { amountCents: 90_00 });
    await app.openTab(ui.tabs.Home);
    await see('home-owing', app.button(cards.debt.repay));
    await app.tap(cards.debt.repay);
    await see('repay', app.row('→'));
    await app.tap(ui.close);

    await app.openTab(ui.tabs.Pay);
    await app.row(ideal.choice).click();
    await see('scan', app.text(scanner.aim));
    await app.fill({
      [scanner.link]: paymentLink(await bank.shop.placeOrder({ amountCents: 34_95 })),
    });
    await page.keyboard.press('Enter');
    await see('ideal', app.button(ideal.cancel));
  });

  test('Profile is accessible', async ({ app, bank, anna }) => {
    const [profile, interest] = [texts.profile, texts.interest];
    await liveALittle(bank, anna, life);
    await letMonthsPass(bank, anna);
    await app.enterAs(anna);

    await app.openTab(ui.tabs.Profile);
    await see('profile', app.text('Spring bonus'));
    await app.button(auth.logOut.action).scrollIntoViewIfNeeded();
    await see('profile-end', app.text(profile.comingSoon));
    await app.tap(auth.logOut.action);
    await see('log-out', app.sheet());
    await app.tap(ui.close);
    await app.row(passcode.change.title).click();
    await see('change-passcode', app.text(passcode.change.current));
    await app.tap(ui.back);

    await app.row(interest.title).click();
    await see('interest', app.row(interest.month.paid));
    await app.row(interest.month.paid).first().click();
    await see('interest-month', app.text(interest.month.byPot));
    await app.tap(ui.back, ui.back);

    await app.row(profile.personalDetails).click();
    await see('personal-details', app.text(anna.email));
    await app.tap(profile.changeContact);
    await see('change-contact', app.field(onboarding.fields.city));
  });

  test('paying is accessible', async ({ app, bank, anna }) => {
    await liveALittle(bank, anna, life);
    await app.enterAs(anna);

    await app.openTab(ui.tabs.Activity);
    await see('activity', app.row('Bakkerij'));
    await app.row('Bakkerij').click();
    await see('transaction', app.alert(''));
    await app.tap(ui.back);
    await app.openTab(ui.tabs.Pay);
    await see('pay', app.row(payments.transfer.text));

    await app.row(payments.transfer.text).click();
    await app.fill({
      [ui.amount]: '850',
      [transfers.payeeName]: landlord.payeeName,
      IBAN: landlord.iban,
      [transfers.optionalDescription]: 'Rent January',
    });
    await see('transfer', app.field('IBAN'));
    await app.tap(ui.continue);
    await see('review', app.heading(transfers.review));
    await app.tap(/850/u, '2');
    await see('confirm', app.sheet());
    await app.tap(ui.erase);
    await app.typeDigits();
    await see('result', app.heading(payments.booked.title));
    await app.tap(ui.done);

    await app.row(payments.addMoney).click();
    await see('add-money', app.button(topups.copy));
    await app.row(topups.ideal.text).click();
    await app.tap(/^€\s?100$/u);
    await see('topup', app.row('→'));
    await app.tap(/100[.,]00$/u);
    await see('checkout', app.checkout().getByRole('heading'));
    await app.tap('Close browser');
    await see('topup-waiting', app.button(topups.backToCheckout));
  });
});

for (const colorScheme of ['light', 'dark'] as const) {
  const desktop = { colorScheme, width: 1400, height: 980 };

  test.describe(colorScheme, { tag: colorScheme === 'light' ? '@looks' : [] }, () => {
    test.use({ colorScheme, viewport: desktop });

    test('the sandbox and the back office are accessible', async ({ page, bank, anna }) => {
      const see = seeOn(desktop, `desktop-${colorScheme}`);
      await liveALittle(bank, anna, LIVES.en);
      await bank.otherBank.tellPots({
        id: 'sct-1',
        state: 'incoming',
        amountCents: 12_00,
        payeeIban: 'NL82POTS9285523916',
      });
      await letMonthsPass(bank, anna);
      await anna.activeCard();
      await bank.authoriseCard(anna, { amountCents: 90_00, merchantName: 'Hotel Zeezicht' });
      await bank.shop.placeOrder({ amountCents: 34_95 });

      const { app } = await openSandbox(page, bank);
      await see('sandbox', app.button('Open account'));
      await app.apply({ email: 'zoe@example.com', password: 'correct horse battery' });

      const office = await becomeOperator(page, bank);
      await see('identity-queue', office.getByRole('table'));
      await office.getByRole('link', { name: 'Zoë' }).click();
      await see('identity-case', office.getByAltText('Selfie'));

      const tour = [
        'Recoveries',
        'Customers',
        'Anna de Vries',
        'Cases',
        'Unreturnable transfer',
        'Promotions',
        'Spring bonus',
        'Books',
        'Operators',
        'Audit log',
        'Rate',
      ];
      for (const name of tour) {
        await office.getByRole('link', { name }).click();
        await see(
          name.toLowerCase().replaceAll(' ', '-'),
          office.getByRole('heading', { name, level: 1 }),
        );
      }

      await office.getByLabel('Percent a year').fill('much');
      await office.getByLabel('First day').fill('2099-01-01');
      await office.getByRole('button', { name: 'Preview' }).click();
      await see('rate-refused', office.locator('[aria-invalid="true"]'));
      await office.getByLabel('Percent a year').fill('0,75');
      await office.getByRole('button', { name: 'Preview' }).click();
      await see('rate-preview', office.getByText('With the change'));

      await office.goto(`${bank.url}/admin/customers/${crypto.randomUUID()}`);
      await see('not-found', office.getByRole('heading'));

      await office.getByRole('button', { name: 'Sign out' }).click();
      await see('sign-in', office.getByLabel('Password'));
    });
  });
}
