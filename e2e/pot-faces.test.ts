import type { Locator, Page } from '@playwright/test';
import { samplePicture } from '@pots/dev-server/harness/samples.ts';
import { pickPhoto } from './support/actions/pots.ts';
import { expect, test } from './support/fixtures.ts';
import { inEachLook } from './support/looks.ts';

const whitePhoto = () => samplePicture(3000, 2000).linear(0, 255).jpeg().toBuffer();

const photosOnPhone = (page: Page) =>
  page.evaluate(async () => (await (await caches.open('photos')).keys()).length);

/** Of white text on what is drawn halfway down the left edge. */
async function contrastOn(element: Locator) {
  const { x, y, height } = (await element.boundingBox())!;
  const clip = { x: Math.ceil(x) + 2, y: Math.floor(y + height / 2), width: 1, height: 1 };
  const input = await element.page().screenshot({ clip });
  const [grey] = await samplePicture(1, 1).composite([{ input }]).raw().toBuffer();

  return 1.05 / (((grey! / 255 + 0.055) / 1.055) ** 2.4 + 0.05);
}

inEachLook(({ texts, see }) => {
  test('a pot gets an icon from its name, another by choice, and a photo', async ({
    page,
    app,
    anna,
  }) => {
    const { form, icons, readyMade, home } = texts.pots;
    const icon = (name: string) => app.sheet().getByRole('radio', { name, exact: true });
    await app.enterAs(anna);
    await app.tap(home.firstPot);

    await app.fill({ [form.name]: readyMade.holiday });
    await app.tap(form.icon);
    await expect(icon(icons.holiday)).toBeChecked();
    await see('pot-icons', icon(icons.holiday));
    await icon(icons.tent).click();

    await app.fill({ [form.name]: 'Japan' });
    await pickPhoto({ page, app }, await whitePhoto());
    await see('new-pot-with-photo', app.button(form.removePhoto));
    await app.tap(form.create);

    const photo = app.pot('Japan').getByTestId('pot-photo');
    await see('home-with-photo', photo);
    expect((await anna.overview()).pots.at(-1)).toMatchObject({ name: 'Japan', icon: 'tent' });
    await expect.poll(() => contrastOn(photo)).toBeLessThan(5);
    expect(await contrastOn(photo)).toBeGreaterThanOrEqual(4.5);

    await app.pot('Japan').click();
    await see('pot-with-photo', app.heading('Japan'));
    expect(await contrastOn(app.button(home.pay).last())).toBeGreaterThanOrEqual(4.5);
  });
});

test('a new pot whose photo fails is kept, says so, and is not made twice', async ({
  page,
  app,
  bank,
  anna,
}) => {
  await app.enterAs(anna);
  await app.tap('Create your first pot');
  await app.fill({ Name: 'Japan', 'Target (optional)': '6000' });

  await pickPhoto({ page, app }, Buffer.from('no picture'));
  await expect(app.alert('This photo would not open')).toBeVisible();
  await pickPhoto({ page, app }, await whitePhoto());
  await expect(app.button('Remove photo')).toBeVisible();

  await page.route(`${bank.url}/pots/*/photo`, (route) => route.abort());
  await app.tap('Create pot');
  await expect(app.alert('Japan is saved, apart from its photo')).toBeVisible();
  await page.unrouteAll();
  await app.tap('Save');

  await expect(app.pot('Japan').getByTestId('pot-photo')).toBeVisible();
  await expect(app.pot('')).toHaveText(['Main€0.00', 'Japan€0.000% of €6,000']);
});

test('photos stay on the phone until their pot loses them, or the customer logs out', async ({
  page,
  app,
  bank,
  anna,
}) => {
  const pots = await bank.fillPots(anna, { Main: 0, A: 0, B: 0, C: 0, D: 0, E: 0 });
  for (const [index, potId] of Object.values(pots).entries()) {
    await anna.api.setPotPhoto({
      potId,
      photo: await samplePicture(60 + index)
        .jpeg()
        .toBuffer(),
    });
  }
  await app.enterAs(anna);
  await expect(page.getByTestId('pot-photo')).toHaveCount(6);

  await anna.api.removePotPhoto({ potId: pots.E });
  await expect.poll(() => photosOnPhone(page)).toBe(5);

  await page.route(`${bank.url}/pots/*/photo`, (route) => route.abort());
  await page.reload();
  await app.typeDigits();
  await expect(page.getByTestId('pot-photo')).toHaveCount(5);

  await app.openTab('Profile');
  await app.tap('Log out');
  await app.sheet().getByRole('button', { name: 'Log out' }).click();
  await expect.poll(() => photosOnPhone(page)).toBe(0);
});
