import { expect, test } from './support/fixtures.ts';

test('a pot can be renamed, though not to a name that is taken', async ({ app, bank, anna }) => {
  await bank.fillPots(anna, { Holiday: 0, Bike: 30_00 });
  await app.enterAs(anna);
  await app.pot('Bike').click();
  await app.tap('Edit pot');

  await app.fill({ Name: ' holiday ' });
  await app.tap('Save');
  await expect(app.alert('You already have a pot with this name')).toBeVisible();

  await app.fill({ Name: 'New bike', 'Target (optional)': '120' });
  await app.tap('Save');
  await expect(app.pot('New bike')).toContainText('25% of €120');
});

test('a pot with money in it is emptied first and then deleted; Main never is', async ({
  app,
  bank,
  anna,
}) => {
  await bank.fillPots(anna, { Holiday: 30_00 });
  await app.enterAs(anna);
  await app.pot('Holiday').click();

  await app.tap('Edit pot', 'Delete pot');
  await expect(app.alert('Move the money out of this pot first')).toBeVisible();
  await app.tap('Move money', 'All', 'Move €30.00', 'Delete pot');
  await app.sheet().getByRole('button', { name: 'Delete pot' }).click();
  await expect(app.pot('')).toHaveText(['Main€30.00']);

  await app.pot('Main').click();
  await expect(app.row('From Holiday')).toBeVisible();
  await app.tap('Edit pot');
  await expect(app.button('Save')).toBeVisible();
  await expect(app.button('Delete pot')).toBeHidden();
});

test('Home shows a new customer the first steps, until there is a payment', async ({
  app,
  bank,
  anna,
}) => {
  await app.enterAs(anna);
  await app.row('Put something in it').click();
  await expect(app.row('Top up with iDEAL')).toBeVisible();
  await app.tap(/^(Back|Close)$/u);

  await bank.payIn(anna, { amountCents: 20_00, name: 'Oma' });

  await expect(app.row('Oma')).toBeVisible();
  await expect(app.heading('Your account is ready')).toBeHidden();
});

test('a pot’s list loads more as it is scrolled', async ({ page, app, bank, anna }) => {
  for (let index = 1; index <= 70; index += 1) {
    await bank.payIn(anna, { amountCents: index, name: `Payer ${index}.` });
  }
  await app.enterAs(anna);

  await app.pot('Main').click();
  await app.row('Payer 70.').hover();

  await expect(async () => {
    await page.mouse.wheel(0, 3000);
    expect(await app.row('Payer 1.').count()).toBe(1);
  }).toPass();
});

test('Activity shows a move once, and filters by pot and by type', async ({ app, bank, anna }) => {
  await bank.fillPots(anna, { Holiday: 30_00 });
  await app.enterAs(anna);
  await app.openTab('Activity');
  await expect(app.heading('Today')).toBeVisible();
  await expect(app.row('€30.00')).toHaveCount(2);

  await app.tap('Filters');
  await app.choose('All types', 'Moved');
  await expect(app.row('€30.00')).toHaveText(['Main → HolidayMoved€30.00']);

  await app.choose('All pots', 'Main');
  await expect(app.row('€30.00')).toHaveText(['To HolidayMoved−€30.00']);

  await app.choose(/^Moved$/u, 'Top-up');
  await app.tap('Show everything');
  await expect(app.row('€30.00')).toHaveCount(2);
});

test('one tap turns a move around, to take money out of a pot', async ({ app, bank, anna }) => {
  await bank.fillPots(anna, { Main: 70_00, Holiday: 30_00 });
  await app.enterAs(anna);

  await app.pot('Holiday').click();
  await app.tap('Move money', 'Swap the pots', 'All', 'Move €30.00', 'Back');

  await expect(app.pot('')).toHaveText(['Main€100.00', 'Holiday€0.00']);
});

test('a pot that is held can be dragged, also past the end of the screen', async ({
  page,
  app,
  bank,
  anna,
}) => {
  const names = 'ABCDEFGHIJKLM'.split('').map((letter) => `Pot ${letter}`);
  await bank.fillPots(anna, Object.fromEntries(names.map((name) => [name, 0])));
  await app.enterAs(anna);
  const saved = async () => (await anna.overview()).pots.map(({ name }) => name);

  const leftOf = async (name: string) => (await app.pot(name).boundingBox())!.x;

  async function lift(name: string) {
    await app.pot(name).hover();
    await page.mouse.down();
    await expect(page.getByText(name, { exact: true })).toHaveCount(2);
  }

  const { x, y } = (await app.pot('Main').boundingBox())!;
  await lift('Pot C');
  await page.mouse.move(x + 60, y + 60, { steps: 8 });
  await expect.poll(() => leftOf('Main')).toBeGreaterThan(x + 100);
  await page.mouse.up();
  await expect.poll(saved).toEqual(['Pot C', 'Main', 'Pot A', 'Pot B', ...names.slice(3)]);

  await lift('Pot A');
  await page.mouse.move(300, 760, { steps: 8 });
  await expect.poll(() => leftOf('Pot M')).toBe(x);
  await page.mouse.up();
  await expect
    .poll(saved)
    .toEqual(['Pot C', 'Main', ...names.filter((name) => !/[AC]/u.test(name)), 'Pot A']);

  // Whoever cannot drag gets the buttons.
  await lift('Pot M');
  await page.mouse.up();
  await expect(app.button('Move Pot M up')).toBeVisible();
  await app.tap('Back');
  await expect(app.total()).toBeVisible();
});
