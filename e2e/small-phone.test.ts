import type { Locator } from '@playwright/test';
import { landlord } from '@pots/dev-server/harness/samples.ts';
import { paymentLink } from '@pots/dev-server/stand-ins/web-shop.ts';
import { expect, test } from './support/fixtures.ts';
import { openLink } from './support/phone.ts';
import { changePhone, phones, showStatusBar } from './support/phones.ts';

const TRIP = 'Wereldreis met de hele familie';
const SHORT_PHONE = phones['short-double-text'];

test.use({ locale: 'nl', viewport: SHORT_PHONE });

/** At each text size, without scrolling. */
async function expectInView(...parts: Locator[]) {
  for (const textScale of [1, 1.35, 2]) {
    await changePhone(parts[0]!.page(), { ...SHORT_PHONE, textScale });
    for (const part of parts) await expect(part).toBeInViewport({ ratio: 0.99 });
  }
}

test('what is about to be paid, and from where, is in view', async ({ page, app, bank, anna }) => {
  await bank.fillPots(anna, { Main: 2_000_000_00, [TRIP]: 240_00 });
  await showStatusBar(page, 20);
  await app.enterAs(anna);

  await app.tap('Verplaats', '3', '0');
  const [from, to] = [app.row('Uit Hoofdpot'), app.row(`Naar ${TRIP}`)];
  await expectInView(from, to, app.field('Bedrag'), app.button(/^Verplaats €/u));
  await app.typeDigits('00000');
  await expectInView(from, to, app.field('Bedrag'), app.alert('genoeg'));
  await app.tap('Sluiten', 'Betaal');

  await app.fill({
    Bedrag: '850',
    'Naam van de ontvanger': landlord.payeeName,
    IBAN: landlord.iban,
  });
  await app.tap('Verder');
  await expectInView(app.text('Uit Hoofdpot').last(), app.button(/850,00/u));

  await page.goto('about:blank');
  await openLink(page, paymentLink(await bank.shop.placeOrder({ amountCents: 34_95 })));
  await expectInView(app.field('Toegangscode'), app.button('1'), app.button('0'));
  await app.typeDigits();
  await expectInView(
    app.text('aan Kampeerwinkel'),
    app.text('Uit Hoofdpot').last(),
    app.button(/34,95/u),
  );
});

test('headers and filters scroll away, and nothing passes under the status bar', async ({
  page,
  app,
  bank,
  anna,
}) => {
  await bank.fillPots(anna, { Main: 70_00, Fiets: 1_00, Huur: 2_00, Kerst: 3_00, [TRIP]: 4_00 });
  await anna.activeCard();
  await showStatusBar(page, 44);
  await app.enterAs(anna);
  await changePhone(page, SHORT_PHONE);
  const statusBar = () => page.screenshot({ clip: { x: 0, y: 0, width: 320, height: 44 } });

  async function expectToScrollAway(part: Locator) {
    await expect(part).toBeInViewport();
    const before = await statusBar();

    await page.mouse.move(160, 400);
    await expect(async () => {
      await page.mouse.wheel(0, 450);
      await expect(part).not.toBeInViewport({ timeout: 1000 });
    }).toPass();
    expect(await statusBar()).toEqual(before);
  }

  await expectToScrollAway(app.total());
  await app.pot(TRIP).click();
  await expectToScrollAway(app.heading(TRIP));
  await app.tap('Terug');

  for (const tab of ['Pas', 'Profiel']) {
    await app.openTab(tab);
    await expectToScrollAway(app.heading(tab));
  }

  await app.openTab('Activiteit');
  await expectToScrollAway(app.button('Filters'));
  await app.openTab('Activiteit');
  await expect(app.field('Zoeken')).toBeInViewport();

  await app.field('Zoeken').fill('nergens');
  await expect(app.heading('Niets gevonden')).toBeVisible();
  await expect(app.field('Zoeken')).toBeFocused();
});
